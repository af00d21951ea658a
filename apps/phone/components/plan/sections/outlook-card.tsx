import type { Advice, Goal, Plan } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { Finding, ReadinessMeters, ReadinessVerdict } from "@/components/season";
import { Card, Divider, IconButton, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { adviceFinding, formFinding, targetTimeFinding } from "../outlook";

interface OutlookCardProps extends Pick<Plan, "outlooks" | "goalId" | "status"> {
  goals?: Goal[];
  /** For the goal that the plan aims at next. */
  advice?: Advice | null;
}

/** How the plan leaves the athlete for each goal of the season, one goal at a time. */
export function OutlookCard({
  outlooks,
  goalId,
  status,
  goals,
  advice,
}: OutlookCardProps): ReactElement | null {
  const { t } = useTranslation("season");
  const format = useFormat();
  const [chosenId, setChosenId] = useState<string>();
  const outlook =
    outlooks.find((each) => each.goalId === chosenId) ?? outlooks.find((each) => each.goalId === goalId);
  if (!outlook) return null;

  const { readiness, date } = outlook;
  const place = outlooks.indexOf(outlook);
  const [earlier, later] = [outlooks[place - 1], outlooks[place + 1]];
  const goal = goals?.find(({ id }) => id === outlook.goalId);
  const targetTime = goal && targetTimeFinding(outlook, goal);
  const isAdvised = outlook.goalId === goalId && !readiness?.ready;
  const pager = outlooks.length > 1 && (
    <View className="-my-2 flex-row items-center">
      <IconButton
        repeatable
        icon="chevron-back"
        label={t("outlook.earlier")}
        disabled={!earlier}
        onPress={() => setChosenId(earlier?.goalId)}
      />
      <Text variant="small" tone="muted">
        {t("outlook.place", { place: place + 1, total: outlooks.length })}
      </Text>
      <IconButton
        repeatable
        icon="chevron-forward"
        label={t("outlook.later")}
        disabled={!later}
        onPress={() => setChosenId(later?.goalId)}
      />
    </View>
  );
  return (
    <Section title={t("outlook.title")} action={pager}>
      <Card className="gap-4">
        {outlooks.length > 1 && (
          <View accessible aria-live="polite" className="gap-0.5">
            <Text variant="subheading">{goal?.name}</Text>
            <Text variant="small" tone="muted">
              {format.date(date, "full")}
            </Text>
          </View>
        )}
        {readiness && (
          <>
            <ReadinessVerdict readiness={readiness} isStale={status === "stale"} />
            <ReadinessMeters readiness={readiness} withWeeks={readiness.sports.length === 1} />
            <Divider />
          </>
        )}
        {advice && goal && isAdvised && <Finding {...adviceFinding(advice, goal, format)} />}
        <Finding {...formFinding(outlook, format)} />
        {targetTime && <Finding {...targetTime} />}
        <Text variant="caption" tone="muted">
          {t("outlook.caveat")}
        </Text>
      </Card>
    </Section>
  );
}
