import {
  addDays,
  impliedWorkouts,
  type IsoDate,
  type RecentWorkout,
  STATED_DAYS,
  trainingOf,
} from "@tlp/core";
import { and, asc, between } from "drizzle-orm";

import type { Queryable } from "../database";
import { currentThresholds } from "../profile/queries";
import type { ProfileRow } from "../profile/tables";
import { isWorkoutOf } from "./queries";
import { completedWorkouts } from "./tables";

/**
 * What the athlete did on these days, oldest first, as a plan counts it. Workouts that their word at sign-up
 * implies have no `id`.
 */
export async function readTraining(
  db: Queryable,
  profile: ProfileRow,
  { from, to }: { from: IsoDate; to: IsoDate },
): Promise<(RecentWorkout & { id?: string; plannedId?: string })[]> {
  const { userId, onboardedOn } = profile;
  const reachesSignUp = from < onboardedOn;
  // Whether a sport has regular records is judged on all the weeks that the athlete spoke of.
  const statedFrom = addDays(onboardedOn, -STATED_DAYS);
  const since = reachesSignUp && statedFrom < from ? statedFrom : from;

  const { id, plannedId, planned, date, start, sport, durationSec, load, loadBasis } = completedWorkouts;
  const rows = await db
    .select({ id, plannedId, planned, date, sport, durationSec, load, loadBasis })
    .from(completedWorkouts)
    .where(and(isWorkoutOf(userId), between(date, since, to)))
    .orderBy(asc(date), asc(start), asc(id));
  const recorded = rows.map((row) => trainingOf(row, row.planned));
  const implied = reachesSignUp
    ? impliedWorkouts(profile, onboardedOn, recorded, currentThresholds(profile))
    : [];
  return [...implied, ...recorded]
    .filter((workout) => workout.date >= from && workout.date <= to)
    .sort((a, b) => a.date.localeCompare(b.date));
}
