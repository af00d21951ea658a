import {
  isObjectTypeAvailable,
  type QuantitySample,
  type QuantityTypeIdentifier,
  queryQuantitySamples,
  queryStatisticsForQuantity,
  WorkoutActivityType,
  WorkoutEventType,
  type WorkoutSampleTyped as Workout,
} from "@kingstinct/react-native-healthkit";
import { type Activity, METRES_PER_YARD } from "@tlp/core";

import type { HealthWorkout } from "../health-source";
import { buildLeg, type RawLeg, type Span } from "../leg";
import { otherTraining } from "../other-training";
import { fromOneApp, type Reading, SAMPLE_SEC } from "../readings";

const HEART_RATE = "HKQuantityTypeIdentifierHeartRate";
const CYCLING_POWER = "HKQuantityTypeIdentifierCyclingPower";
const STROKES = "HKQuantityTypeIdentifierSwimmingStrokeCount";
const DISTANCES = {
  run: "HKQuantityTypeIdentifierDistanceWalkingRunning",
  bike: "HKQuantityTypeIdentifierDistanceCycling",
  swim: "HKQuantityTypeIdentifierDistanceSwimming",
} as const;

export const WORKOUT_QUANTITIES = [HEART_RATE, CYCLING_POWER, STROKES, ...Object.values(DISTANCES)] as const;

const SPORTS: Partial<Record<WorkoutActivityType, Activity>> = {
  [WorkoutActivityType.running]: "run",
  [WorkoutActivityType.cycling]: "bike",
  [WorkoutActivityType.swimming]: "swim",
  [WorkoutActivityType.crossCountrySkiing]: "xcski",
  [WorkoutActivityType.swimBikeRun]: "triathlon",
  [WorkoutActivityType.walking]: "walk",
};

const PAUSE_EVENTS = [
  [WorkoutEventType.pause, WorkoutEventType.resume],
  [WorkoutEventType.motionPaused, WorkoutEventType.motionResumed],
];
const SLACK_MS = 300_000;

type Dated = { startDate: Date; endDate: Date };
type Part = Pick<RawLeg, "sport" | "label" | "start" | "end" | "durationSec" | "distanceM">;

const spanOf = ({ startDate, endDate }: Dated): Span => ({ start: +startDate, end: +endDate });
const during = ({ start, end }: Span): { date: Dated } => ({
  date: { startDate: new Date(start), endDate: new Date(end) },
});

async function samplesIn(span: Span, type: QuantityTypeIdentifier, unit: string): Promise<QuantitySample[]> {
  // Cycling power came with iOS 17, and a query for an unknown type is rejected.
  if (!isObjectTypeAvailable(type)) return [];
  return [...(await queryQuantitySamples(type, { limit: 0, unit, filter: during(span) }))];
}

const appOf = ({ sourceRevision }: Pick<Workout, "sourceRevision">): string =>
  sourceRevision.source.bundleIdentifier;

/** A sample with a span is the mean of that span. One that reaches far outside the workout says nothing of it. */
function asReadings(samples: QuantitySample[], part: Span): Reading[] {
  return samples
    .filter(
      ({ startDate, endDate }) => +startDate >= part.start - SLACK_MS && +endDate <= part.end + SLACK_MS,
    )
    .flatMap((sample) => {
      const { start, end } = spanOf(sample);
      const length = Math.max(1, Math.ceil((end - start) / 1000 / SAMPLE_SEC));
      return Array.from({ length }, (_, index) => ({
        at: start + index * SAMPLE_SEC * 1000,
        value: sample.quantity,
        app: appOf(sample),
      }));
    });
}

/** Metres or strokes over each sample's span, as so many per `seconds`. */
const asRates = (samples: QuantitySample[], seconds: number): Reading[] =>
  samples
    .filter(({ startDate, endDate }) => endDate > startDate)
    .map((sample) => ({
      at: +sample.startDate,
      value: (sample.quantity * seconds * 1000) / (+sample.endDate - +sample.startDate),
      app: appOf(sample),
    }));

function pausesOf({ events = [], endDate }: Workout): Span[] {
  return PAUSE_EVENTS.flatMap(([pause, resume]) =>
    events
      .filter(({ type }) => type === pause)
      .map(({ startDate }) => {
        const resumed = events.find((event) => event.type === resume && event.startDate >= startDate);
        return spanOf({ startDate, endDate: resumed?.startDate ?? endDate });
      }),
  );
}

function strokesIn(span: Span, samples: QuantitySample[]): number {
  return samples.reduce((total, { startDate, endDate, quantity }) => {
    const middle = (+startDate + +endDate) / 2;
    return middle >= span.start && middle < span.end ? total + quantity : total;
  }, 0);
}

function poolOf(workout: Workout, part: Span, strokes: QuantitySample[]): RawLeg["pool"] {
  const length = workout.metadata.HKLapLength;
  if (!length) return undefined;
  const laps = (workout.events ?? [])
    .filter(({ type }) => type === WorkoutEventType.lap)
    .map(spanOf)
    .filter(({ start, end }) => end > start && start >= part.start && start < part.end)
    .map((lap) => ({ ...lap, strokes: strokes.length > 0 ? strokesIn(lap, strokes) : undefined }));
  return { lengthM: length.quantity * (length.unit === "yd" ? METRES_PER_YARD : 1), laps };
}

/** Statistics, unlike a sum of samples, count a stretch once when both phone and watch measured it. */
async function distanceOf(sport: Activity, span: Span): Promise<number | undefined> {
  if (sport !== "run" && sport !== "bike" && sport !== "swim") return undefined;
  const options = { unit: "m", filter: during(span) } as const;
  return (await queryStatisticsForQuantity(DISTANCES[sport], ["cumulativeSum"], options)).sumQuantity
    ?.quantity;
}

/** A multisport workout's legs, without its transitions. Any other workout is its own one leg. */
async function partsOf(workout: Workout): Promise<Part[]> {
  const sport = SPORTS[workout.workoutActivityType];
  const kind = sport ? { sport } : otherTraining(WorkoutActivityType[workout.workoutActivityType]);
  if (!kind) return [];
  const legs: Part[] = [];
  for (const activity of sport === "triathlon" ? (workout.activities ?? []) : []) {
    const legSport = SPORTS[activity.activityType];
    if (!legSport || legSport === "triathlon") continue;
    const span = spanOf(activity);
    const distanceM = await distanceOf(legSport, span);
    legs.push({ ...span, sport: legSport, durationSec: activity.duration, distanceM });
  }
  if (legs.length > 0) return legs;
  const distanceM = workout.totalDistance?.quantity;
  return [{ ...spanOf(workout), ...kind, durationSec: workout.duration.quantity, distanceM }];
}

async function readPart(workout: Workout, part: Part): Promise<RawLeg> {
  const leg = { ...part, app: appOf(workout), pauses: pausesOf(workout) };
  const hr = asReadings(await samplesIn(part, HEART_RATE, "count/min"), part);
  if (part.sport === "bike") {
    return { ...leg, readings: { hr, power: asReadings(await samplesIn(part, CYCLING_POWER, "W"), part) } };
  }
  if (part.sport !== "swim") return { ...leg, readings: { hr } };

  const counted = await samplesIn(part, STROKES, "count");
  const strokes = fromOneApp(
    counted.map((sample) => ({ ...sample, at: +sample.startDate, app: appOf(sample) })),
    leg.app,
  );
  const metres = await samplesIn(part, DISTANCES.swim, "m");
  return {
    ...leg,
    readings: { hr, speed: asRates(metres, 1), cadence: asRates(strokes, 60) },
    strokes: strokesIn(part, strokes),
    pool: poolOf(workout, part, strokes),
  };
}

export async function readWorkout(workout: Workout): Promise<HealthWorkout> {
  const parts = await partsOf(workout);
  const legs = await Promise.all(parts.map((part) => readPart(workout, part)));
  return { id: workout.uuid, legs: legs.map(buildLeg) };
}
