import { FILL, type Repeats } from "../sports/types";
import type { Brief } from "./prescription";

/** A set that keeps less of its repeats than this gives way to one with shorter repeats. */
const SHARE_OF_REPEATS = 0.5;

/** The main set that fits the time and the dose: fewer repeats first, then shorter ones. */
export function fitRepeats(
  { ladder, workSec }: Pick<Brief, "ladder" | "workSec">,
  roomSec: number,
  secondsOf: (work: number) => number = (work) => work,
): Repeats | undefined {
  for (let rung = ladder.length - 1; rung >= 0; rung -= 1) {
    const [most, work, rest] = ladder[rung]!;
    const seconds = secondsOf(work);
    const times = Math.floor(Math.min(most, workSec / seconds, roomSec / (seconds + rest)));
    const fewest = most === FILL ? 1 : Math.max(Math.min(most, 2), rung === 0 ? 0 : SHARE_OF_REPEATS * most);
    if (times >= fewest) return [times, work, rest];
  }
  return undefined;
}
