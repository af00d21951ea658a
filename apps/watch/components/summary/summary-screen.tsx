import { type Guidance, GUIDANCES } from "@tlp/core";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";

import { formatClock, scaleOf } from "../../engine/figures";
import { formatDistance, formatValue } from "../../lib/format";
import { type Summary, useWatch } from "../../lib/watch-store";
import { Button, ScrollPage, Section, Stat, Text } from "../ui";

export function SummaryScreen({ summary }: { summary: Summary }): ReactElement {
  const { t } = useTranslation();
  const watch = useWatch();
  const { recording, ...manner } = summary;
  const averages: Record<Guidance, number | null | undefined> = {
    hr: recording.avgHr,
    power: recording.avgPowerW,
    pace: recording.distanceM && recording.distanceM / recording.durationSec,
    cadence: recording.avgCadence ?? recording.strokeRate,
  };

  return (
    <ScrollPage onBack={watch.closeSummary}>
      <Text role="heading" variant="title" tone="done">
        {t("summary.title")}
      </Text>
      <Stat name={t("summary.duration")} value={formatClock(recording.durationSec)} />
      <Stat name={t("summary.distance")} value={formatDistance(recording.distanceM, manner)} />
      <Section title={t("summary.averages")}>
        {GUIDANCES.map((guidance) => (
          <Stat
            key={guidance}
            name={t(`quantity.${scaleOf(guidance, manner).quantity}`)}
            value={formatValue(averages[guidance], guidance, manner)}
          />
        ))}
      </Section>
      <Button look="solid" label={t("done")} onPress={watch.closeSummary} />
    </ScrollPage>
  );
}
