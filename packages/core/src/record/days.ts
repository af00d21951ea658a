import { addDays, type IsoDate } from "../calendar";
import type { CompletedWorkout, TrainingRecord } from "../contract/completed";
import type { PlannedWorkout } from "../contract/plan";
import { REACH_DAYS } from "./group";
import { followMoves } from "./planned";

/** The days that a record has a say in: its own, as it came and as corrected, and those of what it may complete. */
export function daysOfRecord(
  { date, plannedId, word }: TrainingRecord,
  planned: PlannedWorkout[],
): IsoDate[] {
  const claimed = [plannedId, word?.link].flatMap((id) => followMoves(planned, id)?.date ?? []);
  return [date, word?.date ?? date, ...claimed];
}

/** A change on any of these days can change the workout, and a change to it can change theirs. Oldest first. */
export const daysOfWorkout = (
  { records }: Pick<CompletedWorkout, "records">,
  planned: PlannedWorkout[],
): IsoDate[] => [...new Set(records.flatMap((record) => daysOfRecord(record, planned)))].sort();

/** These days, and those from which a recording can reach into them. */
export function daysAround(dates: IsoDate[]): Set<IsoDate> {
  const offsets = Array.from({ length: 2 * REACH_DAYS + 1 }, (_, at) => at - REACH_DAYS);
  return new Set([...new Set(dates)].flatMap((date) => offsets.map((offset) => addDays(date, offset))));
}
