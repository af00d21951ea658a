import { allowsSport, type PlanException } from "../../athlete/available-minutes";
import type { Day } from "../../calendar";
import { DISCIPLINES } from "../sports";
import type { Discipline } from "../types";
import { firstCovering, spansOf } from "./spans";

export interface Ailments {
  isIll(day: Day): boolean;
  /** The illness of that day or the few before it. `daysSince` is 1 on the first day after it. */
  lastIllness(day: Day): { daysSince: number; daysIll: number } | undefined;
  hasInjury(day: Day): boolean;
  /** Whether an injury rules the sport out. */
  isInjured(day: Day, sport: Discipline): boolean;
}

/** No illness bears on training for longer than this after it, nor counts as longer than this. */
export const ILLNESS_REACH_DAYS = 10;

/** The athlete's illnesses and injuries, as they bear on the days from `first` to `last`. */
export function ailmentsOf(exceptions: PlanException[], first: Day, last: Day): Ailments {
  const spansFor = (wanted: PlanException["reason"]): ReturnType<typeof spansOf> =>
    spansOf(
      exceptions.filter(({ reason }) => reason === wanted),
      first - 2 * ILLNESS_REACH_DAYS,
      last,
    );
  const ill = firstCovering(spansFor("illness"));
  const injuries = spansFor("injury");
  const injured = firstCovering(injuries);
  const ruledOut = new Map(
    DISCIPLINES.map((sport) => [
      sport,
      firstCovering(injuries.filter(({ exception }) => !allowsSport(exception, sport))),
    ]),
  );

  return {
    isIll: (day) => ill.has(day),
    hasInjury: (day) => injured.has(day),
    isInjured: (day, sport) => injured.has(day) && ruledOut.get(sport)!.has(day),
    lastIllness(day) {
      for (let daysSince = 0; ill.size > 0 && daysSince <= ILLNESS_REACH_DAYS; daysSince += 1) {
        let daysIll = 0;
        while (daysIll < ILLNESS_REACH_DAYS && ill.has(day - daysSince - daysIll)) daysIll += 1;
        if (daysIll > 0) return { daysSince, daysIll };
      }
      return undefined;
    },
  };
}
