import { type Sport, sumOf } from "@tlp/core";

import type { HealthSource, HealthWorkout, WorkoutChanges } from "./health-source";

/** A watch may hand over a workout's heart rate days after the workout, and no cursor reports that. */
const WAIT_MS = 7 * 86_400_000;
const WHOLE_SHARE = 0.9;

/** An imported workout whose heart rate is missing, or part of it. */
export interface Awaited {
  id: string;
  start: string;
  pulseMinutes: number;
}

const pulseMinutesOf = ({ legs }: HealthWorkout): number =>
  sumOf(
    legs,
    ({ samples }) => new Set(samples?.filter(({ hr }) => hr).map(({ t }) => Math.floor(t / 60))).size,
  );

const isUntouchedBy = ({ workouts, deletedIds }: WorkoutChanges, { id }: Awaited): boolean =>
  !deletedIds.includes(id) && !workouts.some((workout) => workout.id === id);

/** Adds the awaited workouts that now have more heart rate than was imported. */
export async function withLatePulse(
  source: HealthSource,
  changes: WorkoutChanges,
  awaited: Awaited[],
  sports: Sport[],
): Promise<WorkoutChanges> {
  const waiting = awaited.filter((one) => isUntouchedBy(changes, one));
  if (waiting.length === 0) return changes;
  const since = new Date(Math.min(...waiting.map(({ start }) => Date.parse(start))));
  const again = await source.readAgain(
    waiting.map(({ id }) => id),
    since,
    sports,
  );
  const grown = again.filter((workout) =>
    waiting.some(({ id, pulseMinutes }) => id === workout.id && pulseMinutesOf(workout) > pulseMinutes),
  );
  return { ...changes, workouts: [...changes.workouts, ...grown] };
}

export function awaitedAfter(changes: WorkoutChanges, before: Awaited[], now: Date): Awaited[] {
  const lacking = changes.workouts.flatMap((workout) => {
    const { id, legs } = workout;
    const pulseMinutes = pulseMinutesOf(workout);
    const isWhole = pulseMinutes * 60 >= WHOLE_SHARE * sumOf(legs, ({ durationSec }) => durationSec);
    return legs[0] && !isWhole ? [{ id, start: legs[0].start, pulseMinutes }] : [];
  });
  return [...before.filter((one) => isUntouchedBy(changes, one)), ...lacking].filter(
    ({ start }) => Date.parse(start) + WAIT_MS > +now,
  );
}
