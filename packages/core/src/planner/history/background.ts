import { mostOf } from "../numbers";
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

function meanOf(weeks: Tally[], figure: "minutes" | "sessions", end: number, count: number): number {
  let total = 0;
  for (let index = end - count; index < end; index += 1) total += weeks[index]![figure];
  return total / count;
}

export function backgroundOf(weeks: Tally[]): Background {
  const best = { minutes: 0, sessions: 0, longest: mostOf(weeks, ({ longest }) => longest) };
  for (let end = BEST_WEEKS; end <= weeks.length; end += 1) {
    best.minutes = Math.max(best.minutes, meanOf(weeks, "minutes", end, BEST_WEEKS));
    best.sessions = Math.max(best.sessions, meanOf(weeks, "sessions", end, BEST_WEEKS));
  }
  const usual = {
    minutes: meanOf(weeks, "minutes", weeks.length, USUAL_WEEKS),
    sessions: meanOf(weeks, "sessions", weeks.length, USUAL_WEEKS),
    longest: mostOf(weeks.slice(-USUAL_WEEKS), ({ longest }) => longest),
  };
  return { weeks, last: weeks.at(-1)!, usual, best };
}
