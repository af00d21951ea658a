import type { IntervalType } from "../../vocabulary";
import type { Interval } from "../schemas";
import type { Repeats } from "../sports/types";
import type { Brief } from "./prescription";
import { fitRepeats } from "./repeats";
import { ROLES } from "./roles";
import { runAndWalk } from "./run-and-walk";
import { isHardEffort, type Target } from "./zones";

/** From so many minutes: the minutes of warm-up and of cool-down. */
const EASING = [
  { from: 55, warmup: 15, cooldown: 5 },
  { from: 35, warmup: 10, cooldown: 5 },
  { from: 25, warmup: 8, cooldown: 3 },
  { from: 0, warmup: 6, cooldown: 3 },
];
/** Time left over beside the main set is worth an interval of its own from here up. */
const SHORTEST_FILLER_SEC = 300;
/** Easy time beyond this goes before the main set. */
const LONGEST_TAIL_SEC = 1200;
/** What is left of any set when even its gentlest rung does not fit. */
const LAST_RESORT: Repeats = [4, 60, 60];

export function step(type: IntervalType, durationSec: number, target: Target): Interval {
  const { zoneLow, zoneHigh } = target;
  return target.cadenceLow ? { type, durationSec, ...target } : { type, durationSec, zoneLow, zoneHigh };
}

function repeated(times: number, steps: Interval[]): Interval[] {
  const intervals: Interval[] = [];
  for (let done = 0; done < times; done += 1) intervals.push(...steps);
  return intervals;
}

function withMainSet(brief: Brief): Interval[] | undefined {
  const { role, seconds, main, easy, recovery } = brief;
  const { warmup, cooldown } = EASING.find(({ from }) => seconds >= 60 * from)!;
  const roomSec = seconds - 60 * (warmup + cooldown);
  const repeats =
    fitRepeats(brief, roomSec) ??
    (role === "test" ? undefined : fitRepeats({ ladder: [LAST_RESORT], workSec: brief.workSec }, roomSec));
  if (!repeats) return undefined;

  const [times, workSec, restSec] = repeats;
  const leftSec = roomSec - times * (workSec + restSec);
  const easySec = Math.floor(leftSec / SHORTEST_FILLER_SEC) * SHORTEST_FILLER_SEC;
  const afterSec = ROLES[role].late ? 0 : Math.min(easySec, LONGEST_TAIL_SEC);
  const work = step(isHardEffort(main.effort) ? "work" : "endurance", workSec, main.target);
  return [
    step("warmup", 60 * warmup, recovery),
    step("endurance", easySec - afterSec, easy),
    ...repeated(times, [work, step("recovery", restSec, ROLES[role].kind === "long" ? easy : recovery)]),
    step("endurance", afterSec, easy),
    step("cooldown", 60 * cooldown + leftSec - easySec, recovery),
  ].filter(({ durationSec }) => durationSec > 0);
}

/** The intervals of a workout on land or snow, or nothing when its main set does not fit. */
export function timedIntervals(brief: Brief): Interval[] | undefined {
  if (ROLES[brief.role].walks) return runAndWalk(brief);
  return brief.ladder.length > 0 ? withMainSet(brief) : [step("endurance", brief.seconds, brief.main.target)];
}
