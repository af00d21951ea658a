export const SPORTS = ["triathlon", "run", "bike", "mtb", "swim", "xcski"] as const;
export type Sport = (typeof SPORTS)[number];

/** What a completed workout can be. Walks and other training count towards load, but no plan aims at them. */
export const ACTIVITIES = [...SPORTS, "walk", "other"] as const;
export type Activity = (typeof ACTIVITIES)[number];

export const GUIDANCES = ["hr", "power", "pace", "cadence"] as const;
export type Guidance = (typeof GUIDANCES)[number];

/** The guidance parameters that have a threshold, and so can give a load. */
export const MEASURES = ["hr", "power", "pace"] as const;
export type Measure = (typeof MEASURES)[number];

export const UNIT_SYSTEMS = ["metric", "imperial"] as const;
export type Units = (typeof UNIT_SYSTEMS)[number];

export const PRIORITIES = ["A", "B", "C"] as const;
export type Priority = (typeof PRIORITIES)[number];

export const PHASES = ["base", "build", "peak", "taper", "race"] as const;
export type Phase = (typeof PHASES)[number];

export const INTERVAL_TYPES = ["warmup", "work", "recovery", "cooldown", "endurance"] as const;
export type IntervalType = (typeof INTERVAL_TYPES)[number];

export const EXCEPTION_REASONS = ["work", "weather", "travel", "illness", "injury", "other"] as const;
export type ExceptionReason = (typeof EXCEPTION_REASONS)[number];

export const isSport = (activity: Activity): activity is Sport => activity !== "walk" && activity !== "other";

export const isRide = (sport: Activity): boolean => sport === "bike" || sport === "mtb";

/** Health stores do not tell a mountain bike from a road bike. */
export const isSameSport = (a: Activity, b: Activity): boolean => a === b || (isRide(a) && isRide(b));

/** The sports that one trains for an event of this sport. */
export function disciplinesOf(sport: Sport): Sport[] {
  return sport === "triathlon" ? ["swim", "bike", "run"] : [sport];
}

/** Each of these has its own dates. */
export const THRESHOLD_NAMES = [
  "thresholdHr",
  "ftpW",
  "thresholdPaceSecPerKm",
  "swimPaceSecPer100m",
  "defaultGuidance",
  ...SPORTS.map((sport) => `thresholdHr.${sport}` as const),
  ...SPORTS.map((sport) => `guidance.${sport}` as const),
] as const;
export type ThresholdName = (typeof THRESHOLD_NAMES)[number];
