import type { Measured } from "../../contract/completed";
import { paceOf, type ScoredEffort } from "../../load/score";
import { LONGEST_STOP_SEC, workingPulseOf } from "./stillness";
import { maskOf, meanOf, stretchesWhere, type Trace, type Traces } from "./traces";

/** Samples are thinned out, so within this the device's own average is the more exact. */
const AGREEMENT = 0.015;
/** A device's average this far under its readings has counted the zeros. */
const DILUTED = 0.8;
/** The pulse is a share of the mean on the move. */
const LOST_SIGNAL = { fromSec: 90, pulse: 0.95 };
const HUMAN_PULSE = { low: 25, high: 240 };

interface Readings {
  mean: number;
  /** The share of the moving time that has sound readings, and the share that has dropouts. */
  sound: number;
  dropped: number;
}

/** What to use in place of the device's average: nothing where that stands, and null where there is no sound one. */
function replacing(
  claimed: number | null | undefined,
  { mean, sound, dropped }: Readings,
): number | null | undefined {
  if (mean === 0) return undefined;
  if (sound >= 0.5) return claimed && Math.abs(claimed / mean - 1) <= AGREEMENT ? undefined : mean;
  return claimed && dropped >= 1 - DILUTED && claimed < DILUTED * mean ? null : undefined;
}

/** Zero watts is coasting, unless the pedals turn, or it goes on for minutes with no sign of rest. */
function powerDropouts({ power, cadence, hr }: Traces): (second: number) => boolean {
  const workingHr = workingPulseOf(meanOf(hr, (bpm, second) => bpm > 0 && power[second]! > 0).mean);
  const lost = stretchesWhere(power.length, (second) => power[second] === 0).filter(({ from, to }) => {
    if (to - from < LONGEST_STOP_SEC) return false;
    const pulse = meanOf(hr.subarray(from, to), (bpm) => bpm > 0);
    return pulse.sec > 0 ? pulse.mean >= workingHr : !cadence.subarray(from, to).includes(0);
  });
  const isLost = maskOf(power.length, lost);
  return (second) => isLost[second] === 1 || cadence[second]! > 0;
}

/** Zero speed is a short stop, unless the feet keep moving, or it goes on while the heart does not ease. */
function speedDropouts({ speed, cadence, hr }: Traces): (second: number) => boolean {
  const movingHr = meanOf(hr, (bpm, second) => bpm > 0 && speed[second]! > 0).mean;
  const lost = stretchesWhere(speed.length, (second) => speed[second] === 0).filter(({ from, to }) => {
    const pulse = meanOf(hr.subarray(from, to), (bpm) => bpm > 0);
    return (
      to - from >= LOST_SIGNAL.fromSec && (pulse.sec === 0 || pulse.mean >= LOST_SIGNAL.pulse * movingHr)
    );
  });
  const isLost = maskOf(speed.length, lost);
  return (second) => cadence[second]! > 0 || (isLost[second] === 1 && cadence[second] !== 0);
}

function paceFrom(speeds: Readings, effort: ScoredEffort, hasStops: boolean): number | null | undefined {
  const pace = paceOf(effort);
  // With no signal lost, distance over time is more exact than any speed reading.
  if (pace && speeds.sound > 1 - AGREEMENT && !(hasStops && effort.avgPaceSecPerKm)) return undefined;
  const speed = replacing(pace && 1000 / pace, speeds);
  return speed && 1000 / speed;
}

/** The averages of the time on the move, without dropouts and gaps. `effort` has that time. */
export function soundAverages(traces: Traces, isStopped: Uint8Array, effort: ScoredEffort): Measured {
  function read(trace: Trace, isSound: (value: number, second: number) => boolean): Readings {
    const all = meanOf(trace, (_, second) => !isStopped[second]);
    const { mean, sec } = meanOf(trace, (value, second) => !isStopped[second] && isSound(value, second));
    return { mean, sound: sec / effort.durationSec, dropped: (all.sec - sec) / effort.durationSec };
  }
  const isPowerLost = powerDropouts(traces);
  const isSpeedLost = speedDropouts(traces);
  const pulses = read(traces.hr, (bpm) => bpm >= HUMAN_PULSE.low && bpm <= HUMAN_PULSE.high);
  const powers = read(traces.power, (watts, second) => watts > 0 || !isPowerLost(second));
  const speeds = read(traces.speed, (speed, second) => speed > 0 || !isSpeedLost(second));

  const rounded = (value: number | null | undefined): number | null | undefined => value && Math.round(value);
  return {
    avgHr: rounded(replacing(effort.avgHr, pulses)),
    avgPowerW: rounded(replacing(effort.avgPowerW, powers)),
    avgPaceSecPerKm: rounded(paceFrom(speeds, effort, isStopped.includes(1))),
  };
}
