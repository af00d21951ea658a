// Stands in until the planner and the record export these.
import type { Athlete, GoalOutlook, PlanRequest, PlanResult, TrainingDone } from "@tlp/core";
import { buildPlan as build } from "@tlp/core";


export const restateWorkout = <W>(workout: W, _athlete: Athlete): W => workout;
export function buildPlan(request: PlanRequest): PlanResult {
  const result = build(request);
  const date = request.goals.find(({ id }) => id === result.goalId)!.eventDate;
  return Object.assign({ outlooks: [{ goalId: result.goalId, date, role: "peak" } as GoalOutlook] }, result);
}
