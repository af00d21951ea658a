import { daysBetween, type IsoDate, localDateOf, startProblem } from "@tlp/core";
import { DateTime } from "luxon";

const CLOCK_SLACK_MS = 60_000;

interface TimeOfDay {
  hour: number;
  minute: number;
}

export const startAt = (date: IsoDate, time: TimeOfDay, timeZone: string): string =>
  DateTime.fromISO(date, { zone: timeZone }).set(time).toJSDate().toISOString();

/** A guessed start on another day. Moved by whole 24 hours, it is still known for a guess. */
export function guessOn(date: IsoDate, guess: string, timeZone: string): string {
  const days = daysBetween(localDateOf(new Date(guess), timeZone), date);
  const moved = DateTime.fromISO(guess, { zone: "utc" }).plus({ days }).toJSDate();
  // A change of the clocks can carry it over midnight.
  return localDateOf(moved, timeZone) === date
    ? moved.toISOString()
    : startAt(date, { hour: 12, minute: 0 }, timeZone);
}

/** What is wrong with a start, and in which field. Only a time that was typed is held to the minute. */
export function problemWithStart(
  start: string,
  isTimeTyped: boolean,
  timeZone: string,
): { field: "date" | "time"; message: string } | undefined {
  const now = new Date();
  const inFuture = "A workout cannot start in the future.";
  const isLaterDay = localDateOf(new Date(start), timeZone) > localDateOf(now, timeZone);
  const message = isLaterDay ? inFuture : startProblem(start, now);
  if (message) return { field: "date", message };
  return isTimeTyped && Date.parse(start) > +now + CLOCK_SLACK_MS
    ? { field: "time", message: inFuture }
    : undefined;
}
