import { type PoolLength, type Sample, type Sport, sumOf } from "@tlp/core";

import type { Leg } from "./health-source";

/** In milliseconds since 1970. */
export interface Span {
  start: number;
  end: number;
}

export interface Reading {
  at: number;
  value: number;
}

export interface Lap extends Span {
  strokes?: number;
}

type Sensor = Exclude<keyof Sample, "t">;

/** What a health store holds about one leg, in the terms that both stores share. */
export interface RawLeg extends Span {
  sport: Sport;
  pauses: Span[];
  /** The store's own moving time, where it has one. */
  durationSec?: number;
  distanceM?: number;
  strokes?: number;
  readings: Partial<Record<Sensor, Reading[]>>;
  pool?: { lengthM: number; laps: Lap[] };
}

const SAMPLE_SEC = 5;
/** A shorter gap between two lengths is the turn. */
const SHORTEST_REST_MS = 3000;

const byStart = (a: Span, b: Span): number => a.start - b.start;

/** The parts of `whole` that none of `holes` covers. Holes may overlap. */
function without(whole: Span, holes: Span[]): Span[] {
  const parts: Span[] = [];
  let start = whole.start;
  for (const hole of [...holes].sort(byStart)) {
    parts.push({ start, end: Math.min(hole.start, whole.end) });
    start = Math.max(start, hole.end);
  }
  return [...parts, { start, end: whole.end }].filter((part) => part.end > part.start);
}

const overlapSec = (span: Span, others: Span[]): number =>
  sumOf(others, (other) => Math.max(0, Math.min(span.end, other.end) - Math.max(span.start, other.start))) /
  1000;

const restsOf = (leg: Span, laps: Lap[]): Span[] =>
  without(leg, laps).filter((gap) => gap.end - gap.start >= SHORTEST_REST_MS);

/** Each reading counts for the moving time until the next, since sensors report at uneven intervals. */
function movingAverage(readings: Reading[], moving: Span[], end: number): number | undefined {
  const weighted = readings.map(({ at, value }, index) => ({
    value,
    sec: overlapSec({ start: at, end: readings[index + 1]?.at ?? end }, moving),
  }));
  const totalSec = sumOf(weighted, ({ sec }) => sec);
  return totalSec > 0 ? Math.round(sumOf(weighted, ({ value, sec }) => value * sec) / totalSec) : undefined;
}

function samplesOf(start: number, readings: Record<Sensor, Reading[]>): Sample[] {
  const samples = new Map<number, Sample>();
  for (const [sensor, series] of Object.entries(readings)) {
    for (const { at, value } of series) {
      const t = Math.floor((at - start) / 1000 / SAMPLE_SEC) * SAMPLE_SEC;
      samples.set(t, { ...samples.get(t), t, [sensor]: Math.round(value * 100) / 100 });
    }
  }
  return [...samples.values()].sort((a, b) => a.t - b.t);
}

function lengthsOf(leg: Span, laps: Lap[]): PoolLength[] {
  const timing = ({ start, end }: Span): PoolLength => ({
    t: Math.max(0, Math.round((start - leg.start) / 1000)),
    sec: (end - start) / 1000,
  });
  return [
    ...laps.map((lap) => ({ ...timing(lap), strokes: lap.strokes })),
    ...restsOf(leg, laps).map((rest) => ({ ...timing(rest), rest: true })),
  ].sort((a, b) => a.t - b.t);
}

/** Time and averages leave out pauses, and rests at the pool wall. */
export function buildLeg(raw: RawLeg): Leg {
  const within = (sensor: Sensor): Reading[] =>
    (raw.readings[sensor] ?? [])
      .filter(({ at }) => at >= raw.start && at < raw.end)
      .sort((a, b) => a.at - b.at);
  const readings = {
    // No pulse is a lost signal, whereas no power is coasting.
    hr: within("hr").filter(({ value }) => value > 0),
    power: within("power"),
    speed: within("speed"),
    cadence: within("cadence"),
  };
  const pool = raw.pool?.laps.length ? raw.pool : undefined;
  const moving = without(raw, [...raw.pauses, ...(pool ? restsOf(raw, pool.laps) : [])]);
  const durationSec = Math.min(overlapSec(raw, moving), raw.durationSec || Infinity);

  return {
    sport: raw.sport,
    start: new Date(raw.start).toISOString(),
    durationSec: Math.round(durationSec),
    distanceM: raw.distanceM || (pool && pool.lengthM * pool.laps.length),
    avgHr: movingAverage(readings.hr, moving, raw.end),
    avgPowerW: movingAverage(readings.power, moving, raw.end),
    strokeRate: raw.strokes ? Math.round((raw.strokes / durationSec) * 600) / 10 : undefined,
    samples: samplesOf(raw.start, readings),
    poolLengthM: pool?.lengthM,
    lengths: pool && lengthsOf(raw, pool.laps),
  };
}
