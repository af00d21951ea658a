import { localDateOf, LOWEST_TIER_WITH, tierAllows } from "@tlp/core";
import { and, eq } from "drizzle-orm";
import { DateTime } from "luxon";

import { readTier } from "../billing/entitlement";
import { subscriptions } from "../billing/tables";
import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import type { Job } from "../jobs/jobs";
import { updatePlan } from "../planned/queries";
import { plans } from "../planned/tables";
import { profiles } from "../profile/tables";
import { changesOf, draftPlan } from "./draft";
import { planOf } from "./read-plan";
import { recalculationOf } from "./recalculate";
import { saveDraft } from "./save";
import { findSituation } from "./situation";

export const overnightSweep: Job<object> = { name: "overnight-sweep" };
const adaptPlan: Job<{ userId: string }> = { name: "overnight-adaptation" };

/** After late workouts have synced and before early ones start. Three hours outlast a clock change or a restart. */
const NIGHT = { fromHour: 2, untilHour: 5 };

function isNight(now: Date, timeZone: string): boolean {
  const { hour } = DateTime.fromJSDate(now, { zone: timeZone });
  return hour >= NIGHT.fromHour && hour < NIGHT.untilHour;
}

async function sweep({ db, jobs, now }: Context): Promise<void> {
  const candidates = await db
    .selectDistinct({ userId: profiles.userId, timeZone: profiles.timeZone, adaptedOn: plans.adaptedOn })
    .from(subscriptions)
    .innerJoin(profiles, eq(profiles.userId, subscriptions.userId))
    .innerJoin(plans, eq(plans.userId, subscriptions.userId))
    .where(
      and(eq(subscriptions.tier, LOWEST_TIER_WITH.overnightAdaptation), eq(profiles.adaptOvernight, true)),
    );
  for (const { userId, timeZone, adaptedOn } of candidates) {
    if (!isNight(now(), timeZone) || adaptedOn === localDateOf(now(), timeZone)) continue;
    await jobs.send(adaptPlan, { userId }, { key: userId });
  }
}

function adapt({ db, now }: Context, userId: string): Promise<void> {
  return athleteTransaction(db, userId, async (tx) => {
    if (!tierAllows(await readTier({ db: tx, now }, userId), "overnightAdaptation")) return;
    const situation = await findSituation(tx, userId, now());
    // A job that ran late must not change the day that the athlete has already woken up to.
    if (
      !situation?.current ||
      !situation.goal ||
      !situation.profile.adaptOvernight ||
      !isNight(now(), situation.profile.timeZone)
    )
      return;

    const draft = await draftPlan(situation);
    const changes = changesOf(situation, draft);
    if (changes.length > 0 || planOf(situation, now()).status !== "current") {
      await saveDraft(tx, situation, draft, now(), recalculationOf("overnight", changes, now()));
    }
    await updatePlan(tx, userId, { adaptedOn: situation.today });
  });
}

/** PT Plus: each plan adapts by itself, once a night in its athlete's time zone. */
export function scheduleOvernightAdaptation(context: Context): void {
  context.jobs.work(overnightSweep, () => sweep(context));
  context.jobs.work(adaptPlan, ({ userId }) => adapt(context, userId));
  context.jobs.schedule(overnightSweep, "10 * * * *");
}
