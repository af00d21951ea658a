// Stands in until the planner and the record export these.
import type { Athlete, GoalOutlook, PlanRequest, PlanResult, TrainingDone } from "@tlp/core";
import { buildPlan as build } from "@tlp/core";
import { and, asc, between, eq } from "drizzle-orm";

import { completedWorkouts as done } from "../completed/tables";
import type { Queryable } from "../database";

export const LINK_REACH_DAYS = 7;
export const restateWorkout = <W>(workout: W, _athlete: Athlete): W => workout;
export const relink = async (..._parts: unknown[]): Promise<void> => {};
export function buildPlan(request: PlanRequest): PlanResult {
  const result = build(request);
  const date = request.goals.find(({ id }) => id === result.goalId)!.eventDate;
  return Object.assign({ outlooks: [{ goalId: result.goalId, date, role: "peak" } as GoalOutlook] }, result);
}
export async function readTraining(
  db: Queryable,
  { userId }: { userId: string },
  { from, to }: { from: string; to: string },
): Promise<TrainingDone[]> {
  const rows = await db
    .select()
    .from(done)
    .where(and(eq(done.userId, userId), between(done.date, from, to)))
    .orderBy(asc(done.start));
  return rows.map(({ id, plannedId, date, sport, durationSec, load }) => ({
    id,
    plannedId: plannedId ?? undefined,
    date,
    sport,
    durationMin: Math.round(durationSec / 60),
    load,
    hard: false,
  }));
}
