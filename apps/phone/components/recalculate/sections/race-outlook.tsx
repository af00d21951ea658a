import { type RaceDayOutlook, shownForm } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { ReadinessVerdict } from "@/components/season";
import { Card, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

interface RaceOutlookProps {
  before: RaceDayOutlook | null;
  after: RaceDayOutlook;
}

export function RaceOutlook({ before, after }: RaceOutlookProps): ReactElement {
  const { t } = useTranslation(["recalculate", "common", "plan"]);
  const format = useFormat();
  const [was, now] = [before && shownForm(before), shownForm(after)];

  return (
    <Section title={t("raceDay.title", { date: format.date(after.date, "short") })}>
      <Card>
        <View className="flex-row flex-wrap gap-4">
          {(["fitness", "form"] as const).map((metric) => {
            const show = metric === "form" ? format.signed : format.number;
            return (
              <View key={metric} accessible className="grow basis-24 gap-0.5">
                <Text variant="label" tone={metric}>
                  {t(`common:metric.${metric}`)}
                </Text>
                <Text variant="figure">{show(now[metric])}</Text>
                {was && (
                  <Text variant="caption" tone="muted">
                    {was[metric] === now[metric]
                      ? t("raceDay.same")
                      : t("raceDay.was", { value: show(was[metric]) })}
                  </Text>
                )}
              </View>
            );
          })}
        </View>
        {after.formLimit && (
          <Text variant="small" tone="secondary">
            {t(`plan:raceFormLimit.${after.formLimit}`)}
          </Text>
        )}
        {after.readiness && <ReadinessVerdict readiness={after.readiness} />}
      </Card>
    </Section>
  );
}
