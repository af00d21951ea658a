import type { CompletedWorkout, PoolLength, Sample } from "@tlp/core";

import type { Streams } from "./use-completed";

export interface SwimPoint {
  /** Metres swum in a pool, and seconds from the start elsewhere. */
  at: number;
  secPerKm: number | null;
  /** Strokes a minute. */
  strokeRate: number | null;
}

export interface SwimSeries {
  by: "length" | "time";
  points: SwimPoint[];
}

/** Slower than 8:20 per 100 m is treading water. */
const SLOWEST_SWIM_M_PER_SEC = 0.2;
const MOST_POINTS = 60;
const SHORTEST_STRETCH_SEC = 30;

/** A kick drill has no pace or strokes to speak of, so it leaves a gap. */
function fromLengths(swum: PoolLength[], poolLengthM: number): SwimPoint[] {
  // From a watch that counts no strokes at all, every length would look like a drill.
  const countsStrokes = swum.some(({ strokes }) => strokes);
  return swum.map(({ sec, strokes }, index) => ({
    at: (index + 1) * poolLengthM,
    secPerKm: strokes || !countsStrokes ? (sec * 1000) / poolLengthM : null,
    strokeRate: strokes ? (strokes * 60) / sec : null,
  }));
}

function meanAbove(lowest: number, readings: (number | undefined)[]): number | null {
  const values = readings.filter((value): value is number => value !== undefined && value > lowest);
  return values.length > 0 ? values.reduce((sum, value) => sum + value) / values.length : null;
}

/** A wrist in the water gives ragged readings, so they are averaged over stretches. */
function fromSamples(samples: Sample[]): SwimPoint[] {
  const lastSec = samples.reduce((last, { t }) => Math.max(last, t), 0);
  const stretchSec = Math.max(SHORTEST_STRETCH_SEC, Math.ceil(lastSec / MOST_POINTS));
  const stretches = new Map<number, Sample[]>();
  for (const sample of samples) {
    if (sample.speed === undefined && sample.cadence === undefined) continue;
    const at = Math.floor(sample.t / stretchSec) * stretchSec;
    stretches.set(at, [...(stretches.get(at) ?? []), sample]);
  }
  return [...stretches]
    .sort(([a], [b]) => a - b)
    .map(([at, stretch]) => {
      const speed = meanAbove(
        SLOWEST_SWIM_M_PER_SEC,
        stretch.map((sample) => sample.speed),
      );
      const strokeRate = meanAbove(
        0,
        stretch.map((sample) => sample.cadence),
      );
      return { at, secPerKm: speed && 1000 / speed, strokeRate };
    });
}

/** Many watches report a swim's strokes as its cadence. */
export function strokeRateOf({ sport, strokeRate, avgCadence }: CompletedWorkout): number | null {
  return sport === "swim" ? (strokeRate ?? avgCadence) : strokeRate;
}

/** The distance that the athlete gave in place of the device's. */
export const correctedDistanceOf = ({ records, distanceM }: CompletedWorkout): number | null =>
  records.some(({ word }) => word?.correction?.distanceM === distanceM) ? distanceM : null;

/** A corrected distance stretches the whole swim evenly, as a wrong pool length shrank it. */
export function swimSeriesOf({ lengths, poolLengthM, samples }: Streams, swim: CompletedWorkout): SwimSeries {
  const correctedM = correctedDistanceOf(swim);
  const swum = lengths.filter(({ rest, sec }) => !rest && sec > 0);
  const lengthM = correctedM ? correctedM / swum.length : poolLengthM;
  if (lengthM && swum.length > 0) return { by: "length", points: fromLengths(swum, lengthM) };

  const recordedM = swim.records.find(({ source, distanceM }) => source !== "manual" && distanceM)?.distanceM;
  const stretch = correctedM && recordedM ? correctedM / recordedM : 1;
  const stretched = samples.map(({ speed, ...sample }) => ({ ...sample, speed: speed && speed * stretch }));
  return { by: "time", points: fromSamples(stretched) };
}
