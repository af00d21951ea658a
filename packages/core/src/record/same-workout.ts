import type { Stretch } from "../contract/completed";
import { disciplinesOf, isSameSport } from "../vocabulary";
import { secondsIn } from "./samples/traces";
import { isAboutAsLong, isTyped, type Standing } from "./standing";

export const SAME_START_SEC = 120;

/** A record on the clock. Its start and stretches are seconds since 1970. */
export interface Timed extends Standing {
  startSec: number;
  stretches: Stretch[];
}

export function timed(standing: Standing): Timed {
  const { record, movingSec } = standing;
  const startSec = Date.parse(standing.start) / 1000;
  const { swumSec, movingSec: sampledSec, stretches } = record.measured ?? {};
  const isAsSampled = movingSec === (swumSec ?? sampledSec ?? record.durationSec);
  const whole = { from: 0, to: isAsSampled && swumSec ? record.durationSec : movingSec };
  const own = (isAsSampled && stretches) || [whole];
  return {
    ...standing,
    startSec,
    stretches: own.map(({ from, to }) => ({ from: startSec + from, to: startSec + to })),
  };
}

export function overlapSecOf(a: Timed, b: Timed): number {
  let sec = 0;
  for (const one of a.stretches) {
    for (const other of b.stretches)
      sec += Math.max(0, Math.min(one.to, other.to) - Math.max(one.from, other.from));
  }
  return sec;
}

/** How much of `part` lies inside `whole`. */
export const shareWithin = (part: Timed, whole: Timed): number =>
  overlapSecOf(part, whole) / secondsIn(part.stretches);

const isLegOf = (leg: Standing, race: Standing): boolean =>
  race.sport === "triathlon" && disciplinesOf(race.sport).some((sport) => isSameSport(sport, leg.sport));

/** Whether two records with real starts tell of one workout. */
export function coincide(a: Timed, b: Timed): boolean {
  if (a.startIsGuess || b.startIsGuess) return false;
  const share = overlapSecOf(a, b) > 0 ? Math.max(shareWithin(a, b), shareWithin(b, a)) : 0;
  // One device records one thing at a time, so its false start is not the workout that follows.
  if (a.record.source === b.record.source && share === 0) return false;
  const startTogether = Math.abs(a.startSec - b.startSec) <= SAME_START_SEC;
  if (isSameSport(a.sport, b.sport)) return startTogether || share >= 0.5;
  if (isLegOf(a, b) || isLegOf(b, a)) return share >= 0.5;
  // One of the sources has the sport wrong.
  return startTogether && !isTyped(a.record) && !isTyped(b.record) && isAboutAsLong(a.movingSec, b.movingSec);
}

const labelOf = ({ record }: Standing): string | undefined =>
  (record.word?.correction?.label ?? record.label)?.toLowerCase();

/** Football and strength training are both "other". "Strength" may be "Strength training". */
function mayBeSameActivity(a: Standing, b: Standing): boolean {
  if (a.sport !== "other" || b.sport !== "other") return isSameSport(a.sport, b.sport);
  const [one = "", other = ""] = [labelOf(a), labelOf(b)];
  return one.includes(other) || other.includes(one);
}

/** Whether two records tell of one workout, where a start says only which day. */
export const fitTheDay = (a: Standing, b: Standing): boolean =>
  (a.startIsGuess || b.startIsGuess) &&
  a.date === b.date &&
  mayBeSameActivity(a, b) &&
  isAboutAsLong(a.movingSec, b.movingSec);
