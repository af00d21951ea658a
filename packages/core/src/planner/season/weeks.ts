import { type Day, mondayOf } from "../../calendar";
import { clamp } from "../numbers";
import { recoveryFrom } from "../rules/after-race";
import type { AgeCare } from "./age";
import type { Block } from "./season";

export const WEEKLY_GAIN = { low: 3, high: 8 } as const;

const PEAK = { share: 0.22, mostWeeks: 4 };
const BUILD = { share: 0.38, mostWeeks: 10 };
/** Sets climb their ladders over so many weeks before the peak. Before that they go round the lower rungs. */
const CLIMB_WEEKS = 20;
const TOP_RUNG = 6;
const TESTS = { everyWeeks: 6, lastWeeksBeforePeak: 3 };

/** A week's place in its block, from the calendar alone. */
export interface WeekOutline {
  block: Block;
  monday: Day;
  /** Of its days before the taper. */
  phase: "base" | "build" | "peak";
  /** Volume grows in a loading week. After the biggest week it is `easing` into the taper. */
  purpose: "loading" | "recovery" | "easing";
  /** Hard workouts take turns by this count. It starts at 0 in the base, and from the build on it runs down to 0 in the biggest week. */
  turn: number;
  /** How far up their ladders its sets are. */
  rung: number;
  hasTests: boolean;
}

/** The Mondays of the recovery weeks, counted back from the biggest week. */
function recoveryWeeksOf({ race, start, after }: Block, { cycleWeeks }: AgeCare): Day[] {
  const trainsFrom = after ? start + recoveryFrom(after.workout.durationMin).easy : start;
  const firstWhole = mondayOf(trainsFrom + 6);
  const mondays: Day[] = [];
  for (let monday = race.peakWeek - 7 * (cycleWeeks - 1); monday > firstWhole; monday -= 7 * cycleWeeks) {
    // One loading week earns no recovery, so the first five weeks are split two and two.
    const isTooSoon = monday === firstWhole + 7 && cycleWeeks > 3;
    mondays.push(isTooSoon ? monday + 7 : monday);
  }
  return mondays;
}

/** Every week of a block, from its start to its race. */
export function outlineWeeks(block: Block, age: AgeCare): WeekOutline[] {
  const { race, start, taperStart } = block;
  const [first, firstWhole, taperWeek] = [mondayOf(start), mondayOf(start + 6), mondayOf(taperStart)];
  const wholeWeeks = (taperWeek - firstWhole) / 7;
  const peakFrom = taperWeek - 7 * clamp(Math.round(PEAK.share * wholeWeeks), 1, PEAK.mostWeeks);
  const buildFrom = peakFrom - 7 * clamp(Math.round(BUILD.share * wholeWeeks), 1, BUILD.mostWeeks);
  const climbFrom = Math.max(firstWhole, race.peakWeek - 7 * CLIMB_WEEKS);
  const recoveries = recoveryWeeksOf(block, age);

  const weeks: WeekOutline[] = [];
  let loadingWeeks = 0;
  let testsDue = firstWhole + 7 + (block.after ? recoveryFrom(block.after.workout.durationMin).easy + 7 : 0);
  for (let monday = first; monday <= race.day; monday += 7) {
    const purpose = monday > race.peakWeek ? "easing" : recoveries.includes(monday) ? "recovery" : "loading";
    const weeksLeft = (race.peakWeek - monday) / 7;
    const hasTests = purpose === "loading" && monday >= testsDue && weeksLeft >= TESTS.lastWeeksBeforePeak;
    if (hasTests) testsDue = monday + 7 * TESTS.everyWeeks;

    const climbed = (monday - climbFrom) / 7;
    const rung =
      climbed < 0 && monday >= firstWhole
        ? 1 + (Math.floor((monday - firstWhole) / 14) % 4)
        : 1 + Math.min(climbed, Math.round(((TOP_RUNG - 1) * climbed) / Math.max(1, climbed + weeksLeft)));
    const phase = monday >= peakFrom || block.sharesPeak ? "peak" : monday >= buildFrom ? "build" : "base";
    const turn =
      phase === "base"
        ? loadingWeeks
        : Math.abs(weeksLeft - recoveries.filter((later) => later > monday).length);
    if (purpose === "loading" && !hasTests && monday >= firstWhole) loadingWeeks += 1;
    weeks.push({
      block,
      monday,
      phase,
      purpose,
      turn,
      rung: clamp(rung, 1, TOP_RUNG),
      hasTests,
    });
  }
  return weeks;
}
