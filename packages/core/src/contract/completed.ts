import { z } from "zod";

import { instant } from "../input/dates";
import { blankable, typedNumber, typedPace } from "../input/numbers";
import { line, uuid } from "../input/text";
import { SPORTS } from "../vocabulary";
import { idParams, okReply, type Route } from "./route";

export const WORKOUT_SOURCES = ["manual", "health", "watch"] as const;
export type WorkoutSource = (typeof WORKOUT_SOURCES)[number];

export const MAX_TYPED_MINUTES = 600;
export const MAX_RECORDED_SEC = 48 * 3600;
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
  sport: z.enum(SPORTS, "Choose a sport."),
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
});
export type Effort = z.infer<typeof effortSchema>;

/** A recorded duration is kept whole; only a typed one is held to the narrower range. */
export function durationProblem(source: WorkoutSource, durationSec: number): string | undefined {
  const isInRange = durationSec >= 60 && durationSec <= MAX_TYPED_MINUTES * 60;
  return source === "manual" && !isInRange
    ? `A typed duration is 1 to ${MAX_TYPED_MINUTES} minutes.`
    : undefined;
}

export const recordingSchema = effortSchema
  .extend({
    id: uuid,
    source: z.enum(WORKOUT_SOURCES),
    /** The health store's own id for it. */
    sourceId: blankable(line(200)),
    plannedId: blankable(uuid),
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

/** The arithmetic behind a load: bpm, watts or seconds per km against the threshold. Null when estimated. */
export const loadBasisSchema = z
  .object({ measure: z.enum(["hr", "power", "pace"]), value: z.number(), threshold: z.number() })
  .nullable();
export type LoadBasis = z.infer<typeof loadBasisSchema>;

const maybe = z.number().nullable();

export const completedSchema = z.object({
  id: z.string(),
  plannedId: z.string().nullable(),
  source: z.enum(WORKOUT_SOURCES),
  sport: z.enum(SPORTS),
  start: z.iso.datetime(),
  /** The athlete's local day. */
  date: z.iso.date(),
  durationSec: z.int(),
  distanceM: maybe,
  avgHr: maybe,
  avgPowerW: maybe,
  avgPaceSecPerKm: maybe,
  avgCadence: maybe,
  strokeRate: maybe,
  load: z.number(),
  loadBasis: loadBasisSchema,
});
export type CompletedWorkout = z.infer<typeof completedSchema>;

export const completedDetailSchema = completedSchema.extend({
  samples: z.array(sampleSchema),
  poolLengthM: maybe,
  lengths: z.array(lengthSchema),
});
export type CompletedDetail = z.infer<typeof completedDetailSchema>;

export const completedRoutes = {
  logWorkout: {
    method: "POST",
    path: "/completed",
    summary:
      "Store a workout and score it. A repeat or a duplicate gets the stored one; one that the athlete deleted gets 410 `workout_deleted`",
    body: recordingSchema,
    reply: completedSchema,
  },
  listCompleted: {
    method: "GET",
    path: "/completed",
    summary: "Completed workouts, newest first, without samples",
    query: z.object({
      limit: typedNumber({ min: 1, max: 2000, whole: true }).default(50),
      cursor: line(100).optional(),
      sport: z.enum(SPORTS).optional(),
    }),
    reply: z.object({ items: z.array(completedSchema), nextCursor: z.string().nullable() }),
  },
  getCompleted: {
    method: "GET",
    path: "/completed/:id",
    summary: "One completed workout, with its samples",
    params: idParams,
    reply: completedDetailSchema,
  },
  correctCompleted: {
    method: "PUT",
    path: "/completed/:id",
    summary: "Correct the given fields of a completed workout; null clears one",
    params: idParams,
    body: effortSchema.partial(),
    reply: completedSchema,
  },
  deleteCompleted: {
    method: "DELETE",
    path: "/completed/:id",
    summary: "Delete a completed workout. A later sync does not bring it back",
    params: idParams,
    reply: okReply,
  },
  withdrawImports: {
    method: "POST",
    path: "/completed/withdrawals",
    summary: "Drop imported records that were deleted in the health store",
    body: z.object({ sourceIds: z.array(line(200)).max(1000) }),
    reply: okReply,
  },
} as const satisfies Record<string, Route>;
