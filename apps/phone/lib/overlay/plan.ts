import {
  applyWorkoutChange,
  applyWorkoutDeletion,
  athleteOf,
  type ChangeOutcome,
  type CompletedWorkout,
  type IsoDate,
  type Plan,
  plannedMatchFor,
  type PlannedWorkout,
  type User,
  withWorkout,
  withWorkoutChange,
  type WorkoutChange,
} from "@tlp/core";

import type { QueuedWrite } from "@/lib/outbox/queued-write";

import { type CompletedChange, completedChangeOf, withCompletedChange } from "./completed";
import { carriedTo, withFiguresRedone, withLoggedLoad } from "./plan-figures";

const replacing = (plan: Plan, changed: PlannedWorkout): Plan => ({
  ...plan,
  workouts: withWorkout(plan.workouts, changed),
});

function withoutCompleted(plan: Plan, completed: CompletedWorkout): Plan {
  const lighter = withLoggedLoad(plan, completed.date, -completed.load);
  const done = plan.workouts.find((workout) => workout.completedId === completed.id);
  if (!done) return lighter;
  const { completedId, actualLoad, ...planned } = done;
  return replacing(lighter, { ...planned, state: "planned" });
}

function withCompleted(plan: Plan, completed: CompletedWorkout): Plan {
  if (plan.workouts.some((workout) => workout.completedId === completed.id)) return plan;
  const match = plannedMatchFor(completed, plan.workouts, (workout) => workout.state === "done");
  // A second account of a done workout is for the server to merge.
  if (match?.state === "done") return plan;
  const heavier = withLoggedLoad(plan, completed.date, completed.load);
  if (!match) return heavier;
  return replacing(heavier, {
    ...match,
    state: "done",
    completedId: completed.id,
    actualLoad: completed.load,
  });
}

function afterCompletedChange(plan: Plan, { before, after }: CompletedChange): Plan {
  const cleared = before ? withoutCompleted(plan, before) : plan;
  return after ? withCompleted(cleared, after) : cleared;
}

/** What the server would make of this change, by the same rules. */
export function outcomeOf(plan: Plan, id: string, change: WorkoutChange, user: User): ChangeOutcome {
  const athlete = athleteOf(user);
  if (!athlete) return { workouts: plan.workouts };
  const goalDate = plan.raceDay?.date ?? plan.workouts.at(-1)?.date ?? plan.today;
  return applyWorkoutChange(plan.workouts, id, change, { today: plan.today, goalDate, athlete });
}

function afterOutcome(plan: Plan, write: QueuedWrite, refId: string, outcome: ChangeOutcome): Plan {
  if (outcome.refusal || !outcome.kind) return plan;
  const change = {
    id: String(write.id),
    kind: outcome.kind,
    refId,
    createdAt: new Date(write.id).toISOString(),
  };
  const { workouts } = outcome;
  const pendingChanges = withWorkoutChange(plan.pendingChanges, change, workouts);
  return { ...plan, workouts, pendingChanges, status: pendingChanges.length > 0 ? "stale" : "current" };
}

export interface OverlaySetting {
  user: User;
  today: IsoDate;
  /** Those that the phone knows of. A correction or deletion needs the load that it replaces. */
  completed: CompletedWorkout[];
}

/** The part of `overlayPlan` that is quick: the workouts, the status and today's form. */
export function withWrites(
  cached: Plan,
  writes: QueuedWrite[],
  { user, today, completed }: OverlaySetting,
): Plan {
  let plan = carriedTo(cached, today);
  let known = completed;
  for (const write of writes) {
    if (write.name === "changeWorkout") {
      const { params, body } = write.input;
      plan = afterOutcome(plan, write, params.id, outcomeOf(plan, params.id, body, user));
    } else if (write.name === "deleteWorkout") {
      const { id } = write.input.params;
      plan = afterOutcome(plan, write, id, applyWorkoutDeletion(plan.workouts, id));
    } else {
      const change = completedChangeOf(write, known, user);
      known = withCompletedChange(known, change);
      plan = afterCompletedChange(plan, change);
    }
  }
  return plan;
}

/** The cached plan as it stands today, once these writes have been sent. */
export const overlayPlan = (cached: Plan, writes: QueuedWrite[], setting: OverlaySetting): Plan =>
  withFiguresRedone(withWrites(cached, writes, setting), cached);

/** The cached plan with a change that the server has accepted, until the plan is read again. */
export const planAfter = (cached: Plan, change: CompletedChange, today: IsoDate): Plan =>
  withFiguresRedone(afterCompletedChange(carriedTo(cached, today), change), cached);
