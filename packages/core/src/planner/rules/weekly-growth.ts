import type { Background } from "../history/background";

/**
 * The most that a week may hold: a third above the mean of the four before it, or a fixed step where that is more.
 * On the way back to an earlier level, half of that level, and then a quarter of it more each week.
 */
export function weekAllowed({ usual, last, best }: Background, stepMin: number): number {
  const wayBack = Math.min(best.minutes, Math.max(best.minutes / 2, last.minutes + best.minutes / 4));
  return Math.max(usual.minutes + Math.max(usual.minutes / 3, stepMin), wayBack);
}
