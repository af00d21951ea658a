import {
  applyWorkoutChange,
  applyWorkoutDeletion,
  type ChangeRefusal,
  findPlanned,
  type Plan,
  type PlanFacts,
  withDoneMarks,
  withTrueReasons,
  workoutById,
  type WorkoutChange,
} from "@tlp/core";

import type { Queryable } from "../database";
import { notFound, Refusal } from "../http/refusal";
import type { PlanDocument } from "../planned/document";
import { pinOf } from "./pins";
import { factsOf, planOf } from "./read-plan";
import { savePlan } from "./save";
import { findSituation, type Situation } from "./situation";

const STATUS: Record<ChangeRefusal["error"], number> = {
  invalid_input: 400,
  not_found: 404,
  workout_fixed: 409,
};

/** What the athlete accepted with a move or an edit. */
function newPins(plan: PlanFacts, id: string, { athlete, today }: Situation): PlanDocument["pins"] {
  const workout = findPlanned(plan, id);
  if (!workout?.pinned || workout.state !== "planned" || workout.date < today) return {};
  const marked = { ...plan, workouts: withDoneMarks(plan.workouts, plan.training) };
  return { [workout.id]: pinOf(marked, workout, athlete) };
}

/** Skips, moves or edits a workout; with no `change`, deletes it. */
export async function amendWorkout(
  tx: Queryable,
  userId: string,
  id: string,
  change: WorkoutChange | undefined,
  now: Date,
): Promise<Plan> {
  const situation = await findSituation(tx, userId, now);
  if (!situation?.current) throw notFound("That workout is no longer in your plan.");
  const { athlete, current } = situation;
  const before = factsOf(situation, now);
  const at = now.toISOString();
  const outcome = change
    ? applyWorkoutChange(
        before,
        id,
        { ...change, copyId: change.copyId ?? crypto.randomUUID() },
        { athlete, at },
      )
    : applyWorkoutDeletion(before, id, at);
  if (outcome.refusal) {
    const { error, message, field } = outcome.refusal;
    throw new Refusal(STATUS[error], error, message, { field });
  }
  const after = outcome.plan;
  if (after === before) return planOf(situation, now);

  const document = { ...current.document, workouts: withTrueReasons(after), aliases: after.aliases };
  if (!change) {
    document.clearedDates = [...document.clearedDates, workoutById(before, id)!.date];
    document.recordedChanges = [
      ...document.recordedChanges,
      ...after.otherChanges.slice(before.otherChanges.length),
    ];
  } else if (change.date ?? change.durationMin ?? change.sport) {
    document.pins = { ...document.pins, ...newPins(after, id, situation) };
  }
  return planOf(await savePlan(tx, situation, { ...current, document }, now), now);
}
