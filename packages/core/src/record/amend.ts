import { daysBetween, localDateOf } from "../calendar";
import {
  type AthleteWord,
  type CompletedWorkout,
  type Correction,
  durationProblem,
  type TrainingRecord,
} from "../contract/completed";
import { isSameSport } from "../vocabulary";
import { compact, unlessEmpty } from "./compact";
import { followMoves } from "./planned";
import { wordOn } from "./rank";
import type { RecordSetting } from "./setting";
import { isPlainMark, speaksFor } from "./standing";

/** How many days a workout may lie from the planned one that the athlete links it to. */
export const LINK_REACH_DAYS = 7;

export interface RecordRefusal {
  error: "not_found" | "invalid_input";
  message: string;
  field?: string;
}

/** The records that change, as they become. */
export type Amendment = TrainingRecord[] | RecordRefusal;

export const refused = (field: string, message: string): RecordRefusal => ({
  error: "invalid_input",
  field,
  message,
});
export const IN_THE_FUTURE = refused("start", "A workout cannot start in the future.");

const saying = (record: TrainingRecord, word: AthleteWord): TrainingRecord =>
  compact({ ...record, word: unlessEmpty({ ...record.word, ...word }) });

const listed = <Item extends string>(items: Item[]): Item[] | undefined =>
  items.length > 0 ? [...new Set(items)].sort() : undefined;

/** What the athlete says about a workout must not make its records drift apart. */
function keptTogether(records: TrainingRecord[]): TrainingRecord[] {
  const [joinedAs] = records.map(({ id }) => id).sort();
  return records.length > 1 ? records.map((record) => saying(record, { joinedAs })) : records;
}

function hasCorrection({ word }: TrainingRecord, { trusted, ...fields }: Correction): boolean {
  const made: Record<string, unknown> = word?.correction ?? {};
  const hasTrusted = !trusted || String(listed(trusted)) === String(word?.trusted);
  return (
    word !== undefined &&
    hasTrusted &&
    Object.entries(compact(fields)).every(([field, value]) => made[field] === value)
  );
}

/** A correction can move a record into another workout, which a repeat of it must then leave alone. */
export function isCorrected(
  { records, sport }: CompletedWorkout,
  id: string,
  correction: Correction,
): boolean {
  const named = records.find((record) => record.id === id)!;
  const isFellow = ({ word }: TrainingRecord): boolean =>
    Boolean(word?.joinedAs) && word?.joinedAs === named.word?.joinedAs;
  return (speaksFor(named, sport) ? [named] : [named, ...records.filter(isFellow)]).some((record) =>
    hasCorrection(record, correction),
  );
}

export function correct(
  workout: CompletedWorkout,
  { trusted, ...fields }: Correction,
  { timeZone, today }: RecordSetting,
): Amendment {
  const { start, sport = workout.sport, durationSec } = fields;
  const problem = durationSec && durationProblem(workout.source, durationSec);
  if (problem) return refused("durationSec", problem);
  const date = start && start !== workout.start ? localDateOf(new Date(start), timeZone) : workout.date;
  if (date !== workout.date && date > today) return IN_THE_FUTURE;

  const before = wordOn(workout.records);
  const word: AthleteWord = {
    correction: unlessEmpty({ ...before.correction, ...compact(fields) }),
    date: start ? date : before.date,
    trusted: listed(trusted ?? before.trusted ?? []),
  };
  // On another day or in another sport, it is no longer the workout that the athlete linked.
  const link = date === workout.date && isSameSport(sport, workout.sport) ? before.link : undefined;
  const isOnlyMarked = workout.records.every(isPlainMark);
  const isMeant = (record: TrainingRecord): boolean =>
    isOnlyMarked || speaksFor(record, workout.sport) || speaksFor(record, sport);
  return keptTogether(workout.records).map((record) =>
    saying(record, { link, ...(isMeant(record) && word) }),
  );
}

/** The leading record keeps what the athlete has said about the workout. */
export function split({ id, records }: CompletedWorkout): Amendment {
  if (records.length === 1) return [];
  const word = wordOn(records);
  const isShared = (record: TrainingRecord): boolean =>
    JSON.stringify(record.word?.correction) === JSON.stringify(word.correction);
  return records.map((record, at) => {
    const own = { link: undefined, ...(isShared(record) && { correction: undefined, date: undefined }) };
    const splitFrom = listed([...(record.word?.splitFrom ?? []), id]);
    return saying(record, { ...(at === 0 ? word : own), joinedAs: undefined, splitFrom });
  });
}

export function join(workout: CompletedWorkout, other: CompletedWorkout): Amendment {
  if (workout === other) return [];
  if (Math.abs(daysBetween(workout.date, other.date)) > 1) {
    return refused(
      "otherId",
      "Workouts more than a day apart cannot be the same one. Correct the date first.",
    );
  }
  return keptTogether([...workout.records, ...other.records]);
}

export function link(
  workout: CompletedWorkout,
  plannedId: string | null,
  workouts: CompletedWorkout[],
  setting: RecordSetting,
): Amendment {
  const isRepeat =
    wordOn(workout.records).link === plannedId && Boolean(workout.plannedId) === Boolean(plannedId);
  if (isRepeat) return [];
  const linked = keptTogether(workout.records).map((record) => saying(record, { link: plannedId }));
  if (plannedId === null) return linked;

  const planned = followMoves(setting.planned, plannedId);
  if (!planned) return { error: "not_found", message: "That workout is no longer in your plan." };
  if (planned.date > setting.today)
    return refused("plannedId", "A workout in the future cannot be done yet. Move it to today first.");
  if (Math.abs(daysBetween(planned.date, workout.date)) > LINK_REACH_DAYS) {
    return refused("plannedId", `Choose a planned workout within ${LINK_REACH_DAYS} days of this one.`);
  }
  const rivals = workouts.filter(
    (other) =>
      other !== workout &&
      other.plannedId === planned.id &&
      (planned.sport !== "triathlon" || isSameSport(other.sport, workout.sport)),
  );
  return [
    ...linked,
    ...rivals.flatMap(({ records }) => records.map((record) => saying(record, { link: undefined }))),
  ];
}
