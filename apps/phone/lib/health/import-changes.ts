import { addDays, type IsoDate, localDateOf, type Sport, uuid } from "@tlp/core";
import { randomUUID } from "expo-crypto";

import type { enqueue } from "@/lib/outbox";
import { deviceTimeZone } from "@/utils/device-time-zone";

import type { HealthSource, WorkoutChanges } from "./health-source";
import { type Awaited, awaitedAfter, withLatePulse } from "./late-pulse";

const DAY_MS = 86_400_000;
const FIRST_READ_DAYS = 30;
/** A watch may hand over its steps days late, so the last week is read again each time. */
const REREAD_DAYS = 7;
const LONGEST_CATCH_UP_DAYS = 365;
const WITHDRAWALS_AT_ONCE = 1000;

/** How far one account has read this phone's health store. */
export interface Progress {
  cursor?: string;
  syncedAt?: string;
  /** For multisport workouts only. The store reports a deletion by the workout's id alone. */
  legCounts: Record<string, number>;
  awaited?: Awaited[];
}

const sourceIdOf = (id: string, leg: number): string => (leg === 0 ? id : `${id}/${leg}`);

/** The records that are gone: those of deleted workouts, and the legs that an edited one has lost. */
function withdrawnIn({ workouts, deletedIds }: WorkoutChanges, { cursor, legCounts }: Progress): string[] {
  const idsBeyond = (id: string, kept: number): string[] =>
    Array.from({ length: legCounts[id] ?? 1 }, (_, leg) => sourceIdOf(id, leg)).slice(kept);
  const edited = cursor ? workouts : [];
  return [
    ...deletedIds.flatMap((id) => idsBeyond(id, 0)),
    ...edited.flatMap(({ id, legs }) => idsBeyond(id, legs.length)),
  ];
}

function legCountsAfter({ workouts, deletedIds }: WorkoutChanges, before: Progress): Progress["legCounts"] {
  const counts = {
    ...before.legCounts,
    ...Object.fromEntries(workouts.map(({ id, legs }) => [id, legs.length])),
  };
  return Object.fromEntries(
    Object.entries(counts).filter(([id, count]) => count > 1 && !deletedIds.includes(id)),
  );
}

function firstDayToRead(today: IsoDate, syncedAt: string | undefined): IsoDate {
  if (!syncedAt) return addDays(today, 1 - FIRST_READ_DAYS);
  const lastDay = localDateOf(new Date(syncedAt), deviceTimeZone());
  const from = addDays(lastDay < today ? lastDay : today, -REREAD_DAYS);
  const earliest = addDays(today, -LONGEST_CATCH_UP_DAYS);
  return from > earliest ? from : earliest;
}

/**
 * Hands everything new to `store`, and only then gives the progress to keep. A failure on the way therefore
 * loses nothing: the next sync reads the same again, and the server knows each workout by its source id.
 */
export async function importChanges(
  source: HealthSource,
  progress: Progress,
  store: typeof enqueue,
  { now, sports }: { now: Date; sports: Sport[] },
): Promise<Progress> {
  const lastSync = progress.syncedAt ? Math.min(Date.parse(progress.syncedAt), +now) : +now;
  const { cursor, awaited = [] } = progress;
  const reported = await source.readWorkouts(new Date(lastSync - FIRST_READ_DAYS * DAY_MS), cursor, sports);
  const changes = await withLatePulse(source, reported, awaited, sports);
  const today = localDateOf(now, deviceTimeZone());
  const days = await source.readDays(firstDayToRead(today, progress.syncedAt), today);

  // HealthKit edits a workout by deleting it and saving another, so the old one has to go first.
  const withdrawn = withdrawnIn(changes, progress);
  for (let first = 0; first < withdrawn.length; first += WITHDRAWALS_AT_ONCE) {
    await store("withdrawImports", {
      body: { sourceIds: withdrawn.slice(first, first + WITHDRAWALS_AT_ONCE) },
    });
  }
  for (const workout of changes.workouts) {
    for (const [index, leg] of workout.legs.entries()) {
      const sourceId = sourceIdOf(workout.id, index);
      // Under the store's own UUID, an edited workout replaces its earlier record.
      const id = uuid.safeParse(sourceId).data ?? randomUUID();
      if (leg.durationSec > 0)
        await store("logWorkout", { body: { ...leg, id, sourceId, source: "health" } });
    }
  }
  if (days.length > 0) await store("saveDailyHealth", { body: { days } });

  return {
    cursor: changes.cursor,
    syncedAt: now.toISOString(),
    legCounts: legCountsAfter(changes, progress),
    awaited: awaitedAfter(changes, awaited, now),
  };
}
