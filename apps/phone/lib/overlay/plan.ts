import { applyWorkoutChange, applyWorkoutDeletion, type Athlete, type Plan } from "@tlp/core";

import type { QueuedWrite } from "../outbox/queued-write";

type PlanWrite = QueuedWrite & { name: "changeWorkout" | "deleteWorkout" };

export const isPlanWrite = (write: QueuedWrite): write is PlanWrite =>
  write.name === "changeWorkout" || write.name === "deleteWorkout";

/** The very same plan where the write is already in it, or will be refused. */
export function withPlanWrite(plan: Plan, { id, name, input }: PlanWrite, athlete: Athlete): Plan {
  const at = new Date(id).toISOString();
  const outcome =
    name === "changeWorkout"
      ? applyWorkoutChange(plan, input.params.id, input.body, { athlete, at })
      : applyWorkoutDeletion(plan, input.params.id, at);
  return outcome.refusal ? plan : outcome.plan;
}
