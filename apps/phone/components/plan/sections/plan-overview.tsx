import type { Advice, Plan } from "@tlp/core";
import { type ReactElement, useDeferredValue } from "react";
import { View } from "react-native";

import { StalePlanNotice } from "@/components/recalculate";
import { SyncNotices } from "@/components/sync";
import { GoalOffer } from "@/components/today";
import { Button, Section, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { OutlookCard } from "./outlook-card";
import { SeasonCharts } from "./season-charts";

interface PlanOverviewProps {
  plan: Plan;
  advice?: Advice | null;
  hiddenWeeks: number;
  onShowEarlier: () => void;
}

/** All that stands above the weeks. */
export function PlanOverview({ plan, advice, hiddenWeeks, onShowEarlier }: PlanOverviewProps): ReactElement {
  const { t } = useTranslation("season");
  // The charts follow a frame later, so that a dropped workout lands first.
  const { weeks, forecast, today } = useDeferredValue(plan);
  return (
    <View className="gap-4 px-5 pt-1">
      <SyncNotices />
      <StalePlanNotice />
      {!plan.raceDay && <GoalOffer plan={plan} />}
      <SeasonCharts weeks={weeks} forecast={forecast} today={today} />
      {plan.raceDay && <OutlookCard raceDay={plan.raceDay} advice={advice} />}
      <Section title={t("weeks")}>
        <Text variant="small" tone="muted" className="-mt-2">
          {t("dragHint")}
        </Text>
        {hiddenWeeks > 0 && (
          <Button
            small
            variant="quiet"
            icon="time-outline"
            label={t("earlier", { count: hiddenWeeks })}
            onPress={onShowEarlier}
          />
        )}
      </Section>
    </View>
  );
}
