import type { IntervalType } from "../../vocabulary";
import type { Interval } from "../schemas";
import type { Repeats } from "../sports/types";
import type { Brief } from "./prescription";
import { fitRepeats } from "./repeats";
import { ROLES } from "./roles";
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
const WARMUP_WALK_SEC = 300;
const TRIMMED_FROM_SEC = 180;
const RUN_STEP_SEC = 10;

const step = (type: IntervalType, durationSec: number, target: Target): Interval => ({
  type,
  durationSec,
  ...target,
});

export const walking = (type: IntervalType, durationSec: number, { recovery }: Brief): Interval => ({
  type,
  durationSec,
  ...recovery,
  walk: true,
});

function repeated(times: number, steps: Interval[]): Interval[] {
  const intervals: Interval[] = [];
  for (let done = 0; done < times; done += 1) intervals.push(...steps);
  return intervals;
}

/** Those who run only a few minutes at a time start with a walk. */
export const warmupWalkSecOf = ([, runSec]: Repeats): number =>
  runSec < WARMUP_WALK_SEC ? WARMUP_WALK_SEC : 0;

function runAndWalk(brief: Brief, pattern: Repeats): Interval[] | undefined {
  const [, mostRunSec, walkSec] = pattern;
  const roomSec = brief.seconds - warmupWalkSecOf(pattern);
  const runningSec = Math.min(brief.workSec, (roomSec * mostRunSec) / (mostRunSec + walkSec));
  // Short bouts keep their length. Longer ones are trimmed to share the running evenly.
  const times = (mostRunSec < TRIMMED_FROM_SEC ? Math.floor : Math.ceil)(runningSec / mostRunSec);
  const evenSec = Math.min(mostRunSec, brief.workSec / times, roomSec / times - walkSec);
  const runSec = Math.floor(evenSec / RUN_STEP_SEC) * RUN_STEP_SEC;
  if (times < 1 || runSec <= 0) return undefined;
  const leftSec = brief.seconds - times * (runSec + walkSec);
  return [
    ...(leftSec > 0 ? [walking("warmup", leftSec, brief)] : []),
    ...repeated(times, [step("endurance", runSec, brief.easy), walking("recovery", walkSec, brief)]),
  ];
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
  const wanted = brief.ladder.at(-1);
  if (ROLES[brief.role].walks)
    return (wanted && runAndWalk(brief, wanted)) ?? [walking("endurance", brief.seconds, brief)];
  return wanted ? withMainSet(brief) : [step("endurance", brief.seconds, brief.main.target)];
}
