import { type Sample, sumOf } from "@tlp/core";

export type Sensor = "hr" | "power" | "speed" | "cadence";

export interface Reading {
  /** In milliseconds since 1970. */
  at: number;
  value: number;
  /** The app that wrote it. */
  app: string | undefined;
}

export const SAMPLE_SEC = 5;

/**
 * Two apps' sensors disagree, and their counts would add up, so one app speaks for a workout: the one that
 * recorded it, unless another has readings in over twice as many of its minutes.
 */
export function fromOneApp<Item extends Pick<Reading, "at" | "app">>(
  items: Item[],
  recorder: Reading["app"],
): Item[] {
  const weightOf = (own: Item[]): number =>
    new Set(own.map(({ at }) => Math.floor(at / 60_000))).size * (own[0]?.app === recorder ? 2 : 1);
  const byApp = [...new Set([recorder, ...items.map(({ app }) => app)])].map((app) =>
    items.filter((item) => item.app === app),
  );
  return byApp.reduce((best, own) => (weightOf(own) > weightOf(best) ? own : best));
}

/** The mean of each sensor in every few seconds. Where nothing was read there is no sample. */
export function samplesOf(start: number, readings: [Sensor, Reading[]][]): Sample[] {
  const samples = new Map<number, Sample>();
  for (const [sensor, series] of readings) {
    const valuesAt = new Map<number, number[]>();
    for (const { at, value } of series) {
      const t = Math.floor((at - start) / 1000 / SAMPLE_SEC) * SAMPLE_SEC;
      valuesAt.set(t, [...(valuesAt.get(t) ?? []), value]);
    }
    for (const [t, values] of valuesAt) {
      const mean = sumOf(values, (value) => value) / values.length;
      samples.set(t, { ...samples.get(t), t, [sensor]: Math.round(mean * 100) / 100 });
    }
  }
  return [...samples.values()].sort((a, b) => a.t - b.t);
}
