import { setImmediate } from "node:timers/promises";

import { addDays, type IsoDate, localDateOf } from "@tlp/core";
import { and, desc, gte, lt } from "drizzle-orm";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import type { Job, Jobs } from "../jobs/jobs";
import { isWorkoutOf } from "./queries";
import { type AthleteSetting, readSetting } from "./setting";
import { type Revision, reworkDays } from "./store";
import { completedWorkouts } from "./tables";

interface Period {
  since?: IsoDate;
  before?: IsoDate;
}

/** Works the period's last days out again, so many workouts of them. Gives the earliest, unless none was left. */
export async function reworkLatest(
  tx: Queryable,
  setting: AthleteSetting,
  { since, before }: Period,
  count: number,
  revise?: Revision,
): Promise<IsoDate | undefined> {
  const { date } = completedWorkouts;
  const rows = await tx
    .select({ date })
    .from(completedWorkouts)
    .where(
      and(
        isWorkoutOf(setting.userId),
        since ? gte(date, since) : undefined,
        before ? lt(date, before) : undefined,
      ),
    )
    .orderBy(desc(date))
    .limit(count);
  await reworkDays(
    tx,
    setting,
    rows.map((row) => row.date),
    revise,
  );
  return rows[count - 1]?.date;
}

const WORKOUTS_AT_A_TIME = 100;

async function reworkSince(
  tx: Queryable,
  setting: AthleteSetting,
  since: IsoDate | undefined,
  revise?: Revision,
): Promise<void> {
  let before: IsoDate | undefined;
  do {
    before = await reworkLatest(tx, setting, { since, before }, WORKOUTS_AT_A_TIME, revise);
    await setImmediate();
  } while (before);
}

/** Older loads move today's fitness by less than a hundredth of a point, so nobody needs to wait for them. */
const DAYS_RESCORED_AT_ONCE = 365;

const rescoreHistory: Job<{ userId: string } & Period> = { name: "rescore-history" };

/** Scores the workouts since a day, or all of them, again. Given `jobs`, it leaves those over a year old to one. */
export async function rescoreWorkouts(
  tx: Queryable,
  userId: string,
  since: IsoDate | undefined,
  now: Date,
  jobs?: Jobs,
): Promise<void> {
  const setting = await readSetting(tx, userId, now);
  const recent = addDays(setting.today, -DAYS_RESCORED_AT_ONCE);
  if (!jobs || (since && since >= recent)) return reworkSince(tx, setting, since);
  await reworkSince(tx, setting, recent);
  await jobs.send(
    rescoreHistory,
    { userId, since, before: recent },
    { tx, key: `${userId} ${since} ${recent}` },
  );
}

export function workOnRescoring({ db, jobs, now }: Context): void {
  jobs.work(rescoreHistory, ({ userId, ...period }) =>
    athleteTransaction(db, userId, async (tx) => {
      const before = await reworkLatest(tx, await readSetting(tx, userId, now()), period, WORKOUTS_AT_A_TIME);
      if (before) await jobs.send(rescoreHistory, { userId, ...period, before }, { tx });
    }),
  );
}

/** For workouts that arrived before the athlete's time zone and thresholds were known. */
export async function redateWorkouts(tx: Queryable, userId: string, now: Date): Promise<void> {
  await reworkSince(tx, await readSetting(tx, userId, now), undefined, (record, { timeZone }) => {
    const dateOf = (start: string): IsoDate => localDateOf(new Date(start), timeZone);
    const corrected = record.word?.correction?.start;
    return {
      ...record,
      date: dateOf(record.start),
      ...(corrected && { word: { ...record.word, date: dateOf(corrected) } }),
    };
  });
}
