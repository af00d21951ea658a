import type { Sample } from "@tlp/core";

import type { Point } from "./reading";

/** Samples are means over this long. Loads and best efforts need no more, and ten years take a fifth of the room. */
const SAMPLE_SEC = 5;
const SHORTEST_PAUSE_SEC = 30;
const EARTH_RADIUS_M = 6_371_008.8;
const RADIANS = Math.PI / 180;

/** The way from one point to the next. */
interface Stretch {
  sec: number;
  metres: number | undefined;
}

export interface Track {
  samples: Sample[];
  /** These two leave out the pauses. */
  durationSec: number;
  distanceM: number;
}

const hasPosition = ({ lat, lon }: Point): boolean =>
  lat !== undefined && lon !== undefined && (lat !== 0 || lon !== 0);

const haversine = (degrees: number): number => Math.sin((degrees * RADIANS) / 2) ** 2;

function metresApart(from: Point, to: Point): number {
  const across = Math.cos(from.lat! * RADIANS) * Math.cos(to.lat! * RADIANS) * haversine(to.lon! - from.lon!);
  return 2 * EARTH_RADIUS_M * Math.asin(Math.sqrt(haversine(to.lat! - from.lat!) + across));
}

/** The stretch that ends at each point. A point without a fix has none, and the next one's spans it. */
function stretchesOf(points: Point[]): (Stretch & { speed?: number })[] {
  const hasOdometer = points.some(({ distance }) => distance);
  let lastFix: Point | undefined;
  return points.map((point, index) => {
    const sec = (point.time - (points[index - 1] ?? point).time) / 1000;
    if (hasOdometer ? point.distance === undefined : !hasPosition(point)) return { sec, metres: undefined };
    const from = lastFix ?? point;
    lastFix = point;
    const metres = hasOdometer ? Math.max(0, point.distance! - from.distance!) : metresApart(from, point);
    return {
      sec,
      metres,
      speed: point.time > from.time ? (metres * 1000) / (point.time - from.time) : undefined,
    };
  });
}

function totalOf(stretches: Stretch[]): Omit<Track, "samples"> {
  return {
    durationSec: stretches.reduce((total, { sec }) => total + sec, 0),
    distanceM: stretches.reduce((total, { metres = 0 }) => total + metres, 0),
  };
}

/** A long gap is a pause, unless it was crossed at about the usual speed, as a tunnel is. */
function withoutPauses(stretches: Stretch[]): Stretch[] {
  const usualSec = Float64Array.from(stretches, ({ sec }) => sec).sort()[stretches.length >> 1] ?? 0;
  const isGap = ({ sec }: Stretch): boolean => sec > Math.max(SHORTEST_PAUSE_SEC, 3 * usualSec);
  const { durationSec, distanceM } = totalOf(stretches.filter((stretch) => !isGap(stretch)));
  return stretches.filter((stretch) => {
    const shareOfUsualSpeed = (stretch.metres ?? 0) / stretch.sec / (distanceM / durationSec);
    return !isGap(stretch) || (shareOfUsualSpeed > 0.5 && shareOfUsualSpeed < 2);
  });
}

export function meanOf(values: (number | undefined)[]): number | undefined {
  let [total, count] = [0, 0];
  for (const value of values) {
    if (value === undefined || value < 0) continue;
    total += value;
    count += 1;
  }
  return count > 0 ? total / count : undefined;
}

const STEPS_IN_A_UNIT = { hr: 10, power: 10, speed: 1000, cadence: 10 } as const;
const SENSORS = Object.keys(STEPS_IN_A_UNIT) as (keyof typeof STEPS_IN_A_UNIT)[];

function sampleOf(points: Point[], start: number): Sample {
  const sample: Sample = { t: Math.round((points[0]!.time - start) / 1000) };
  for (const sensor of SENSORS) {
    // No power is coasting, while no pulse is a dropout.
    const mean = meanOf(points.map((point) => (sensor === "hr" ? point.hr || undefined : point[sensor])));
    if (mean !== undefined)
      sample[sensor] = Math.round(mean * STEPS_IN_A_UNIT[sensor]) / STEPS_IN_A_UNIT[sensor];
  }
  return sample;
}

/** What is kept of a recording's points. */
export function trackOf(recorded: Point[], start: number): Track {
  const points = recorded.filter(({ time }) => time >= start).sort((a, b) => a.time - b.time);
  const stretches = stretchesOf(points);
  const hasSpeed = points.some(({ speed }) => speed);
  const groups: Point[][] = [];
  points.forEach((point, index) => {
    const timed = hasSpeed ? point : { ...point, speed: stretches[index]!.speed };
    const group = groups.at(-1);
    if (group && point.time - group[0]!.time < SAMPLE_SEC * 1000) group.push(timed);
    else groups.push([timed]);
  });
  const samples = groups
    .map((group) => sampleOf(group, start))
    .filter((sample) => SENSORS.some((sensor) => sensor in sample));
  const hasReadings = samples.some((sample) => SENSORS.some((sensor) => sample[sensor]));
  return { samples: hasReadings ? samples : [], ...totalOf(withoutPauses(stretches)) };
}
