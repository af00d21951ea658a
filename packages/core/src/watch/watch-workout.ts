import type { PlannedWorkout } from "../contract/plan";
import type { Thresholds } from "../load/measures";
import { targetRange } from "../load/targets";
import { isWalk } from "../planner";
import type { WatchStep, WatchWorkout } from "./snapshot";

function stepsOf(planned: PlannedWorkout, thresholds: Thresholds): WatchStep[] {
  return planned.intervals.flatMap((interval): WatchStep[] => {
    const { type, durationSec, distance, restSec, walk, drill } = interval;
    const step = {
      type,
      durationSec,
      distance,
      walk,
      drill,
      target: targetRange(interval, planned, thresholds),
    };
    return restSec ? [step, { type: "rest", durationSec: restSec }] : [step];
  });
}

/** A planned workout as the watch follows it. Without thresholds it is one steady step with no target. */
export function watchWorkoutOf(planned: PlannedWorkout, name: string, thresholds?: Thresholds): WatchWorkout {
  const { id, date, sport, durationMin, guidance, poolUnit } = planned;
  const steady: WatchStep = {
    type: "endurance",
    durationSec: durationMin * 60,
    walk: isWalk(planned) || undefined,
  };
  const steps = thresholds && planned.intervals.length > 0 ? stepsOf(planned, thresholds) : [steady];
  return { id, date, name, sport, durationMin, guidance, poolUnit, steps };
}
