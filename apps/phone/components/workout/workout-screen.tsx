import { versionToDo } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { EmptyState, QueryView, Screen } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { nameOf } from "@/utils/workout-text";
import { activityOf, statusOf } from "@/utils/workouts";

import { MainAction } from "./sections/main-action";
import { StatusBadge } from "./sections/status-badge";
import { WorkoutBody } from "./sections/workout-body";
import { useWorkoutDetail } from "./use-workout-detail";

const back = (): void => goBack("/plan");

export function WorkoutScreen(): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const format = useFormat();
  const { plan, workout, goal, completed } = useWorkoutDetail();

  if (!plan.data || !workout) {
    const action = { label: t("gone.action"), onPress: () => router.dismissTo("/plan") };
    return (
      <Screen title={t("title")} back={back}>
        <QueryView query={plan} skeleton={[240, 96, 200]}>
          {() => <EmptyState icon="calendar-clear-outline" message={t("gone.message")} action={action} />}
        </QueryView>
      </Screen>
    );
  }

  const { today } = plan.data;
  const shown = versionToDo(workout) ?? workout;
  const when = format.relativeDate(workout.date, today, "long");
  return (
    <Screen
      title={goal?.name ?? nameOf(shown)}
      subtitle={t("where", { sport: t(`common:sport.${activityOf(shown)}`), when })}
      back={back}
      actions={
        <View className="pr-3">
          <StatusBadge status={statusOf(workout, today)} />
        </View>
      }
      footer={workout.state !== "done" && <MainAction plan={plan.data} workout={workout} />}
    >
      <WorkoutBody plan={plan.data} workout={workout} completed={completed} />
    </Screen>
  );
}
