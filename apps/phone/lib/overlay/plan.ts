import { applyWorkoutChange, applyWorkoutDeletion, type Athlete, type Plan } from "@tlp/core";

import type { QueuedWrite } from "../outbox/queued-write";

/** The very same plan where the write is not to the plan, is already in it, or will be refused. */
export function withPlanWrite(plan: Plan, { id, name, input }: QueuedWrite, athlete: Athlete): Plan {
  if (name !== "changeWorkout" && name !== "deleteWorkout") return plan;
  const at = new Date(id).toISOString();
  const outcome =
    name === "changeWorkout"
      ? applyWorkoutChange(plan, input.params.id, input.body, { athlete, at })
      : applyWorkoutDeletion(plan, input.params.id, at);
  return outcome.refusal ? plan : outcome.plan;
}
