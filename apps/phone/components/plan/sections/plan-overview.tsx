import type { Advice, Goal, Plan } from "@tlp/core";
import { type ReactElement, useDeferredValue } from "react";
import { View } from "react-native";

import { DisplacedNotice, LastRecalculationRow, StalePlanNotice } from "@/components/recalculate";
import { AgeNotice, GoalOffer } from "@/components/season";
import { SyncNotices } from "@/components/sync";
import { Button, Section, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { OutlookCard } from "./outlook-card";
import { SeasonCharts } from "./season-charts";

interface PlanOverviewProps {
  plan: Plan;
  goals?: Goal[];
  advice?: Advice | null;
  hiddenWeeks: number;
  onShowEarlier: () => void;
}

/** All that stands above the weeks. */
export function PlanOverview({
  plan,
  goals,
  advice,
  hiddenWeeks,
  onShowEarlier,
}: PlanOverviewProps): ReactElement {
  const { t } = useTranslation("season");
  // The charts follow a frame later, so that a dropped workout lands first.
  const { weeks, forecast, today, outlooks, goalId, status } = useDeferredValue(plan);
  return (
    <View className="gap-4 px-5 pt-1">
      <SyncNotices />
      <StalePlanNotice />
      <DisplacedNotice />
      {plan.raceDay ? <AgeNotice /> : <GoalOffer plan={plan} />}
      <SeasonCharts weeks={weeks} forecast={forecast} today={today} raceDate={plan.raceDay?.date} />
      <OutlookCard {...{ outlooks, goalId, status, goals, advice }} />
      <LastRecalculationRow last={plan.lastRecalculation} />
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
