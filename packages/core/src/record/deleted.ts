import type { TrainingRecord } from "../contract/completed";
import { coincide, fitTheDay, timed } from "./same-workout";
import { asItCame, isAboutAsLong, isTyped } from "./standing";

/** What is kept of a deleted record: enough to know a copy of it, and none of its readings. */
export type DeletedRecord = Pick<
  TrainingRecord,
  "id" | "source" | "sport" | "start" | "date" | "durationSec"
>;

/** Undefined where no other source can have a copy of it. */
export function traceOf(record: TrainingRecord): DeletedRecord | undefined {
  const { id, source, sport, start, date, startIsGuess } = record;
  return isTyped(record) || startIsGuess
    ? undefined
    : { id, source, sport, start, date, durationSec: asItCame(record).movingSec };
}

/** Whether a sync or an import is bringing a deleted workout back. The run after a deleted false start is not. */
export function isCopyOf(record: TrainingRecord, deleted: DeletedRecord): boolean {
  if (record.source !== "health" && record.source !== "import") return false;
  const [a, b] = [timed(asItCame(record)), timed(asItCame(deleted))];
  return fitTheDay(a, b) || (coincide(a, b) && isAboutAsLong(a.movingSec, b.movingSec));
}
