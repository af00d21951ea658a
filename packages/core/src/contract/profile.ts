import { z } from "zod";

import type { IsoDate } from "../calendar";
import { typedDate } from "../input/dates";
import { blankable, typedNumber, typedPace } from "../input/numbers";
import { timeZone } from "../input/text";
import { TIERS } from "../tiers";
import { GUIDANCES, SPORTS, UNIT_SYSTEMS } from "../vocabulary";
import { type FieldProblem, idParams, type Route } from "./route";

export const PROFILE_RANGES = {
  weightKg: { min: 25, max: 300, unit: "kg" },
  thresholdPaceSecPerKm: { min: 140, max: 900 },
  swimPaceSecPer100m: { min: 45, max: 360, per: "100m" },
} as const;

const weekday = z.int("Give a weekday from 0 (Sunday) to 6.").min(0).max(6);

const thresholdFields = {
  thresholdHr: typedNumber({ min: 80, max: 220, whole: true, unit: "bpm" }),
  ftpW: blankable(typedNumber({ min: 30, max: 700, whole: true, unit: "W" })),
  thresholdPaceSecPerKm: blankable(typedPace(PROFILE_RANGES.thresholdPaceSecPerKm)),
  swimPaceSecPer100m: blankable(typedPace(PROFILE_RANGES.swimPaceSecPer100m)),
  defaultGuidance: z.enum(GUIDANCES),
};

export const profileSchema = z.object({
  sports: z.array(z.enum(SPORTS)).min(1, "Choose at least one sport.").max(SPORTS.length),
  birthYear: typedNumber({ min: 1920, max: 2100, whole: true }),
  weightKg: typedNumber(PROFILE_RANGES.weightKg),
  restHr: typedNumber({ min: 25, max: 120, whole: true, unit: "bpm" }),
  maxHr: typedNumber({ min: 100, max: 240, whole: true, unit: "bpm" }),
  ...thresholdFields,
  units: z.enum(UNIT_SYSTEMS),
  timeZone,
  /** Over the six weeks before sign-up. */
  weeklyHours: blankable(typedNumber({ min: 0, max: 40, unit: "h" })),
  longestRunMin: blankable(typedNumber({ min: 0, max: 600, whole: true, unit: "min" })),
  longDay: blankable(weekday),
  restDay: blankable(weekday),
  /** PT Plus only; on unless switched off. */
  adaptOvernight: z.boolean(),
});
export type Profile = z.infer<typeof profileSchema>;

export const YOUNGEST_AGE = 13;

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
  return undefined;
}

const maybe = z.number().nullable();

const thresholdValues = {
  ftpW: maybe,
  thresholdPaceSecPerKm: maybe,
  swimPaceSecPer100m: maybe,
  defaultGuidance: z.enum(GUIDANCES),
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
  weeklyHours: maybe,
  longestRunMin: maybe,
  longDay: maybe,
  restDay: maybe,
  adaptOvernight: z.boolean(),
});
export type User = z.infer<typeof userSchema>;

/** Thresholds in force from an instant. The earliest also cover all history before them. */
export const datedThresholdsSchema = z.object({
  id: z.string(),
  from: z.iso.datetime(),
  thresholdHr: z.number(),
  ...thresholdValues,
});
export type DatedThresholds = z.infer<typeof datedThresholdsSchema>;
export type ThresholdValues = Omit<DatedThresholds, "id" | "from">;

export const thresholdsInputSchema = z.object({ ...thresholdFields, from: typedDate });
export type ThresholdsInput = z.infer<typeof thresholdsInputSchema>;

const thresholdHistory = z.array(datedThresholdsSchema);

export const profileRoutes = {
  getMe: { method: "GET", path: "/me", summary: "The signed-in athlete", reply: userSchema },
  updateMe: {
    method: "PUT",
    path: "/me",
    summary: "Change the given profile fields; null clears one. New thresholds count from now on",
    body: profileSchema.partial(),
    reply: userSchema,
  },
  listThresholds: {
    method: "GET",
    path: "/thresholds",
    summary: "Dated thresholds, oldest first",
    reply: thresholdHistory,
  },
  addThresholds: {
    method: "POST",
    path: "/thresholds",
    summary: "Record thresholds that have held since a date, and score the workouts since then again",
    body: thresholdsInputSchema,
    reply: thresholdHistory,
  },
  correctThresholds: {
    method: "PUT",
    path: "/thresholds/:id",
    summary: "Correct a mistake, and score the workouts that it covered again",
    params: idParams,
    body: thresholdsInputSchema,
    reply: thresholdHistory,
  },
  deleteThresholds: {
    method: "DELETE",
    path: "/thresholds/:id",
    summary: "Remove an entry, unless it is the only one",
    params: idParams,
    reply: thresholdHistory,
  },
} as const satisfies Record<string, Route>;
