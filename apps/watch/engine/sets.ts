import type { WatchStep } from "@tlp/core";

export interface Repeat {
  number: number;
  count: number;
}

const isBreak = ({ type }: WatchStep): boolean => type === "rest" || type === "recovery";

const isSameEffort = (a: WatchStep, b: WatchStep): boolean =>
  (["type", "distance", "walk", "drill"] as const).every((field) => a[field] === b[field]) &&
  a.target?.low === b.target?.low;

/** Which repeat of its set a step is, as in "5 of 12". A break counts with the repeat before it. */
export function repeatAt(steps: WatchStep[], index: number): Repeat | undefined {
  const own = steps.slice(0, index + 1).findLastIndex((step) => !isBreak(step));
  const effort = steps[own];
  if (!effort || index >= steps.length) return undefined;

  const repeatsIn = (others: WatchStep[]): number => {
    // In run-and-walk, each is the break from the other.
    const efforts = others.filter((step) => !isBreak(step) && step.walk === effort.walk);
    const end = efforts.findIndex((step) => !isSameEffort(step, effort));
    return end < 0 ? efforts.length : end;
  };
  const number = repeatsIn(steps.slice(0, own).reverse()) + 1;
  const count = number + repeatsIn(steps.slice(own + 1));
  return count > 1 ? { number, count } : undefined;
}
