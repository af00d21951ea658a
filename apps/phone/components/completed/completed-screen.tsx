import type { CompletedWorkout } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Card, IconDisc, Screen, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { deleteCompleted } from "./amendments";
import { CompletedView } from "./completed-view";
import { LoadArithmetic } from "./load-arithmetic";
import { DoubtNotice } from "./sections/doubt-notice";
import { FigureRows } from "./sections/figure-rows";
import { JoinButton } from "./sections/join-button";
import { PlanLink } from "./sections/plan-link";
import { RecordList } from "./sections/record-list";
import { SwimCharts } from "./swim-charts";
import { timeOf, titleOf } from "./wording";

function CompletedDetail({ workout }: { workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const { id, sport, load, loadBasis } = workout;
  const plan = usePlan().data;
  const [date, time] = [format.date(workout.date, "full"), timeOf(workout, format)];
  return (
    <Screen
      title={titleOf(workout)}
      subtitle={time ? t("when", { date, time }) : date}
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
      {workout.doubts.map((doubt) => (
        <DoubtNotice key={doubt.reading + doubt.reason} workout={workout} doubt={doubt} />
      ))}
      <FigureRows workout={workout} />
      {sport === "swim" && <SwimCharts completedId={id} />}
      {plan && <PlanLink workout={workout} plan={plan} />}
      {workout.records.length > 1 && <RecordList workout={workout} />}
      <JoinButton workout={workout} />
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
