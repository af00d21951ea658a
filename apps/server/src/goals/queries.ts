import type { Goal, IsoDate, PlanGoal } from "@tlp/core";
import { and, asc, eq, gte, type SQL } from "drizzle-orm";

import type { Queryable } from "../database";
import { type GoalRow, goals } from "./tables";

export const isGoal = (userId: string, id: string): SQL | undefined =>
  and(eq(goals.userId, userId), eq(goals.id, id));

export function goalFrom({ userId, targetTimeSec, createdAt, ...fields }: GoalRow): Goal {
  return { ...fields, targetTimeSec: targetTimeSec ?? undefined, createdAt: createdAt.toISOString() };
}

function selectGoals(db: Queryable, userId: string, since?: IsoDate): Promise<GoalRow[]> {
  return db
    .select()
    .from(goals)
    .where(and(eq(goals.userId, userId), since ? gte(goals.eventDate, since) : undefined))
    .orderBy(asc(goals.eventDate), asc(goals.createdAt), asc(goals.id));
}

export const listGoals = async (db: Queryable, userId: string): Promise<Goal[]> =>
  (await selectGoals(db, userId)).map(goalFrom);

export async function planGoalsSince(db: Queryable, userId: string, since: IsoDate): Promise<PlanGoal[]> {
  return (await selectGoals(db, userId, since)).map(({ userId, createdAt, ...goal }) => goal);
}

export async function findGoal(db: Queryable, userId: string, id: string): Promise<GoalRow | undefined> {
  const [goal] = await db.select().from(goals).where(isGoal(userId, id));
  return goal;
}
