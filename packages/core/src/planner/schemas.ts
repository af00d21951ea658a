import { z } from "zod";

import { GUIDANCES, INTERVAL_TYPES, PHASES, SPORTS } from "../vocabulary";

export const intervalSchema = z.object({
  type: z.enum(INTERVAL_TYPES),
  durationSec: z.int(),
  /** Fractions of threshold in the guidance measure: of threshold speed for pace, of heart rate for cadence. */
  zoneLow: z.number(),
  zoneHigh: z.number(),
  /** A standing rest after the interval, as at the pool wall. It takes time and earns no load. */
  restSec: z.int().optional(),
  /** A swim's countable distance, in the workout's `poolUnit`. */
  distance: z.int().optional(),
  /** Steps, revolutions or strokes a minute, in a workout guided by cadence. Running counts both feet. */
  cadenceLow: z.int().optional(),
  cadenceHigh: z.int().optional(),
  /** Walking, in a run. A planned walk is all such. */
  walk: z.boolean().optional(),
  /** A technique drill, in a swim. */
  drill: z.boolean().optional(),
});
export type Interval = z.infer<typeof intervalSchema>;

export const WORKOUT_KINDS = [
  "recovery",
  "endurance",
  "long",
  "tempo",
  "threshold",
  "highIntensity",
  "raceSpecific",
  "preRace",
  "brick",
  "walk",
  "test",
  "race",
] as const;
export type WorkoutKind = (typeof WORKOUT_KINDS)[number];

/** A workout as the planner writes it. */
export const workoutSchema = z.object({
  date: z.iso.date(),
  sport: z.enum(SPORTS),
  durationMin: z.int(),
  targetLoad: z.number(),
  phase: z.enum(PHASES),
  guidance: z.enum(GUIDANCES),
  intervals: z.array(intervalSchema),
  kind: z.enum(WORKOUT_KINDS),
  /** Its entry in the catalogue, which gives its name and purpose. */
  template: z.string(),
  /** Why it stands on this day, as a key of the plan's wording. */
  reason: z.string(),
  poolUnit: z.enum(["m", "yd"]).optional(),
  /** The pace of the goal's target time, where that sets the work. It holds when the threshold changes. */
  racePaceSecPerKm: z.number().optional(),
  /** On races only. */
  goalId: z.string().optional(),
});
export type Workout = z.infer<typeof workoutSchema>;

export const WEEK_LIMITS = ["time", "growth", "form", "ceiling", "recovery", "illness", "race"] as const;
export type WeekLimit = (typeof WEEK_LIMITS)[number];

export const weekSchema = z.object({
  /** A Monday. */
  start: z.iso.date(),
  phase: z.enum(PHASES),
  /** The fitness that the week adds when done as planned. */
  gain: z.number(),
  /** Why the week gains less than 3. */
  limit: z.enum(WEEK_LIMITS).optional(),
  /** A planned recovery week. */
  recovery: z.boolean().optional(),
});
export type Week = z.infer<typeof weekSchema>;

export const raceFormLimitSchema = z.enum(["fitness", "time", "illness"]);
export type RaceFormLimit = z.infer<typeof raceFormLimitSchema>;

const disciplineSchema = z.enum(SPORTS).exclude(["triathlon"]);

/** Minutes of training in each sport, with walks apart from running. */
export const sportMinutesSchema = z.partialRecord(z.enum([...disciplineSchema.options, "walk"]), z.number());
export type SportMinutes = z.infer<typeof sportMinutesSchema>;

export const readinessSchema = z.object({
  ready: z.boolean(),
  verdict: z.enum(["ready", "nearly", "outOfReach"]),
  /** The longest workout and the biggest week of the last eight weeks, beside the least that the event asks. */
  sports: z.array(
    z.object({
      sport: disciplineSchema,
      longestMin: z.int(),
      longestNeededMin: z.int(),
      weeklyMin: z.int(),
      weeklyNeededMin: z.int(),
    }),
  ),
});
export type Readiness = z.infer<typeof readinessSchema>;

/** How the plan leaves the athlete for one goal. */
export const goalOutlookSchema = z.object({
  goalId: z.string(),
  date: z.iso.date(),
  /** A peak has its own build and taper. A goal too soon after one shares it, and a tune-up is trained through. */
  role: z.enum(["peak", "sharedPeak", "tuneUp"]),
  /** On the morning of the race. */
  fitness: z.number(),
  form: z.number(),
  /** Why a peak's form misses +5 to +25. */
  formLimit: raceFormLimitSchema.optional(),
  /** What became of the goal's target time. */
  targetTime: z.enum(["used", "tooFast", "byEffort"]).optional(),
  readiness: readinessSchema,
});
export type GoalOutlook = z.infer<typeof goalOutlookSchema>;

const adviceOutcome = z.object({
  /** Whether this change alone makes the athlete ready. */
  ready: z.boolean(),
  /** What it does to fitness on race morning. */
  fitnessGain: z.number(),
});

/** The one change that would do most for an athlete whom the plan leaves short of ready. */
export const adviceSchema = z.discriminatedUnion("kind", [
  adviceOutcome.extend({ kind: z.literal("moreTime"), weekday: z.int(), minutes: z.int() }),
  adviceOutcome.extend({ kind: z.literal("anotherDay") }),
  adviceOutcome.extend({ kind: z.literal("laterDate"), weeks: z.int() }),
  adviceOutcome.extend({ kind: z.literal("shorterRace"), distanceKm: z.number() }),
]);
export type Advice = z.infer<typeof adviceSchema>;

const workoutOutline = workoutSchema.pick({
  sport: true,
  durationMin: true,
  targetLoad: true,
  template: true,
});

/** How a recalculation changed one workout: added has no `before`, removed has no `after`. */
export const planChangeSchema = z.object({
  date: z.iso.date(),
  before: workoutOutline.optional(),
  after: workoutOutline.optional(),
  /** A key of the plan's wording. */
  cause: z.string(),
});
export type PlanChange = z.infer<typeof planChangeSchema>;
