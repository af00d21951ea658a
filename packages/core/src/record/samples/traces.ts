import { MAX_RECORDED_SEC, type Sample, type Stretch } from "../../contract/completed";

type Sensor = Exclude<keyof Sample, "t">;

/** A sensor's reading in each second. NaN is a gap, which is not the same as a zero. */
export type Trace = Float32Array;
export type Traces = Record<Sensor, Trace>;

/** A reading holds until the next one, unless that is three usual steps away, within these bounds. */
const LONGEST_STEP_SEC = { least: 60, most: 180 };
const HELD_BEFORE_GAP_SEC = 60;
/** Pauses make a recording longer than its time. */
const LONGEST_TRACE_SEC = 1.5 * MAX_RECORDED_SEC;

function usualStepOf(readings: Sample[]): number {
  const steps = new Float32Array(Math.max(0, readings.length - 1));
  for (let at = 0; at < steps.length; at++) steps[at] = readings[at + 1]!.t - readings[at]!.t;
  return Math.max(1, steps.sort()[steps.length >> 1] ?? 1);
}

function traceOf(samples: Sample[], sensor: Sensor, length: number): Trace {
  const readings = samples.filter((sample) => sample[sensor] !== undefined);
  const step = usualStepOf(readings);
  const longestStep = Math.min(LONGEST_STEP_SEC.most, Math.max(LONGEST_STEP_SEC.least, 3 * step));
  const trace = new Float32Array(length).fill(NaN);
  readings.forEach(({ t, [sensor]: value = NaN }, at) => {
    const next = readings[at + 1];
    // Some devices write nothing while they lie still.
    const holds =
      next && (next.t - t <= longestStep || (sensor === "speed" && value === 0 && next.speed === 0));
    trace.fill(value, Math.floor(t), Math.floor(holds ? next.t : t + Math.min(step, HELD_BEFORE_GAP_SEC)));
  });
  return trace;
}

export function tracesOf(samples: Sample[], durationSec: number): Traces {
  const ordered = [...samples].sort((a, b) => a.t - b.t);
  const length = Math.min(LONGEST_TRACE_SEC, Math.ceil(Math.max(durationSec, ordered.at(-1)?.t ?? 0)));
  const of = (sensor: Sensor): Trace => traceOf(ordered, sensor, length);
  return { hr: of("hr"), power: of("power"), speed: of("speed"), cadence: of("cadence") };
}

/** The unbroken stretches of seconds for which `holds` is true. */
export function stretchesWhere(length: number, holds: (second: number) => boolean): Stretch[] {
  const stretches: Stretch[] = [];
  for (let second = 0; second < length; second++) {
    const from = second;
    while (second < length && holds(second)) second++;
    if (second > from) stretches.push({ from, to: second });
  }
  return stretches;
}

export const secondsIn = (stretches: Stretch[]): number =>
  stretches.reduce((total, { from, to }) => total + to - from, 0);

/** Stretches that lie less than `gapSec` apart, in groups. */
export function groupsOfStretches(stretches: Stretch[], gapSec: number): Stretch[][] {
  const groups: Stretch[][] = [];
  for (const stretch of stretches) {
    const group = groups.at(-1);
    if (group && stretch.from - group.at(-1)!.to < gapSec) group.push(stretch);
    else groups.push([stretch]);
  }
  return groups;
}

export const spanOf = (group: Stretch[]): Stretch => ({ from: group[0]!.from, to: group.at(-1)!.to });

/** The mean of the seconds that count, and how many they are. */
export function meanOf(
  trace: Trace,
  counts: (value: number, second: number) => boolean,
): { mean: number; sec: number } {
  let total = 0;
  let sec = 0;
  for (let second = 0; second < trace.length; second++) {
    const value = trace[second]!;
    if (Number.isNaN(value) || !counts(value, second)) continue;
    total += value;
    sec++;
  }
  return { mean: sec > 0 ? total / sec : 0, sec };
}

/** 1 for each second inside the stretches. */
export function maskOf(length: number, stretches: Stretch[]): Uint8Array {
  const mask = new Uint8Array(length);
  for (const { from, to } of stretches) mask.fill(1, from, to);
  return mask;
}
