import {
  addDays,
  eventDateProblem,
  fitnessToAimFor,
  type GoalInput,
  type IsoDate,
  MAX_UPCOMING_GOALS,
} from "@tlp/core";
import { and, eq, gte, ne } from "drizzle-orm";

import type { Queryable } from "../database";
import { readForm } from "../form/queries";
import { invalidInput, notFound } from "../http/refusal";
import { dropGoalFromPlan, hasGoalAhead, rebuildForGoals } from "../plan/goal-changes";
import { athleteFrom, localDateFor, requireProfile } from "../profile/queries";
import type { ProfileRow } from "../profile/tables";
import { findGoal, isGoal } from "./queries";
import { type GoalRow, goals } from "./tables";

async function checkNewDate(
  tx: Queryable,
  userId: string,
  { id, eventDate }: { id: string; eventDate: IsoDate },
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

async function targetFitnessFor(
  tx: Queryable,
  profile: ProfileRow,
  goal: GoalInput & { id: string },
  today: IsoDate,
): Promise<number> {
  const yesterday = addDays(today, -1);
  const [form] = await readForm(tx, profile.userId, profile, { from: yesterday, to: yesterday });
  return fitnessToAimFor(goal, athleteFrom(profile), form?.fitness ?? 0);
}

export async function createGoal(
  tx: Queryable,
  userId: string,
  input: GoalInput & { id?: string },
  now: Date,
): Promise<GoalRow> {
  const repeated = input.id && (await findGoal(tx, userId, input.id));
  if (repeated) return repeated;

  const profile = await requireProfile(tx, userId);
  const today = localDateFor(profile, now);
  const event = { ...input, id: input.id ?? crypto.randomUUID() };
  await checkNewDate(tx, userId, event, today);
  const goal = {
    ...event,
    userId,
    createdAt: now,
    targetFitness: await targetFitnessFor(tx, profile, event, today),
  };
  await tx.insert(goals).values(goal);
  await rebuildForGoals(tx, profile, now);
  return goal;
}

export async function updateGoal(
  tx: Queryable,
  userId: string,
  id: string,
  input: GoalInput,
  now: Date,
): Promise<GoalRow> {
  const before = await findGoal(tx, userId, id);
  if (!before) throw notFound("There is no such goal.");
  const profile = await requireProfile(tx, userId);
  const today = localDateFor(profile, now);
  if (input.eventDate !== before.eventDate) await checkNewDate(tx, userId, { ...input, id }, today);

  const goal = { ...before, ...input };
  const isOtherEvent = input.sport !== before.sport || input.distanceKm !== before.distanceKm;
  if (isOtherEvent) goal.targetFitness = await targetFitnessFor(tx, profile, goal, today);
  await tx.update(goals).set(goal).where(isGoal(userId, id));

  // A rename is no free recalculation, but once a plan has ended any goal ahead can start the next.
  const changesPlan =
    isOtherEvent || input.eventDate !== before.eventDate || input.priority !== before.priority;
  if (goal.eventDate >= today && (changesPlan || !(await hasGoalAhead(tx, userId, today)))) {
    await rebuildForGoals(tx, profile, now);
  }
  return goal;
}

export async function deleteGoal(tx: Queryable, userId: string, id: string, now: Date): Promise<void> {
  const [goal] = await tx.delete(goals).where(isGoal(userId, id)).returning();
  if (!goal) throw notFound("There is no such goal.");
  const today = localDateFor(await requireProfile(tx, userId), now);
  if (goal.eventDate >= today) await dropGoalFromPlan(tx, userId, id, now);
}
