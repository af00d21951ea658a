import {
  groupIntervals,
  type Guidance,
  type Interval,
  type IntervalType,
  METRES_IN,
  type Sport,
  targetRange,
  type Thresholds,
  type Workout,
} from "@tlp/core";
import { FitBaseType, FitEncoder, type FitEncoderField } from "fit-file-parser/encoder";

// The numbers in this file are those of the FIT profile.
const MESSAGE = { fileId: 0, workout: 26, step: 27 };
const WORKOUT_FILE = 5;
const UNREGISTERED_MAKER = 255;
const DURATION = { milliseconds: 0, centimetres: 1, repeat: 6 };
const NO_TARGET = 2;
const RESTING = 1;

const WALKING = { sport: 11, subSport: 0 };
const FIT_SPORTS: Record<Sport, typeof WALKING> = {
  triathlon: { sport: 0, subSport: 0 },
  run: { sport: 1, subSport: 0 },
  bike: { sport: 2, subSport: 0 },
  mtb: { sport: 2, subSport: 8 },
  swim: { sport: 5, subSport: 17 },
  xcski: { sport: 12, subSport: 0 },
};

const STEP_KINDS: Record<IntervalType, { name: string; intensity: number }> = {
  warmup: { name: "Warm-up", intensity: 2 },
  work: { name: "Work", intensity: 0 },
  recovery: { name: "Recovery", intensity: 4 },
  cooldown: { name: "Cool-down", intensity: 3 },
  endurance: { name: "Endurance", intensity: 0 },
};

/** Below their offsets, a heart rate and a power would mean percentages. */
const TARGETS: Record<Guidance, { type: number; encode: (value: number, sport: Sport) => number }> = {
  pace: { type: 0, encode: (secPerKm) => 1_000_000 / secPerKm },
  hr: { type: 1, encode: (bpm) => bpm + 100 },
  // FIT counts one foot.
  cadence: { type: 3, encode: (cadence, sport) => (sport === "run" ? cadence / 2 : cadence) },
  power: { type: 4, encode: (watts) => watts + 1000 },
};

type Message = FitEncoderField[];

const whole =
  (baseType: FitBaseType, size: number) =>
  (number: number, value: number): FitEncoderField => ({ number, baseType, size, value: Math.round(value) });
const choice = whole(FitBaseType.Enum, 1);
const uint16 = whole(FitBaseType.Uint16, 2);
const uint32 = whole(FitBaseType.Uint32, 4);
const serial = whole(FitBaseType.Uint32z, 4);

function text(number: number, words: string): FitEncoderField {
  const value = FitEncoder.string(words);
  return { number, baseType: FitBaseType.String, size: value.byteLength, value };
}

const called = (name: string, intensity: number): Message => [text(0, name), choice(7, intensity)];
const lasting = (type: number, value: number): Message => [choice(1, type), uint32(2, value)];
const aimingAt = (type: number, value = 0): Message => [choice(3, type), uint32(4, value)];

function targetOf(interval: Interval, workout: Workout, thresholds: Thresholds): Message {
  const range = targetRange(interval, workout, thresholds);
  if (!range) return aimingAt(NO_TARGET);
  const { type, encode } = TARGETS[range.guidance];
  return [
    ...aimingAt(type),
    uint32(5, encode(range.low, workout.sport)),
    uint32(6, encode(range.high, workout.sport)),
  ];
}

function stepsOf(interval: Interval, workout: Workout, thresholds: Thresholds): Message[] {
  const { type, durationSec, distance, restSec, walk, drill } = interval;
  const { name, intensity } = STEP_KINDS[type];
  const step = [
    ...called((walk && "Walk") || (drill && "Drill") || name, intensity),
    ...(distance
      ? lasting(DURATION.centimetres, distance * METRES_IN[workout.poolUnit ?? "m"] * 100)
      : lasting(DURATION.milliseconds, durationSec * 1000)),
    ...targetOf(interval, workout, thresholds),
  ];
  if (!restSec) return [step];
  return [
    step,
    [...called("Rest", RESTING), ...lasting(DURATION.milliseconds, restSec * 1000), ...aimingAt(NO_TARGET)],
  ];
}

interface FileIdentity {
  name: string;
  /** With the time, it tells a device one file from another. Above zero. */
  serialNumber: number;
  createdAt: Date;
}

export function fitWorkout(
  workout: Workout,
  thresholds: Thresholds,
  { name, serialNumber, createdAt }: FileIdentity,
): Uint8Array {
  const steps: Message[] = [];
  for (const group of groupIntervals(workout.intervals)) {
    const first = steps.length;
    steps.push(...group.steps.flatMap((interval) => stepsOf(interval, workout, thresholds)));
    if (group.times > 1)
      steps.push([...lasting(DURATION.repeat, first), ...aimingAt(NO_TARGET, group.times)]);
  }

  const { sport, subSport } = workout.kind === "walk" ? WALKING : FIT_SPORTS[workout.sport];
  const file = new FitEncoder()
    .writeMessage(MESSAGE.fileId, [
      choice(0, WORKOUT_FILE),
      uint16(1, UNREGISTERED_MAKER),
      uint16(2, 0),
      serial(3, serialNumber),
      uint32(4, FitEncoder.toFitTimestamp(createdAt)),
    ])
    .writeMessage(MESSAGE.workout, [
      choice(4, sport),
      choice(11, subSport),
      uint16(6, steps.length),
      text(8, name),
    ]);
  steps.forEach((step, index) => file.writeMessage(MESSAGE.step, [uint16(254, index), ...step]));
  return file.close();
}
