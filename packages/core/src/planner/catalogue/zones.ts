import { guidanceFor, loadOf, measureOf, thresholdHrFor, type Thresholds } from "../../load/measures";
import type { Sport } from "../../vocabulary";
import { bestOf, sumOf } from "../numbers";
import type { Interval, Workout } from "../schemas";
import { PROFILES } from "../sports";
import type { Range } from "../sports/types";
import type { Athlete } from "../types";

const NUMBERED = ["recovery", "easy", "tempo", "threshold", "high"] as const;
export type Effort = (typeof NUMBERED)[number] | "test";
export type ZoneNumber = 1 | 2 | 3 | 4 | 5;
export type Target = Pick<Interval, "zoneLow" | "zoneHigh" | "cadenceLow" | "cadenceHigh">;
type Guided = Pick<Workout, "sport" | "guidance">;

/** Fractions of threshold, after Friel. Water slows a swimmer so steeply that swim paces lie closer together. */
// prettier-ignore
const ZONES: Record<"hr" | "power" | "pace" | "swimPace", Record<Effort, Range>> = {
  hr:       { recovery: [0.68, 0.78], easy: [0.78, 0.89], tempo: [0.89, 0.94], threshold: [0.95, 1],    high: [1, 1.06],    test: [0.97, 1.05] },
  power:    { recovery: [0.45, 0.55], easy: [0.55, 0.74], tempo: [0.76, 0.88], threshold: [0.9, 1.04],  high: [1.06, 1.2],  test: [1, 1.12] },
  pace:     { recovery: [0.68, 0.78], easy: [0.78, 0.88], tempo: [0.88, 0.94], threshold: [0.95, 1.01], high: [1.02, 1.1],  test: [1.01, 1.09] },
  swimPace: { recovery: [0.76, 0.84], easy: [0.84, 0.92], tempo: [0.93, 0.97], threshold: [0.97, 1.02], high: [1.02, 1.08], test: [1, 1.1] },
};

const TRIATHLON_SPLIT = [
  ["swim", 0.2],
  ["bike", 0.5],
  ["run", 0.3],
] as const;
const NARROWEST_ZONE = 0.04;

export const isHardEffort = (effort: Effort): boolean => effort !== "recovery" && effort !== "easy";

const middleOf = ([low, high]: Range): number => (low + high) / 2;

export function zoneOf(effort: Effort, { sport, guidance }: Guided): Range {
  const measure = measureOf(guidance);
  return ZONES[measure === "pace" && sport === "swim" ? "swimPace" : measure][effort];
}

export function effortOf({ zoneLow, zoneHigh }: Target, workout: Guided): (typeof NUMBERED)[number] {
  // A low maximum heart rate squeezes the top zone down towards threshold.
  if (measureOf(workout.guidance) === "hr" && zoneHigh > 1) return "high";
  return bestOf(
    NUMBERED,
    (effort) => -Math.abs(middleOf(zoneOf(effort, workout)) - middleOf([zoneLow, zoneHigh])),
  )!;
}

/** The zone that an interval lies in, from 1 for recovery to 5 for high intensity. */
export const zoneNumberOf = (interval: Target, workout: Guided): ZoneNumber =>
  (NUMBERED.indexOf(effortOf(interval, workout)) + 1) as ZoneNumber;

/** What the athlete holds at this effort, never above their maximum heart rate. */
export function targetOf(effort: Effort, workout: Guided, athlete: Athlete): Target {
  const { sport, guidance } = workout;
  let [zoneLow, zoneHigh] = zoneOf(effort, workout);

  const highestPulse = Math.floor((1000 * athlete.maxHr - 1) / thresholdHrFor(sport, athlete)) / 1000;
  if (measureOf(guidance) === "hr" && zoneHigh > highestPulse) {
    zoneHigh = highestPulse;
    zoneLow = Math.min(zoneLow, Math.round(100 * (zoneHigh - NARROWEST_ZONE)) / 100);
  }
  if (guidance !== "cadence" || sport === "triathlon") return { zoneLow, zoneHigh };

  const [cadenceLow, cadenceHigh] = PROFILES[sport].cadence[isHardEffort(effort) ? "hard" : "easy"];
  return { zoneLow, zoneHigh, cadenceLow, cadenceHigh };
}

/** A swimmer's speed at this effort as a fraction of threshold speed, whatever guides the swim. */
export const swimSpeedAt = (effort: Effort): number => middleOf(ZONES.swimPace[effort]);

/** The load of an easy hour in the measure that guides the sport. */
export function easyHourLoad(sport: Sport, thresholds: Thresholds): number {
  if (sport === "triathlon")
    return sumOf(TRIATHLON_SPLIT, ([leg, share]) => share * easyHourLoad(leg, thresholds));
  return loadOf(3600, middleOf(zoneOf("easy", { sport, guidance: guidanceFor(sport, thresholds) })));
}

/** The load formula applied to the time-weighted middle of the zones, as a whole number. */
export function loadAsWritten(intervals: Interval[]): number {
  const seconds = sumOf(intervals, ({ durationSec }) => durationSec);
  const weighted = sumOf(
    intervals,
    ({ durationSec, zoneLow, zoneHigh }) => (durationSec * (zoneLow + zoneHigh)) / 2,
  );
  return Math.max(1, Math.round(loadOf(seconds, weighted / seconds)));
}
