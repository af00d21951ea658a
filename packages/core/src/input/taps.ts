/** Where and when a finger came down, in points and milliseconds. */
export interface Tap {
  pageX: number;
  pageY: number;
  timestamp: number;
}

/** Nobody reads a new screen and decides in less, and a slow double tap takes about this long. */
export const DOUBLE_TAP_MS = 500;
const FINGER_POINTS = 24;

/** Whether `tap` is the second half of a double tap. A screen reader's press has no place, and never is. */
export function isSecondTap(first: Tap | undefined, tap: Tap | undefined): boolean {
  if (!first || !tap) return false;
  const apart = Math.hypot(tap.pageX - first.pageX, tap.pageY - first.pageY);
  return apart < FINGER_POINTS && Math.abs(tap.timestamp - first.timestamp) < DOUBLE_TAP_MS;
}
