import { z } from "zod";

import { daysBetween, type IsoDate } from "../calendar";
import { blankable, typedNumber, typedRaceTime } from "../input";
import { typedDate } from "../input/dates";
import { line, uuid } from "../input/text";
import { PRIORITIES, SPORTS } from "../vocabulary";
import { type FieldProblem, idParams, okReply, type Route } from "./route";

export const GOAL_DAYS_AHEAD = { min: 14, max: 731 } as const;
export const GOAL_DISTANCE_RANGE = { min: 0.1, max: 1500, unit: "km" } as const;
export const TARGET_TIME_RANGE = { min: 30, max: 30 * 86_400 } as const;
export const MAX_UPCOMING_GOALS = 100;

export const goalInputSchema = z.object({
  name: line(60, "Give the goal a name of 1 to 60 characters."),
  sport: z.enum(SPORTS, "Choose a sport."),
  eventDate: typedDate,
  distanceKm: typedNumber(GOAL_DISTANCE_RANGE),
  priority: z.enum(PRIORITIES, "Choose priority A, B or C."),
  /** Null takes it away; left out, it stays as it is. */
  targetTimeSec: blankable(typedRaceTime(TARGET_TIME_RANGE)),
});
export type GoalInput = z.infer<typeof goalInputSchema>;

/** For a date that is being set. A goal that keeps its date is never held to this again. */
export function eventDateProblem(eventDate: IsoDate, today: IsoDate): FieldProblem | undefined {
  const daysAhead = daysBetween(today, eventDate);
  if (daysAhead < GOAL_DAYS_AHEAD.min) {
    return { field: "eventDate", message: `The event must be at least ${GOAL_DAYS_AHEAD.min} days ahead.` };
  }
  if (daysAhead > GOAL_DAYS_AHEAD.max)
    return { field: "eventDate", message: "The event must be within two years." };
  return undefined;
}

export const goalSchema = z.object({
  id: z.string(),
  name: z.string(),
  sport: z.enum(SPORTS),
  eventDate: z.iso.date(),
  distanceKm: z.number(),
  priority: z.enum(PRIORITIES),
  targetTimeSec: z.int().optional(),
  createdAt: z.iso.datetime(),
});
export type Goal = z.infer<typeof goalSchema>;

export const goalRoutes = {
  listGoals: { method: "GET", path: "/goals", summary: "Goals, by date", reply: z.array(goalSchema) },
  createGoal: {
    method: "POST",
    path: "/goals",
    summary: "Add a goal and build the plan. With an `id` of the caller's, a repeat adds nothing",
    body: goalInputSchema.extend({ id: uuid.optional() }),
    reply: goalSchema,
  },
  updateGoal: {
    method: "PUT",
    path: "/goals/:id",
    summary:
      "Change a goal. A new date, sport or rank among the goals, or a tenth more or less distance, builds the plan",
    params: idParams,
    body: goalInputSchema,
    reply: goalSchema,
  },
  deleteGoal: {
    method: "DELETE",
    path: "/goals/:id",
    summary: "Remove a goal and build the plan. A repeat changes nothing",
    params: idParams,
    reply: okReply,
  },
} as const satisfies Record<string, Route>;
