import type { Stretch } from "../../contract/completed";
import { groupsOfStretches, meanOf, secondsIn, spanOf, stretchesWhere, type Traces } from "./traces";

export const LONGEST_STOP_SEC = 300;

/** GPS drifts by less than this, in m/s. */
const SLOWEST_SPEED = 0.3;
const LEAST_MOVING_SEC = 60;
/** A few steps to the kitchen do not end a stop. */
const STIRRING = { longestSec: 30, share: 0.2 };
/** As shares of the mean heart rate on the move. */
const PULSE = { working: 0.8, resting: 0.7, lowestWorkingBpm: 95 };

/** The heart rate from which the athlete is plainly at work, given its mean while they are. */
export const workingPulseOf = (meanHr: number): number =>
  Math.max(PULSE.lowestWorkingBpm, PULSE.working * meanHr);

/** The times for which the timer was left running, in a recording that moves elsewhere. */
export function stopsIn({ speed, power, cadence, hr }: Traces): Stretch[] {
  const isMoving = (second: number): boolean => speed[second]! >= SLOWEST_SPEED;
  if (meanOf(speed, (_, second) => isMoving(second)).sec < LEAST_MOVING_SEC) return [];
  const movingHr = meanOf(hr, (bpm, second) => bpm > 0 && isMoving(second)).mean;
  const workingHr = workingPulseOf(movingHr);

  function isStill(second: number): boolean {
    const bpm = hr[second]!;
    if (isMoving(second) || power[second]! > 0 || cadence[second]! > 0 || bpm >= workingHr) return false;
    // No speed at all may be a tunnel, so the heart has to show the rest.
    return !Number.isNaN(speed[second]) || (bpm > 0 && bpm < PULSE.resting * movingHr);
  }

  return groupsOfStretches(stretchesWhere(speed.length, isStill), STIRRING.longestSec)
    .filter(
      (group) =>
        secondsIn(group) >= Math.max(LONGEST_STOP_SEC, (1 - STIRRING.share) * secondsIn([spanOf(group)])),
    )
    .map(spanOf);
}
