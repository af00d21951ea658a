import type { CompletedWorkout } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Card, IconDisc, Row, RowGroup, Screen, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { CompletedView } from "./completed-view";
import { LoadArithmetic } from "./load-arithmetic";
import { FigureRows } from "./sections/figure-rows";
import { SwimCharts } from "./swim-charts";
import { deleteCompleted } from "./use-completed";

function CompletedDetail({ workout }: { workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const { id, sport, load, loadBasis } = workout;
  const planned = usePlan().data?.workouts.find((candidate) => candidate.id === workout.plannedId);
  return (
    <Screen
      title={t(`common:sport.${sport}`)}
      subtitle={t("when", { date: format.date(workout.date, "full"), time: format.time(workout.start) })}
      back
      footer={
        <Button
          label={t("form.correctTitle")}
          variant="quiet"
          onPress={() => router.push(`/completed/${id}/correct`)}
        />
      }
    >
      <Card>
        <View className="flex-row items-center justify-between">
          <View accessible>
            <Text variant="caption" tone="muted">
              {t("common:metric.load")}
            </Text>
            <Text variant="display">{format.number(load)}</Text>
          </View>
          <IconDisc sport={sport} tone="done" large />
        </View>
        <LoadArithmetic workout={workout} />
        <Text variant="caption" tone="muted">
          {t(loadBasis ? "formula" : "estimateHint")}
        </Text>
      </Card>
      <FigureRows workout={workout} />
      {sport === "swim" && <SwimCharts completedId={id} />}
      {planned && (
        <RowGroup>
          <Row
            label={t("planned")}
            detail={`${format.minutes(planned.durationMin)} · ${t("common:metric.load")} ${format.number(planned.targetLoad)}`}
            onPress={() => router.navigate(`/workout/${planned.id}`)}
          />
        </RowGroup>
      )}
      <Button label={t("remove.action")} variant="danger-text" onPress={() => deleteCompleted(id)} />
    </Screen>
  );
}

export function CompletedScreen(): ReactElement {
  const { t } = useTranslation("completed");
  return (
    <CompletedView title={t("detailTitle")}>
      {(workout) => <CompletedDetail workout={workout} />}
    </CompletedView>
  );
}
