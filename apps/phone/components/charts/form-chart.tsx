import { dayOf, FORM_FLOOR, type FormDay, RACE_FORM, shownForm } from "@tlp/core";
import type { ReactElement } from "react";

import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { dateAxis } from "./date-axis";
import { type Band, LineChart, type LineChartProps } from "./line-chart";

const METRICS = [
  { metric: "fitness", dash: "solid", style: "number" },
  { metric: "fatigue", dash: "dotted", style: "number" },
  { metric: "form", dash: "dashed", style: "signed" },
] as const;

interface FormChartProps extends Partial<Pick<LineChartProps, "label" | "restingIndex" | "height">> {
  days: FormDay[];
  /** Shades the form that a race calls for. */
  raceBand?: boolean;
}

/** Fitness, fatigue and form, day by day. */
export function FormChart({ days, raceBand, ...chart }: FormChartProps): ReactElement {
  const { t } = useTranslation(["charts", "common"]);
  const format = useFormat();
  const colors = useColors();
  const shown = days.map(shownForm);
  // Before the first known training a line at zero would be a guess, and then a cliff.
  const firstKnown = days.findIndex(({ fitness }) => fitness > 0);
  const race: Band = { name: t("raceBand"), color: colors.form, from: RACE_FORM.low, to: RACE_FORM.high };
  const overload: Band = { name: t("floorBand"), color: colors.danger, from: -Infinity, to: FORM_FLOOR };
  const overloaded = days.some(({ form }) => form <= FORM_FLOOR);
  const estimated = days.filter(({ estimatedLoad }) => estimatedLoad).map(({ date }) => dayOf(date));
  const estimate: Band = {
    name: t("estimatedBand"),
    color: colors.muted,
    from: Math.min(...estimated),
    to: Math.max(...estimated),
  };
  return (
    <LineChart
      label={t("formChart")}
      {...dateAxis(days.map(({ date }) => date))}
      series={METRICS.map(({ metric, dash, style }) => ({
        name: t(`common:metric.${metric}`),
        color: colors[metric],
        dash,
        values: days.map((day, index) => (index < firstKnown ? null : day[metric])),
        textAt: (index) => format[style](shown[index]?.[metric] ?? 0),
      }))}
      include={[0, raceBand ? RACE_FORM.high : 10]}
      bands={[...(raceBand ? [race] : []), ...(overloaded ? [overload] : [])]}
      period={estimated.length > 0 ? estimate : undefined}
      {...chart}
    />
  );
}
