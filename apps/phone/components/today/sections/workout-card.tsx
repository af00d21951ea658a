import type { Plan, PlannedWorkout } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { MarkDoneButton } from "@/components/log-workout";
import { Card, Icon, IconDisc, Text, Touchable } from "@/components/ui";
import { SendToWatch } from "@/components/watch";
import { ChangeButtons, IntervalChart, openWorkout, StatusBadge, WorkoutFigures } from "@/components/workout";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";
import { statusOf } from "@/utils/workouts";

interface WorkoutCardProps {
  plan: Plan;
  workout: PlannedWorkout;
  /** A race goes by its goal's name. */
  goalName?: string;
  /** The one to do first, which has the screen's solid button. */
  isNext: boolean;
}

export function WorkoutCard({ plan, workout, goalName, isNext }: WorkoutCardProps): ReactElement {
  const { t } = useTranslation();
  const status = statusOf(workout, plan.today);
  const toDo = status === "planned";
  return (
    <Card className="gap-4">
      <Touchable className="flex-row items-center gap-3" onPress={() => openWorkout(workout)}>
        <IconDisc sport={workout.sport} tone={status === "done" ? "done" : "ink"} large />
        <View className="flex-1 gap-0.5">
          <Text variant="heading">{goalName ?? nameOf(workout)}</Text>
          <View className="flex-row flex-wrap items-center gap-x-2">
            <Text variant="small" tone="muted">
              {t(`sport.${workout.sport}`)}
            </Text>
            <StatusBadge status={status} />
          </View>
        </View>
        <Icon name="chevron-forward" tone="muted" />
      </Touchable>
      {toDo && workout.intervals.length > 1 && <IntervalChart workout={workout} height={50} />}
      {status !== "skipped" && <WorkoutFigures workout={workout} />}
      {status !== "done" && (
        <View className="gap-2">
          {toDo && <MarkDoneButton workout={workout} variant={isNext ? "solid" : "outline"} />}
          <ChangeButtons plan={plan} workout={workout} />
          <SendToWatch workout={workout} />
        </View>
      )}
    </Card>
  );
}
