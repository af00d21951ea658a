import {
  addDays,
  followMoves,
  groupByDate,
  type IsoDate,
  type Plan,
  type PlannedWorkout,
  type PlanWeek,
  weekStartOf,
} from "@tlp/core";

/** At the normal text size. Rows have known heights, so the list can jump to any day and a drag can find it. */
export const HEIGHTS = { week: 76, limit: 38, workout: 66, emptyDay: 50 };

interface Placed {
  key: string;
  /** From the top of the first row. */
  offset: number;
  height: number;
}

export interface WeekRow extends Placed {
  kind: "week";
  week: PlanWeek;
  number: number;
  /** The goal is still to be raced in it. Its load is not in the week's. */
  hasGoalRace: boolean;
}

export interface DayRow extends Placed {
  kind: "day";
  date: IsoDate;
  workouts: PlannedWorkout[];
  /** Where this day's workout went, when it left the day empty. */
  movedTo?: IsoDate;
}

export type CalendarRow = WeekRow | DayRow;

/** A heading for each week from `firstWeek` on, and a row for each of its days that the plan covers. */
export function calendarRowsOf(
  { weeks, workouts, today, raceDay }: Plan,
  firstWeek: number,
  textScale: number,
): CalendarRow[] {
  const byDate = groupByDate(workouts);
  const [start, end] = [workouts[0]?.date ?? today, workouts.at(-1)?.date ?? today];
  const raceWeek = raceDay && workouts.at(-1)?.state !== "done" && weekStartOf(raceDay.date);
  const rows: CalendarRow[] = [];
  let bottom = 0;
  const place = (key: string, size: number): Placed => {
    const placed = { key, offset: bottom, height: size * textScale };
    bottom += placed.height;
    return placed;
  };

  for (const [index, week] of weeks.entries()) {
    if (index < firstWeek) continue;
    const heading = place(`week ${week.start}`, HEIGHTS.week + (week.limit ? HEIGHTS.limit : 0));
    const hasGoalRace = week.start === raceWeek;
    rows.push({ kind: "week", week, number: index + 1, hasGoalRace, ...heading });
    for (let day = 0; day < 7; day++) {
      const date = addDays(week.start, day);
      if ((date < start && date < today) || date > end) continue;
      const all = byDate.get(date) ?? [];
      const here = all.filter(({ state }) => state !== "moved");
      const copyId = here.length === 0 && all.at(-1)?.movedTo;
      const movedTo = copyId ? followMoves(workouts, copyId)?.date : undefined;
      rows.push({
        kind: "day",
        date,
        workouts: here,
        movedTo,
        ...place(date, here.length * HEIGHTS.workout || HEIGHTS.emptyDay),
      });
    }
  }
  return rows;
}

/** The day at this distance from the top of the first row. A week's heading counts as its first day. */
export const dayAt = (rows: CalendarRow[], y: number): DayRow | undefined =>
  y < 0 ? undefined : rows.find((row): row is DayRow => row.kind === "day" && y < row.offset + row.height);
