import type { BestEfforts, PoolLength } from "../../contract/completed";
import { METRES_PER_YARD } from "../../units";
import type { Trace, Traces } from "./traces";

const LONGEST_TURN_SEC = 5;

/** The highest sum over so many seconds in a row. A gap adds nothing, so a pause cannot flatter an effort. */
function bestTotal(trace: Trace, sec: number): number {
  if (trace.length < sec) return 0;
  let total = 0;
  let best = 0;
  for (let second = 0; second < trace.length; second++) {
    total += (trace[second] || 0) - ((second >= sec && trace[second - sec]) || 0);
    best = Math.max(best, total);
  }
  return best;
}

export function bestStretches({ power, hr, speed }: Traces): BestEfforts {
  const bestMean = (trace: Trace, sec: number): number | undefined =>
    Math.round(bestTotal(trace, sec) / sec) || undefined;
  return {
    power20: bestMean(power, 1200),
    hr20: bestMean(hr, 1200),
    hr60: bestMean(hr, 3600),
    distance20: Math.round(bestTotal(speed, 1200)) || undefined,
  };
}

function fastestUnbroken(lengths: PoolLength[], count: number): number | undefined {
  let best = Infinity;
  let unbroken = 0;
  let total = 0;
  lengths.forEach(({ t, sec, rest }, at) => {
    const before = lengths[at - 1];
    if (rest || (before && t - before.t - before.sec > LONGEST_TURN_SEC)) [unbroken, total] = [0, 0];
    if (rest) return;
    total += sec - (++unbroken > count ? lengths[at - count]!.sec : 0);
    if (unbroken >= count) best = Math.min(best, total);
  });
  return best < Infinity ? Math.round(best) : undefined;
}

/** The fastest 400 and 200, of yards in a pool that is measured in them. */
export function bestSwims(lengths: PoolLength[], poolLengthM: number): BestEfforts {
  const yards = poolLengthM / METRES_PER_YARD;
  const poolLength = Math.abs(yards - Math.round(yards)) < 0.05 ? yards : poolLengthM;
  function fastest(distance: number): BestEfforts["swim400"] {
    const count = Math.round(distance / poolLength);
    const sec = fastestUnbroken(lengths, count);
    return sec ? { distanceM: count * poolLengthM, sec } : undefined;
  }
  return { swim400: fastest(400), swim200: fastest(200) };
}
