import type { Measured, Recording, Sample, TrainingRecord } from "../contract/completed";
import { sumOf } from "../planner/numbers";
import { compact, unlessEmpty } from "./compact";
import { soundAverages } from "./samples/averages";
import { bestStretches, bestSwims } from "./samples/best-efforts";
import { stopsIn } from "./samples/stillness";
import { groupsOfStretches, maskOf, secondsIn, spanOf, stretchesWhere, tracesOf } from "./samples/traces";

/** A recording with what its samples show in place of the samples, which are large and kept apart. */
export type RecordingSummary = Omit<TrainingRecord, "date" | "backdated" | "plannedIntensity" | "word">;

/** Another workout fits into a longer pause. */
const LONGEST_PAUSE_SEC = 3600;

/** Strength and circuit training stay on one spot, often at a low heart rate. */
const LONGEST_ON_THE_SPOT_SEC = 2 * 3600;

/** Some pool watches keep the timer running at the wall. Where the lengths account for the swim, they tell. */
function swumSecOf({ durationSec, lengths = [] }: Recording): number | undefined {
  const listedSec = sumOf(lengths, ({ sec }) => sec);
  const swumSec = Math.round(sumOf(lengths, ({ sec, rest }) => (rest ? 0 : sec)));
  return swumSec >= 1 && swumSec < durationSec && listedSec >= 0.9 * durationSec ? swumSec : undefined;
}

function measure(recording: Recording, samples: Sample[]): Measured {
  const { durationSec } = recording;
  const traces = tracesOf(samples, durationSec);
  const { hr, power, speed, cadence } = traces;
  const hasReading = (second: number): boolean =>
    hr[second]! >= 0 || speed[second]! >= 0 || power[second]! >= 0 || cadence[second]! >= 0;

  const stops = stopsIn(traces).filter(
    ({ from, to }) => recording.sport !== "other" || to - from > LONGEST_ON_THE_SPOT_SEC,
  );
  const isStopped = maskOf(hr.length, stops);
  const active = stretchesWhere(hr.length, (second) => hasReading(second) && !isStopped[second]);
  // A device that pauses by itself has left the stops out of its time already.
  const movingSec = Math.min(durationSec, Math.max(1, secondsIn(active), durationSec - secondsIn(stops)));
  const coversIt = secondsIn(active) >= 0.9 * movingSec;
  return {
    movingSec: movingSec < 0.99 * durationSec ? movingSec : undefined,
    stretches: coversIt ? groupsOfStretches(active, LONGEST_PAUSE_SEC).map(spanOf) : undefined,
    ...soundAverages(traces, isStopped, { ...recording, durationSec: movingSec }),
    best: bestStretches(traces),
  };
}

/** Reads the samples, once. Nothing here depends on the athlete's thresholds, which can be corrected later. */
export function summaryOf(recording: Recording): RecordingSummary {
  const { samples = [], lengths = [], ...fields } = recording;
  const sampled = samples.length > 0 ? measure(recording, samples) : {};
  const swims = recording.poolLengthM ? bestSwims(lengths, recording.poolLengthM) : {};
  const measured = {
    ...sampled,
    swumSec: swumSecOf(recording),
    best: unlessEmpty({ ...sampled.best, ...swims }),
  };
  return compact({ ...fields, measured: unlessEmpty(measured) });
}
