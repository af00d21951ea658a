import {
  applyWorkoutChange,
  applyWorkoutDeletion,
  availableMinutesOn,
  type ChangeRefusal,
  type Plan,
  withWorkoutChange,
  type WorkoutChange,
} from "@tlp/core";

import { readAvailability } from "../availability/queries";
import type { Queryable } from "../database";
import { notFound, Refusal } from "../http/refusal";
import { athleteFrom, requireProfile } from "../profile/queries";
import { readProgress, withCompletions, withoutCompletions } from "./progress";
import { findPlan, saveAmendment, stamped } from "./queries";
import { planFrom } from "./read-plan";

const STATUS: Record<ChangeRefusal["error"], number> = {
  invalid_input: 400,
  not_found: 404,
  workout_fixed: 409,
};

/** Skips, moves or edits a workout; with no `change`, deletes it. */
export async function amendWorkout(
  tx: Queryable,
  userId: string,
  id: string,
  change: WorkoutChange | undefined,
  now: Date,
): Promise<Plan> {
  const plan = await findPlan(tx, userId);
  if (!plan) throw notFound("That workout is no longer in your plan.");
  const { document } = plan;
  const profile = await requireProfile(tx, userId);
  const progress = await readProgress(tx, userId, profile, document.firstDate, now);
  const target = document.workouts.find((workout) => workout.id === id);
  const isRepeatedDeletion =
    !change && !target && plan.pendingChanges.some(({ refId, kind }) => refId === id && kind === "skipped");
  if (isRepeatedDeletion) return planFrom(plan, progress, now);

  const workouts = withCompletions(document.workouts, progress);
  const copyId = change?.copyId ?? crypto.randomUUID();
  const setting = { today: progress.today.date, goalDate: document.lastDate, athlete: athleteFrom(profile) };
  const outcome = change
    ? applyWorkoutChange(workouts, id, { ...change, copyId }, setting)
    : applyWorkoutDeletion(workouts, id);
  if (outcome.refusal) {
    const { error, message, field } = outcome.refusal;
    throw new Refusal(STATUS[error], error, message, { field });
  }
  const { kind } = outcome;
  if (!kind || !target) return planFrom(plan, progress, now);

  const pinned =
    kind === "skipped"
      ? undefined
      : outcome.workouts.find((workout) => workout.id === (kind === "moved" ? copyId : id));
  const room = pinned && { [pinned.id]: availableMinutesOn(await readAvailability(tx, userId), pinned.date) };
  const amended = {
    ...plan,
    canUndo: false,
    document: {
      ...document,
      workouts: withoutCompletions(outcome.workouts, document.workouts),
      minutesWhenPinned: { ...document.minutesWhenPinned, ...room },
      clearedDates: change ? document.clearedDates : [...document.clearedDates, target.date],
    },
    pendingChanges: withWorkoutChange(
      plan.pendingChanges,
      stamped({ kind, refId: id }, now),
      outcome.workouts,
    ),
  };
  await saveAmendment(tx, userId, amended);
  return planFrom(amended, progress, now);
}
