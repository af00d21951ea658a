import type { Goal, IsoDate } from "@tlp/core";
import { clsx } from "clsx";
import { router } from "expo-router";
import { memo, type ReactElement } from "react";
import { View } from "react-native";
import { useStore } from "zustand";
import { shallow } from "zustand/shallow";

import { describeException, EXCEPTION_ICONS } from "@/components/availability";
import { Icon, Text } from "@/components/ui";
import { openWorkout } from "@/components/workout";
import type { Format } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { canChange } from "@/utils/workouts";

import type { DayRow } from "../calendar-rows";
import type { WorkoutDrag } from "../use-workout-drag";
import { Draggable } from "./draggable";
import { UnplannedTile } from "./unplanned-tile";
import { WorkoutTile } from "./workout-tile";

interface DayLineProps extends Omit<DayRow, "kind" | "key" | "offset"> {
  today: IsoDate;
  goals: Goal[] | undefined;
  format: Format;
  drag: WorkoutDrag;
}

const GROUNDS = {
  none: "bg-transparent",
  fine: "bg-ink/10",
  unwise: "bg-warning/20",
  refused: "bg-danger/10",
};

function Day(props: DayLineProps): ReactElement {
  const { date, workouts, unplanned, exception, movedTo, height, today, goals, format, drag } = props;
  const { t } = useTranslation(["season", "workout"]);
  const ground = useStore(drag.store, ({ over }) => (over?.date === date ? over.verdict : "none"));
  const isToday = date === today;
  return (
    <View
      className={clsx("mx-3 flex-row items-center gap-2 rounded-2xl px-2 py-[3px]", GROUNDS[ground])}
      style={{ height }}
    >
      <View
        accessible
        aria-current={isToday ? "date" : undefined}
        className={clsx("w-11 items-center rounded-xl py-0.5", isToday ? "bg-ink" : "bg-transparent")}
      >
        <Text variant="caption" tone={isToday ? "page" : "muted"} maxFontSizeMultiplier={1.3}>
          {format.date(date, "weekdayShort")}
        </Text>
        <Text variant="strong" tone={isToday ? "page" : "ink"} maxFontSizeMultiplier={1.3}>
          {Number(date.slice(-2))}
        </Text>
      </View>
      <View className="flex-1 justify-center gap-1.5 self-stretch">
        {workouts.length + unplanned.length === 0 && (movedTo || !exception) && (
          <Text variant="small" tone="muted" numberOfLines={1} className="px-3">
            {movedTo ? t("movedTo", { date: format.date(movedTo) }) : t("workout:rested")}
          </Text>
        )}
        {workouts.map((workout) => {
          const tile = (
            <WorkoutTile
              key={workout.id}
              workout={workout}
              today={today}
              format={format}
              goalName={goals?.find(({ id }) => id === workout.goalId)?.name}
              onPress={() => drag.isUnderWay() || openWorkout(workout)}
            />
          );
          return canChange(workout) ? (
            <Draggable key={workout.id} workout={workout} drag={drag}>
              {tile}
            </Draggable>
          ) : (
            tile
          );
        })}
        {unplanned.map((workout) => (
          <UnplannedTile
            key={workout.id}
            workout={workout}
            format={format}
            onPress={() => drag.isUnderWay() || router.push(`/completed/${workout.id}`)}
          />
        ))}
        {exception && (
          <View className="flex-row items-center gap-1.5 px-3">
            <Icon name={EXCEPTION_ICONS[exception.reason]} size={16} tone="secondary" />
            <Text variant="caption" tone="secondary" numberOfLines={1} className="flex-1">
              {describeException(exception, format)}
            </Text>
          </View>
        )}
      </View>
    </View>
  );
}

/** A change to one day draws no other again. */
export const DayLine = memo(
  Day,
  ({ workouts, unplanned, ...rest }, { workouts: nextWorkouts, unplanned: nextUnplanned, ...nextRest }) =>
    shallow(workouts, nextWorkouts) && shallow(unplanned, nextUnplanned) && shallow(rest, nextRest),
);
