import { z } from "zod";

import { typedDate } from "../input/dates";
import { uuid } from "../input/text";
import { SAFETY_RULE_IDS } from "../planner/rules";
import { workoutSchema } from "../planner/schemas";
import { ACTIVITIES, SPORTS } from "../vocabulary";
import { durationMinSchema } from "./completed";

const placedWorkoutSchema = workoutSchema.extend({
  /** It lasts through recalculations while the day and sport do. */
  id: z.string(),
  /** `moved` marks the day that it left; its copy, `movedTo`, is `planned`. */
  state: z.enum(["planned", "done", "skipped", "moved"]),
  movedTo: z.string().optional(),
  /** The athlete moved or edited it, so recalculations leave it alone. */
  pinned: z.boolean().optional(),
  /** The athlete chose it over its safe version. */
  asPlanned: z.boolean().optional(),
});

export const plannedWorkoutSchema = placedWorkoutSchema.extend({
  /** How it stood when the plan was last built, for as long as it differs from that. */
  changed: z.object({ at: z.iso.datetime(), from: placedWorkoutSchema }).optional(),
  /** What to do today in its place, and the rule that asks for that. No workout means rest. */
  safeVersion: z.object({ rule: z.enum(SAFETY_RULE_IDS), workout: workoutSchema.nullable() }).optional(),
  /** When done: the completed workout, and its load, length and sport. */
  completedId: z.string().optional(),
  actualLoad: z.number().optional(),
  actualMin: z.number().optional(),
  actualSport: z.enum(ACTIVITIES).optional(),
  /** It was done as its safe version, which it now shows. This is the original. */
  easedFrom: z.object({ rule: z.enum(SAFETY_RULE_IDS), workout: workoutSchema }).optional(),
  /** It was done after all, and is skipped again if the completed workout goes. */
  wasSkipped: z.boolean().optional(),
  /** Its own day, when it was done on another. */
  plannedFor: z.iso.date().optional(),
});
export type PlannedWorkout = z.infer<typeof plannedWorkoutSchema>;

/** What can speak against a workout on a day, gravest first. */
export const WARNING_IDS = [...SAFETY_RULE_IDS, "sport", "noTime"] as const;
export type WarningId = (typeof WARNING_IDS)[number];

/** A workout that the athlete had moved or edited, and that a new plan takes away. */
export const displacedWorkoutSchema = workoutSchema
  .pick({ date: true, sport: true, durationMin: true, template: true })
  .extend({ cause: z.enum([...WARNING_IDS, "race", "planEnds"]) });
export type DisplacedWorkout = z.infer<typeof displacedWorkoutSchema>;

export const workoutChangeSchema = z
  .object({
    /** `planned` takes a skip back. */
    state: z.enum(["skipped", "planned"]).optional(),
    date: typedDate.optional(),
    /** With `date`: an id for the copy, so that an offline phone can go on to change it. */
    copyId: uuid.optional(),
    /** The athlete's date when they made the change, so that a move still holds when it is sent after midnight. */
    madeOn: z.iso.date().optional(),
    durationMin: durationMinSchema.optional(),
    sport: z.enum(SPORTS).exclude(["triathlon"], "Choose one sport for a workout.").optional(),
    /** Chooses between the workout and its safe version. */
    asPlanned: z.boolean().optional(),
  })
  .refine(
    ({ state, date, durationMin, sport, asPlanned }) =>
      [state, date, durationMin ?? sport, asPlanned].filter((part) => part !== undefined).length === 1,
    "Give one change: a state, a date, a duration and sport, or `asPlanned`.",
  );
export type WorkoutChange = z.infer<typeof workoutChangeSchema>;
