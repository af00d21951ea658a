import type { Activity, Units } from "./vocabulary";

export const METRES_PER_MILE = 1609.344;
export const METRES_PER_YARD = 0.9144;
export const KG_PER_POUND = 0.45359237;

export type LengthUnit = "km" | "mi" | "m" | "yd";
export type PaceUnit = "km" | "mi" | "100m" | "100yd";

export const METRES_IN: Record<LengthUnit | PaceUnit, number> = {
  km: 1000,
  mi: METRES_PER_MILE,
  m: 1,
  yd: METRES_PER_YARD,
  "100m": 100,
  "100yd": 100 * METRES_PER_YARD,
};

export function lengthUnitFor(sport: Activity, units: Units): LengthUnit {
  if (sport === "swim") return units === "metric" ? "m" : "yd";
  return units === "metric" ? "km" : "mi";
}

export function paceUnitFor(sport: Activity, units: Units): PaceUnit {
  if (sport === "swim") return units === "metric" ? "100m" : "100yd";
  return units === "metric" ? "km" : "mi";
}

/** Runners, swimmers and skiers think in pace; riders in speed. */
export const usesPace = (sport: Activity): boolean =>
  sport === "run" || sport === "swim" || sport === "xcski";

export const paceIn = (unit: PaceUnit, secPerKm: number): number => (secPerKm * METRES_IN[unit]) / 1000;
export const secPerKmFrom = (unit: PaceUnit, seconds: number): number => (seconds * 1000) / METRES_IN[unit];

/** Kilometres or miles an hour. */
export const speedIn = (units: Units, metresPerSec: number): number =>
  (metresPerSec * 3600) / METRES_IN[units === "metric" ? "km" : "mi"];
