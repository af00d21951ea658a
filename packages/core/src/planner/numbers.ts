/** Planned workouts last a multiple of this. */
export const STEP_MIN = 5;
/** Less than this is not worth changing clothes for. */
export const SHORTEST_MIN = 15;

export const roundDown = (minutes: number): number => Math.floor(minutes / STEP_MIN) * STEP_MIN;
export const roundNearest = (minutes: number): number => Math.round(minutes / STEP_MIN) * STEP_MIN;
export const roundUp = (minutes: number): number => Math.ceil(minutes / STEP_MIN) * STEP_MIN;

export const clamp = (value: number, low: number, high: number): number =>
  Math.min(high, Math.max(low, value));

export function sumOf<T>(items: readonly T[], valueOf: (item: T) => number): number {
  let total = 0;
  for (const item of items) total += valueOf(item);
  return total;
}

/** The lists as one. On Node 20, `flat` and `flatMap` take ten times as long. */
export const joined = <T>(lists: T[][]): T[] => ([] as T[]).concat(...lists);

/** Zero when there are no items. */
export function mostOf<T>(items: readonly T[], valueOf: (item: T) => number): number {
  let most = 0;
  for (const item of items) most = Math.max(most, valueOf(item));
  return most;
}

/** The first of the items with the highest score. One that scores −Infinity is never chosen. */
export function bestOf<T>(items: readonly T[], scoreOf: (item: T) => number): T | undefined {
  let best: T | undefined;
  let highest = -Infinity;
  for (const item of items) {
    const score = scoreOf(item);
    if (score > highest) {
      best = item;
      highest = score;
    }
  }
  return best;
}

export interface Claim {
  weight: number;
  least: number;
  most: number;
}

/** Shares minutes out by weight, in whole steps. What one claim cannot hold goes to the others. */
export function shareOut(minutes: number, claims: Claim[]): number[] {
  const shares = claims.map(({ weight, least, most }) => ({
    weight,
    most,
    minutes: Math.min(least, roundDown(most)),
  }));
  for (let left = minutes - sumOf(shares, (share) => share.minutes); left >= STEP_MIN; left -= STEP_MIN) {
    const next = bestOf(shares, (share) =>
      share.minutes + STEP_MIN > share.most ? -Infinity : share.weight / (share.minutes + STEP_MIN / 2),
    );
    if (!next) break;
    next.minutes += STEP_MIN;
  }
  return shares.map((share) => share.minutes);
}
