import { minutesFor, type OpenDay } from "../calendar/days";
import { bestOf, SHORTEST_MIN } from "../numbers";
import { PROFILES } from "../sports";
import type { SportDemand } from "../sports/demands";
import type { Athlete, Discipline } from "../types";

/** Among equal days, the first. The long ride comes before the long run, and the weekend is left to them. */
const PREFERRED = { run: [0, 6, 5, 4, 3, 2, 1], other: [6, 0, 5, 4, 3, 2, 1], third: [5, 3, 4, 1, 2, 6, 0] };

/** A big week has a long workout of about this share of it, however short the race. */
const SHARE_OF_WEEK = 0.4;

/** The weekday of each sport's long workout: the athlete's choice, or else the day with time for the longest of them. */
export function longDaysOf(
  demands: SportDemand[],
  usualWeek: OpenDay[],
  { longDay: chosen, daysPerWeek }: Pick<Athlete, "longDay" | "daysPerWeek">,
  weeklyMin?: Record<Discipline, number>,
): Map<Discipline, OpenDay> {
  // With so few days that each holds two sports, the roomiest are needed.
  const sharesDays = demands.length > 1 && (daysPerWeek ?? Infinity) <= demands.length + 1;
  const longDays = new Map<Discipline, OpenDay>();
  for (const { sport, long } of demands) {
    const longestMin = Math.max(
      long.peak,
      Math.min(PROFILES[sport].long.usual, SHARE_OF_WEEK * (weeklyMin?.[sport] ?? 0)),
    );
    const taken = [...longDays.values()];
    const order = PREFERRED[taken.length > 1 ? "third" : sport === "run" ? "run" : "other"];
    const day = bestOf(usualWeek, (open) => {
      const minutes = minutesFor(sport, open);
      if (minutes < SHORTEST_MIN || taken.includes(open)) return -Infinity;
      return open.weekday === chosen
        ? Infinity
        : Math.min(minutes, sharesDays ? Infinity : longestMin) - order.indexOf(open.weekday) / 2;
    });
    if (day) longDays.set(sport, day);
  }
  return longDays;
}
