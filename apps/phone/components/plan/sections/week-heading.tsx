import { addDays } from "@tlp/core";
import { memo, type ReactElement } from "react";
import { View } from "react-native";

import { Badge, SportIcon, Text } from "@/components/ui";
import type { Format } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { limitToExplain, type WeekRow } from "../calendar-rows";
import { activitiesIn } from "../sport-hours";

interface WeekHeadingProps extends Pick<WeekRow, "week" | "number" | "hasLastRace" | "height"> {
  format: Format;
}

function SportHours({ week, format }: Pick<WeekHeadingProps, "week" | "format">): ReactElement | null {
  const { t } = useTranslation(["season", "common"]);
  const hours = activitiesIn([week]).map((sport) => ({
    sport,
    time: format.minutes(week.minutes[sport] ?? 0),
  }));
  if (hours.length === 0) return null;
  const spoken = hours.map(({ sport, time }) =>
    t("week.sportHours", { sport: t(`common:sport.${sport}`), time }),
  );
  return (
    <View
      accessible
      role="img"
      aria-label={spoken.join(", ")}
      className="flex-row flex-wrap gap-x-2.5 gap-y-1 pt-0.5"
    >
      {hours.map(({ sport, time }) => (
        <View key={sport} className="flex-row items-center gap-1">
          <SportIcon sport={sport} size={16} tone="secondary" />
          <Text variant="caption" tone="secondary" maxFontSizeMultiplier={1.5}>
            {time}
          </Text>
        </View>
      ))}
    </View>
  );
}

function Heading({ week, number, hasLastRace, height, format }: WeekHeadingProps): ReactElement {
  const { t } = useTranslation(["season", "plan", "common"]);
  const colors = useColors();
  const { start, phase, load, gain, recovery } = week;
  const limit = limitToExplain(week);
  const dates = { from: format.date(start, "short"), to: format.date(addDays(start, 6), "short") };
  const gained = format.number(gain, 1).replace(/^(?!−|0$)/, "+");
  return (
    <View className="mx-5 justify-end gap-0.5 pb-2" style={{ height }}>
      {recovery && (
        <View className="flex-row pb-1">
          <Badge icon="moon-outline" label={t("week.recovery")} />
        </View>
      )}
      <View className="flex-row items-center gap-2">
        <View className="size-2.5 rounded-full" style={{ backgroundColor: colors.phases[phase] }} />
        <Text variant="strong" level={3} numberOfLines={1} className="flex-1">
          {t("week.title", { number, phase: t(`common:phase.${phase}`) })}
        </Text>
        <Text variant="strong">
          {t(hasLastRace ? "week.loadAndRace" : "week.load", { load: format.number(load) })}
        </Text>
      </View>
      <View className="flex-row gap-2">
        <Text variant="caption" tone="muted" numberOfLines={1} className="flex-1">
          {t("week.dates", dates)}
        </Text>
        <Text variant="caption" tone="muted">
          {t("week.gain", { gain: gained })}
        </Text>
      </View>
      <SportHours week={week} format={format} />
      {limit && (
        <Text variant="caption" tone="secondary" numberOfLines={2}>
          {t(`plan:weekLimit.${limit}`)}
        </Text>
      )}
    </View>
  );
}

export const WeekHeading = memo(Heading);
