import { WARMUP_WALK_MIN } from "../catalogue/run-and-walk";
import { clamp, roundUp } from "../numbers";
import type { Volume } from "../season/volume";
import { PROFILES } from "../sports";
import type { Wish } from "./session";

/** A new runner's runs start out alike, and the long one draws ahead with each rung. */
const LONG_AHEAD = { first: 1.1, perRung: 0.11, most: 1.45 };
/** A workout is not made five minutes longer for less running than this. */
const SLACK_MIN = 1;
const SHORTEST_MIN = 25;

/** The length of a workout that holds so much running, with the walking of this role and rung. */
export function lengthWithWalking(runningMin: number, role: "firstSteps" | "longHike", rung: number): number {
  const [, ...ladder] = PROFILES.run.workouts[role]!;
  const [, runSec, walkSec] = ladder[rung]!;
  const walkingMin =
    (Math.ceil((60 * runningMin) / runSec) * walkSec) / 60 + (role === "firstSteps" ? WARMUP_WALK_MIN : 0);
  return roundUp(runningMin + walkingMin - SLACK_MIN);
}

/** A new runner's week. The running is counted to the minute, since steps of five would be leaps at this size. */
export function runWalkWishes(
  { minutes, longestMin, longestLatelyMin }: Volume,
  count: number,
  rung: number,
): Wish[] {
  const even = minutes / count;
  const ahead = Math.min(LONG_AHEAD.most, LONG_AHEAD.first + LONG_AHEAD.perRung * rung) * even;
  const longMin = Math.floor(
    Math.min(longestMin, minutes, clamp(longestLatelyMin, ahead, Math.max(ahead, minutes / 2))),
  );
  const otherMin = Math.min(longMin, (Math.floor(minutes) - longMin) / (count - 1));
  return (["long", "key", "secondKey"] as const).slice(0, count).map((part) => {
    const runningMin =
      part === "long" ? longMin : part === "key" ? Math.ceil(otherMin) : Math.floor(otherMin);
    const length = Math.max(SHORTEST_MIN, lengthWithWalking(runningMin, "firstSteps", rung));
    return { sport: "run", part, minutes: length, mostMin: length, runningMin };
  });
}
