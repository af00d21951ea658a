/** A touch's place and time, in points and milliseconds, or a browser's click with its place in a row of clicks. */
export type Press =
  { pageX: number; pageY: number; timestamp: number } | { detail: number; timeStamp: number };

/** Nobody reads a new screen and decides in less, and a slow double tap takes about this long. */
const DOUBLE_TAP_MS = 500;
const FINGER_POINTS = 24;

const timeOf = (press: Press): number => ("detail" in press ? press.timeStamp : press.timestamp);

/** Whether `press` is the second half of a double tap. A screen reader's press has no place, and never is. */
export function isSecondTap(first: Press | undefined, press: Press | undefined): boolean {
  if (!first || !press || Math.abs(timeOf(press) - timeOf(first)) >= DOUBLE_TAP_MS) return false;
  if ("detail" in press) return press.detail > 1;
  return "pageX" in first && Math.hypot(press.pageX - first.pageX, press.pageY - first.pageY) < FINGER_POINTS;
}
