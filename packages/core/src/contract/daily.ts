import { z } from "zod";

import { typedDate } from "../input/dates";
import { blankable, typedNumber } from "../input/numbers";
import { okReply, type Route } from "./route";

/** Both ends count. `to` defaults to today, and `from` to 90 days that end there. */
const dateRange = z.object({ from: typedDate.optional(), to: typedDate.optional() });

/** At the end of the day. */
export const formDaySchema = z.object({
  date: z.iso.date(),
  load: z.number(),
  /** What stands in for training that was not recorded, on a day before the athlete's records begin. */
  estimatedLoad: z.number().optional(),
  fitness: z.number(),
  fatigue: z.number(),
  form: z.number(),
});
export type FormDay = z.infer<typeof formDaySchema>;

/** All that fitness and fatigue are worked out from. Days are counted from 1970-01-01. */
export const trainingHistorySchema = z.object({
  /** The days with training, oldest first. */
  days: z.array(z.object({ day: z.int(), load: z.number(), workouts: z.int() })),
  signUpDay: z.int(),
  /** From the weekly hours given at sign-up; null when the athlete did not say. */
  statedDailyLoad: z.number().nullable(),
});
export type TrainingHistory = z.infer<typeof trainingHistorySchema>;
export type TrainingDay = TrainingHistory["days"][number];

export const dailyHealthSchema = z.object({ date: z.iso.date(), steps: z.int(), restHr: z.int().nullable() });
export type DailyHealth = z.infer<typeof dailyHealthSchema>;

const dailyHealthInput = z.object({
  date: typedDate,
  steps: typedNumber({ min: 0, max: 500_000, whole: true }),
  restHr: blankable(typedNumber({ min: 0, max: 300, whole: true, unit: "bpm" })),
});

export const dailyRoutes = {
  getForm: {
    method: "GET",
    path: "/form",
    summary: "Load, fitness, fatigue and form for each day, unrounded",
    query: dateRange,
    reply: z.array(formDaySchema),
  },
  getTrainingHistory: {
    method: "GET",
    path: "/form/history",
    summary: "The daily loads behind the last 90 days of form, for working it out without a connection",
    reply: trainingHistorySchema,
  },
  listDailyHealth: {
    method: "GET",
    path: "/daily-health",
    summary: "Steps and resting heart rate, newest day first",
    query: dateRange,
    reply: z.array(dailyHealthSchema),
  },
  saveDailyHealth: {
    method: "PUT",
    path: "/daily-health",
    summary: "Store these days, in place of what they held",
    body: z.object({ days: z.array(dailyHealthInput).max(1000) }),
    reply: okReply,
  },
} as const satisfies Record<string, Route>;
