import { findPlanned, routes, tierAllows, versionToDo } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import { readTier } from "../billing/entitlement";
import type { Context } from "../context";
import { notFound, Refusal } from "../http/refusal";
import { serve } from "../http/serve";
import { readPlan } from "../plan/read-plan";
import { athleteFrom, requireProfile } from "../profile/queries";
import { fitWorkout } from "./fit-workout";
import { wordingOf } from "./workout-wording";

export function registerWorkoutFiles(app: FastifyInstance, context: Context): void {
  const { db, now } = context;

  serve(app, routes.getWorkoutFile, async ({ account, params }) => {
    if (!tierAllows(await readTier(context, account.id), "watchTargets")) {
      throw new Refusal(402, "payment_required", "Workout files are part of the personal-training tiers.", {
        feature: "watchTargets",
      });
    }
    const planned = findPlanned(await readPlan(db, account.id, now()), params.id);
    if (!planned) throw notFound("This workout is no longer in your plan.");
    const workout = versionToDo(planned);
    if (!workout?.intervals.length)
      throw new Refusal(409, "no_steps", "This workout has no steps to export.");

    const { name } = wordingOf(workout);
    const bytes = fitWorkout(workout, athleteFrom(await requireProfile(db, account.id)), {
      // A device lists workouts by name, and shows only its beginning.
      name: `${workout.date.slice(5)} ${name}`,
      serialNumber: parseInt(workout.id.slice(0, 7), 16) + 1,
      createdAt: now(),
    });
    return {
      name: `${workout.date}-${name.toLowerCase().replace(/\W+/g, "-")}.fit`,
      base64: Buffer.from(bytes).toString("base64"),
    };
  });
}
