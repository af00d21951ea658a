import { z } from "zod";

import type { IsoDate } from "../calendar";
import { typedDate } from "../input/dates";
import { blankable, typedNumber, typedPace } from "../input/numbers";
import { timeZone } from "../input/text";
import { TIERS } from "../tiers";
import { GUIDANCES, type Sport, SPORTS, THRESHOLD_NAMES, UNIT_SYSTEMS } from "../vocabulary";
import { type FieldProblem, idParams, type Route } from "./route";

export const PROFILE_RANGES = {
  weightKg: { min: 25, max: 300, unit: "kg" },
  thresholdPaceSecPerKm: { min: 140, max: 900 },
  swimPaceSecPer100m: { min: 45, max: 360, per: "100m" },
} as const;

const weekday = z.int("Give a weekday from 0 (Sunday) to 6.").min(0).max(6);

const sport = z.enum(SPORTS, "Choose a sport.");
const guidance = z.enum(GUIDANCES, "Choose heart rate, power, pace or cadence.");
const thresholdHr = typedNumber({ min: 80, max: 220, whole: true, unit: "bpm" });

const MAX_WEEKLY_HOURS = 40;
const weeklyHours = typedNumber({ min: 0, max: MAX_WEEKLY_HOURS, unit: "h" });

type BySport<Value> = Partial<Record<Sport, Value>>;

/** A sport that is left out or blank has no value of its own. */
function bySport<Out, In>(value: z.ZodType<Out, In>): z.ZodType<BySport<Out>, BySport<In | null> | null> {
  return z
    .partialRecord(sport, blankable(value), `Give values for any of ${SPORTS.join(", ")}.`)
    .nullable()
    .transform((given) => Object.fromEntries(Object.entries(given ?? {}).filter(([, own]) => own != null)));
}

/** Null is an empty list. */
function listOf<Out, In>(item: z.ZodType<Out, In>): z.ZodType<Out[], In[] | null> {
  return z
    .array(item, "Give a list, with each sport once.")
    .max(SPORTS.length)
    .nullable()
    .transform((items) => items ?? []);
}

/** What the athlete says that they did in one sport, in the weeks before sign-up. */
export const backgroundSchema = z.object({
  sport,
  weeklyHours,
  sessions: blankable(typedNumber({ min: 0, max: 14, whole: true })),
  longestMin: blankable(typedNumber({ min: 0, max: 600, whole: true, unit: "min" })),
});
export type StatedBackground = z.infer<typeof backgroundSchema>;

const thresholdFields = {
  thresholdHr,
  ftpW: blankable(typedNumber({ min: 30, max: 700, whole: true, unit: "W" })),
  thresholdPaceSecPerKm: blankable(typedPace(PROFILE_RANGES.thresholdPaceSecPerKm)),
  swimPaceSecPer100m: blankable(typedPace(PROFILE_RANGES.swimPaceSecPer100m)),
  defaultGuidance: guidance,
  guidanceBySport: bySport(guidance),
  thresholdHrBySport: bySport(thresholdHr),
};

export const profileSchema = z.object({
  sports: z.array(sport).min(1, "Choose at least one sport.").max(SPORTS.length),
  birthYear: typedNumber({ min: 1920, max: 2100, whole: true }),
  weightKg: typedNumber(PROFILE_RANGES.weightKg),
  restHr: typedNumber({ min: 25, max: 120, whole: true, unit: "bpm" }),
  maxHr: typedNumber({ min: 100, max: 240, whole: true, unit: "bpm" }),
  ...thresholdFields,
  units: z.enum(UNIT_SYSTEMS),
  timeZone,
  background: listOf(backgroundSchema),
  /** With `longestRunMin`, the short answer for all sports together. It counts while `background` is empty. */
  weeklyHours: blankable(weeklyHours),
  longestRunMin: blankable(typedNumber({ min: 0, max: 600, whole: true, unit: "min" })),
  daysPerWeek: blankable(typedNumber({ min: 1, max: 7, whole: true })),
  /** Other sports that a plan may use. */
  crossTraining: listOf(sport),
  longDay: blankable(weekday),
  restDay: blankable(weekday),
  /** PT Plus only; on unless switched off. */
  adaptOvernight: z.boolean(),
});
export type Profile = z.infer<typeof profileSchema>;

export const YOUNGEST_AGE = 13;

function sportThresholdProblem({
  thresholdHrBySport,
  restHr,
  maxHr,
}: Partial<Profile>): FieldProblem | undefined {
  const [faulty] =
    Object.entries(thresholdHrBySport ?? {}).find(
      ([, hr]) => hr <= (restHr ?? 0) || hr >= (maxHr ?? Infinity),
    ) ?? [];
  if (!faulty) return undefined;
  return {
    field: `thresholdHrBySport.${faulty}`,
    message: "Each sport's threshold heart rate must lie between resting and max heart rate.",
  };
}

function backgroundProblem(background: StatedBackground[]): FieldProblem | undefined {
  if (new Set(background.map((stated) => stated.sport)).size < background.length) {
    return { field: "background", message: "Give each sport once." };
  }
  if (background.reduce((total, stated) => total + stated.weeklyHours, 0) <= MAX_WEEKLY_HOURS)
    return undefined;
  return { field: "background", message: `Give at most ${MAX_WEEKLY_HOURS} hours a week in all.` };
}

/** The rules between fields, for whichever of them are given. */
export function profileProblem(profile: Partial<Profile>, today: IsoDate): FieldProblem | undefined {
  const { birthYear, restHr, thresholdHr, maxHr, longDay, restDay } = profile;
  const latestBirthYear = Number(today.slice(0, 4)) - YOUNGEST_AGE;
  if (birthYear && birthYear > latestBirthYear) {
    return {
      field: "birthYear",
      message: `Enter ${latestBirthYear} or earlier. Plans are not made for children.`,
    };
  }
  if (restHr && thresholdHr && thresholdHr <= restHr) {
    return { field: "thresholdHr", message: "Threshold heart rate must be above resting heart rate." };
  }
  if (maxHr && thresholdHr && maxHr <= thresholdHr) {
    return { field: "maxHr", message: "Max heart rate must be above threshold heart rate." };
  }
  if (longDay != null && longDay === restDay) {
    return { field: "restDay", message: "Choose different days for the long workout and for rest." };
  }
  return sportThresholdProblem(profile) ?? backgroundProblem(profile.background ?? []);
}

const maybe = z.number().nullable();

const thresholdValues = {
  ftpW: maybe,
  thresholdPaceSecPerKm: maybe,
  swimPaceSecPer100m: maybe,
  defaultGuidance: guidance,
  guidanceBySport: z.partialRecord(sport, guidance),
  thresholdHrBySport: z.partialRecord(sport, z.number()),
};

/** Until `onboarded`, the body's figures are null and `sports` is empty. */
export const userSchema = z.object({
  id: z.string(),
  authId: z.string(),
  email: z.string(),
  tier: z.enum(TIERS),
  createdAt: z.iso.datetime(),
  onboarded: z.boolean(),
  sports: z.array(z.enum(SPORTS)),
  birthYear: maybe,
  weightKg: maybe,
  restHr: maybe,
  maxHr: maybe,
  thresholdHr: maybe,
  ...thresholdValues,
  units: z.enum(UNIT_SYSTEMS),
  timeZone: z.string(),
  background: z.array(
    z.object({ sport, weeklyHours: z.number(), sessions: maybe.optional(), longestMin: maybe.optional() }),
  ),
  weeklyHours: maybe,
  longestRunMin: maybe,
  daysPerWeek: maybe,
  crossTraining: z.array(sport),
  longDay: maybe,
  restDay: maybe,
  adaptOvernight: z.boolean(),
});
export type User = z.infer<typeof userSchema>;

/** All the thresholds in force from a day on which one changed. The earliest also cover all history before them. */
export const datedThresholdsSchema = z.object({
  id: z.string(),
  /** The athlete's local day, the whole of which counts, and an instant in it. */
  date: z.iso.date(),
  from: z.iso.datetime(),
  thresholdHr: z.number(),
  ...thresholdValues,
});
export type DatedThresholds = z.infer<typeof datedThresholdsSchema>;
export type ThresholdValues = Omit<DatedThresholds, "id" | "date" | "from">;

export const thresholdsInputSchema = z.object({ ...thresholdFields, from: typedDate }).partial();
export type ThresholdsInput = z.infer<typeof thresholdsInputSchema>;

export const thresholdSuggestionSchema = z.object({
  name: z.enum(THRESHOLD_NAMES),
  sport,
  value: z.number(),
  current: maybe,
  evidence: z.array(
    z.object({
      kind: z.enum(["power20", "hr20", "hr60", "run", "swim400", "swim200"]),
      workoutId: z.string(),
      date: z.iso.date(),
      durationSec: z.number(),
      /** Watts, bpm, or the metres of a run or swim. */
      value: z.number(),
    }),
  ),
});
export type ThresholdSuggestion = z.infer<typeof thresholdSuggestionSchema>;

/** Without a name, all the values that changed on the entry's day are meant. */
const oneThreshold = z.object({
  name: z.enum(THRESHOLD_NAMES, "There is no threshold of that name.").optional(),
});
const thresholdHistory = z.array(datedThresholdsSchema);

export const profileRoutes = {
  getMe: { method: "GET", path: "/me", summary: "The signed-in athlete", reply: userSchema },
  updateMe: {
    method: "PUT",
    path: "/me",
    summary:
      "Change the given profile fields; null clears one. New thresholds count from today, or with `wasMistake` as far back as the old ones did",
    body: profileSchema.partial().extend({ wasMistake: z.boolean().optional() }),
    reply: userSchema,
  },
  listThresholds: {
    method: "GET",
    path: "/thresholds",
    summary: "Dated thresholds, oldest first",
    reply: thresholdHistory,
  },
  listThresholdSuggestions: {
    method: "GET",
    path: "/thresholds/suggestions",
    summary: "Better thresholds that recent workouts show, each with its evidence",
    reply: z.array(thresholdSuggestionSchema),
  },
  addThresholds: {
    method: "POST",
    path: "/thresholds",
    summary:
      "Record that the given thresholds have held since a date, and score the workouts since then again",
    body: thresholdsInputSchema.extend({ from: typedDate }),
    reply: thresholdHistory,
  },
  correctThresholds: {
    method: "PUT",
    path: "/thresholds/:id",
    summary: "Correct a mistake, and score the workouts that it covered again",
    params: idParams,
    query: oneThreshold,
    body: thresholdsInputSchema,
    reply: thresholdHistory,
  },
  deleteThresholds: {
    method: "DELETE",
    path: "/thresholds/:id",
    summary: "Remove an entry, unless it is the only one",
    params: idParams,
    query: oneThreshold,
    reply: thresholdHistory,
  },
} as const satisfies Record<string, Route>;
