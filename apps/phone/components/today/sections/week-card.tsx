import { type DayLoad, dayLoadsOf, type IsoDate, type Plan, sumOf, weekStartOf } from "@tlp/core";
import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Legend } from "@/components/charts";
import { Badge, Card, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

const TALLEST_BAR = 80;
const SHORTEST_BAR = 6;

function DayBar({ date, done, toDo, today, most }: DayLoad & { today: IsoDate; most: number }): ReactElement {
  const format = useFormat();
  const heightOf = (load: number): number => Math.max(SHORTEST_BAR, (TALLEST_BAR * load) / most);
  const isEmpty = done + toDo === 0;
  const isToday = date === today;
  return (
    <View className="flex-1 items-center gap-1">
      <Text variant="caption" tone="secondary" numberOfLines={1} maxFontSizeMultiplier={1.1}>
        {isEmpty ? "" : format.number(done + toDo)}
      </Text>
      <View className="w-3/4 max-w-8 gap-0.5">
        {toDo > 0 && <View className="rounded-lg bg-line-strong" style={{ height: heightOf(toDo) }} />}
        {done > 0 && <View className="rounded-lg bg-done" style={{ height: heightOf(done) }} />}
        {isEmpty && <View className="h-0.5 rounded-full bg-line-strong" />}
      </View>
      <Text
        variant={isToday ? "tag" : "caption"}
        tone={isToday ? "ink" : "muted"}
        numberOfLines={1}
        maxFontSizeMultiplier={1.1}
      >
        {format.date(date, "weekdayShort")}
      </Text>
      <View className={clsx("size-1.5 rounded-full", isToday ? "bg-ink" : "bg-transparent")} />
    </View>
  );
}

export function WeekCard({ plan }: { plan: Plan }): ReactElement | null {
  const { t } = useTranslation(["today", "season", "common"]);
  const format = useFormat();
  const colors = useColors();
  const monday = weekStartOf(plan.today);
  const days = dayLoadsOf(plan, monday);
  const done = sumOf(days, (day) => day.done);
  const total = done + sumOf(days, (day) => day.toDo);
  if (total === 0) return null;

  const week = plan.weeks.find(({ start }) => start === monday);
  const kind = week && (week.recovery ? t("season:week.recovery") : t(`common:phase.${week.phase}`));
  const most = Math.max(...days.map((day) => day.done + day.toDo));
  const spoken = days.map((day) =>
    t("week.day", {
      day: format.date(day.date, "weekday"),
      done: format.number(day.done),
      toDo: format.number(day.toDo),
    }),
  );
  return (
    <Section title={t("week.title")} action={kind ? <Badge label={kind} /> : null}>
      <Card>
        <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1">
          <Text variant="strong">
            {t("week.progress", { done: format.number(done), total: format.number(total) })}
          </Text>
          <Legend
            entries={[
              { name: t("week.done"), color: colors.done },
              { name: t("week.toDo"), color: colors["line-strong"] },
            ]}
          />
        </View>
        <View accessible role="img" aria-label={spoken.join(" ")} className="flex-row items-end">
          {days.map((day) => (
            <DayBar key={day.date} {...day} today={plan.today} most={most} />
          ))}
        </View>
      </Card>
    </Section>
  );
}
