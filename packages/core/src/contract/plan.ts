import { z } from "zod";

import { line } from "../input/text";
import {
  adviceSchema,
  goalOutlookSchema,
  planChangeSchema,
  sportMinutesSchema,
  weekSchema,
} from "../planner/schemas";
import { ACTIVITIES } from "../vocabulary";
import { storedAvailabilitySchema } from "./availability";
import { formDaySchema } from "./daily";
import { displacedWorkoutSchema, plannedWorkoutSchema, workoutChangeSchema } from "./planned-workout";
import { idParams, type Route } from "./route";

export * from "./planned-workout";

const driftSchema = z.discriminatedUnion("cause", [
  z.object({
    cause: z.enum(["missedTraining", "extraTraining"]),
    /** Over the last `days` days, up to yesterday. */
    doneMin: z.int(),
    plannedMin: z.int(),
    days: z.int(),
  }),
  /** The forecast reaches the form floor, or misses race form; or the weeks before the last build now read otherwise. */
  z.object({ cause: z.enum(["overload", "raceForm", "history"]) }),
]);
export type Drift = z.infer<typeof driftSchema>;

export const pendingChangeSchema = z.object({
  id: z.string(),
  /** `profile` is the background or preferred days; `drift` is real training that has left the plan's. */
  kind: z.enum(["moved", "skipped", "edited", "availability", "goal", "profile", "drift"]),
  /** The workout or goal, where there is one. A deleted workout counts as `skipped`. */
  refId: z.string(),
  /** When the workout was changed. The other kinds are found by comparison, and carry the plan's own time. */
  createdAt: z.iso.datetime(),
  drift: driftSchema.optional(),
});
export type PendingChange = z.infer<typeof pendingChangeSchema>;

/** Only a reply that a phone kept from release 0.1.0 has no `readiness`. */
const outlookSchema = goalOutlookSchema.extend({ fatigue: z.number() }).partial({ readiness: true });
export type RaceDayOutlook = z.infer<typeof outlookSchema>;

const trainingDoneSchema = z.object({
  /** The completed workout. One that the stated background implies has none. */
  id: z.string().optional(),
  /** The planned workout that it completes. */
  plannedId: z.string().optional(),
  date: z.iso.date(),
  sport: z.enum(ACTIVITIES),
  durationMin: z.number(),
  load: z.number(),
  hard: z.boolean(),
  walkMin: z.number().optional(),
  goalId: z.string().optional(),
});
export type TrainingDone = z.infer<typeof trainingDoneSchema>;

/** Before the first goal it is empty, at version 0. */
export const planSchema = z.object({
  /** The next goal with a peak of its own, or else the next goal. */
  goalId: z.string().nullable(),
  status: z.enum(["current", "stale", "recalculating", "failed"]),
  version: z.int(),
  generatedAt: z.iso.datetime().nullable(),
  /** The athlete's date when this was read. */
  today: z.iso.date(),
  /** In date order, past weeks included. */
  workouts: z.array(plannedWorkoutSchema),
  /** `load` and `minutes` are what was done, and is still to do. */
  weeks: z.array(weekSchema.extend({ load: z.number(), minutes: sportMinutesSchema })),
  pendingChanges: z.array(pendingChangeSchema),
  /** Today's figures, with what has been logged so far. */
  form: formDaySchema,
  /** From today to the last goal, with the rest of the plan done as written. That goal's own load is left out. */
  forecast: z.array(formDaySchema),
  /** One for each goal ahead, by date. */
  outlooks: z.array(outlookSchema),
  /** The outlook of `goalId`. */
  raceDay: outlookSchema.nullable(),
  /** The form that today's remaining workouts would lead to in the versions in force, when it is −30 or below. */
  overloadForm: z.number().nullable(),
  lastRecalculation: z
    .object({
      at: z.iso.datetime(),
      by: z.enum(["athlete", "overnight"]),
      /** The nearest ones; `changeCount` counts all. */
      changes: z.array(planChangeSchema),
      changeCount: z.int(),
      canUndo: z.boolean(),
    })
    .nullable(),
  displaced: z.array(displacedWorkoutSchema),
  /** An earlier planner built it, so one recalculation is free on every tier. */
  freeRebuild: z.boolean(),

  // With the rest, a phone works all of the above out again while it is offline.
  /** By date: the plan's weeks up to today, and at least the last 91 days. */
  training: z.array(trainingDoneSchema),
  /** With the exceptions that bear on the plan. Those of one reason that overlap are laid end to end. */
  availability: storedAvailabilitySchema,
  /** The pending changes that the workouts cannot show: deletions, and inputs that differ. */
  otherChanges: z.array(pendingChangeSchema),
  /** The ids of copies that were moved on or back, and the workouts that they now stand for. */
  aliases: z.record(z.string(), z.string()),
  built: z.object({
    /** The plan's first day, and the day of its last build. */
    firstOn: z.iso.date(),
    lastOn: z.iso.date(),
    /** The training that it knew of in the four weeks before that. */
    afterMin: z.number().optional(),
    /** The bands that it missed even then, which therefore are no sign of drift. */
    withOverload: z.boolean(),
    withoutRaceForm: z.array(z.string()),
  }),
});
export type Plan = z.infer<typeof planSchema>;
export type PlanWeek = Plan["weeks"][number];

export const planPreviewSchema = planSchema.pick({ raceDay: true, outlooks: true, displaced: true }).extend({
  /** Send it with the recalculation, to be sure of saving just this. */
  fingerprint: z.string(),
  /** Weekly load, from this week on. */
  weeks: z.array(z.object({ start: z.iso.date(), before: z.number(), after: z.number() })),
  changes: z.array(planChangeSchema),
});
export type PlanPreview = z.infer<typeof planPreviewSchema>;

/** How many days of workouts a watch is given, from today. */
export const WATCH_DAYS = 14;

export const planRoutes = {
  getPlan: { method: "GET", path: "/plan", summary: "The plan, with its forecast", reply: planSchema },
  getAdvice: {
    method: "GET",
    path: "/plan/advice",
    summary: "The one change that would do most to make the athlete ready",
    reply: z.object({ advice: adviceSchema.nullable() }),
  },
  getPlanImpact: {
    method: "GET",
    path: "/plan/impact",
    summary: "How many workouts a recalculation would change, on every tier",
    reply: z.object({ changeCount: z.int() }),
  },
  previewRecalculation: {
    method: "GET",
    path: "/plan/preview",
    summary: "What a recalculation would change. 402 on the free tier; 409 `no_goal` with nothing to aim at",
    reply: planPreviewSchema,
  },
  recalculate: {
    method: "POST",
    path: "/plan/recalculate",
    summary:
      "Plan the future again. 402 on the free tier; 409 `preview_outdated` when the result would differ",
    body: z.object({ fingerprint: line(100).optional() }).nullish(),
    reply: planSchema,
  },
  undoRecalculation: {
    method: "POST",
    path: "/plan/undo",
    summary:
      "Take back the last recalculation that changed something, on every tier. 409 `nothing_to_undo` once a workout or goal has changed since",
    reply: planSchema,
  },
  changeWorkout: {
    method: "PATCH",
    path: "/workouts/:id",
    summary: "Skip, move or edit a planned workout. A repeat changes nothing",
    params: idParams,
    body: workoutChangeSchema,
    reply: planSchema,
  },
  deleteWorkout: {
    method: "DELETE",
    path: "/workouts/:id",
    summary: "Delete a planned workout. Its day is not refilled",
    params: idParams,
    reply: planSchema,
  },
  getWatchWorkouts: {
    method: "GET",
    path: "/watch/workouts",
    summary: "The next 14 days' workouts for the watch. `intervals` is empty below PT Basic",
    reply: z.object({
      withTargets: z.boolean(),
      workouts: z.array(
        plannedWorkoutSchema.pick({
          id: true,
          date: true,
          sport: true,
          durationMin: true,
          guidance: true,
          template: true,
          intervals: true,
          poolUnit: true,
        }),
      ),
    }),
  },
} as const satisfies Record<string, Route>;
