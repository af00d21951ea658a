import type { IsoDate } from "../calendar";
import type { CompletedWorkout, Correction, TrainingRecord } from "../contract/completed";
import {
  type Amendment,
  correct,
  IN_THE_FUTURE,
  isCorrected,
  join,
  link,
  type RecordRefusal,
  split,
} from "./amend";
import { isRevisionOf, recordOf } from "./arrival";
import { daysAround, daysOfRecord, daysOfWorkout } from "./days";
import type { RecordSetting } from "./setting";
import { isTyped } from "./standing";
import type { RecordingSummary } from "./summary";
import { findCompleted, newestFirst, workoutsOf } from "./workouts";

export { LINK_REACH_DAYS, type RecordRefusal } from "./amend";
export { isRevisionOf, recordOf } from "./arrival";

/** `id` is that of any of a workout's records. */
export type WorkoutAmendment =
  | { kind: "correct"; id: string; correction: Correction }
  | { kind: "split"; id: string }
  | { kind: "join"; id: string; otherId: string }
  | { kind: "link"; id: string; plannedId: string | null };

export type RecordChange =
  | WorkoutAmendment
  | { kind: "add"; records: RecordingSummary[] }
  | { kind: "delete"; id: string }
  | { kind: "remove"; ids: string[] }
  | { kind: "withdraw"; sourceIds: string[] };

/** What a change does to the records: those that are new or different, and those that go. */
export interface RecordEdit {
  put: TrainingRecord[];
  dropped: TrainingRecord[];
  refusal?: RecordRefusal;
}

const NO_SUCH_WORKOUT: RecordRefusal = { error: "not_found", message: "There is no such workout." };

function add(records: TrainingRecord[], summaries: RecordingSummary[], setting: RecordSetting): Amendment {
  const known = new Map(records.map((record) => [record.id, record]));
  const added = new Map<string, TrainingRecord>();
  for (const summary of summaries) {
    const earlier = added.get(summary.id) ?? known.get(summary.id);
    if (earlier && !isRevisionOf(earlier, summary)) continue;
    const record = recordOf(summary, setting, earlier);
    if (isTyped(record) && record.date > setting.today) return IN_THE_FUTURE;
    added.set(record.id, record);
  }
  return [...added.values()];
}

function amend(workouts: CompletedWorkout[], change: WorkoutAmendment, setting: RecordSetting): Amendment {
  const workout = findCompleted(workouts, change.id);
  if (!workout) return NO_SUCH_WORKOUT;
  if (change.kind === "correct") {
    return isCorrected(workout, change.id, change.correction)
      ? []
      : correct(workout, change.correction, setting);
  }
  if (change.kind === "split") return split(workout);
  if (change.kind === "link") return link(workout, change.plannedId, workouts, setting);
  const other = findCompleted(workouts, change.otherId);
  return other ? join(workout, other) : NO_SUCH_WORKOUT;
}

export function editOf(
  workouts: CompletedWorkout[],
  change: RecordChange,
  setting: RecordSetting,
): RecordEdit {
  const records = workouts.flatMap((workout) => workout.records);
  const putting = (amendment: Amendment): RecordEdit =>
    Array.isArray(amendment) ? { put: amendment, dropped: [] } : { put: [], dropped: [], refusal: amendment };
  switch (change.kind) {
    case "add":
      return putting(add(records, change.records, setting));
    case "delete":
      return { put: [], dropped: findCompleted(workouts, change.id)?.records ?? [] };
    case "remove":
      return { put: [], dropped: records.filter(({ id }) => change.ids.includes(id)) };
    case "withdraw":
      return {
        put: [],
        dropped: records.filter(
          ({ source, sourceId }) => source === "health" && change.sourceIds.includes(sourceId ?? ""),
        ),
      };
    default:
      return putting(amend(workouts, change, setting));
  }
}

export const daysOfEdit = ({ put, dropped }: RecordEdit, { planned }: RecordSetting): Set<IsoDate> =>
  daysAround([...put, ...dropped].flatMap((record) => daysOfRecord(record, planned)));

/** The workouts that an edit can change: those near it, and those that share a day with any of them. */
function touchedBy(
  edit: RecordEdit,
  workouts: CompletedWorkout[],
  setting: RecordSetting,
): Set<CompletedWorkout> {
  const names = new Set(
    [...edit.put, ...edit.dropped].flatMap(({ id, sourceId }) => (sourceId ? [id, sourceId] : id)),
  );
  const edited = workouts.filter(({ records }) =>
    records.some(({ id, sourceId }) => names.has(id) || names.has(sourceId ?? id)),
  );
  const days = daysOfEdit({ ...edit, dropped: edited.flatMap(({ records }) => records) }, setting);

  const byDay = new Map<IsoDate, CompletedWorkout[]>();
  const ownDays = new Map(workouts.map((workout) => [workout, daysOfWorkout(workout, setting.planned)]));
  for (const [workout, own] of ownDays)
    for (const day of own) byDay.set(day, [...(byDay.get(day) ?? []), workout]);

  const touched = new Set<CompletedWorkout>();
  // The loop also visits the days that are added on the way.
  for (const day of days) {
    for (const workout of byDay.get(day) ?? []) {
      touched.add(workout);
      for (const own of ownDays.get(workout)!) days.add(own);
    }
  }
  return touched;
}

/** The workouts after an edit, newest first. Only the days that it touches are worked out again. */
export function withEdit(
  workouts: CompletedWorkout[],
  edit: RecordEdit,
  setting: RecordSetting,
): CompletedWorkout[] {
  const replaced = new Set([...edit.put, ...edit.dropped].map(({ id }) => id));
  if (replaced.size === 0) return workouts;
  const touched = touchedBy(edit, workouts, setting);
  const kept = [...touched].flatMap(({ records }) => records).filter(({ id }) => !replaced.has(id));
  return [
    ...workouts.filter((workout) => !touched.has(workout)),
    ...workoutsOf([...kept, ...edit.put], setting),
  ].sort(newestFirst);
}

/** The workouts after a change. The server stores the result, and the phone shows it at once. A repeat changes nothing. */
export function changeRecord(
  workouts: CompletedWorkout[],
  change: RecordChange,
  setting: RecordSetting,
): { workouts: CompletedWorkout[]; refusal?: RecordRefusal } {
  const edit = editOf(workouts, change, setting);
  return edit.refusal ? { workouts, refusal: edit.refusal } : { workouts: withEdit(workouts, edit, setting) };
}
