import { PHASES, type Plan, type PlanWeek, weekStartOf } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { BarChart } from "@/components/charts";
import { Segmented, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { activitiesIn, type TimedActivity, totalOf } from "../sport-hours";

type Measure = "load" | "hours" | TimedActivity;

/** A colour's last two hex digits: 45% opaque. */
const FADED = "73";

function valueOf({ load, minutes }: PlanWeek, measure: Measure): number {
  if (measure === "load") return load;
  return (measure === "hours" ? totalOf(minutes) : (minutes[measure] ?? 0)) / 60;
}

/** A bar for each week, in its phase's colour: its load, its hours, or those of one sport. */
export function WeeksChart({ weeks, today }: Pick<Plan, "weeks" | "today">): ReactElement {
  const { t } = useTranslation(["season", "common"]);
  const format = useFormat();
  const colors = useColors();
  const [chosen, setChosen] = useState<Measure>("load");
  const activities = activitiesIn(weeks);
  const measures: Measure[] = ["load", "hours", ...(activities.length > 1 ? activities : [])];
  const measure = measures.includes(chosen) ? chosen : "load";
  const name =
    measure === "load" || measure === "hours" ? t(`chart.${measure}`) : t(`common:sport.${measure}`);
  const monday = weekStartOf(today);

  const bars = weeks.map((week) => {
    const { start, phase, recovery } = week;
    const label = format.date(start, "short");
    return {
      label,
      title: t(recovery ? "chart.recoveryWeek" : "chart.week", {
        date: label,
        phase: t(`common:phase.${phase}`),
      }),
      value: valueOf(week, measure),
      color: colors.phases[phase] + (recovery ? FADED : ""),
    };
  });
  const legend = PHASES.filter((phase) => weeks.some((week) => week.phase === phase && week.load > 0)).map(
    (phase) => ({ name: t(`common:phase.${phase}`), color: colors.phases[phase] }),
  );
  return (
    <>
      <View className="-mx-3 -mt-3">
        <Segmented
          label={t("chart.choice")}
          options={measures.map((value) => ({ value, label: t(`chart.measure.${value}`) }))}
          value={measure}
          onChange={setChosen}
        />
      </View>
      <BarChart
        label={name}
        name={name}
        bars={bars}
        legend={legend}
        formatY={(value) => format.number(value, measure === "load" ? 0 : 1)}
        unit={measure === "load" ? undefined : t("common:unit.h")}
        lowestAxis={measure === "load" ? undefined : 1}
        restingIndex={weeks.findLastIndex(({ start }) => start <= monday)}
        height={120}
      />
      {weeks.some(({ recovery }) => recovery) && (
        <Text variant="caption" tone="muted" className="-mt-2">
          {t("chart.faded")}
        </Text>
      )}
    </>
  );
}
