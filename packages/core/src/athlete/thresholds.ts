import { type IsoDate, startOfLocalDay } from "../calendar";
import type { DatedThresholds, ThresholdValues } from "../contract/profile";
import { type Guidance, type Sport, THRESHOLD_NAMES, type ThresholdName } from "../vocabulary";

export type ThresholdValue = number | Guidance | null;

/** One threshold from one day on. `id` is that of the entry which holds it. */
export interface DatedValue {
  id: string;
  date: IsoDate;
  value: ThresholdValue;
}

type BySport = Pick<ThresholdValues, "guidanceBySport" | "thresholdHrBySport">;
type SingleName = Exclude<keyof ThresholdValues, keyof BySport>;

const isSingle = (name: ThresholdName): name is SingleName => !name.includes(".");

function placeOf(name: Exclude<ThresholdName, SingleName>): { field: keyof BySport; sport: Sport } {
  const [kind, sport] = name.split(".") as ["guidance" | "thresholdHr", Sport];
  return { field: `${kind}BySport`, sport };
}

/** Null where there is none, and undefined where `values` does not say. */
export function thresholdIn(
  values: Partial<ThresholdValues>,
  name: ThresholdName,
): ThresholdValue | undefined {
  if (isSingle(name)) return values[name];
  const { field, sport } = placeOf(name);
  return values[field] && (values[field][sport] ?? null);
}

/** The fields that set one threshold, and leave the other sports' as they are. */
export function fieldsFor(
  name: ThresholdName,
  value: ThresholdValue,
  current: BySport,
): Partial<ThresholdValues> {
  if (isSingle(name)) return { [name]: value };
  const { field, sport } = placeOf(name);
  const { [sport]: replaced, ...others } = current[field];
  return { [field]: value === null ? others : { ...others, [sport]: value } };
}

/** Those in force on a day. The first also cover all earlier history. */
export const thresholdsOn = (history: DatedThresholds[], date: IsoDate): DatedThresholds | undefined =>
  history.findLast((entry) => entry.date <= date) ?? history[0];

/** One threshold's values, oldest first. */
export function timelineOf(history: DatedThresholds[], name: ThresholdName): DatedValue[] {
  return history
    .map((entry) => ({ id: entry.id, date: entry.date, value: thresholdIn(entry, name) ?? null }))
    .filter(({ value }, at, all) => value !== all[at - 1]?.value);
}

/** `at` is the id of an entry. Without a `name`, every threshold that changed in that entry is meant. */
export type ThresholdEdit =
  | { kind: "add"; values: Partial<ThresholdValues>; date: IsoDate }
  | { kind: "correct"; at: string; values: Partial<ThresholdValues>; date?: IsoDate; name?: ThresholdName }
  | { kind: "remove"; at: string; name?: ThresholdName };

/** The first value has no day of its own, so a change can be dated before sign-up and still follow it. */
interface Timeline {
  first: ThresholdValue;
  changes: Map<IsoDate, ThresholdValue>;
}

function corrected(timeline: Timeline, since: IsoDate | undefined, value: ThresholdValue): Timeline {
  return since
    ? { ...timeline, changes: new Map(timeline.changes).set(since, value) }
    : { ...timeline, first: value };
}

function without({ first, changes }: Timeline, date: IsoDate): Timeline {
  return { first, changes: new Map([...changes].filter(([since]) => since !== date)) };
}

function edited(history: DatedThresholds[], name: ThresholdName, edit: ThresholdEdit): Timeline {
  const [first, ...later] = timelineOf(history, name) as [DatedValue, ...DatedValue[]];
  const timeline = { first: first.value, changes: new Map(later.map(({ date, value }) => [date, value])) };
  const given = edit.kind === "remove" ? undefined : thresholdIn(edit.values, name);
  if (edit.kind === "add") return given === undefined ? timeline : corrected(timeline, edit.date, given);

  const isMeant = (edit.name ?? name) === name;
  const own = isMeant ? later.find(({ id }) => id === edit.at) : undefined;
  if (edit.kind === "remove") {
    if (isMeant && first.id === edit.at && later[0]) return { ...timeline, first: later[0].value };
    return own ? without(timeline, own.date) : timeline;
  }
  if (own && edit.date)
    return corrected(without(timeline, own.date), edit.date, given === undefined ? own.value : given);
  if (given === undefined) return timeline;
  const earlier = new Set(
    history.slice(0, history.findIndex(({ id }) => id === edit.at) + 1).map(({ id }) => id),
  );
  return corrected(timeline, later.findLast(({ id }) => earlier.has(id))?.date, given);
}

/** A first FTP or pace covers all history. A sport's own first value does not: it had the single one until then. */
function tidied(name: ThresholdName, timeline: Timeline): Timeline {
  const dated = [...timeline.changes].sort(([a], [b]) => a.localeCompare(b));
  const changes = dated.filter(([, value], at) => value !== (at > 0 ? dated[at - 1]![1] : timeline.first));
  const [earliest, ...rest] = changes;
  return timeline.first === null && earliest && isSingle(name)
    ? { first: earliest[1], changes: new Map(rest) }
    : { first: timeline.first, changes: new Map(changes) };
}

/** The history after an edit, which treats each threshold by itself. `history` is never empty. */
export function editedThresholds(
  history: DatedThresholds[],
  edit: ThresholdEdit,
  { timeZone, newId }: { timeZone: string; newId: string },
): DatedThresholds[] {
  const timelines = THRESHOLD_NAMES.map((name) => ({ name, ...tidied(name, edited(history, name, edit)) }));
  const dates = [...new Set(timelines.flatMap(({ changes }) => [...changes.keys()]))].sort();
  const dayOn = (date: IsoDate): Pick<DatedThresholds, "date" | "from"> => ({
    date,
    from: startOfLocalDay(date, timeZone).toISOString(),
  });

  const [oldest, ...later] = history as [DatedThresholds, ...DatedThresholds[]];
  const [second] = later;
  const isOldestGone =
    edit.kind === "remove" && edit.at === oldest.id && second && !dates.includes(second.date);
  const base = isOldestGone ? second : oldest;
  const first = { ...base, ...(dates[0] && dates[0] < base.date && dayOn(dates[0])) };
  for (const timeline of timelines) Object.assign(first, fieldsFor(timeline.name, timeline.first, first));

  const known = new Map(later.map(({ id, date, from }) => [date, { id, date, from }]));
  // An entry that moves whole to another day keeps its id.
  const moved = later.find(
    ({ id, date }) => edit.kind === "correct" && id === edit.at && !dates.includes(date),
  );
  const entries = [first];
  for (const date of dates) {
    const entry = { ...entries.at(-1)!, ...(known.get(date) ?? { id: moved?.id ?? newId, ...dayOn(date) }) };
    for (const { name, changes } of timelines) {
      const value = changes.get(date);
      if (value !== undefined) Object.assign(entry, fieldsFor(name, value, entry));
    }
    entries.push(entry);
  }
  return entries;
}
