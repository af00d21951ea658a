import {
  addDays,
  dayOf,
  FORM_MEMORY_DAYS,
  type FormDay,
  formSeries,
  regularStartOf,
  STATED_DAYS,
  totalByDay,
  type TrainingDay,
  type TrainingHistory,
  TYPICAL_WEEKS,
} from "@tlp/core";
import { sql } from "drizzle-orm";

import { completedWorkouts } from "../completed/tables";
import type { Queryable } from "../database";
import type { ProfileRow } from "../profile/tables";
import type { DateRange } from "./date-range";

const EPOCH = "1970-01-01";
/** Regular records most often begin within this many days of the first workout. */
const OPENING_DAYS = 140;

/** The days of the range, and the `openingDays` from the athlete's first workout on. */
async function readDays(
  db: Queryable,
  userId: string,
  { from, to }: DateRange,
  openingDays: number,
): Promise<TrainingDay[]> {
  const first = sql`(select min(date) from ${completedWorkouts} where user_id = ${userId})`;
  const { rows } = await db.execute<{ days: number[] | null; loads: number[] | null }>(sql`
    select json_agg(date - date '1970-01-01') as days, json_agg(load) as loads from (
      select date, load from ${completedWorkouts} where user_id = ${userId} and date between ${from} and ${to}
      union all
      select date, load from ${completedWorkouts}
      where user_id = ${userId} and date >= ${first} and date < least(${from}::date, ${first} + ${openingDays}::int)
    ) found`);
  const { days, loads } = rows[0]!;
  return totalByDay((days ?? []).map((day, at) => ({ day, load: loads![at]!, workouts: 1 })));
}

/** Reads a window of fixed length and the first weeks, so that the cost does not grow with the athlete's history. */
export async function readHistory(
  db: Queryable,
  userId: string,
  profile: ProfileRow | undefined,
  range: DateRange,
): Promise<TrainingHistory> {
  const onboardedOn = profile?.onboardedOn ?? EPOCH;
  const from = addDays(range.from, -FORM_MEMORY_DAYS - STATED_DAYS);
  const to = range.to > onboardedOn ? range.to : onboardedOn;
  const reachesSignUp = from <= onboardedOn;
  const days = await readDays(db, userId, { from, to }, reachesSignUp ? OPENING_DAYS : 0);

  const unreadFrom = (days[0]?.day ?? Infinity) + OPENING_DAYS;
  const lacksOpening =
    reachesSignUp &&
    unreadFrom < dayOf(from) &&
    (regularStartOf(days) ?? Infinity) + 7 * TYPICAL_WEEKS > unreadFrom;
  return {
    days: lacksOpening ? await readDays(db, userId, { from: EPOCH, to }, 0) : days,
    signUpDay: dayOf(onboardedOn),
    statedDailyLoad: profile?.statedDailyLoad ?? null,
  };
}

export async function readForm(
  db: Queryable,
  userId: string,
  profile: ProfileRow | undefined,
  range: DateRange,
): Promise<FormDay[]> {
  return formSeries(await readHistory(db, userId, profile, range), dayOf(range.from), dayOf(range.to));
}
