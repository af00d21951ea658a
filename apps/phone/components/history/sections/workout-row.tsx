import type { CompletedWorkout, IsoDate } from "@tlp/core";
import { router } from "expo-router";
import { memo, type ReactElement } from "react";
import { View } from "react-native";

import { inOneLine, isQuestion, sizeOf, titleOf } from "@/components/completed";
import { Badge, IconDisc, Text, Touchable } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

interface WorkoutRowProps {
  workout: CompletedWorkout;
  today: IsoDate;
  isQueued: boolean;
}

export const WorkoutRow = memo(function WorkoutRow({
  workout,
  today,
  isQueued,
}: WorkoutRowProps): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const { id, sport, date, source, load, loadBasis, doubts } = workout;
  const origin = [
    format.relativeDate(date, today, date.slice(0, 4) === today.slice(0, 4) ? "day" : "medium"),
    isQueued ? t("waiting") : source !== "manual" && t(`source.${source}`),
  ];
  return (
    <Touchable className="flex-row items-center gap-3 py-3" onPress={() => router.push(`/completed/${id}`)}>
      <IconDisc sport={sport} />
      <View className="flex-1">
        <Text variant="strong" numberOfLines={2}>
          {titleOf(workout)}
        </Text>
        <Text variant="small" tone="secondary">
          {sizeOf(workout, format)}
        </Text>
        <Text variant="caption" tone="muted">
          {inOneLine(origin)}
        </Text>
        {doubts.some(isQuestion) && (
          <View className="flex-row pt-1">
            <Badge look="warning" icon="help-circle-outline" label={t("needsCheck")} />
          </View>
        )}
      </View>
      <View className="items-end">
        <Text variant="heading">{format.number(load)}</Text>
        <Text variant="caption" tone="muted">
          {loadBasis ? t("common:metric.load") : t("estimated")}
        </Text>
      </View>
    </Touchable>
  );
});
