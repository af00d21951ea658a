import {
  addDays,
  type AvailabilityException,
  findPlanned,
  groupByDate,
  type IsoDate,
  type Plan,
  type PlannedWorkout,
  type PlanWeek,
  type TrainingDone,
  type WeekLimit,
  WEEKLY_GAIN,
  weekStartOf,
} from "@tlp/core";

import { exceptionOn } from "@/components/availability";

import { activitiesIn } from "./sport-hours";

/** At the normal text size. Rows have known heights, so the list can jump to any day and a drag can find it. */
export const HEIGHTS = {
  week: 76,
  recovery: 32,
  hours: 22,
  limit: 38,
  workout: 66,
  exception: 24,
  emptyDay: 50,
};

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
  /** The last goal is still to be raced in it. Its load is not in the week's. */
  hasLastRace: boolean;
}

export interface DayRow extends Placed {
  kind: "day";
  date: IsoDate;
  workouts: PlannedWorkout[];
  unplanned: TrainingDone[];
  exception?: AvailabilityException;
  /** Where this day's workout went. */
  movedTo?: IsoDate;
}

export type CalendarRow = WeekRow | DayRow;

/** The room that the rows have. */
export interface Room {
  textScale: number;
  /** How many sports' hours fit side by side in a week's heading. */
  sportsPerLine: number;
}

/** A recovery week's badge says enough, and a gain that is shown as +3 needs no excuse. */
export const limitToExplain = ({ limit, recovery, gain }: PlanWeek): WeekLimit | undefined =>
  (recovery && limit === "recovery") || Number(gain.toFixed(1)) >= WEEKLY_GAIN.low ? undefined : limit;

const headingHeightOf = (week: PlanWeek, sportsPerLine: number): number =>
  HEIGHTS.week +
  HEIGHTS.hours * Math.ceil(activitiesIn([week]).length / sportsPerLine) +
  (week.recovery ? HEIGHTS.recovery : 0) +
  (limitToExplain(week) ? HEIGHTS.limit : 0);

function dayHeightOf({ workouts, unplanned, exception }: Omit<DayRow, keyof Placed>): number {
  const tiles = workouts.length + unplanned.length;
  return tiles === 0 ? HEIGHTS.emptyDay : tiles * HEIGHTS.workout + (exception ? HEIGHTS.exception : 0);
}

/** A heading for each week from `firstWeek` on, and a row for each of its days that was planned or trained. */
export function calendarRowsOf(
  plan: Plan,
  firstWeek: number,
  { textScale, sportsPerLine }: Room,
): CalendarRow[] {
  const planned = groupByDate(plan.workouts);
  const unplanned = groupByDate(plan.training.filter(({ id, plannedId }) => id && !plannedId));
  const last = plan.workouts.at(-1);
  const raceWeek = plan.raceDay && last?.state === "planned" && weekStartOf(last.date);
  const rows: CalendarRow[] = [];
  let bottom = 0;
  const place = (key: string, size: number): Placed => {
    const placed = { key, offset: bottom, height: size * textScale };
    bottom += placed.height;
    return placed;
  };

  function dayRowOn(date: IsoDate, exceptions: AvailabilityException[]): DayRow {
    const all = planned.get(date) ?? [];
    const copyId = all.at(-1)?.movedTo;
    const day = {
      kind: "day" as const,
      date,
      workouts: all.filter(({ state }) => state !== "moved"),
      unplanned: unplanned.get(date) ?? [],
      exception: exceptionOn(exceptions, date),
      movedTo: copyId ? findPlanned(plan, copyId)?.date : undefined,
    };
    return { ...day, ...place(date, dayHeightOf(day)) };
  }

  for (const [index, week] of plan.weeks.entries()) {
    if (index < firstWeek) continue;
    const heading = place(`week ${week.start}`, headingHeightOf(week, sportsPerLine));
    rows.push({ kind: "week", week, number: index + 1, hasLastRace: week.start === raceWeek, ...heading });
    const sunday = addDays(week.start, 6);
    const exceptions = plan.availability.exceptions.filter(
      ({ start, end }) => start <= sunday && end >= week.start,
    );
    for (let day = 0; day < 7; day++) {
      const date = addDays(week.start, day);
      const isCovered = date >= plan.built.firstOn && date <= (last?.date ?? plan.today);
      if (isCovered || planned.has(date) || unplanned.has(date)) rows.push(dayRowOn(date, exceptions));
    }
  }
  return rows;
}

/** The day at this distance from the top of the first row. A week's heading counts as its first day. */
export const dayAt = (rows: CalendarRow[], y: number): DayRow | undefined =>
  y < 0 ? undefined : rows.find((row): row is DayRow => row.kind === "day" && y < row.offset + row.height);
