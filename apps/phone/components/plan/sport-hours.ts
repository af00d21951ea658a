import { type SportMinutes, sumOf } from "@tlp/core";

export type TimedActivity = keyof SportMinutes;

/** In the order of a triathlon. */
const ORDER: TimedActivity[] = ["swim", "bike", "mtb", "xcski", "run", "walk"];

/** Those that any of these weeks holds. */
export const activitiesIn = (weeks: { minutes: SportMinutes }[]): TimedActivity[] =>
  ORDER.filter((activity) => weeks.some(({ minutes }) => (minutes[activity] ?? 0) >= 1));

export const totalOf = (minutes: SportMinutes): number => sumOf(ORDER, (activity) => minutes[activity] ?? 0);
