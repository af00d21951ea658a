import { type Advice, daysBetween, type Goal, type Plan } from "@tlp/core";
import { useScrollToTop } from "expo-router";
import type { ReactElement } from "react";
import { FlatList, RefreshControl, View } from "react-native";

import { Button, Screen, SCROLL_FOCUS, usePullToRefresh } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { refreshAll } from "@/lib/reconnect";

import type { CalendarRow } from "./calendar-rows";
import { DayLine } from "./sections/day-line";
import { LiftedTile } from "./sections/lifted-tile";
import { PlanOverview } from "./sections/plan-overview";
import { WeekHeading } from "./sections/week-heading";
import { useCalendar } from "./use-calendar";

/** In screens: the one that is seen, and three either way. */
const DRAWN_SCREENS = 7;
/** A first change brings a banner above the weeks, which must not push them from under the finger. */
const STAY_PUT = { minIndexForVisible: 0 };

interface PlanCalendarProps {
  plan: Plan;
  goals?: Goal[];
  advice?: Advice | null;
}

export function PlanCalendar({ plan, goals, advice }: PlanCalendarProps): ReactElement {
  const { t } = useTranslation(["season", "common"]);
  const format = useFormat();
  const pull = usePullToRefresh(refreshAll);
  const { list, listProps, drag, ...calendar } = useCalendar(plan);
  useScrollToTop(list);
  const { today, raceDay } = plan;
  const goal = goals?.find(({ id }) => id === plan.goalId);

  function renderRow({ item }: { item: CalendarRow }): ReactElement {
    if (item.kind === "week") {
      const { week, number, hasLastRace, height } = item;
      return <WeekHeading {...{ week, number, hasLastRace, height, format }} />;
    }
    const { date, workouts, unplanned, exception, movedTo, height } = item;
    return (
      <DayLine {...{ date, workouts, unplanned, exception, movedTo, height, today, goals, format, drag }} />
    );
  }

  return (
    <Screen
      title={t("common:tab.plan")}
      subtitle={
        goal && raceDay
          ? t("countdown", { name: goal.name, count: daysBetween(today, raceDay.date) })
          : undefined
      }
      actions={
        <Button
          small
          variant="quiet"
          label={t("common:day.today")}
          aria-label={t("jumpToToday")}
          onPress={calendar.jumpToToday}
        />
      }
      scroll={false}
    >
      <View className="flex-1 overflow-hidden">
        <FlatList
          ref={list}
          {...listProps}
          {...SCROLL_FOCUS}
          renderItem={renderRow}
          initialNumToRender={4}
          windowSize={DRAWN_SCREENS}
          scrollEventThrottle={16}
          removeClippedSubviews={false}
          maintainVisibleContentPosition={STAY_PUT}
          refreshControl={<RefreshControl {...pull} />}
          ListHeaderComponent={
            <View onLayout={calendar.onOverviewLayout}>
              <PlanOverview
                plan={plan}
                goals={goals}
                advice={advice}
                hiddenWeeks={calendar.hiddenWeeks}
                onShowEarlier={calendar.showEarlierWeeks}
              />
            </View>
          }
          ListFooterComponent={<View className="h-6" />}
        />
        <LiftedTile drag={drag} today={today} height={calendar.tileHeight} />
      </View>
    </Screen>
  );
}
