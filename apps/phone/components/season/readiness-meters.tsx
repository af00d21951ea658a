import type { Readiness } from "@tlp/core";
import { clsx } from "clsx";
import { Fragment, type ReactElement } from "react";
import { View } from "react-native";

import { Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

interface MeterProps {
  label: string;
  plannedMin: number;
  neededMin: number;
}

function Meter({ label, plannedMin, neededMin }: MeterProps): ReactElement {
  const { t } = useTranslation("season");
  const format = useFormat();
  const isMet = plannedMin >= neededMin;
  return (
    <View accessible className="gap-1">
      <View className="flex-row flex-wrap justify-between gap-x-3">
        <Text variant="small">{label}</Text>
        <Text variant="label">{format.minutes(plannedMin)}</Text>
      </View>
      <View className="h-1.5 rounded-full bg-line">
        <View
          className={clsx("h-full rounded-full", isMet ? "bg-ink" : "bg-warning")}
          style={{ width: `${isMet ? 100 : (100 * plannedMin) / neededMin}%` }}
        />
      </View>
      <Text variant="caption" tone="muted" className="text-right">
        {t("readiness.asks", { time: format.minutes(neededMin) })}
      </Text>
    </View>
  );
}

interface ReadinessMetersProps {
  readiness: Readiness;
  /** Adds each sport's biggest week. One that falls short always shows, since it bears on the verdict. */
  withWeeks?: boolean;
}

/** The plan's longest workout in each of the event's sports, beside what the event asks. */
export function ReadinessMeters({ readiness, withWeeks }: ReadinessMetersProps): ReactElement {
  const { t } = useTranslation("season");
  return (
    <View className="gap-2">
      {readiness.sports.map(({ sport, longestMin, longestNeededMin, weeklyMin, weeklyNeededMin }) => (
        <Fragment key={sport}>
          <Meter
            label={t(`readiness.longest.${sport}`)}
            plannedMin={longestMin}
            neededMin={longestNeededMin}
          />
          {(withWeeks || weeklyMin < weeklyNeededMin) && (
            <Meter
              label={t(`readiness.weekly.${sport}`)}
              plannedMin={weeklyMin}
              neededMin={weeklyNeededMin}
            />
          )}
        </Fragment>
      ))}
    </View>
  );
}
