import { z } from "zod";

import { typedNumber } from "../input/numbers";
import { line, uuid } from "../input/text";
import { ACTIVITIES, MEASURES } from "../vocabulary";
import {
  effortSchema,
  lengthSchema,
  recordingSchema,
  sampleSchema,
  WORKOUT_SOURCES,
} from "./completed-input";
import { READINGS, trainingRecordSchema } from "./completed-record";
import { idParams, okReply, type Route } from "./route";

export * from "./completed-input";
export * from "./completed-record";

export const correctionSchema = effortSchema.partial().extend({
  /** The readings that count as the device gave them, whatever speaks against them. */
  trusted: z.array(z.enum(READINGS, "Choose hr, power, pace or time.")).max(READINGS.length).optional(),
});
export type Correction = z.infer<typeof correctionSchema>;

/** The arithmetic behind a load: bpm, watts or seconds per km against the threshold, or a rating. Null when estimated. */
export const loadBasisSchema = z
  .discriminatedUnion("measure", [
    z.object({ measure: z.enum(MEASURES), value: z.number(), threshold: z.number() }),
    z.object({ measure: z.literal("effort"), value: z.number(), intensity: z.number() }),
  ])
  .nullable();
export type LoadBasis = z.infer<typeof loadBasisSchema>;

/** A reading that does not look true, and what became of it. */
export const doubtSchema = z.object({
  reading: z.enum(READINGS),
  reason: z.enum([
    "aboveMax",
    "belowRest",
    "tooLow",
    "tooHard",
    "steep",
    "dropouts",
    "stoodStill",
    "tooSlow",
  ]),
  /** As it was given: bpm, watts, seconds per km or seconds. */
  value: z.number(),
  outcome: z.enum(["setAside", "stands", "overruled"]),
});
export type Doubt = z.infer<typeof doubtSchema>;

const maybe = z.number().nullable();

export const completedSchema = z.object({
  /** That of its leading record. The id of any of its records finds it. */
  id: z.string(),
  plannedId: z.string().nullable(),
  source: z.enum(WORKOUT_SOURCES),
  sport: z.enum(ACTIVITIES),
  label: z.string().nullable(),
  start: z.iso.datetime(),
  startIsGuess: z.boolean(),
  /** The athlete's local day. */
  date: z.iso.date(),
  durationSec: z.int(),
  distanceM: maybe,
  avgHr: maybe,
  avgPowerW: maybe,
  avgPaceSecPerKm: maybe,
  avgCadence: maybe,
  strokeRate: maybe,
  effort: maybe,
  load: z.number(),
  loadBasis: loadBasisSchema,
  doubts: z.array(doubtSchema),
  /** All that it was worked out from, the leading one first. */
  records: z.array(trainingRecordSchema),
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
      sport: z.enum(ACTIVITIES).optional(),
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
    body: correctionSchema,
    reply: completedSchema,
  },
  deleteCompleted: {
    method: "DELETE",
    path: "/completed/:id",
    summary: "Delete a completed workout. A later sync does not bring it back",
    params: idParams,
    reply: okReply,
  },
  deleteRecord: {
    method: "DELETE",
    path: "/records/:id",
    summary: "Delete one of a workout's records, and keep the others",
    params: idParams,
    reply: okReply,
  },
  splitCompleted: {
    method: "POST",
    path: "/completed/:id/split",
    summary: "Count each of a workout's records as a workout of its own",
    params: idParams,
    reply: z.object({ items: z.array(completedSchema) }),
  },
  joinCompleted: {
    method: "POST",
    path: "/completed/:id/join",
    summary: "Count two workouts, at most a day apart, as records of the same one",
    params: idParams,
    body: z.object({ otherId: uuid }),
    reply: completedSchema,
  },
  linkCompleted: {
    method: "PUT",
    path: "/completed/:id/link",
    summary: "Say which planned workout it completes; null for none",
    params: idParams,
    body: z.object({ plannedId: uuid.nullable() }),
    reply: completedSchema,
  },
  withdrawImports: {
    method: "POST",
    path: "/completed/withdrawals",
    summary: "Drop imported records that were deleted in the health store",
    body: z.object({ sourceIds: z.array(line(200)).max(1000) }),
    reply: okReply,
  },
} as const satisfies Record<string, Route>;
