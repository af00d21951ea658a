import { mondayOf } from "../../calendar";
import type { Background } from "../history/background";
import { roundNearest } from "../numbers";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import { lengthHolding, type SafetyRule } from "./rule";

/** Of a workout that is one to three months old, this much is still in the legs. */
const KEPT_OF_OLDER = 0.6;

export function longestAllowed(sport: Discipline, { usual, best }: Background): number {
  const { long, session } = PROFILES[sport];
  const inProportion = Math.max(
    long.ratio * usual.longest,
    Math.min(session.most, KEPT_OF_OLDER * best.longest),
  );
  return Math.max(
    long.first,
    usual.longest + long.step,
    roundNearest(usual.longest + long.step),
    roundNearest(inProportion),
  );
}

/**
 * No workout is more than a step beyond the sport's longest in the four weeks before its own: for a run a tenth, to
 * the nearest five minutes. Basis: Frandsen et al. 2025 for running (observational); convention for the others.
 */
export const longestWorkout: SafetyRule = {
  allows(workout, { logbook }) {
    const background = logbook.background(workout.sport, mondayOf(workout.day));
    return { mostMinutes: lengthHolding(longestAllowed(workout.sport, background), workout) };
  },
};
