import { z } from "zod";

import { instant } from "../input/dates";
import { blankable, typedNumber, typedPace } from "../input/numbers";
import { line, uuid } from "../input/text";
import { ACTIVITIES } from "../vocabulary";

export const WORKOUT_SOURCES = ["manual", "health", "watch", "import"] as const;
export type WorkoutSource = (typeof WORKOUT_SOURCES)[number];

export const MAX_TYPED_MINUTES = 600;
export const MAX_RECORDED_SEC = 48 * 3600;
/** Far more than all of anyone's devices give. */
export const MAX_RECORDS_A_DAY = 100;
/** 48 hours at one a second. */
export const MAX_SAMPLES = MAX_RECORDED_SEC + 1;
/** Holds that many samples with every sensor's reading. */
export const MAX_RECORDING_BYTES = 20 * 1024 * 1024;

export const durationMinSchema = typedNumber({ min: 1, max: MAX_TYPED_MINUTES, whole: true, unit: "min" });

// Aborting lets the server stop at the first bad sample, rather than list every one of a long recording.
const upTo = (max: number): z.ZodNumber => z.number().min(0, { abort: true }).max(max, { abort: true });
const reading = upTo(100_000).optional();
const seconds = upTo(10_000_000);

/** `t` is seconds from the start, and `speed` is m/s. */
export const sampleSchema = z.object({
  t: seconds,
  hr: reading,
  power: reading,
  speed: reading,
  cadence: reading,
});
export type Sample = z.infer<typeof sampleSchema>;

/** One length of a pool, or a rest at the wall. A kick drill has no strokes. */
export const lengthSchema = z.object({
  t: seconds,
  sec: seconds,
  strokes: reading,
  rest: z.boolean().optional(),
});
export type PoolLength = z.infer<typeof lengthSchema>;

const average = (max: number, unit?: string): ReturnType<typeof blankable<number, number | string>> =>
  blankable(typedNumber({ min: 0, max, unit }));

/** What an athlete can correct. A zero average means that there was no reading. */
export const effortSchema = z.object({
  sport: z.enum(ACTIVITIES, "Choose a sport."),
  start: instant,
  /** Moving time. */
  durationSec: z
    .number("A workout lasts from 1 second to 48 hours.")
    .min(1)
    .max(MAX_RECORDED_SEC)
    .overwrite(Math.round),
  distanceM: average(2_000_000, "m"),
  avgHr: average(300, "bpm"),
  avgPowerW: average(3000, "W"),
  avgPaceSecPerKm: blankable(typedPace({ min: 0, max: 1_000_000 })),
  avgCadence: average(400),
  /** Strokes a minute. */
  strokeRate: average(200),
  /** How hard it felt, from 1 to 10. */
  effort: blankable(typedNumber({ min: 1, max: 10, whole: true })),
  /** A name for it, such as "Rowing". */
  label: blankable(line(100)),
});
export type Effort = z.infer<typeof effortSchema>;

/** A recorded duration is kept whole; only a typed one is held to the narrower range. */
export function durationProblem(source: WorkoutSource, durationSec: number): string | undefined {
  const isInRange = durationSec >= 60 && durationSec <= MAX_TYPED_MINUTES * 60;
  return source === "manual" && !isInRange
    ? `A typed duration is 1 to ${MAX_TYPED_MINUTES} minutes.`
    : undefined;
}

/** Room for a device whose clock or time zone is wrong. */
const CLOCK_SLACK_MS = 86_400_000;
/** A device that has lost its clock starts again in 1970. */
const EARLIEST_START_MS = Date.UTC(1971, 0, 1);

export function startProblem(start: string, now: Date): string | undefined {
  const startMs = Date.parse(start);
  if (startMs < EARLIEST_START_MS) return "A workout cannot start before 1971.";
  return startMs > now.getTime() + CLOCK_SLACK_MS ? "A workout cannot start in the future." : undefined;
}

export const recordingSchema = effortSchema
  .extend({
    id: uuid,
    source: z.enum(WORKOUT_SOURCES),
    /** The health store's or the file's own id for it. */
    sourceId: blankable(line(200)),
    plannedId: blankable(uuid),
    /** A plain Mark done. Left out, it is taken from whether the figures are the planned ones. */
    asPlanned: z.boolean("Give true or false.").optional(),
    /** Nobody set the time of day, so `start` says only which day. */
    startIsGuess: z.boolean("Give true or false.").optional(),
    samples: z.array(sampleSchema).max(MAX_SAMPLES).optional(),
    poolLengthM: average(1000, "m"),
    lengths: z.array(lengthSchema).max(10_000).optional(),
  })
  .superRefine(({ source, durationSec }, context) => {
    const message = durationProblem(source, durationSec);
    if (message) context.addIssue({ code: "custom", path: ["durationSec"], message });
  });
/** One source's account of a workout. Several of them may make one completed workout. */
export type Recording = z.infer<typeof recordingSchema>;
