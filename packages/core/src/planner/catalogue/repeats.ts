import { mostOf } from "../numbers";
import { FILL, type Repeats } from "../sports/types";
import type { Brief } from "./prescription";

/** A set that keeps less of its repeats than this gives way to one with shorter repeats. */
const SHARE_OF_REPEATS = 0.5;
/** Sets that hold this share of the most work that fits are as good as one another. */
const AS_MUCH_WORK = 0.75;
/** They have at most so many more repeats than the gentlest rung. */
const EXTRA_REPEATS = 2;

/** What repeats are counted in: seconds, or a pool's unit. */
export interface Counting {
  step: number;
  secondsOf: (work: number) => number;
}

const BY_TIME: Counting = { step: 60, secondsOf: (work) => work };

type Dose = Pick<Brief, "ladder" | "workSec" | "variant">;

function timesOf(
  [most, work, rest]: Repeats,
  workSec: number,
  roomSec: number,
  { secondsOf }: Counting,
): number {
  const seconds = secondsOf(work);
  return Math.floor(Math.min(most, workSec / seconds, roomSec / (seconds + rest)));
}

/** Where the time or the week's size keeps a set from growing, about the same work is cut up another way each time. */
function varied(
  { ladder, workSec, variant = 0 }: Dose,
  roomSec: number,
  counting: Counting,
): Repeats | undefined {
  const [wantedTimes, wantedWork] = ladder.at(-1)!;
  const lengths = new Set(ladder.map(([, work]) => work));
  for (let work = counting.step; work < wantedWork; work += counting.step)
    if (work > ladder[0]![1]) lengths.add(work);
  const mostSec = Math.min(workSec, wantedTimes * counting.secondsOf(wantedWork));

  // For each number of repeats, the longest that fit.
  const byTimes = new Map<number, Repeats>();
  for (const work of [...lengths].sort((a, b) => a - b)) {
    const rest = ladder.findLast(([, rungWork]) => rungWork <= work)![2];
    const times = timesOf([ladder[0]![0] + EXTRA_REPEATS, work, rest], mostSec, roomSec, counting);
    if (times > 1) byTimes.set(times, [times, work, rest]);
  }
  const sets = [...byTimes.values()];
  const mostWork = mostOf(sets, ([times, work]) => times * work);
  const alike = sets.filter(([times, work]) => times * work >= AS_MUCH_WORK * mostWork);
  return alike[variant % alike.length];
}

/** The main set that fits the time and the dose: fewer repeats first, then shorter ones. */
export function fitRepeats(dose: Dose, roomSec: number, counting = BY_TIME): Repeats | undefined {
  const { ladder, workSec, variant } = dose;
  const wanted = ladder.at(-1)!;
  const isHeldBack =
    wanted[0] > 1 && wanted[0] !== FILL && timesOf(wanted, workSec, roomSec, counting) < wanted[0];
  const other = variant !== undefined && isHeldBack ? varied(dose, roomSec, counting) : undefined;
  if (other) return other;

  for (let rung = ladder.length - 1; rung >= 0; rung -= 1) {
    const [most, work, rest] = ladder[rung]!;
    const times = timesOf(ladder[rung]!, workSec, roomSec, counting);
    const fewest = most === FILL ? 1 : Math.max(Math.min(most, 2), rung === 0 ? 0 : SHARE_OF_REPEATS * most);
    if (times >= fewest) return [times, work, rest];
  }
  return undefined;
}
