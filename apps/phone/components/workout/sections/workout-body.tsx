import { type CompletedWorkout, type Plan, type PlannedWorkout, versionToDo } from "@tlp/core";
import { router } from "expo-router";
import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { WorkoutFileButton } from "@/components/files";
import { Badge, Card, IconDisc, Row, RowGroup, Section, Text } from "@/components/ui";
import { SendToWatch } from "@/components/watch";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { purposeOf, reasonOf } from "@/utils/workout-text";
import { activityOf, canChange, statusOf } from "@/utils/workouts";

import { useWorkoutChanges } from "../use-workout-changes";
import { ChangeButtons } from "./change-buttons";
import { EditSheet } from "./edit-sheet";
import { IntervalChart } from "./interval-chart";
import { IntervalList } from "./interval-list";
import { SafeVersionNotice } from "./safe-version-notice";
import { WorkoutFigures } from "./workout-figures";
import { WorkoutResult } from "./workout-result";

interface WorkoutBodyProps {
  plan: Plan;
  workout: PlannedWorkout;
  completed?: CompletedWorkout;
}

function Editing({ plan, workout }: WorkoutBodyProps): ReactElement {
  const { t } = useTranslation("workout");
  const changes = useWorkoutChanges(plan);
  const [editing, setEditing] = useState(false);
  const remove = async (): Promise<void> => {
    if (await changes.remove(workout)) goBack("/plan");
  };
  return (
    <>
      <RowGroup>
        <Row icon="create-outline" label={t("action.edit")} onPress={() => setEditing(true)} />
        <Row icon="trash-outline" tone="danger" label={t("action.delete")} trailing={null} onPress={remove} />
      </RowGroup>
      {editing && <EditSheet workout={workout} changes={changes} onClose={() => setEditing(false)} />}
    </>
  );
}

export function WorkoutBody({ plan, workout, completed }: WorkoutBodyProps): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const { phase, goalId } = workout;
  const status = statusOf(workout, plan.today);
  const toDo = versionToDo(workout);
  const shown = toDo ?? workout;
  // The plan's reason speaks of the original.
  const reason = status === "eased" ? "" : reasonOf(workout);
  return (
    <>
      <Card className="gap-4">
        <View className="flex-row items-center gap-3">
          <IconDisc sport={activityOf(shown)} tone={status === "done" ? "done" : "ink"} />
          <Text variant="small" tone="secondary" className="flex-1">
            {purposeOf(shown)}
          </Text>
        </View>
        <WorkoutFigures workout={shown} />
        <SafeVersionNotice plan={plan} workout={workout} />
        {status !== "done" && (
          <View className="gap-2">
            <ChangeButtons plan={plan} workout={workout} />
            {toDo && <SendToWatch workout={toDo} />}
            <WorkoutFileButton workout={workout} />
          </View>
        )}
      </Card>
      {completed && <WorkoutResult completed={completed} />}
      {!goalId && (
        <Section title={t("intervals")}>
          <IntervalChart workout={shown} height={96} />
          <IntervalList workout={shown} />
        </Section>
      )}
      {reason ? (
        <Section title={t("why")} action={<Badge label={t(`common:phase.${phase}`)} />}>
          <Text tone="secondary" className="pb-2">
            {reason}
          </Text>
        </Section>
      ) : null}
      {goalId && (
        <RowGroup>
          <Row
            icon="flag-outline"
            label={t("action.openGoal")}
            detail={t("raceFixed")}
            onPress={() => router.push(`/goal/${goalId}`)}
          />
        </RowGroup>
      )}
      {canChange(workout) && <Editing plan={plan} workout={workout} />}
    </>
  );
}
