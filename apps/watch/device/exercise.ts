import { METRES_PER_YARD } from "@tlp/core";

import type { Exercise, Reading } from "../engine/workout";
import type { Water } from "../lib/settings";

type Metric = "heartRate" | "speed" | "stepRate" | "distance" | "strokes";

/** What the Kotlin module asks of Health Services. */
export interface ExerciseRequest {
  /** Names of `ExerciseType`s. The first that the watch supports is used. */
  exercises: string[];
  metrics: Metric[];
  gps: boolean;
  /** Zero outside a pool. */
  poolLengthM: number;
}

/** A data point, in epoch milliseconds. `from` equals `to` for a single moment. */
export interface DataPoint {
  metric: Metric;
  value: number;
  from: number;
  to: number;
}

export interface Grants {
  heartRate: boolean;
  activity: boolean;
  location: boolean;
}

const EXERCISES: Record<Exercise, { exercise: string; movement: Metric[] }> = {
  triathlon: { exercise: "WORKOUT", movement: ["speed"] },
  run: { exercise: "RUNNING", movement: ["speed", "stepRate"] },
  walk: { exercise: "WALKING", movement: ["speed", "stepRate"] },
  bike: { exercise: "BIKING", movement: ["speed"] },
  mtb: { exercise: "MOUNTAIN_BIKING", movement: ["speed"] },
  xcski: { exercise: "CROSS_COUNTRY_SKIING", movement: ["speed"] },
  swim: { exercise: "SWIMMING_OPEN_WATER", movement: ["distance", "strokes"] },
};

const POOL_LENGTHS: Record<Water, number> = {
  pool25m: 25,
  pool50m: 50,
  pool25yd: 25 * METRES_PER_YARD,
  open: 0,
};

/** Health Services refuses a whole request that names anything without its permission. */
export function exerciseRequestFor(sport: Exercise, water: Water, grants: Grants): ExerciseRequest {
  const { exercise, movement } = EXERCISES[sport];
  const poolLengthM = sport === "swim" ? POOL_LENGTHS[water] : 0;
  const heart: Metric[] = ["heartRate"];
  return {
    exercises: [poolLengthM > 0 ? "SWIMMING_POOL" : exercise, "WORKOUT"],
    metrics: [...(grants.heartRate ? heart : []), ...(grants.activity ? movement : [])],
    gps: grants.location && poolLengthM === 0,
    poolLengthM,
  };
}

export function readingsOf({ metric, value, from, to }: DataPoint): Reading[] {
  if (metric === "heartRate") return [{ channel: "hr", value, at: to }];
  if (metric === "speed") return [{ channel: "speed", value, at: to }];
  if (metric === "stepRate") return [{ channel: "cadence", value, at: to }];

  // Metres and strokes come as amounts over a stretch, which become rates.
  if (to <= from) return [];
  const perSec = (value * 1000) / (to - from);
  return metric === "distance"
    ? [{ channel: "speed", value: perSec, since: from, at: to }]
    : [{ channel: "cadence", value: perSec * 60, since: from, at: to }];
}
