import { paceOf, type Recording, type Sample } from "@tlp/core";

import { elapsedSecAt, movingSecOf } from "./clock";
import { averageOver, BIN_SEC, totalOver } from "./track";
import { type Channel, CHANNELS, exerciseOf, type Workout } from "./workout";

/** Ten hours at one every 5 s. A longer workout's samples are further apart. */
const MOST_SAMPLES = 7200;

/** Less is the drift of a GPS that stood still. */
const LEAST_DISTANCE_M = 10;

/** Speed that covers less of the workout than this does not speak for it. */
const LEAST_COVERAGE = 0.5;

// The most that the server takes. A workout left running in a car must still be stored.
const MOST_DISTANCE_M = 2_000_000;
const SLOWEST_PACE_SEC = 1_000_000;
const MOST_STROKE_RATE = 200;

function samplesOf({ clock, tracks }: Workout): Sample[] {
  const movingSec = movingSecOf(clock);
  const everySec = BIN_SEC * Math.ceil(movingSec / BIN_SEC / MOST_SAMPLES);
  const samples: Sample[] = [];
  for (let fromSec = 0; fromSec < movingSec; fromSec += everySec) {
    const sample: Sample = { t: Math.round(elapsedSecAt(clock, fromSec)) };
    for (const channel of CHANNELS) {
      const average = averageOver(tracks[channel], fromSec, Math.min(fromSec + everySec, movingSec));
      if (average !== undefined) sample[channel] = Number(average.toFixed(channel === "speed" ? 2 : 0));
    }
    if (CHANNELS.some((channel) => channel in sample)) samples.push(sample);
  }
  return samples;
}

const wholeUpTo = (most: number, value: number | undefined): number | null =>
  value === undefined || value > most ? null : Math.round(value);

function extentOf(
  { setup, tracks }: Workout,
  movingSec: number,
): { distanceM: number | null; durationSec: number } {
  const { sum: measuredM, sec: measuredSec } = totalOver(tracks.speed, 0, movingSec);
  const hasMoved = measuredM >= LEAST_DISTANCE_M;
  // A swim is measured length by length. What lies between them is rest, which earns no load.
  const sec = hasMoved && setup.sport === "swim" && tracks.speed.last?.counted ? measuredSec : movingSec;
  // The athlete did not stop when the GPS did, so a gap is covered at the measured speed.
  const metres =
    hasMoved && measuredSec >= sec * LEAST_COVERAGE ? (measuredM * sec) / measuredSec : undefined;
  return { distanceM: wholeUpTo(MOST_DISTANCE_M, metres), durationSec: Math.max(1, Math.round(sec)) };
}

/** The summary, which is also what the phone gets. Its averages are weighted by time and leave out pauses. */
export function recordingOf(workout: Workout): Recording {
  const { setup, clock, tracks } = workout;
  const { id, plannedId } = setup;
  const sport = exerciseOf(setup);
  const movingSec = movingSecOf(clock);
  const averageOf = (channel: Channel, most = Infinity): number | null =>
    wholeUpTo(most, averageOver(tracks[channel], 0, movingSec));

  const { distanceM, durationSec } = extentOf(workout, movingSec);
  return {
    id,
    plannedId,
    source: "watch",
    sport,
    start: new Date(clock.spans[0]?.at ?? 0).toISOString(),
    durationSec,
    distanceM,
    avgHr: averageOf("hr"),
    avgPowerW: averageOf("power"),
    avgPaceSecPerKm: wholeUpTo(SLOWEST_PACE_SEC, paceOf({ sport, durationSec, distanceM })),
    avgCadence: sport === "swim" ? null : averageOf("cadence"),
    strokeRate: sport === "swim" ? averageOf("cadence", MOST_STROKE_RATE) : null,
    samples: samplesOf(workout),
  };
}
