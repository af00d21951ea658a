import type { PendingChange, PlannedWorkout } from "../contract/plan";
import type { PlanFacts } from "./facts";

type Kind = PendingChange["kind"];

/** Its id follows from what it says, so that it is the same at every read. */
export const pendingChange = (kind: Kind, refId: string, createdAt: string): PendingChange => ({
  id: `${kind}:${refId}`,
  kind,
  refId,
  createdAt,
});

export const isWorkoutChange = ({ kind }: PendingChange): boolean =>
  kind === "moved" || kind === "skipped" || kind === "edited";

/** How a workout differs from the way it was built. */
export function differencesOf(workout: PlannedWorkout, built: PlannedWorkout): Kind[] {
  const kinds: Kind[] = [];
  if (workout.durationMin !== built.durationMin || workout.sport !== built.sport) kinds.push("edited");
  if (workout.state === "moved") kinds.push("moved");
  else if (workout.state !== "done" && workout.state !== built.state) kinds.push("skipped");
  return kinds;
}

/** All but drift, oldest first. */
export function changesMadeTo({
  workouts,
  otherChanges,
}: Pick<PlanFacts, "workouts" | "otherChanges">): PendingChange[] {
  const toWorkouts = workouts.flatMap((workout) => {
    const { id, changed } = workout;
    return changed
      ? differencesOf(workout, changed.from).map((kind) => pendingChange(kind, id, changed.at))
      : [];
  });
  return [...otherChanges, ...toWorkouts].sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt));
}
