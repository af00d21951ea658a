import type { Interval } from "../schemas";

export interface IntervalGroup {
  times: number;
  steps: Interval[];
}

/** A repeat is one interval, or work with its recovery. */
const REPEAT_LENGTHS = [1, 2];
const FIELDS = [
  "type",
  "durationSec",
  "zoneLow",
  "zoneHigh",
  "restSec",
  "distance",
  "walk",
  "drill",
] as const;

const isSame = (a: Interval, b: Interval | undefined): boolean =>
  FIELDS.every((field) => a[field] === b?.[field]);

function repeatAt(intervals: Interval[], from: number, length: number): IntervalGroup {
  const steps = intervals.slice(from, from + length);
  let times = 1;
  while (steps.every((step, index) => isSame(step, intervals[from + times * length + index]))) times += 1;
  return { times, steps };
}

/** Folds repeats, as in "6 × (3 min work, 2 min recovery)". */
export function groupIntervals(intervals: Interval[]): IntervalGroup[] {
  const groups: IntervalGroup[] = [];
  for (let from = 0; from < intervals.length;) {
    const candidates = REPEAT_LENGTHS.map((length) => repeatAt(intervals, from, length));
    const group = candidates.find(({ times }) => times > 1) ?? candidates[0]!;
    groups.push(group);
    from += group.times * group.steps.length;
  }
  return groups;
}
