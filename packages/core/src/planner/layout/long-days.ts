import { minutesFor, type OpenDay } from "../calendar/days";
import { bestOf, SHORTEST_MIN } from "../numbers";
import type { SportDemand } from "../sports/demands";
import type { Discipline } from "../types";

/** Among equal days, the first. The long ride comes before the long run, and the weekend is left to them. */
const PREFERRED = { run: [0, 6, 5, 4, 3, 2, 1], other: [6, 0, 5, 4, 3, 2, 1], third: [5, 3, 4, 1, 2, 6, 0] };

/** The weekday of each sport's long workout: the athlete's choice, or else the day with time for the longest of them. */
export function longDaysOf(
  demands: SportDemand[],
  usualWeek: OpenDay[],
  chosen?: number | null,
): Map<Discipline, OpenDay> {
  const longDays = new Map<Discipline, OpenDay>();
  for (const { sport, long } of demands) {
    const taken = [...longDays.values()];
    const order = PREFERRED[taken.length > 1 ? "third" : sport === "run" ? "run" : "other"];
    const day = bestOf(usualWeek, (open) => {
      const minutes = minutesFor(sport, open);
      if (minutes < SHORTEST_MIN || taken.includes(open)) return -Infinity;
      return open.weekday === chosen
        ? Infinity
        : Math.min(minutes, long.peak) - order.indexOf(open.weekday) / 2;
    });
    if (day) longDays.set(sport, day);
  }
  return longDays;
}
