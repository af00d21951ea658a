import type { IsoDate } from "../calendar";
import type { Plan, PlannedWorkout } from "../contract/plan";
import type { Workout } from "../planner";

export const byDate = (a: { date: IsoDate }, b: { date: IsoDate }): number =>
  Number(a.date > b.date) - Number(a.date < b.date);

export const withWorkout = (workouts: PlannedWorkout[], changed: PlannedWorkout): PlannedWorkout[] =>
  workouts.map((workout) => (workout.id === changed.id ? changed : workout));

/** The same place in the plan, with another workout in it. */
export const withContent = (
  { poolUnit, racePaceSecPerKm, ...placed }: PlannedWorkout,
  content: Workout,
): PlannedWorkout => ({ ...placed, ...content });

/** Races included. The workouts must carry their done marks. */
export const stillToDo = ({ workouts, today }: Pick<Plan, "workouts" | "today">): PlannedWorkout[] =>
  workouts.filter(({ state, date }) => state === "planned" && date >= today);

type Listed = Pick<Plan, "workouts" | "aliases">;

export function workoutById({ workouts, aliases }: Listed, id: string): PlannedWorkout | undefined {
  const currentId = aliases[id] ?? id;
  return workouts.find((workout) => workout.id === currentId);
}

/** The workout that an id now stands for, after any moves. */
export function findPlanned(plan: Listed, id: string): PlannedWorkout | undefined {
  const workout = workoutById(plan, id);
  return workout?.movedTo ? findPlanned(plan, workout.movedTo) : workout;
}
