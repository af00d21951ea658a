import type { Day } from "../../calendar";
import { FATIGUE_DAYS, FITNESS_DAYS, formOf } from "../../form/model";
import type { Candidate, Surroundings } from "./rule";

/** A workout's fatigue bears on others for about this many days after it. */
export const FATIGUE_REACH_DAYS = 6;

/** The form that one point of load still costs at the end of each day from its own on. */
const COST_OF_LOAD = Array.from({ length: FATIGUE_REACH_DAYS + 1 }, (_, days) => {
  const left = (constant: number): number => (1 - 1 / constant) ** days / constant;
  return left(FATIGUE_DAYS) - left(FITNESS_DAYS);
});

/** How long the workout can be, at its intensity, before form at the end of `day` is down to `floor`. */
export function minutesAbove(
  floor: number,
  day: Day,
  workout: Candidate,
  { logbook, formMargin }: Surroundings,
): number {
  const room = formOf(logbook.morningOf(day + 1)) - floor - formMargin;
  return (room / COST_OF_LOAD[day - workout.day]!) * (workout.minutes / workout.load);
}
