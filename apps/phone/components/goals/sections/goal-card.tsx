import { daysBetween, formatRaceTime, type Goal, type IsoDate, type Plan } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { ReadinessMeters, ReadinessVerdict } from "@/components/season";
import { Badge, Card, Divider, Icon, IconDisc, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

/** From here on the time is counted in weeks. */
const THREE_WEEKS = 21;

interface GoalCardProps {
  goal: Goal;
  today: IsoDate;
  plan?: Plan;
  onPress: () => void;
}

export function GoalCard({ goal, today, plan, onPress }: GoalCardProps): ReactElement {
  const { t } = useTranslation(["goals", "common", "plan"]);
  const format = useFormat();
  const days = daysBetween(today, goal.eventDate);
  const timeToGo =
    days < THREE_WEEKS ? t("daysToGo", { count: days }) : t("weeksToGo", { count: Math.round(days / 7) });
  const outlook = plan?.outlooks.find(({ goalId }) => goalId === goal.id);
  return (
    <Card onPress={onPress}>
      <View className="flex-row items-center gap-3">
        <IconDisc sport={goal.sport} />
        <View className="flex-1 gap-0.5">
          <Text variant="subheading">{goal.name}</Text>
          <Text variant="small" tone="muted">
            {t(`common:sport.${goal.sport}`)} · {format.distance(goal.distanceKm * 1000, goal.sport)}
          </Text>
        </View>
        <Icon name="chevron-forward" size={18} tone="muted" />
      </View>
      <View className="flex-row flex-wrap items-baseline justify-between gap-x-3">
        {days >= 0 && <Text variant="heading">{days === 0 ? t("raceDay") : timeToGo}</Text>}
        <Text variant="small" tone="secondary">
          {format.date(goal.eventDate, "weekdayShort")} {format.date(goal.eventDate, "medium")}
        </Text>
      </View>
      <View className="flex-row flex-wrap gap-2">
        <Badge
          label={t("priorityBadge", { priority: goal.priority })}
          look={goal.priority === "A" && days >= 0 ? "solid" : "plain"}
        />
        {outlook && <Badge label={t(`role.${outlook.role}`)} icon="flag" />}
        {goal.targetTimeSec ? (
          <Badge label={t("target", { time: formatRaceTime(goal.targetTimeSec) })} icon="stopwatch-outline" />
        ) : null}
      </View>
      {outlook?.targetTime === "tooFast" && goal.targetTimeSec ? (
        <Text variant="small" tone="warning">
          {t("plan:targetTime.tooFast")}
        </Text>
      ) : null}
      {outlook?.readiness && (
        <>
          <Divider />
          <ReadinessVerdict readiness={outlook.readiness} isStale={plan?.status === "stale"} />
          <ReadinessMeters readiness={outlook.readiness} />
        </>
      )}
    </Card>
  );
}
