import { eventDateProblem, type IsoDate, MAX_UPCOMING_GOALS } from "@tlp/core";
import { and, eq, gte, ne } from "drizzle-orm";

import type { Queryable } from "../database";
import { invalidInput } from "../http/refusal";
import { isGoal } from "./queries";
import { type GoalRow, goals } from "./tables";

export async function checkNewDate(
  tx: Queryable,
  { userId, id, eventDate }: GoalRow,
  today: IsoDate,
): Promise<void> {
  const problem = eventDateProblem(eventDate, today);
  if (problem) throw invalidInput(problem.message, problem.field);
  const others = await tx.$count(
    goals,
    and(eq(goals.userId, userId), gte(goals.eventDate, today), ne(goals.id, id)),
  );
  if (others >= MAX_UPCOMING_GOALS) throw invalidInput(`Keep at most ${MAX_UPCOMING_GOALS} goals ahead.`);
}

export async function storeGoal(tx: Queryable, goal: GoalRow): Promise<void> {
  await tx
    .insert(goals)
    .values(goal)
    .onConflictDoUpdate({ target: [goals.userId, goals.id], set: goal });
}

export async function removeGoal(tx: Queryable, userId: string, id: string): Promise<GoalRow | undefined> {
  const [goal] = await tx.delete(goals).where(isGoal(userId, id)).returning();
  return goal;
}
