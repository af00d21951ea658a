import { type IsoDate, withPendingChange } from "@tlp/core";

import type { Queryable } from "../database";
import type { ProfileRow } from "../profile/tables";
import { hasGoalAheadIn } from "./document";
import { draftPlan } from "./draft";
import { findPlan, saveAmendment, stamped } from "./queries";
import { saveDraft } from "./save-draft";
import { readSituation } from "./situation";

/** Saving a goal builds the plan on every tier. */
export async function rebuildForGoals(tx: Queryable, profile: ProfileRow, now: Date): Promise<void> {
  const situation = await readSituation(tx, profile, now);
  if (situation) await saveDraft(tx, situation, draftPlan(situation), now);
}

export async function hasGoalAhead(db: Queryable, userId: string, today: IsoDate): Promise<boolean> {
  const plan = await findPlan(db, userId);
  return plan !== undefined && hasGoalAheadIn(plan.document, today);
}

/** The race goes at once; the training for it stays until the plan is built again. */
export async function dropGoalFromPlan(
  tx: Queryable,
  userId: string,
  goalId: string,
  now: Date,
): Promise<void> {
  const plan = await findPlan(tx, userId);
  if (!plan) return;
  const { goal, workouts } = plan.document;
  await saveAmendment(tx, userId, {
    document: {
      ...plan.document,
      goal: goal?.id === goalId ? null : goal,
      workouts: workouts.filter((workout) => workout.goalId !== goalId),
    },
    pendingChanges: withPendingChange(plan.pendingChanges, stamped({ kind: "goal", refId: goalId }, now)),
  });
}
