import { type GoalInput, type PlanGoal, PRIORITIES } from "@tlp/core";

import type { Queryable } from "../database";
import { findGoal } from "../goals/queries";
import { checkNewDate, removeGoal, storeGoal } from "../goals/save-goal";
import type { GoalRow } from "../goals/tables";
import { notFound } from "../http/refusal";
import { localDateFor, requireProfile } from "../profile/queries";
import { draftPlan } from "./draft";
import { saveDraft } from "./save";
import { readSituation, type Situation } from "./situation";

/** A smaller share is a correction, and no other event. */
const OTHER_DISTANCE = 0.1;

/** Free on every tier. */
export const rebuild = async (tx: Queryable, situation: Situation, now: Date): Promise<Situation> =>
  saveDraft(tx, situation, await draftPlan(situation), now);

const rankAgainst = (goal: PlanGoal, other: PlanGoal): number =>
  Math.sign(PRIORITIES.indexOf(goal.priority) - PRIORITIES.indexOf(other.priority));

/** Against the goal as the plan knows it, so that small edits add up and one that is taken back does not. */
function needsOtherPreparation(goal: PlanGoal, { current, goals, today }: Situation): boolean {
  const planned = current?.document.inputs.goals.find(({ id }) => id === goal.id);
  if (!planned) return true;
  const others = goals.filter(({ id, eventDate }) => id !== goal.id && eventDate >= today);
  return (
    goal.eventDate !== planned.eventDate ||
    goal.sport !== planned.sport ||
    Math.abs(goal.distanceKm - planned.distanceKm) > OTHER_DISTANCE * planned.distanceKm ||
    others.some((other) => rankAgainst(goal, other) !== rankAgainst(planned, other))
  );
}

export async function createGoal(
  tx: Queryable,
  userId: string,
  { id, targetTimeSec = null, ...input }: GoalInput & { id?: string },
  now: Date,
): Promise<GoalRow> {
  const repeated = id && (await findGoal(tx, userId, id));
  if (repeated) return repeated;

  const profile = await requireProfile(tx, userId);
  const goal = { ...input, targetTimeSec, id: id ?? crypto.randomUUID(), userId, createdAt: now };
  await checkNewDate(tx, goal, localDateFor(profile, now));
  await storeGoal(tx, goal);
  await rebuild(tx, await readSituation(tx, profile, now), now);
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
  const { targetTimeSec = before.targetTimeSec } = input;
  const goal = { ...before, ...input, targetTimeSec };
  if (goal.eventDate !== before.eventDate) await checkNewDate(tx, goal, localDateFor(profile, now));
  await storeGoal(tx, goal);

  const situation = await readSituation(tx, profile, now);
  if (goal.eventDate >= situation.today && needsOtherPreparation(goal, situation))
    await rebuild(tx, situation, now);
  return goal;
}

/** A goal that is already gone is no error, since the reply to its deletion may have been lost. */
export async function deleteGoal(tx: Queryable, userId: string, id: string, now: Date): Promise<void> {
  const goal = await removeGoal(tx, userId, id);
  if (!goal) return;
  const situation = await readSituation(tx, await requireProfile(tx, userId), now);
  if (goal.eventDate >= situation.today) await rebuild(tx, situation, now);
}
