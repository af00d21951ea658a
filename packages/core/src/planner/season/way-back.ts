import { minutesFor } from "../calendar/days";
import type { Background } from "../history/background";
import { returnDayOf } from "../history/breaks";
import { mostOf } from "../numbers";
import type { Discipline } from "../types";
import type { Season } from "./season";
import type { WeekOutline } from "./weeks";

/** After a break or a big race: half of the old level, then a fifth of it more each week, up to nine tenths. */
export const WAY_BACK = { days: 24, first: 0.5, step: 0.2, until: 0.9 };
/** After so many weeks, it starts lower. */
const LONG_BREAK = { weeks: 5, first: 0.4 };
/** Up to so many days back on its Monday, a week is one of the first two. */
export const JUST_BACK_DAYS = 8;
const BIG_RACE_MIN = 180;

/** The days since the athlete came back to the sport from a break or a big race, while that still shapes the week. */
export function daysBackOf(
  sport: Discipline,
  { monday, block }: WeekOutline,
  { logbook, calendar }: Season,
): number | undefined {
  let firstDay = monday;
  while (firstDay < monday + 6 && minutesFor(sport, calendar.on(firstDay)) === 0) firstDay += 1;
  const lastRace = mostOf(logbook.races, ({ day, minutes }) =>
    day < Math.max(monday, block.start) && (minutes >= BIG_RACE_MIN || day === block.after?.day) ? day : 0,
  );
  const days = firstDay - Math.max(lastRace, returnDayOf(logbook, sport, firstDay, WAY_BACK.days) ?? 0);
  return days < WAY_BACK.days ? days : undefined;
}

export function followsInjury(sport: Discipline, { monday }: WeekOutline, { ailments }: Season): boolean {
  for (let day = monday - WAY_BACK.days; day <= monday + 6; day += 1)
    if (ailments.isInjured(day, sport)) return true;
  return false;
}

/** The week's minutes on the way back. `grownMin` is what it would have held otherwise, after a step of `stepMin`. */
export function minutesOnWayBack(
  { weeks, best }: Background,
  daysBack: number,
  grownMin: number,
  stepMin: number,
): number {
  const biggestOfLast = (count: number): number => mostOf(weeks.slice(-count), ({ minutes }) => minutes);
  const first = best.minutes * (biggestOfLast(LONG_BREAK.weeks) > 0 ? WAY_BACK.first : LONG_BREAK.first);
  const next =
    biggestOfLast(daysBack <= JUST_BACK_DAYS ? 1 : 2) + Math.max(stepMin, WAY_BACK.step * best.minutes);
  return Math.min(
    daysBack <= 1 ? first : Math.max(first, next),
    Math.max(grownMin, WAY_BACK.until * best.minutes),
  );
}
