import { groupByDate, type IsoDate } from "../calendar";
import type { PlannedWorkout } from "../contract/plan";

type MaybeId = string | null | undefined;

/** The workout that an id now stands for, after any moves. */
export function followMoves(workouts: PlannedWorkout[], id: MaybeId): PlannedWorkout | undefined {
  const workout = id ? workouts.find((candidate) => candidate.id === id) : undefined;
  return workout?.movedTo ? followMoves(workouts, workout.movedTo) : workout;
}

export interface PlanIndex {
  /** After any moves. */
  find(id: MaybeId): PlannedWorkout | undefined;
  /** Those that stand on a day, done and skipped ones too. */
  on(date: IsoDate): PlannedWorkout[];
}

export function indexPlan(workouts: PlannedWorkout[]): PlanIndex {
  const byId = new Map(workouts.map((workout) => [workout.id, workout]));
  const byDate = groupByDate(workouts.filter(({ state }) => state !== "moved"));
  function find(id: MaybeId): PlannedWorkout | undefined {
    const workout = id ? byId.get(id) : undefined;
    return workout?.movedTo ? find(workout.movedTo) : workout;
  }
  return { find, on: (date) => byDate.get(date) ?? [] };
}
