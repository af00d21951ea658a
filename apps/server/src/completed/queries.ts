import { setImmediate } from "node:timers/promises";

import { type Activity, type CompletedWorkout, type TrainingRecord, uuid } from "@tlp/core";
import { and, desc, eq, getTableColumns, type SQL, sql } from "drizzle-orm";
import { unionAll } from "drizzle-orm/pg-core";

import type { Queryable } from "../database";
import { invalidInput, notFound } from "../http/refusal";
import { listPieces, withStreams } from "./streams";
import { type CompletedRow, completedWorkouts, recordings } from "./tables";

export type WorkoutRow = CompletedRow & { records: TrainingRecord[] };

const workoutColumns = {
  ...getTableColumns(completedWorkouts),
  records: sql<TrainingRecord[]>`(
    select jsonb_agg(
      (select summary from recordings where user_id = completed_workouts.user_id and id = listed.record_id) order by place)
    from unnest(completed_workouts.record_ids) with ordinality listed (record_id, place))`,
};

export const isWorkoutOf = (userId: string): SQL => eq(completedWorkouts.userId, userId);
export const isRecordOf = (userId: string): SQL => eq(recordings.userId, userId);

/** Those that meet any of the conditions. Each is asked by itself, since `or` would read the whole history. */
export async function readWorkoutRows(
  db: Queryable,
  userId: string,
  ...conditions: SQL[]
): Promise<WorkoutRow[]> {
  const [first, second, ...others] = conditions.map((condition) =>
    db
      .select(workoutColumns)
      .from(completedWorkouts)
      .where(and(isWorkoutOf(userId), condition)),
  );
  const rows = first ? await (second ? unionAll(first, second, ...others) : first) : [];
  return [...new Map(rows.map((row) => [row.id, row])).values()];
}

export function completedFrom(row: WorkoutRow): CompletedWorkout {
  const { userId, planned, otherDays, recordIds, start, ...fields } = row;
  return { ...fields, start: start.toISOString() };
}

/** As JSON text, by the id of any of its records. */
export async function readDetail(db: Queryable, userId: string, id: string): Promise<AsyncGenerator<string>> {
  const workoutId = db
    .select({ id: recordings.workoutId })
    .from(recordings)
    .where(and(isRecordOf(userId), eq(recordings.id, id)));
  const [row] = await readWorkoutRows(db, userId, eq(completedWorkouts.id, workoutId));
  if (!row) throw notFound("There is no such workout.");
  const poolLengthM = row.records.find((record) => record.poolLengthM)?.poolLengthM ?? null;
  return withStreams(
    db,
    { ...completedFrom(row), poolLengthM },
    row.recordIds,
    await listPieces(db, userId, row.recordIds),
  );
}

function before(cursor: string): SQL {
  const [, millis, id] = /^(\d{1,13})_(.+)$/.exec(cursor) ?? [];
  if (!uuid.safeParse(id).success) throw invalidInput("Use the `nextCursor` of the page before.", "cursor");
  const start = new Date(Number(millis)).toISOString();
  return sql`(${completedWorkouts.start}, ${completedWorkouts.id}) < (${start}::timestamptz, ${id}::uuid)`;
}

export interface PageQuery {
  limit: number;
  cursor?: string;
  sport?: Activity;
}
export interface Page {
  items: CompletedWorkout[];
  nextCursor: string | null;
}

export const ROWS_AT_A_TIME = 200;

async function readPage(db: Queryable, userId: string, { limit, cursor, sport }: PageQuery): Promise<Page> {
  const rows = await db
    .select(workoutColumns)
    .from(completedWorkouts)
    .where(
      and(
        isWorkoutOf(userId),
        sport && eq(completedWorkouts.sport, sport),
        cursor ? before(cursor) : undefined,
      ),
    )
    .orderBy(desc(completedWorkouts.start), desc(completedWorkouts.id))
    .limit(limit + 1);
  const last = rows.length > limit ? rows[limit - 1] : undefined;
  return {
    items: rows.slice(0, limit).map(completedFrom),
    nextCursor: last ? `${last.start.getTime()}_${last.id}` : null,
  };
}

/** A long page is read in parts, with other requests served between them. */
export async function listCompleted(db: Queryable, userId: string, query: PageQuery): Promise<Page> {
  const page = await readPage(db, userId, { ...query, limit: Math.min(query.limit, ROWS_AT_A_TIME) });
  if (!page.nextCursor || query.limit <= ROWS_AT_A_TIME) return page;
  await setImmediate();
  const rest = await listCompleted(db, userId, {
    ...query,
    limit: query.limit - ROWS_AT_A_TIME,
    cursor: page.nextCursor,
  });
  return { ...rest, items: [...page.items, ...rest.items] };
}
