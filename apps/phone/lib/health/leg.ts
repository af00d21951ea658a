import { type PoolLength, sumOf } from "@tlp/core";

import type { Leg } from "./health-source";
import type { Kind } from "./other-training";
import { fromOneApp, type Reading, samplesOf, type Sensor } from "./readings";

/** In milliseconds since 1970. */
export interface Span {
  start: number;
  end: number;
}

export interface Lap extends Span {
  strokes?: number;
}

/** What a health store holds about one leg, in the terms that both stores share. */
export interface RawLeg extends Span, Kind {
  /** The app that recorded it. */
  app: Reading["app"];
  pauses: Span[];
  /** The store's own moving time, where it has one. */
  durationSec?: number;
  distanceM?: number;
  strokes?: number;
  readings: Partial<Record<Sensor, Reading[]>>;
  pool?: { lengthM: number; laps: Lap[] };
}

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

/** Time and samples leave out pauses, and rests at the pool wall. The record works out the averages. */
export function buildLeg(raw: RawLeg): Leg {
  const pool = raw.pool?.laps.length ? raw.pool : undefined;
  const moving = without(raw, [...raw.pauses, ...(pool ? restsOf(raw, pool.laps) : [])]);
  const durationSec = Math.min(overlapSec(raw, moving), raw.durationSec || Infinity);
  const readings = (Object.entries(raw.readings) as [Sensor, Reading[]][]).map(
    ([sensor, series]): [Sensor, Reading[]] => {
      const whileMoving = series.filter(({ at }) => moving.some(({ start, end }) => at >= start && at < end));
      // No pulse is a lost signal, whereas no power is coasting.
      return [
        sensor,
        fromOneApp(
          whileMoving.filter(({ value }) => sensor !== "hr" || value > 0),
          raw.app,
        ),
      ];
    },
  );

  return {
    sport: raw.sport,
    label: raw.label,
    start: new Date(raw.start).toISOString(),
    durationSec: Math.round(durationSec),
    distanceM: raw.distanceM || (pool && pool.lengthM * pool.laps.length),
    strokeRate: raw.strokes ? Math.round((raw.strokes / durationSec) * 600) / 10 : undefined,
    samples: samplesOf(raw.start, readings),
    poolLengthM: pool?.lengthM,
    lengths: pool && lengthsOf(raw, pool.laps),
  };
}
