import type { Tally } from "./entry";

/** Training older than this says little about what a body can take. */
export const MEMORY_WEEKS = 12;
export const USUAL_WEEKS = 4;
const BEST_WEEKS = 3;

/** What an athlete has done in one sport, or in all, before a given week. */
export interface Background {
  /** The last twelve weeks, oldest first. */
  weeks: Tally[];
  last: Tally;
  /** The mean of the last four weeks, and their longest workout. */
  usual: Tally;
  /** The mean of the best three weeks in a row, and the longest workout of all twelve. */
  best: Tally;
}

/** The mean of the `count` weeks before index `end`, and their longest workout. */
function meanOf(weeks: Tally[], end: number, count: number): Tally {
  let [minutes, sessions, longest] = [0, 0, 0];
  for (let index = end - count; index < end; index += 1) {
    const week = weeks[index]!;
    minutes += week.minutes;
    sessions += week.sessions;
    longest = Math.max(longest, week.longest);
  }
  return { minutes: minutes / count, sessions: sessions / count, longest };
}

export function backgroundOf(weeks: Tally[]): Background {
  const best = { minutes: 0, sessions: 0, longest: 0 };
  for (let end = BEST_WEEKS; end <= weeks.length; end += 1) {
    const { minutes, sessions, longest } = meanOf(weeks, end, BEST_WEEKS);
    best.minutes = Math.max(best.minutes, minutes);
    best.sessions = Math.max(best.sessions, sessions);
    best.longest = Math.max(best.longest, longest);
  }
  return { weeks, last: weeks.at(-1)!, usual: meanOf(weeks, weeks.length, USUAL_WEEKS), best };
}
