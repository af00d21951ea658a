import { disciplinesOf, type Readiness } from "@tlp/core";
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

/** The bar is the plan, and the mark on it is what the event asks. */
function Meter({ label, plannedMin, neededMin }: MeterProps): ReactElement {
  const { t } = useTranslation("season");
  const format = useFormat();
  const shareOf = (minutes: number): `${number}%` => `${(100 * minutes) / Math.max(plannedMin, neededMin)}%`;
  return (
    <View accessible className="gap-1">
      <View className="flex-row flex-wrap justify-between gap-x-3">
        <Text variant="label">{label}</Text>
        <Text variant="label">{format.minutes(plannedMin)}</Text>
      </View>
      <View className="h-1.5 justify-center rounded-full bg-line">
        <View
          className={clsx("h-full rounded-full", plannedMin >= neededMin ? "bg-done" : "bg-warning")}
          style={{ width: shareOf(plannedMin) }}
        />
        <View
          className="absolute -ml-0.5 h-3.5 w-0.5 rounded-full bg-ink"
          style={{ left: shareOf(neededMin) }}
        />
      </View>
      <Text variant="caption" tone="muted">
        {t("readiness.asks", { time: format.minutes(neededMin) })}
      </Text>
    </View>
  );
}

const LEGS = disciplinesOf("triathlon");

const inRaceOrder = (sports: Readiness["sports"]): Readiness["sports"] =>
  [...sports].sort((a, b) => LEGS.indexOf(a.sport) - LEGS.indexOf(b.sport));

interface ReadinessMetersProps {
  readiness: Readiness;
  /** Adds each sport's biggest week. One that falls short always shows, since it bears on the verdict. */
  withWeeks?: boolean;
}

/** The plan's longest workout in each of the event's sports, beside what the event asks. */
export function ReadinessMeters({ readiness, withWeeks }: ReadinessMetersProps): ReactElement {
  const { t } = useTranslation("season");
  return (
    <View className="gap-4">
      {inRaceOrder(readiness.sports).map(
        ({ sport, longestMin, longestNeededMin, weeklyMin, weeklyNeededMin }) => (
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
        ),
      )}
    </View>
  );
}
