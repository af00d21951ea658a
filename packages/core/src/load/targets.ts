import { MAX_TYPED_MINUTES } from "../contract/completed";
import type { Interval, Workout } from "../planner/schemas";
import { isWalk } from "../planner/workout-facts";
import { METRES_IN } from "../units";
import type { Guidance } from "../vocabulary";
import { AVERAGE_FIELD, loadOf, measureOf, thresholdFor, type Thresholds, valueAt } from "./measures";
import type { ScoredEffort } from "./score";

/** In bpm, watts, seconds per km or cadence. `low` is the easier end, so for pace it is the larger number. */
export interface TargetRange {
  guidance: Guidance;
  low: number;
  high: number;
}

/** An interval's zone in the athlete's own figures. Undefined when its threshold has since been removed. */
export function targetRange(
  interval: Interval,
  { sport, guidance }: Pick<Workout, "sport" | "guidance">,
  thresholds: Thresholds,
): TargetRange | undefined {
  if (guidance === "cadence" && interval.cadenceLow && interval.cadenceHigh) {
    return { guidance, low: interval.cadenceLow, high: interval.cadenceHigh };
  }
  const measure = measureOf(guidance);
  const threshold = thresholdFor(measure, sport, thresholds);
  if (!threshold) return undefined;
  const at = (intensity: number): number => Math.round(valueAt(measure, intensity, threshold));
  return { guidance: measure, low: at(interval.zoneLow), high: at(interval.zoneHigh) };
}

type Written = Pick<Workout, "sport" | "guidance" | "intervals" | "durationMin" | "targetLoad" | "poolUnit">;

/** A planned workout's time without its standing rests. */
export const plannedMovingSec = ({ durationMin, intervals }: Written): number =>
  durationMin * 60 - intervals.reduce((total, interval) => total + (interval.restSec ?? 0), 0);

function plannedMetres({ intervals, poolUnit }: Written): number {
  const distance = intervals.reduce((total, interval) => total + (interval.distance ?? 0), 0);
  return Number((distance * METRES_IN[poolUnit ?? "m"]).toFixed(2));
}

/** What Mark done offers: the moving time, the average and a swim's distance, of the workout done as written. */
export function plannedEffort(workout: Written, thresholds: Thresholds): ScoredEffort {
  const movingSec = plannedMovingSec(workout);
  const distanceM = plannedMetres(workout);
  const effort: ScoredEffort = {
    sport: isWalk(workout) ? "walk" : workout.sport,
    durationSec: Math.min(MAX_TYPED_MINUTES, Math.max(1, Math.round(movingSec / 60))) * 60,
    ...(distanceM > 0 && { distanceM }),
  };

  const measure = measureOf(workout.guidance);
  const threshold = thresholdFor(measure, workout.sport, thresholds);
  if (!threshold || workout.targetLoad <= 0) return effort;
  const intensity = Math.sqrt(workout.targetLoad / loadOf(movingSec, 1));
  return { ...effort, [AVERAGE_FIELD[measure]]: Math.round(valueAt(measure, intensity, threshold)) };
}
