import {
  formatMinSec,
  type Guidance,
  isRide,
  paceIn,
  type PaceUnit,
  paceUnitFor,
  speedIn,
  type Sport,
  type TargetRange,
  type Units,
  usesPace,
} from "@tlp/core";

/** Slower than this is standing still, and its pace would be nonsense. */
const SLOWEST_M_PER_SEC = 0.15;

export interface Manner {
  sport: Sport;
  units: Units;
}

/** What a guidance parameter is called and measured in, for a sport. */
export type Scale =
  | { quantity: "hr" | "power" | "cadence" | "strokeRate"; unit: "bpm" | "watts" | "spm" | "rpm" }
  | { quantity: "speed"; unit: "kmh" | "mph" }
  | { quantity: "pace"; unit: PaceUnit };

export function scaleOf(guidance: Guidance, { sport, units }: Manner): Scale {
  switch (guidance) {
    case "hr":
      return { quantity: "hr", unit: "bpm" };
    case "power":
      return { quantity: "power", unit: "watts" };
    case "cadence":
      if (sport === "swim") return { quantity: "strokeRate", unit: "spm" };
      return { quantity: "cadence", unit: isRide(sport) ? "rpm" : "spm" };
    case "pace":
      if (usesPace(sport)) return { quantity: "pace", unit: paceUnitFor(sport, units) };
      return { quantity: "speed", unit: units === "metric" ? "kmh" : "mph" };
  }
}

/** Whole seconds for a pace unit. Undefined when standing still. */
export function paceSecOf(metresPerSec: number, unit: PaceUnit): number | undefined {
  return metresPerSec < SLOWEST_M_PER_SEC ? undefined : Math.round(paceIn(unit, 1000 / metresPerSec));
}

/** A sensor's value as digits: "152", "5:20" or "28.4". */
export function digitsOf(value: number, scale: Scale): string | undefined {
  if (scale.quantity === "speed")
    return speedIn(scale.unit === "kmh" ? "metric" : "imperial", value).toFixed(1);
  if (scale.quantity !== "pace") return String(Math.round(value));
  const seconds = paceSecOf(value, scale.unit);
  return seconds === undefined ? undefined : formatMinSec(seconds);
}

/** A target's easier and harder ends, as its sensor would read them. */
export function sensorRangeOf({ guidance, low, high }: TargetRange): [number, number] {
  return guidance === "pace" ? [1000 / low, 1000 / high] : [low, high];
}

/** A value as the athlete reads it, signed so that more is harder. */
function effortShown(value: number, scale: Scale): number {
  return scale.quantity === "pace"
    ? -(paceSecOf(value, scale.unit) ?? Infinity)
    : Number(digitsOf(value, scale));
}

/** Judged on the digits that are shown, so that it never contradicts them. */
export function verdictOf(value: number, target: TargetRange, manner: Manner): "under" | "within" | "over" {
  const scale = scaleOf(target.guidance, manner);
  const [least, most] = sensorRangeOf(target);
  const shown = effortShown(value, scale);
  if (shown < effortShown(least, scale)) return "under";
  return shown > effortShown(most, scale) ? "over" : "within";
}

/** 3725 → "1:02:05". */
export function formatClock(seconds: number): string {
  const hours = Math.floor(seconds / 3600);
  const rest = formatMinSec(Math.floor(seconds % 3600));
  return hours > 0 ? `${hours}:${rest.padStart(5, "0")}` : rest;
}
