import { isDeepStrictEqual } from "node:util";

import { type CompletedWorkout, daysOfWorkout } from "@tlp/core";
import { and, getTableColumns, inArray, sql } from "drizzle-orm";
import { toSnakeCase } from "drizzle-orm/casing";

import type { Queryable } from "../database";
import { completedFrom, isWorkoutOf, type WorkoutRow } from "./queries";
import type { AthleteSetting } from "./setting";
import { type CompletedRow, completedWorkouts, recordings } from "./tables";

/** One statement with one parameter, however many rows there are. Columns that the rows lack are left alone. */
async function upsertAll<Table extends typeof completedWorkouts | typeof recordings>(
  tx: Queryable,
  table: Table,
  rows: Table["$inferInsert"][],
): Promise<void> {
  const [first] = rows;
  if (!first) return;
  const columns = Object.keys(getTableColumns(table)).flatMap((key) =>
    key in first ? { key: key as keyof typeof first, name: toSnakeCase(key) } : [],
  );
  const json = JSON.stringify(
    rows.map((row) => Object.fromEntries(columns.map(({ key, name }) => [name, row[key]]))),
  );
  await tx.execute(sql`
    insert into ${table} select * from jsonb_populate_recordset(null::${table}, ${json}::text::jsonb)
    on conflict (user_id, id) do update set ${sql.raw(columns.map(({ name }) => `"${name}" = excluded."${name}"`).join())}`);
}

function rowOf(workout: CompletedWorkout, { userId, planned }: AthleteSetting): CompletedRow {
  const { records, start, ...fields } = workout;
  const otherDays = daysOfWorkout(workout, planned).filter((day) => day !== workout.date);
  return {
    ...fields,
    userId,
    start: new Date(start),
    planned: planned.find(({ id }) => id === workout.plannedId) ?? null,
    otherDays: otherDays.length > 0 ? otherDays : null,
    recordIds: records.map(({ id }) => id),
  };
}

const recordRowsOf = (workouts: CompletedWorkout[], userId: string): (typeof recordings.$inferInsert)[] =>
  workouts.flatMap(({ id: workoutId, records }) =>
    records.map((summary) => {
      const { id, source, sourceId = null } = summary;
      return { userId, id, workoutId, source, sourceId, start: new Date(summary.start), summary };
    }),
  );

function changedAmong<Row extends { id: string }>(after: Row[], before: Row[]): Row[] {
  const stored = new Map(before.map((row) => [row.id, row]));
  return after.filter((row) => !isDeepStrictEqual(row, stored.get(row.id)));
}

/** Stores how these workouts and their records have changed. Records that are gone are the caller's to remove. */
export async function writeWorkouts(
  tx: Queryable,
  setting: AthleteSetting,
  before: WorkoutRow[],
  after: CompletedWorkout[],
): Promise<void> {
  const { userId } = setting;
  const kept = new Set(after.map(({ id }) => id));
  const gone = before.flatMap(({ id }) => (kept.has(id) ? [] : id));
  if (gone.length > 0)
    await tx.delete(completedWorkouts).where(and(isWorkoutOf(userId), inArray(completedWorkouts.id, gone)));
  const rows = after.map((workout) => rowOf(workout, setting));
  await upsertAll(
    tx,
    completedWorkouts,
    changedAmong(
      rows,
      before.map(({ records, ...row }) => row),
    ),
  );
  await upsertAll(
    tx,
    recordings,
    changedAmong(recordRowsOf(after, userId), recordRowsOf(before.map(completedFrom), userId)),
  );
}
