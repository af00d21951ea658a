import { replaceEqualDeep } from "@tanstack/react-query";
import type { Plan } from "@tlp/core";

/** React Query compares lists by position, so after a move every later workout would look new and be drawn again. */
export function keepUnchangedWorkouts(before: unknown, after: unknown): unknown {
  const [was, is] = [before, after] as [Plan | undefined, Plan];
  if (!was || was.workouts.length === is.workouts.length) return replaceEqualDeep(was, is);
  const known = new Map(was.workouts.map((workout) => [workout.id, workout]));
  return replaceEqualDeep({ ...was, workouts: is.workouts.map(({ id }) => known.get(id)) }, is);
}
