import {
  addDays,
  type CompletedWorkout,
  daysOfEdit,
  editOf,
  isCopyOf,
  type IsoDate,
  isRevisionOf,
  MAX_RECORDS_A_DAY,
  type RecordingSummary,
  recordOf,
  type TrainingRecord,
} from "@tlp/core";
import { and, between, inArray, isNotNull, isNull, or, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { DAY } from "../time";
import type { PackedRecording } from "./pack";
import { isRecordOf } from "./queries";
import { readSetting } from "./setting";
import { editRecord } from "./store";
import { dropStreams, storeStreams } from "./streams";
import { recordings } from "./tables";

/** `deleted`: the athlete deleted it, or the workout that it is a copy of. */
export type Arrival = "added" | "joined" | "repeat" | "deleted" | "dayFull";

type Known = Pick<typeof recordings.$inferSelect, "id" | "sourceId" | "workoutId" | "deleted">;

/** Stored records with any of these ids or source ids, and those that were deleted near them. */
function readKnown(tx: Queryable, userId: string, summaries: RecordingSummary[]): Promise<Known[]> {
  const { id, sourceId, workoutId, deleted, start } = recordings;
  const starts = summaries.map((summary) => Date.parse(summary.start));
  const branches = [
    inArray(
      id,
      summaries.map((summary) => summary.id),
    ),
    inArray(
      sourceId,
      summaries.flatMap((summary) => summary.sourceId ?? []),
    ),
    and(
      isNull(workoutId),
      between(start, new Date(Math.min(...starts) - DAY), new Date(Math.max(...starts) + DAY)),
    ),
  ];
  // The athlete is named in each branch, so that each can use its own index.
  return tx
    .select({ id, sourceId, workoutId, deleted })
    .from(recordings)
    .where(or(...branches.map((branch) => and(isRecordOf(userId), branch))));
}

function reasonToLeaveOut(record: TrainingRecord, known: Known[]): Arrival | undefined {
  const same = known.find(({ id }) => id === record.id);
  if (same?.workoutId) return isRevisionOf(same, record) ? undefined : "repeat";
  const wasIt = ({ id, sourceId, deleted }: Known): boolean =>
    id === record.id ||
    (sourceId !== null && sourceId === record.sourceId) ||
    (deleted !== null && isCopyOf(record, deleted));
  return known.some((other) => !other.workoutId && wasIt(other)) ? "deleted" : undefined;
}

/** The last day on which the plan can matter to these records, in any time zone. */
function lastDayOf(summaries: RecordingSummary[]): IsoDate | undefined {
  if (summaries.some(({ plannedId }) => plannedId)) return undefined;
  return addDays(
    summaries
      .map(({ start }) => start.slice(0, 10))
      .sort()
      .at(-1)!,
    3,
  );
}

function overDayLimit(records: TrainingRecord[], workouts: CompletedWorkout[]): TrainingRecord[] {
  const idsByDay = new Map<IsoDate, Set<string>>();
  const isOver = ({ id, date }: TrainingRecord): boolean => {
    const ids = idsByDay.get(date) ?? new Set();
    if (ids.size >= MAX_RECORDS_A_DAY && !ids.has(id)) return true;
    idsByDay.set(date, ids.add(id));
    return false;
  };
  workouts.flatMap((workout) => workout.records).forEach(isOver);
  return records.filter(isOver);
}

/** Stores the recordings, and gives what became of each and the workouts around them. */
export async function storeRecords(
  tx: Queryable,
  userId: string,
  packed: PackedRecording[],
  now: Date,
): Promise<{ arrivals: Arrival[]; workouts: CompletedWorkout[] }> {
  const firstById = new Map(packed.toReversed().map((recording) => [recording.summary.id, recording]));
  const summaries = packed
    .filter((recording) => firstById.get(recording.summary.id) === recording)
    .map(({ summary }) => summary);
  const setting = await readSetting(tx, userId, now, lastDayOf(summaries));
  const known = await readKnown(tx, userId, summaries);
  const records = summaries.map((summary) => recordOf(summary, setting));
  const leftOut = new Map(records.map((record) => [record.id, reasonToLeaveOut(record, known)]));

  const scope = {
    days: [...daysOfEdit({ put: records, dropped: [] }, setting)],
    ids: known.flatMap(({ workoutId }) => workoutId ?? []),
  };
  const { edit, workouts } = await editRecord(tx, setting, scope, (stored, whole) => {
    for (const { id } of overDayLimit(
      records.filter(({ id }) => !leftOut.get(id)),
      stored,
    ))
      leftOut.set(id, "dayFull");
    return editOf(stored, { kind: "add", records: summaries.filter(({ id }) => !leftOut.get(id)) }, whole);
  });

  const fresh = new Set<string>();
  for (const { id } of edit.put) {
    if (known.some((other) => other.id === id)) await dropStreams(tx, userId, id);
    else fresh.add(id);
    await storeStreams(tx, userId, firstById.get(id)!);
  }

  const fellows = new Map(workouts.flatMap(({ records }) => records.map(({ id }) => [id, records])));
  const arrivals = packed.map(({ summary: { id } }): Arrival => {
    // Of several new records of one new workout, the first adds it and the others join it.
    const isFirst = fellows.get(id)?.every((record) => fresh.has(record.id));
    if (!fresh.delete(id)) return leftOut.get(id) ?? "repeat";
    return isFirst ? "added" : "joined";
  });
  return { arrivals, workouts };
}

/** Many at once, in a few statements. It is quickest when they are near each other in time. */
export async function addRecords(
  tx: Queryable,
  userId: string,
  packed: PackedRecording[],
  now: Date,
  importId?: string,
): Promise<Arrival[]> {
  if (packed.length === 0) return [];
  const { arrivals } = await storeRecords(tx, userId, packed, now);
  const { id, workoutId, importIds } = recordings;
  if (importId) {
    await tx
      .update(recordings)
      .set({ importIds: sql`array_append(array_remove(${importIds}, ${importId}::uuid), ${importId}::uuid)` })
      .where(
        and(
          isRecordOf(userId),
          inArray(
            id,
            packed.map(({ summary }) => summary.id),
          ),
          isNotNull(workoutId),
        ),
      );
  }
  return arrivals;
}
