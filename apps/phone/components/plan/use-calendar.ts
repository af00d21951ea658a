import { type Plan, weekStartOf } from "@tlp/core";
import { type RefObject, useMemo, useRef, useState } from "react";
import { type FlatList, type FlatListProps, type LayoutChangeEvent, useWindowDimensions } from "react-native";

import { useWorkoutChanges } from "@/components/workout";

import { type CalendarRow, calendarRowsOf, HEIGHTS } from "./calendar-rows";
import { useStillWhileDragging } from "./use-still-while-dragging";
import { useWorkoutDrag, type WorkoutDrag } from "./use-workout-drag";

/** As far as `Text` grows. */
const LARGEST_TEXT_SCALE = 2;
const MARGINS = 40;
/** A sport's icon and "10 h 30 min", at the normal text size. */
const SPORT_HOURS_WIDTH = 105;

export interface Calendar {
  list: RefObject<FlatList<CalendarRow> | null>;
  listProps: Pick<FlatListProps<CalendarRow>, "data" | "getItemLayout" | "onLayout" | "onScroll">;
  onOverviewLayout(event: LayoutChangeEvent): void;
  drag: WorkoutDrag;
  tileHeight: number;
  hiddenWeeks: number;
  showEarlierWeeks(): void;
  jumpToToday(): void;
}

export function useCalendar(plan: Plan): Calendar {
  const list = useRef<FlatList<CalendarRow>>(null);
  const viewport = useRef({ scroll: 0, height: 0 });
  const [overviewHeight, setOverviewHeight] = useState(0);
  const [showsPast, setShowsPast] = useState(false);
  const { fontScale, width } = useWindowDimensions();
  const textScale = Math.min(Math.max(fontScale, 1), LARGEST_TEXT_SCALE);
  const sportsPerLine = Math.min(
    Math.max(Math.floor((width - MARGINS) / (SPORT_HOURS_WIDTH * textScale)), 1),
    3,
  );
  const changes = useWorkoutChanges(plan);

  const monday = weekStartOf(plan.today);
  const thisWeek = Math.max(
    0,
    plan.weeks.findLastIndex(({ start }) => start <= monday),
  );
  const hiddenWeeks = showsPast ? 0 : thisWeek;
  const rows = useMemo(
    () => calendarRowsOf(plan, hiddenWeeks, { textScale, sportsPerLine }),
    [plan, hiddenWeeks, textScale, sportsPerLine],
  );
  const tileHeight = HEIGHTS.workout * textScale;

  const scrollTo = (top: number, animated = false): void =>
    list.current?.scrollToOffset({ offset: overviewHeight + top, animated });
  const drag = useWorkoutDrag({
    rows,
    tileHeight,
    viewport: () => ({ top: viewport.current.scroll - overviewHeight, height: viewport.current.height }),
    scrollTo,
    verdictOn(workout, date) {
      const { refusal, warnings } = changes.tryOut(workout, { date });
      if (refusal) return "refused";
      return warnings.length > 0 ? "unwise" : "fine";
    },
    onDrop: (workout, date) => void changes.move(workout, date),
  });
  useStillWhileDragging(drag);

  function jumpToToday(): void {
    const week = rows.findLast((row) => row.kind === "week" && row.week.start <= monday);
    const day = rows.find(({ key }) => key === plan.today);
    // The week's heading comes along, unless that would push today off a small screen.
    const lowest = day ? day.offset + day.height + tileHeight - viewport.current.height : 0;
    scrollTo(Math.max(week?.offset ?? 0, lowest), true);
  }

  return {
    list,
    listProps: {
      data: rows,
      getItemLayout: (_, index) => ({
        index,
        length: rows[index]?.height ?? 0,
        offset: overviewHeight + (rows[index]?.offset ?? 0),
      }),
      onLayout: ({ nativeEvent: { layout } }) =>
        void (viewport.current.height = layout.height || viewport.current.height),
      onScroll: ({ nativeEvent }) => void (viewport.current.scroll = nativeEvent.contentOffset.y),
    },
    // A tab that is hidden on the web has no height.
    onOverviewLayout: ({ nativeEvent: { layout } }) => layout.height > 0 && setOverviewHeight(layout.height),
    drag,
    tileHeight,
    hiddenWeeks,
    showEarlierWeeks: () => setShowsPast(true),
    jumpToToday,
  };
}
