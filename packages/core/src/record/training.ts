import type { CompletedWorkout } from "../contract/completed";
import { isHardEffort } from "../load/score";
import type { Workout } from "../planner/schemas";
import type { RecentWorkout } from "../planner/types";
import { isHardWorkout, walkMinutesOf } from "../planner/workout-facts";

type Done = Pick<
  CompletedWorkout,
  "id" | "plannedId" | "date" | "sport" | "durationSec" | "load" | "loadBasis"
>;

/** A completed workout as a plan counts it, given the planned one that it completes. */
export function trainingOf(
  { id, plannedId, date, sport, durationSec, load, loadBasis }: Done,
  planned: Pick<Workout, "intervals" | "durationMin" | "goalId"> | null | undefined,
): RecentWorkout & { id: string; plannedId?: string } {
  const durationMin = Math.round(durationSec / 60);
  const walkMin =
    planned && sport === "run" ? Math.min(1, walkMinutesOf(planned) / planned.durationMin) * durationMin : 0;
  return {
    id,
    date,
    sport,
    durationMin,
    load,
    // Intervals with rests between them can average out as easy, so the plan's word counts too.
    hard: isHardEffort(loadBasis) || Boolean(planned && isHardWorkout(planned)),
    ...(plannedId && { plannedId }),
    ...(walkMin > 0 && { walkMin: Number(walkMin.toFixed(2)) }),
    ...(planned?.goalId && { goalId: planned.goalId }),
  };
}
