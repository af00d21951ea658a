import { type Plan, type PlannedWorkout, versionToDo } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { MarkDoneButton } from "@/components/log-workout";
import { Card, Icon, IconDisc, Text, Touchable } from "@/components/ui";
import { SendToWatch } from "@/components/watch";
import {
  ChangeButtons,
  IntervalChart,
  openWorkout,
  SafeVersionNotice,
  StatusBadge,
  WorkoutFigures,
} from "@/components/workout";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";
import { activityOf, statusOf } from "@/utils/workouts";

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
  const shown = versionToDo(workout) ?? workout;
  const activity = activityOf(shown);
  const toDo = status === "planned" || status === "eased";
  const isDone = status === "done";
  return (
    <Card className="gap-4">
      <Touchable className="flex-row items-center gap-3" onPress={() => openWorkout(workout)}>
        <IconDisc sport={activity} tone={isDone ? "done" : "ink"} large />
        <View className="flex-1 gap-0.5">
          <Text
            variant="heading"
            tone={toDo || isDone ? "ink" : "muted"}
            className={toDo || isDone ? undefined : "line-through"}
          >
            {goalName ?? nameOf(shown)}
          </Text>
          <View className="flex-row flex-wrap items-center gap-x-2">
            <Text variant="small" tone="muted">
              {t(`sport.${activity}`)}
            </Text>
            <StatusBadge status={status} />
          </View>
        </View>
        <Icon name="chevron-forward" tone="muted" />
      </Touchable>
      {toDo && shown.intervals.length > 1 && <IntervalChart workout={shown} height={50} />}
      {(toDo || isDone) && <WorkoutFigures workout={shown} />}
      <SafeVersionNotice plan={plan} workout={workout} />
      {!isDone && (
        <View className="gap-2">
          {toDo && <MarkDoneButton workout={shown} variant={isNext ? "solid" : "outline"} />}
          <ChangeButtons plan={plan} workout={workout} />
          {toDo && <SendToWatch workout={shown} />}
        </View>
      )}
    </Card>
  );
}
