import type { IsoDate, Plan, WarningId } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, Text, Touchable } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameAndLengthOf } from "@/utils/workout-text";
import { workoutsOn } from "@/utils/workouts";

import { WarningFlag } from "./warning-flag";

interface MoveDayProps {
  plan: Plan;
  date: IsoDate;
  warnings: WarningId[];
  onPress: () => void;
}

/** A day to move to, with what already stands on it and what speaks against it. */
export function MoveDay({ plan, date, warnings, onPress }: MoveDayProps): ReactElement {
  const { t } = useTranslation("workout");
  const format = useFormat();
  const there = workoutsOn(plan.workouts, date).filter(({ state }) => state !== "skipped");
  return (
    <Touchable className="min-h-14 flex-row items-center gap-3 py-3" onPress={onPress}>
      <View className="flex-1 gap-0.5">
        <Text>{format.relativeDate(date, plan.today, "long")}</Text>
        <Text variant="small" tone="muted">
          {there.map((workout) => nameAndLengthOf(workout, format)).join("\n") || t("rested")}
        </Text>
        <WarningFlag warnings={warnings} />
      </View>
      <Icon name="chevron-forward" size={18} tone="muted" />
    </Touchable>
  );
}
