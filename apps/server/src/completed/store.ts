import {
  type CompletedWorkout,
  daysOfEdit,
  daysOfWorkout,
  type IsoDate,
  type RecordEdit,
  type TrainingRecord,
  withEdit,
} from "@tlp/core";
import { type SQL, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { invalidInput, notFound } from "../http/refusal";
import { completedFrom, readWorkoutRows, type WorkoutRow } from "./queries";
import { type AthleteSetting, readSetting, withEarlierPlans } from "./setting";
import { completedWorkouts } from "./tables";
import { writeWorkouts } from "./write-rows";

/** The workouts that an edit starts from: those that have to do with these days, and those with these ids. */
export interface Scope {
  days?: IsoDate[];
  ids?: string[];
}

function readScope(db: Queryable, userId: string, { days = [], ids = [] }: Scope): Promise<WorkoutRow[]> {
  const { id, date, otherDays } = completedWorkouts;
  const dayList = sql`${`{${days.join()}}`}::date[]`;
  const branches: SQL[] = [
    ...(days.length > 0 ? [sql`${date} = any(${dayList})`, sql`${otherDays} && ${dayList}`] : []),
    ...(ids.length > 0 ? [sql`${id} = any(${`{${ids.join()}}`}::uuid[])`] : []),
  ];
  return readWorkoutRows(db, userId, ...branches);
}

/** `rows`, with every other workout that shares a day with the edit or with one of them. */
async function withNeighbours(
  db: Queryable,
  setting: AthleteSetting,
  rows: WorkoutRow[],
  read: Set<IsoDate>,
  edit: RecordEdit,
): Promise<WorkoutRow[]> {
  const whole = withEarlierPlans(setting, rows);
  const wanted = [...daysOfEdit(edit, whole), ...rows.flatMap((row) => daysOfWorkout(row, whole.planned))];
  const days = [...new Set(wanted)].filter((day) => !read.has(day));
  if (days.length === 0) return rows;
  const known = new Set(rows.map(({ id }) => id));
  const more = (await readScope(db, setting.userId, { days })).filter(({ id }) => !known.has(id));
  return withNeighbours(db, setting, [...rows, ...more], new Set([...read, ...days]), edit);
}

/** Makes an edit to the records, and stores the workouts that follow. It reads only the days that it touches. */
export async function editRecord(
  tx: Queryable,
  setting: AthleteSetting,
  scope: Scope,
  editFor: (workouts: CompletedWorkout[], setting: AthleteSetting) => RecordEdit | Promise<RecordEdit>,
): Promise<{ edit: RecordEdit; workouts: CompletedWorkout[] }> {
  const inScope = await readScope(tx, setting.userId, scope);
  const edit = await editFor(inScope.map(completedFrom), withEarlierPlans(setting, inScope));
  const { refusal } = edit;
  if (refusal)
    throw refusal.error === "not_found"
      ? notFound(refusal.message)
      : invalidInput(refusal.message, refusal.field);

  const rows = await withNeighbours(tx, setting, inScope, new Set(scope.days), edit);
  const whole = withEarlierPlans(setting, rows);
  const workouts = withEdit(rows.map(completedFrom), edit, whole);
  await writeWorkouts(tx, whole, rows, workouts);
  return { edit, workouts };
}

export type Revision = (
  record: TrainingRecord,
  setting: AthleteSetting,
) => TrainingRecord | Promise<TrainingRecord>;

/** Works these days out again, by the thresholds and the plan as they now are. */
export async function reworkDays(
  tx: Queryable,
  setting: AthleteSetting,
  days: IsoDate[],
  revise: Revision = (record) => record,
): Promise<void> {
  await editRecord(tx, setting, { days }, async (workouts) => {
    const put: TrainingRecord[] = [];
    for (const record of workouts.flatMap(({ records }) => records)) put.push(await revise(record, setting));
    return { put, dropped: [] };
  });
}

/** Call it once the plan has changed on these dates. */
export async function relink(tx: Queryable, userId: string, dates: IsoDate[], now: Date): Promise<void> {
  const rows = await readScope(tx, userId, { days: dates });
  if (rows.length > 0)
    await reworkDays(
      tx,
      await readSetting(tx, userId, now),
      rows.map(({ date }) => date),
    );
}
