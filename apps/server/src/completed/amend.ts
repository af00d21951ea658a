import { setImmediate } from "node:timers/promises";

import {
  type CompletedWorkout,
  editOf,
  findCompleted,
  followMoves,
  type RecordChange,
  traceOf,
  type TrainingRecord,
  type WorkoutAmendment,
} from "@tlp/core";
import { and, asc, inArray, type SQL, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { notFound } from "../http/refusal";
import { isRecordOf } from "./queries";
import { readSetting } from "./setting";
import { editRecord } from "./store";
import { dropStreams } from "./streams";
import { recordings } from "./tables";

const areRecords = (userId: string, ids: string[]): SQL | undefined =>
  and(isRecordOf(userId), inArray(recordings.id, ids));
const idsOf = (records: { id: string }[]): string[] => records.map(({ id }) => id);

/** Makes a change to the workouts of the records that `where` picks. */
async function makeChange(
  tx: Queryable,
  userId: string,
  where: SQL | undefined,
  change: RecordChange,
  now: Date,
): ReturnType<typeof editRecord> {
  const rows = await tx.select({ workoutId: recordings.workoutId }).from(recordings).where(where);
  const setting = await readSetting(tx, userId, now);
  // A link takes the planned workout from whichever workout has it.
  const claimed = change.kind === "link" ? followMoves(setting.planned, change.plannedId) : undefined;
  const scope = { ids: rows.flatMap(({ workoutId }) => workoutId ?? []), days: claimed && [claimed.date] };
  return editRecord(tx, setting, scope, (workouts, whole) => editOf(workouts, change, whole));
}

/** Gives the workouts that its records now make, that of the record `change.id` first. */
export async function amendCompleted(
  tx: Queryable,
  userId: string,
  change: WorkoutAmendment,
  now: Date,
): Promise<[CompletedWorkout, ...CompletedWorkout[]]> {
  const ids = change.kind === "join" ? [change.id, change.otherId] : [change.id];
  const { edit, workouts } = await makeChange(tx, userId, areRecords(userId, ids), change, now);
  const own = findCompleted(workouts, change.id)!;
  const changed = new Set(idsOf(edit.put));
  return [own, ...workouts.filter((workout) => workout !== own && changed.has(workout.id))];
}

/** Deletes a whole workout, or removes one record. Doing it again is no error, since a queued write may be sent twice. */
export async function deleteForGood(
  tx: Queryable,
  userId: string,
  kind: "workout" | "record",
  id: string,
  now: Date,
): Promise<void> {
  const isIt = areRecords(userId, [id]);
  if ((await tx.$count(recordings, isIt)) === 0) throw notFound(`There is no such ${kind}.`);
  const change: RecordChange = kind === "workout" ? { kind: "delete", id } : { kind: "remove", ids: [id] };
  const { edit } = await makeChange(tx, userId, isIt, change, now);
  for (const record of edit.dropped) {
    // A better copy of one faulty record is welcome; one of a deleted workout is not.
    const deleted = kind === "workout" ? traceOf(record) : undefined;
    await tx
      .update(recordings)
      .set({ workoutId: null, summary: null, importIds: null, deleted })
      .where(areRecords(userId, [record.id]));
    await dropStreams(tx, userId, record.id);
  }
}

/** Leaves no trace, so that they can come again. */
async function forget(tx: Queryable, userId: string, records: TrainingRecord[]): Promise<void> {
  await tx.delete(recordings).where(areRecords(userId, idsOf(records)));
}

const WITHDRAWN_AT_A_TIME = 100;

/** Drops what the health store no longer has. A workout that the watch or the athlete also gave stays. */
export async function withdrawImports(
  tx: Queryable,
  userId: string,
  all: string[],
  now: Date,
): Promise<void> {
  for (let at = 0; at < all.length; at += WITHDRAWN_AT_A_TIME) {
    const sourceIds = all.slice(at, at + WITHDRAWN_AT_A_TIME);
    const where = and(isRecordOf(userId), inArray(recordings.sourceId, sourceIds));
    const { edit } = await makeChange(tx, userId, where, { kind: "withdraw", sourceIds }, now);
    await forget(tx, userId, edit.dropped);
    await setImmediate();
  }
}

/** Takes up to `limit` of an import's records back, and says how many. One that another import also brought stays. */
export async function takeBackRecords(
  tx: Queryable,
  userId: string,
  importId: string,
  limit: number,
  now: Date,
): Promise<number> {
  const { id, importIds, start } = recordings;
  const brought = await tx
    .select({ id, importIds })
    .from(recordings)
    .where(and(isRecordOf(userId), sql`${importId}::uuid = any(${importIds})`))
    .orderBy(asc(start))
    .limit(limit);
  const ids = idsOf(brought.filter((record) => record.importIds?.length === 1));
  const { edit } = await makeChange(tx, userId, areRecords(userId, ids), { kind: "remove", ids }, now);
  await forget(tx, userId, edit.dropped);
  await tx
    .update(recordings)
    .set({ importIds: sql`array_remove(${importIds}, ${importId}::uuid)` })
    .where(areRecords(userId, idsOf(brought)));
  return brought.length;
}
