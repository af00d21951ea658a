import type { CompletedWorkout } from "@tlp/core";

import { idOf, inDays } from "./basics";

/** It has one record with the same figures, unless `records` is given. */
export function aCompletedWorkout(changes: Partial<CompletedWorkout> = {}): CompletedWorkout {
  const workout: Omit<CompletedWorkout, "records"> = {
    id: idOf(200),
    plannedId: null,
    source: "manual",
    sport: "run",
    label: null,
    start: `${inDays(0)}T00:00:00.000Z`,
    startIsGuess: false,
    date: inDays(0),
    durationSec: 3600,
    distanceM: null,
    avgHr: 153,
    avgPowerW: null,
    avgPaceSecPerKm: null,
    avgCadence: null,
    strokeRate: null,
    effort: null,
    load: 81,
    loadBasis: { measure: "hr", value: 153, threshold: 170 },
    doubts: [],
    ...changes,
  };
  const { load, loadBasis, doubts, ...record } = workout;
  return { records: [record], ...workout };
}
