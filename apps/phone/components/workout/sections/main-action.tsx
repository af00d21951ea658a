import type { Plan, PlannedWorkout } from "@tlp/core";
import type { ReactElement } from "react";

import { MarkDoneButton } from "@/components/log-workout";
import { Button } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { useWorkoutChanges } from "../use-workout-changes";

/** Nothing is done before its day. A workout can be brought forward, and a race cannot. */
export function MainAction({ plan, workout }: { plan: Plan; workout: PlannedWorkout }): ReactElement | null {
  const { t } = useTranslation("workout");
  const changes = useWorkoutChanges(plan);
  if (workout.date <= plan.today) return <MarkDoneButton workout={workout} />;
  if (workout.goalId) return null;
  return (
    <Button
      variant="outline"
      icon="today-outline"
      label={t("action.doToday")}
      onPress={() => changes.move(workout, plan.today)}
    />
  );
}
