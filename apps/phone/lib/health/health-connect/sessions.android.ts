import type { Sport } from "@tlp/core";
import { aggregateRecord, ExerciseSegmentType, ExerciseType } from "react-native-health-connect";

import type { HealthWorkout } from "../health-source";
import { buildLeg, type RawLeg, type Span } from "../leg";
import type { Kind } from "../other-training";
import type { Reading } from "../readings";
import { kindOf, SEGMENT_SPORTS, type Session } from "./kinds.android";
import { between, readAll } from "./records.android";

type Part = Span & Kind;

const STANDING: number[] = [ExerciseSegmentType.PAUSE, ExerciseSegmentType.REST];
const LONGEST_POOL_M = 55;
/** A series of readings is found by its start, which may lie before the workout's. */
const SERIES_LEAD_MS = 3_600_000;

const spanOf = ({ startTime, endTime }: { startTime: string; endTime: string }): Span => ({
  start: Date.parse(startTime),
  end: Date.parse(endTime),
});

/** Health Connect has no multisport type, but one session's segments can be of several sports. */
function partsOf(session: Session, sports: Sport[]): Part[] {
  const legs: Part[] = [];
  for (const segment of session.segments ?? []) {
    const sport = SEGMENT_SPORTS[segment.segmentType];
    const last = legs.at(-1);
    if (last && last.sport === sport) last.end = spanOf(segment).end;
    else if (sport) legs.push({ ...spanOf(segment), sport });
  }
  if (legs.length > 1) return legs;
  const kind = kindOf(session, sports);
  return kind ? [{ ...spanOf(session), ...kind }] : [];
}

/** Some apps write a lap for each length, and others one for each set. Only the former are lengths. */
function poolOf({ exerciseType, laps = [] }: Session): RawLeg["pool"] {
  // The library's types give a lap the shape that is written, but it is read back in every unit.
  const metres = laps.map(({ length }) => (length as unknown as { inMeters: number }).inMeters);
  const [lengthM = 0] = metres;
  const areLengths = lengthM > 0 && lengthM <= LONGEST_POOL_M && metres.every((one) => one === lengthM);
  return exerciseType === ExerciseType.SWIMMING_POOL && areLengths
    ? { lengthM, laps: laps.map(spanOf) }
    : undefined;
}

function asReadings<Sample extends { time: string }>(
  series: { samples: Sample[]; metadata?: Session["metadata"] }[],
  valueOf: (sample: Sample) => number,
): Reading[] {
  return series.flatMap(({ samples, metadata }) =>
    samples.map((sample) => ({
      at: Date.parse(sample.time),
      value: valueOf(sample),
      app: metadata?.dataOrigin,
    })),
  );
}

async function readingsOf(part: Part, readable: Set<string>): Promise<RawLeg["readings"]> {
  const span = { start: part.start - SERIES_LEAD_MS, end: part.end };
  const hr = readable.has("HeartRate") ? await readAll("HeartRate", span) : [];
  const power = part.sport === "bike" && readable.has("Power") ? await readAll("Power", span) : [];
  const speed = part.sport === "swim" && readable.has("Speed") ? await readAll("Speed", span) : [];
  return {
    hr: asReadings(hr, (one) => one.beatsPerMinute),
    power: asReadings(power, (one) => one.power.inWatts),
    speed: asReadings(speed, (one) => one.speed.inMetersPerSecond),
  };
}

/** Only the recording app's own distance counts: the phone's step counter would add a walk to a ride. */
async function distanceOf(session: Session, part: Part): Promise<number> {
  const origin = session.metadata?.dataOrigin;
  const total = await aggregateRecord({
    recordType: "Distance",
    timeRangeFilter: between(part),
    dataOriginFilter: origin ? [origin] : [],
  });
  return total.DISTANCE.inMeters;
}

export async function readSession(
  id: string,
  session: Session,
  readable: Set<string>,
  sports: Sport[],
): Promise<HealthWorkout> {
  const pauses = (session.segments ?? []).filter(({ segmentType }) => STANDING.includes(segmentType));
  const legs = partsOf(session, sports).map(async (part) =>
    buildLeg({
      ...part,
      app: session.metadata?.dataOrigin,
      pauses: pauses.map(spanOf),
      distanceM: readable.has("Distance") ? await distanceOf(session, part) : undefined,
      readings: await readingsOf(part, readable),
      pool: poolOf(session),
    }),
  );
  return { id, legs: await Promise.all(legs) };
}
