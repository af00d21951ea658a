import type { CompletedWorkout } from "@tlp/core";

import { idOf, inDays } from "./basics";

export const aCompletedWorkout = (changes: Partial<CompletedWorkout> = {}): CompletedWorkout => ({
  id: idOf(200),
  plannedId: null,
  source: "manual",
  sport: "run",
  start: `${inDays(0)}T00:00:00.000Z`,
  date: inDays(0),
  durationSec: 3600,
  distanceM: null,
  avgHr: 153,
  avgPowerW: null,
  avgPaceSecPerKm: null,
  avgCadence: null,
  strokeRate: null,
  load: 81,
  loadBasis: { measure: "hr", value: 153, threshold: 170 },
  ...changes,
});
