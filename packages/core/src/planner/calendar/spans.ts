import type { PlanException } from "../../athlete/available-minutes";
import { dateOf, type Day, dayOf } from "../../calendar";

export interface Span {
  from: Day;
  to: Day;
  exception: PlanException;
}

/** The parts of the exceptions that lie from `first` to `last`. */
export function spansOf(exceptions: PlanException[], first: Day, last: Day): Span[] {
  if (exceptions.length === 0) return [];
  const [firstDate, lastDate] = [dateOf(first), dateOf(last)];
  return exceptions
    .filter(({ start, end }) => start <= lastDate && end >= firstDate)
    .map((exception) => ({
      from: Math.max(first, dayOf(exception.start)),
      to: Math.min(last, dayOf(exception.end)),
      exception,
    }));
}

/** The first exception that covers each day. Days that are taken are jumped over, so overlaps cost next to nothing. */
export function firstCovering(spans: Span[]): Map<Day, PlanException> {
  const covering = new Map<Day, PlanException>();
  const takenUntil = new Map<Day, Day>();
  for (const { from, to, exception } of spans) {
    for (let day = from; day <= to;) {
      const until = takenUntil.get(day);
      if (until === undefined) covering.set(day, exception);
      takenUntil.set(day, Math.max(to, until ?? to));
      day = (until ?? day) + 1;
    }
  }
  return covering;
}
