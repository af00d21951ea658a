import {
  groupIntervals,
  type Interval,
  type IntervalGroup,
  METRES_IN,
  type Workout,
  zoneNumberOf,
} from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, RowGroup, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { useTargetText } from "../use-target-text";

/** Beside walking, a step that is run has to say so too. */
function mannerOf({ walk, drill }: Interval, { intervals }: Workout): "walk" | "run" | "drill" | undefined {
  if (drill) return "drill";
  if (walk) return "walk";
  return intervals.some((other) => other.walk) ? "run" : undefined;
}

function Step({
  step,
  times = 1,
  workout,
}: {
  step: Interval;
  times?: number;
  workout: Workout;
}): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const format = useFormat();
  const colors = useColors();
  const targetText = useTargetText(workout);
  const zone = zoneNumberOf(step, workout);
  // Nobody can read their pulse while swimming, but they can read the pool's clock.
  const swimSecPerKm =
    step.distance && workout.poolUnit && workout.guidance !== "pace"
      ? (1000 * step.durationSec) / (step.distance * METRES_IN[workout.poolUnit])
      : undefined;
  const size =
    step.distance && workout.poolUnit
      ? format.quantity(step.distance, workout.poolUnit)
      : format.duration(step.durationSec);
  const amount = times > 1 ? t("set", { times, size }) : size;
  const type = t(`common:interval.${step.type}`);
  const manner = mannerOf(step, workout);
  return (
    <View accessible className="flex-row gap-3">
      <View className="w-1 rounded-full" style={{ backgroundColor: colors.zones[zone - 1] }} />
      <View className="flex-1 gap-0.5">
        <View className="flex-row flex-wrap justify-between gap-x-3">
          <Text variant="strong">{manner ? t(`manner.${manner}`, { amount }) : amount}</Text>
          <Text>{targetText(step)}</Text>
        </View>
        <View className="flex-row flex-wrap justify-between gap-x-3">
          <Text variant="small" tone="muted">
            {t("stepDetail", { type, zone })}
          </Text>
          <Text variant="small" tone="muted">
            {step.restSec ? t("rest", { duration: format.duration(step.restSec) }) : t(`zoneName.z${zone}`)}
          </Text>
        </View>
        {swimSecPerKm !== undefined && (
          <Text variant="small" tone="muted">
            {t("swimPace", { pace: format.pace(swimSecPerKm, "swim") })}
          </Text>
        )}
      </View>
    </View>
  );
}

function Group({ times, steps, workout }: IntervalGroup & { workout: Workout }): ReactElement {
  const { t } = useTranslation("workout");
  const isRound = steps.length > 1;
  return (
    <View className="gap-3 py-4">
      {isRound && (
        <View className="flex-row items-center gap-1.5">
          <Icon name="repeat" size={18} />
          <Text variant="label">{t("repeat", { count: times })}</Text>
        </View>
      )}
      {steps.map((step, index) => (
        <Step key={index} step={step} times={isRound ? 1 : times} workout={workout} />
      ))}
    </View>
  );
}

/** The intervals as a coach writes them, folded into repeats. */
export function IntervalList({ workout }: { workout: Workout }): ReactElement {
  return (
    <RowGroup>
      {groupIntervals(workout.intervals).map((group, index) => (
        <Group key={index} {...group} workout={workout} />
      ))}
    </RowGroup>
  );
}
