import { isDeepStrictEqual } from "node:util";

import { scoreEffort, thresholdsAt } from "@tlp/core";
import { and, eq, gte, sql } from "drizzle-orm";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import type { Job } from "../jobs/jobs";
import { localDateFor, requireProfile } from "../profile/queries";
import type { ProfileRow } from "../profile/tables";
import { DAY, later } from "../time";
import { completedWorkouts } from "./tables";

/** Scores the workouts since an instant, or all of them, by the thresholds that the profile now has for them. */
export async function rescoreWorkouts(
  tx: Queryable,
  { userId, thresholds }: ProfileRow,
  since?: Date,
): Promise<void> {
  const workouts = await tx
    .select()
    .from(completedWorkouts)
    .where(and(eq(completedWorkouts.userId, userId), since && gte(completedWorkouts.start, since)));
  const changed = workouts.flatMap((workout) => {
    const { load, loadBasis } = scoreEffort(workout, thresholdsAt(thresholds, workout.start.toISOString()));
    return isDeepStrictEqual(loadBasis, workout.loadBasis) ? [] : { id: workout.id, load, basis: loadBasis };
  });
  if (changed.length === 0) return;
  await tx.execute(sql`
    update ${completedWorkouts} workout set load = scored.load, load_basis = scored.basis
    from jsonb_to_recordset(${JSON.stringify(changed)}::text::jsonb) as scored (id uuid, load float8, basis jsonb)
    where workout.user_id = ${userId} and workout.id = scored.id`);
}

/** Older loads move today's fitness by less than a hundredth of a point, so nobody needs to wait for them. */
const RESCORED_AT_ONCE = 365 * DAY;

const rescoreHistory: Job<{ userId: string }> = { name: "rescore-history" };

/** `rescoreWorkouts` at a cost that does not grow with the history: what is older is left to a job. */
export async function rescoreSoon(
  { jobs, now }: Context,
  tx: Queryable,
  profile: ProfileRow,
  since?: Date,
): Promise<void> {
  const { userId } = profile;
  const recent = later(now(), -RESCORED_AT_ONCE);
  if (since && since >= recent) return rescoreWorkouts(tx, profile, since);
  await rescoreWorkouts(tx, profile, recent);
  await jobs.send(rescoreHistory, { userId }, { tx, key: userId });
}

export function workOnRescoring({ db, jobs }: Context): void {
  jobs.work(rescoreHistory, ({ userId }) =>
    athleteTransaction(db, userId, async (tx) => rescoreWorkouts(tx, await requireProfile(tx, userId))),
  );
}

/** For workouts that arrived before the athlete's time zone was known. */
export async function redateWorkouts(tx: Queryable, profile: ProfileRow): Promise<void> {
  const { id, start, userId } = completedWorkouts;
  const workouts = await tx.select({ id, start }).from(completedWorkouts).where(eq(userId, profile.userId));
  if (workouts.length === 0) return;
  const dated = workouts.map((workout) => ({ id: workout.id, date: localDateFor(profile, workout.start) }));
  await tx.execute(sql`
    update ${completedWorkouts} workout set date = dated.date
    from jsonb_to_recordset(${JSON.stringify(dated)}::text::jsonb) as dated (id uuid, date date)
    where workout.user_id = ${profile.userId} and workout.id = dated.id`);
}
