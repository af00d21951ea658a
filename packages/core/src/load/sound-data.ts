import type { Doubt } from "../contract/completed";
import type { Activity, Measure } from "../vocabulary";
import { intensityOf, type Thresholds } from "./measures";

/** An athlete's thresholds on one day, and the range of their heart rate. */
export interface Scoring extends Thresholds {
  restHr?: number | null;
  maxHr?: number | null;
}

/** One of a workout's averages, with what it takes to judge it. */
export interface Average {
  measure: Measure;
  value: number;
  threshold: number;
  sport: Activity;
  durationSec: number;
  /** The athlete's own word, rather than a device's. */
  isTyped: boolean;
}

// Outside these an average is a fault, such as a lost GPS signal, a run that went on in the car or a slipped digit.
const LOWEST_INTENSITY: Record<Measure, number> = { hr: 0.2, power: 0.05, pace: 0.15 };
const HIGHEST_INTENSITY = { recorded: 1.5, typed: 2.5, sprint: 5 };
const LONGEST_SPRINT_SEC = 600;

/** Nobody runs or swims at under half of their threshold heart rate; a wrist sensor often says so. */
const LOWEST_PULSE_ON_FOOT_OR_IN_WATER = 0.5;

const MOST_THAT_IS_HELD = [
  { fromSec: 20 * 60, intensity: 1.15 },
  { fromSec: 90 * 60, intensity: 1.03 },
];

export const intensityOfAverage = ({ measure, value, threshold }: Average): number =>
  intensityOf(measure, value, threshold);

function pulseFaultOf(average: Average, { restHr, maxHr }: Scoring): Doubt["reason"] | undefined {
  const { value, sport } = average;
  if (maxHr && value > maxHr) return "aboveMax";
  if (restHr && value < restHr) return "belowRest";
  const isLow = intensityOfAverage(average) < LOWEST_PULSE_ON_FOOT_OR_IN_WATER;
  return isLow && (sport === "run" || sport === "swim") ? "tooLow" : undefined;
}

/** Why an average cannot be true. */
export function faultOf(average: Average, scoring: Scoring): Doubt["reason"] | undefined {
  const { measure, durationSec, isTyped } = average;
  const pulseFault = measure === "hr" && !isTyped && pulseFaultOf(average, scoring);
  if (pulseFault) return pulseFault;

  const intensity = intensityOfAverage(average);
  if (intensity < LOWEST_INTENSITY[measure]) return "tooLow";
  const isSprint = measure !== "hr" && durationSec <= LONGEST_SPRINT_SEC;
  const usual = isTyped ? HIGHEST_INTENSITY.typed : HIGHEST_INTENSITY.recorded;
  return intensity > (isSprint ? HIGHEST_INTENSITY.sprint : usual) ? "tooHard" : undefined;
}

/** Nobody holds it for that long, so either the reading or the threshold is wrong. */
export const isTooHardToHold = (average: Average): boolean =>
  MOST_THAT_IS_HELD.some(
    ({ fromSec, intensity }) => average.durationSec >= fromSec && intensityOfAverage(average) > intensity,
  );
