import { type Activity, type Guidance, isRide, isSport, type Measure, type Sport } from "../vocabulary";

/** What scoring needs to know of an athlete, as it stood on one day. */
export interface Thresholds {
  thresholdHr: number;
  ftpW?: number | null;
  thresholdPaceSecPerKm?: number | null;
  swimPaceSecPer100m?: number | null;
  defaultGuidance: Guidance;
  /** A sport that is not named here has `defaultGuidance` and `thresholdHr`. */
  guidanceBySport?: Partial<Record<Sport, Guidance>>;
  thresholdHrBySport?: Partial<Record<Sport, number>>;
}

/** A walk is planned as a run, so it is measured against the run's. */
export function thresholdHrFor(sport: Activity, { thresholdHr, thresholdHrBySport }: Thresholds): number {
  if (sport === "other") return thresholdHr;
  return thresholdHrBySport?.[sport === "walk" ? "run" : sport] ?? thresholdHr;
}

/** The threshold in bpm, watts or seconds per km, where the measure applies to the sport and is known. */
export function thresholdFor(measure: Measure, sport: Activity, thresholds: Thresholds): number | undefined {
  if (measure === "hr") return thresholdHrFor(sport, thresholds);
  if (measure === "power") return (isRide(sport) && thresholds.ftpW) || undefined;
  if (sport === "run") return thresholds.thresholdPaceSecPerKm ?? undefined;
  if (sport === "swim" && thresholds.swimPaceSecPer100m) return thresholds.swimPaceSecPer100m * 10;
  return undefined;
}

/** The athlete's chosen guidance where it works for the sport, else heart rate. */
export function guidanceFor(sport: Activity, thresholds: Thresholds): Guidance {
  if (!isSport(sport)) return "hr";
  const chosen = thresholds.guidanceBySport?.[sport] ?? thresholds.defaultGuidance;
  return chosen === "cadence" || thresholdFor(chosen, sport, thresholds) ? chosen : "hr";
}

/** Cadence has no threshold, so a workout that it guides is sized and scored by heart rate. */
export const measureOf = (guidance: Guidance): Measure => (guidance === "cadence" ? "hr" : guidance);

export const AVERAGE_FIELD = { hr: "avgHr", power: "avgPowerW", pace: "avgPaceSecPerKm" } as const;

/** A value's intensity. A pace is a time, so less is harder. */
export function intensityOf(measure: Measure, value: number, threshold: number): number {
  return measure === "pace" ? threshold / value : value / threshold;
}

/** The bpm, watts or seconds per km at an intensity. */
export function valueAt(measure: Measure, intensity: number, threshold: number): number {
  return measure === "pace" ? threshold / intensity : threshold * intensity;
}

/** Load = hours × IF² × 100. */
export const loadOf = (durationSec: number, intensity: number): number =>
  (durationSec / 3600) * intensity ** 2 * 100;
