import { addDays, type PaidFeature, routes, stillToDo, tierAllows, versionToDo, WATCH_DAYS } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import { readTier } from "../billing/entitlement";
import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { goalFrom } from "../goals/queries";
import { Refusal } from "../http/refusal";
import { OK, serve } from "../http/serve";
import { isFreeToRebuild } from "../planned/document";
import { findPlan } from "../planned/queries";
import { readAdvice } from "./advice";
import { createGoal, deleteGoal, updateGoal } from "./goal-changes";
import { scheduleOvernightAdaptation } from "./overnight";
import { readPlan } from "./read-plan";
import { countChanges, previewRecalculation, recalculate } from "./recalculate";
import { undoRecalculation } from "./undo";
import { readUpToDatePlan } from "./upkeep";
import { amendWorkout } from "./workout-edits";

export function registerPlan(app: FastifyInstance, context: Context): void {
  const { db, now } = context;
  const hasPaidFor = async (userId: string, feature: PaidFeature): Promise<boolean> =>
    tierAllows(await readTier(context, userId), feature);

  async function requireRecalculation(userId: string): Promise<void> {
    if (await hasPaidFor(userId, "recalculate")) return;
    const plan = await findPlan(db, userId);
    if (plan && isFreeToRebuild(plan.document)) return;
    throw new Refusal(402, "payment_required", "Recalculation is part of the paid tiers.", {
      feature: "recalculate",
    });
  }

  serve(app, routes.getPlan, ({ account }) => readUpToDatePlan(db, account.id, now()));
  serve(app, routes.getPlanImpact, async ({ account }) => ({
    changeCount: await countChanges(db, account.id, now()),
  }));
  serve(app, routes.getAdvice, async ({ account }) => ({ advice: await readAdvice(db, account.id, now()) }));

  serve(app, routes.previewRecalculation, async ({ account }) => {
    await requireRecalculation(account.id);
    return previewRecalculation(db, account.id, now());
  });

  serve(app, routes.recalculate, async ({ account, body }) => {
    await requireRecalculation(account.id);
    return recalculate(context, account.id, body?.fingerprint);
  });

  serve(app, routes.undoRecalculation, ({ account }) =>
    athleteTransaction(db, account.id, (tx) => undoRecalculation(tx, account.id, now())),
  );

  serve(app, routes.createGoal, ({ account, body }) =>
    athleteTransaction(db, account.id, (tx) => createGoal(tx, account.id, body, now())).then(goalFrom),
  );

  serve(app, routes.updateGoal, ({ account, params, body }) =>
    athleteTransaction(db, account.id, (tx) => updateGoal(tx, account.id, params.id, body, now())).then(
      goalFrom,
    ),
  );

  serve(app, routes.deleteGoal, async ({ account, params }) => {
    await athleteTransaction(db, account.id, (tx) => deleteGoal(tx, account.id, params.id, now()));
    return OK;
  });

  serve(app, routes.changeWorkout, ({ account, params, body }) =>
    athleteTransaction(db, account.id, (tx) => amendWorkout(tx, account.id, params.id, body, now())),
  );

  serve(app, routes.deleteWorkout, ({ account, params }) =>
    athleteTransaction(db, account.id, (tx) => amendWorkout(tx, account.id, params.id, undefined, now())),
  );

  serve(app, routes.getWatchWorkouts, async ({ account }) => {
    const withTargets = await hasPaidFor(account.id, "watchTargets");
    const plan = await readPlan(db, account.id, now());
    const until = addDays(plan.today, WATCH_DAYS);
    const upcoming = stillToDo(plan)
      .filter(({ date }) => date < until)
      .flatMap((workout) => versionToDo(workout) ?? []);
    return {
      withTargets,
      workouts: upcoming.map(({ id, date, sport, durationMin, guidance, template, poolUnit, intervals }) => ({
        id,
        date,
        sport,
        durationMin,
        guidance,
        template,
        poolUnit,
        intervals: withTargets ? intervals : [],
      })),
    };
  });

  scheduleOvernightAdaptation(context);
}
