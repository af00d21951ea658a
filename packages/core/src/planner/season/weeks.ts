import { type Day, mondayOf } from "../../calendar";
import { clamp } from "../numbers";
import type { AgeCare } from "./age";
import type { Block } from "./season";

export const WEEKLY_GAIN = { low: 3, high: 8 } as const;

const PEAK = { share: 0.22, mostWeeks: 4 };
const BUILD = { share: 0.38, mostWeeks: 10 };
/** Sets climb their ladders over so many weeks before the peak. Before that they go round the lower rungs. */
const CLIMB_WEEKS = 26;
const LATE_WEEKS = 6;
const RUNGS = { first: 1, topOfRound: 4, top: 6 };

/** A week's place in its block. */
export interface WeekOutline {
  block: Block;
  monday: Day;
  /** The block's first whole week is 0. */
  number: number;
  /** To the biggest week. */
  weeksLeft: number;
  /** Of its days before the taper. */
  phase: "base" | "build" | "peak";
  /** Volume grows in a loading week. After the biggest week it is `easing` into the taper. */
  purpose: "loading" | "recovery" | "easing";
  /** Whether a long workout may hold hard work: after each recovery week, then every other week, and always in the biggest. */
  hasLongWork: boolean;
  /** How far up their ladders its sets are. */
  rung: number;
}

function phaseOf({ start, taperStart, sharesPeak }: Block, monday: Day): WeekOutline["phase"] {
  const wholeWeeks = (mondayOf(taperStart) - mondayOf(start + 6)) / 7;
  const weeksOf = ({ share, mostWeeks }: typeof PEAK): number =>
    clamp(Math.round(share * wholeWeeks), 1, mostWeeks);
  const weeksToTaper = (mondayOf(taperStart) - monday) / 7;
  if (sharesPeak || weeksToTaper <= weeksOf(PEAK)) return "peak";
  return weeksToTaper <= weeksOf(PEAK) + weeksOf(BUILD) ? "build" : "base";
}

function rungOf(number: number, weeksLeft: number): number {
  const climbed = Math.min(number, CLIMB_WEEKS - weeksLeft);
  if (climbed < 0) return RUNGS.first + (Math.floor(Math.max(0, number) / 2) % RUNGS.topOfRound);
  const inStep = Math.round(((RUNGS.top - RUNGS.first) * climbed) / Math.max(1, climbed + weeksLeft));
  return Math.min(RUNGS.top, RUNGS.first + Math.min(climbed, inStep));
}

/** Recovery weeks count from `lightWeek`: the last one, or the last week that life made light. */
export function outlineWeek(block: Block, monday: Day, lightWeek: Day, { cycleWeeks }: AgeCare): WeekOutline {
  const number = (monday - mondayOf(block.start + 6)) / 7;
  const weeksLeft = (block.race.peakWeek - monday) / 7;
  const inCycle = Math.min(number + 1, (monday - lightWeek) / 7);
  const phase = phaseOf(block, monday);
  const purpose = weeksLeft < 0 ? "easing" : inCycle >= cycleWeeks && weeksLeft > 0 ? "recovery" : "loading";
  const isLongWorksTurn =
    weeksLeft === 0 || (weeksLeft > 1 && (inCycle === 1 || (inCycle === 3 && weeksLeft < LATE_WEEKS)));
  const hasLongWork = phase !== "base" && purpose === "loading" && isLongWorksTurn;
  return { block, monday, number, weeksLeft, phase, purpose, hasLongWork, rung: rungOf(number, weeksLeft) };
}
