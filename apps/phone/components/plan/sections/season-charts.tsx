import { daysBetween, type IsoDate, type Plan } from "@tlp/core";
import { memo, type ReactElement } from "react";

import { FormChart } from "@/components/charts";
import { Card, Divider, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { WeeksChart } from "./weeks-chart";

interface SeasonChartsProps extends Pick<Plan, "weeks" | "forecast" | "today"> {
  /** That of the goal which the plan aims at next. */
  raceDate?: IsoDate;
}

function Charts({ weeks, forecast, today, raceDate }: SeasonChartsProps): ReactElement {
  const { t } = useTranslation("season");
  return (
    <Card>
      <WeeksChart weeks={weeks} today={today} />
      {forecast.length > 1 && (
        <>
          <Divider />
          <Text variant="label" level={2}>
            {t("forecast")}
          </Text>
          {/* The eve is the race morning, whose figures the outlook gives. */}
          <FormChart
            label={t("forecast")}
            days={forecast}
            raceBand
            restingIndex={Math.max(0, daysBetween(today, raceDate ?? today) - 1)}
            height={150}
          />
        </>
      )}
    </Card>
  );
}

/** The season at a glance: its weeks by phase, and where they take fitness and form. */
export const SeasonCharts = memo(Charts);
