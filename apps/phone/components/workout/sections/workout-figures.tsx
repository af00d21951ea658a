import { type PlannedWorkout, zoneNumberOf } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Stat, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { mainIntervalOf, poolDistanceOf } from "@/utils/workouts";

import { useTargetText } from "../use-target-text";

/** How long, how much load, and what to hold in the main set. Once done: what was done, over what was planned. */
export function WorkoutFigures({ workout }: { workout: PlannedWorkout }): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const format = useFormat();
  const targetText = useTargetText(workout);
  const { durationMin, targetLoad, actualMin, actualLoad, poolUnit, guidance, goalId } = workout;
  const distance = poolDistanceOf(workout);
  // A race's intensity is only an estimate for its load, and no advice on pacing.
  const main = goalId || actualLoad !== undefined ? undefined : mainIntervalOf(workout);
  return (
    <View className="gap-3">
      <View className="flex-row flex-wrap gap-x-4 gap-y-2">
        <Stat label={t("figure.duration")} value={format.minutes(actualMin ?? durationMin)} />
        {poolUnit && distance > 0 && actualLoad === undefined && (
          <Stat label={t("figure.distance")} value={format.quantity(distance, poolUnit)} />
        )}
        {actualLoad === undefined ? (
          <Stat label={t("figure.targetLoad")} value={format.number(targetLoad)} />
        ) : (
          <Stat label={t("figure.actualLoad")} value={format.number(actualLoad)} />
        )}
      </View>
      {actualLoad !== undefined && (
        <Text variant="small" tone="muted">
          {t("figure.planned", { duration: format.minutes(durationMin), load: format.number(targetLoad) })}
        </Text>
      )}
      {main && (
        <View
          accessible
          className="flex-row flex-wrap items-center justify-between gap-x-3 rounded-2xl bg-inset px-4 py-3"
        >
          <Text variant="small" tone="secondary">
            {t("guidance", { guidance: t(`common:guidance.${guidance}`), zone: zoneNumberOf(main, workout) })}
          </Text>
          <Text variant="strong">{targetText(main)}</Text>
        </View>
      )}
    </View>
  );
}
