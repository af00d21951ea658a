import type { IsoDate } from "../calendar";
import type { AthleteWord, Doubt, TrainingRecord } from "../contract/completed";
import type { Activity } from "../vocabulary";

export const isTyped = ({ source }: TrainingRecord): boolean => source === "manual";

/** A plain Mark done confirms what was planned, and measures nothing. A correction makes it a typed entry. */
export const isPlainMark = ({ asPlanned, word }: TrainingRecord): boolean =>
  Boolean(asPlanned) && !word?.correction;

/** Whether a record tells anything of a workout in this sport. One of a whole triathlon does not of its ride. */
export const speaksFor = (record: TrainingRecord, sport: Activity): boolean =>
  !isPlainMark(record) &&
  ((record.word?.correction?.sport ?? record.sport) !== "triathlon" || sport === "triathlon");

/** Within a fifth. */
export const isAboutAsLong = (a: number, b: number): boolean => Math.min(a, b) >= 0.8 * Math.max(a, b);

export const compareText = (a: string, b: string): number => Number(a > b) - Number(a < b);

/** 2 km/h. */
export const SLOWEST_SPEED = 2 / 3.6;

/** An ordinary speed in km/h, and the distance below which a slow one may be GPS drift around a treadmill or trainer. */
const ON_THE_MOVE: Partial<Record<Activity, { kmh: number; fromM: number }>> = {
  run: { kmh: 10, fromM: 1000 },
  bike: { kmh: 25, fromM: 3000 },
  mtb: { kmh: 14, fromM: 3000 },
};

export interface MovingTime {
  sec: number;
  doubt?: Doubt;
}

function soundTimeOf(
  record: TrainingRecord,
  { correction }: AthleteWord,
): { sec: number; reason: Doubt["reason"] } | undefined {
  const { measured } = record;
  if (measured?.movingSec) return { sec: measured.movingSec, reason: "stoodStill" };
  const { sport, distanceM, durationSec } = { ...record, ...correction };
  const usual = ON_THE_MOVE[sport];
  // Samples of its speed would have shown a stop, so it really was that slow.
  const isConfirmed = measured?.stretches && measured.best?.distance20;
  if (
    !usual ||
    isConfirmed ||
    !distanceM ||
    distanceM < usual.fromM ||
    distanceM / durationSec >= SLOWEST_SPEED
  )
    return undefined;
  return { sec: Math.round((distanceM * 3.6) / usual.kmh), reason: "tooSlow" };
}

/** A record's moving time, given what the athlete has said about it. */
export function movingTimeOf(record: TrainingRecord, word: AthleteWord): MovingTime {
  const given = word.correction?.durationSec ?? record.measured?.swumSec;
  if (given) return { sec: given };
  const value = record.durationSec;
  const sound = isTyped(record) ? undefined : soundTimeOf(record, word);
  if (!sound) return { sec: value };
  const doubt = { reading: "time", reason: sound.reason, value } as const;
  return word.trusted?.includes("time")
    ? { sec: value, doubt: { ...doubt, outcome: "overruled" } }
    : { sec: sound.sec, doubt: { ...doubt, outcome: "setAside" } };
}

/** What, when and how long, by one record. */
export interface Standing {
  record: TrainingRecord;
  sport: Activity;
  date: IsoDate;
  start: string;
  startIsGuess: boolean;
  movingSec: number;
  distanceM: number | null;
}

export function standingOf(record: TrainingRecord, word: AthleteWord = record.word ?? {}): Standing {
  const { sport, start, distanceM } = { ...record, ...word.correction };
  return {
    record,
    sport,
    date: word.date ?? record.date,
    start,
    startIsGuess: Boolean(record.startIsGuess || record.asPlanned) && !isTimeOfDaySet(record, start),
    movingSec: movingTimeOf(record, word).sec,
    distanceM: distanceM || null,
  };
}

const DAY_MS = 86_400_000;

/** Correcting only the date leaves the time of day as much of a guess as it was. */
const isTimeOfDaySet = (record: TrainingRecord, start: string): boolean =>
  (Date.parse(start) - Date.parse(record.start)) % DAY_MS !== 0;

export const asItCame = (record: TrainingRecord): Standing => standingOf(record, {});
