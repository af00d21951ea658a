import type { AthleteWord, TrainingRecord, WorkoutSource } from "../contract/completed";
import {
  asItCame,
  compareText,
  isAboutAsLong,
  isPlainMark,
  isTyped,
  SLOWEST_SPEED,
  type Standing,
  standingOf,
} from "./standing";

const SOURCE_RANK: Record<WorkoutSource, number> = { watch: 3, import: 2, health: 1, manual: 0 };

/** The records of one workout, and how it stands by the leading one and the athlete's word. */
export interface Ranked extends Standing {
  records: TrainingRecord[];
  word: AthleteWord;
}

/** The few hundred metres that GPS gives a trainer or a treadmill. */
const isDrift = ({ sport, distanceM, movingSec }: Standing): boolean =>
  sport !== "swim" && (distanceM ?? 0) / movingSec < SLOWEST_SPEED;

/** By distance where both have one, else by moving time. */
const lengthsOf = (a: Standing, b: Standing): [number, number] =>
  a.distanceM && b.distanceM && !isDrift(a) && !isDrift(b)
    ? [a.distanceM, b.distanceM]
    : [a.movingSec, b.movingSec];

/** Equal timers count too: only one of two copies may show that its timer was left running. */
const areAboutAsLong = (a: Standing, b: Standing): boolean =>
  isAboutAsLong(...lengthsOf(a, b)) || haveSameTimer(a, b);

const isNearly = (a: number, b: number): boolean => Math.abs(a - b) < 0.05 * Math.max(a, b);

const haveSameTimer = ({ record: a }: Standing, { record: b }: Standing): boolean =>
  !isTyped(a) && !isTyped(b) && !(a.distanceM && b.distanceM) && isNearly(a.durationSec, b.durationSec);

function longestFirst(a: Standing, b: Standing): number {
  const [one, other] = lengthsOf(a, b);
  return other - one;
}

function sensorKinds({ record }: Standing): number {
  if (isTyped(record)) return 0;
  const { avgHr, avgPowerW, distanceM, avgPaceSecPerKm, avgCadence, strokeRate } = {
    ...record,
    ...record.measured,
  };
  return [avgHr, avgPowerW, distanceM || avgPaceSecPerKm, avgCadence || strokeRate].filter(Boolean).length;
}

/** Of two recordings of the same outing, one that took far longer had its timer left running. */
function timerStoppedFirst(a: Standing, b: Standing): number {
  const areCopies = isNearly(a.distanceM ?? 0, b.distanceM ?? 0) || haveSameTimer(a, b);
  return areCopies && !isAboutAsLong(a.movingSec, b.movingSec) ? a.movingSec - b.movingSec : 0;
}

const richestFirst = (a: Standing, b: Standing): number =>
  // By distance, the ride is about as long as the triathlon that it is part of.
  Number(b.sport === "triathlon") - Number(a.sport === "triathlon") ||
  sensorKinds(b) - sensorKinds(a) ||
  timerStoppedFirst(a, b) ||
  longestFirst(a, b) ||
  Number(Boolean(b.record.measured)) - Number(Boolean(a.record.measured)) ||
  SOURCE_RANK[b.record.source] - SOURCE_RANK[a.record.source];

/** The longest leads; among those about as long, the one with more kinds of sensor data. Plain marks come last. */
export function rankRecords(records: TrainingRecord[]): TrainingRecord[] {
  if (records.length === 1) return records;
  const byId = [...records].sort((a, b) => compareText(a.id, b.id));
  const measured = byId.filter((record) => !isPlainMark(record));
  // A correction of the whole workout makes its records look alike, and must not change which one leads.
  const areAllCorrected = measured.every(({ word }) => word?.correction);
  const byLength = measured
    .map((record) => (areAllCorrected ? asItCame(record) : standingOf(record)))
    .sort(longestFirst);
  const leading = byLength.filter((standing) => areAboutAsLong(standing, byLength[0]!)).sort(richestFirst);
  return [...new Set([...leading, ...byLength].map(({ record }) => record).concat(byId))];
}

/** A recording's correction holds for a copy that takes the lead. That of a typed entry or a fragment is its own. */
export function wordOn(records: TrainingRecord[]): AthleteWord {
  const lead = asItCame(records[0]!);
  const alike = records.filter(
    (record) =>
      record === lead.record || (record.word && !isTyped(record) && areAboutAsLong(asItCame(record), lead)),
  );
  const { correction, date } = alike.find(({ word }) => word?.correction)?.word ?? {};
  return {
    correction,
    date,
    trusted: alike.find(({ word }) => word?.trusted)?.word?.trusted,
    link: records.find(({ word }) => word?.link !== undefined)?.word?.link,
  };
}

export function ranked(group: TrainingRecord[]): Ranked {
  const records = rankRecords(group);
  const word = wordOn(records);
  const lead = standingOf(records[0]!, word);
  // A source says "other" when it does not know.
  const named =
    lead.sport === "other" && !word.correction?.sport && records.find(({ sport }) => sport !== "other");
  return { ...lead, sport: named ? named.sport : lead.sport, records, word };
}
