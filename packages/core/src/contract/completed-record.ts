import { z } from "zod";

import { ACTIVITIES, MEASURES } from "../vocabulary";
import { WORKOUT_SOURCES } from "./completed-input";

/** What a device can get wrong, and the athlete can overrule. */
export const READINGS = [...MEASURES, "time"] as const;
export type Reading = (typeof READINGS)[number];

const maybe = z.number().nullish();

const figuresSchema = z.object({
  sport: z.enum(ACTIVITIES),
  start: z.string(),
  durationSec: z.number(),
  distanceM: maybe,
  avgHr: maybe,
  avgPowerW: maybe,
  avgPaceSecPerKm: maybe,
  avgCadence: maybe,
  strokeRate: maybe,
  effort: maybe,
  label: z.string().nullish(),
});

const swumSchema = z.object({ distanceM: z.number(), sec: z.number() });

/** The best averages over 20 and 60 minutes, the metres of the fastest 20, and the fastest unbroken swims. */
const bestEffortsSchema = z
  .object({
    power20: z.number(),
    hr20: z.number(),
    hr60: z.number(),
    distance20: z.number(),
    swim400: swumSchema,
    swim200: swumSchema,
  })
  .partial();
export type BestEfforts = z.infer<typeof bestEffortsSchema>;

/** What a record's samples and lengths show, where that differs from the device's own figures. */
const measuredSchema = z
  .object({
    /** Without the rests at the wall. */
    swumSec: z.number(),
    /** Without the time for which the timer was left running. */
    movingSec: z.number(),
    /** When it was under way, as seconds from the start. */
    stretches: z.array(z.object({ from: z.number(), to: z.number() })),
    /** Null where dropouts spoil the device's average, and too few samples are left to give another. */
    avgHr: z.number().nullable(),
    avgPowerW: z.number().nullable(),
    avgPaceSecPerKm: z.number().nullable(),
    best: bestEffortsSchema,
  })
  .partial();
export type Measured = z.infer<typeof measuredSchema>;
export type Stretch = NonNullable<Measured["stretches"]>[number];

/** What the athlete has said about a record since it came. */
const wordSchema = z
  .object({
    correction: figuresSchema.partial(),
    /** The local day of a corrected start. */
    date: z.iso.date(),
    trusted: z.array(z.enum(READINGS)),
    /** Records with the same name here are one workout. */
    joinedAs: z.string(),
    /** The workouts that it was split out of. Records that share one stay apart, unless the athlete joins them. */
    splitFrom: z.array(z.string()),
    /** The planned workout that it completes; null for none. */
    link: z.string().nullable(),
  })
  .partial();
export type AthleteWord = z.infer<typeof wordSchema>;

/** One source's account of a workout, as it came, without its samples. */
export const trainingRecordSchema = figuresSchema.extend({
  id: z.string(),
  source: z.enum(WORKOUT_SOURCES),
  sourceId: z.string().nullish(),
  plannedId: z.string().nullish(),
  asPlanned: z.boolean().optional(),
  startIsGuess: z.boolean().optional(),
  poolLengthM: maybe,
  /** The local day, fixed on arrival, so that moving to another time zone does not rewrite the past. */
  date: z.iso.date(),
  /** It was typed in on a later day, so it cannot be a planned workout that was done ahead of time. */
  backdated: z.boolean().optional(),
  /** What a plain Mark done confirmed, so that it keeps its load when a threshold is corrected. */
  plannedIntensity: z.object({ measure: z.enum(MEASURES), intensity: z.number() }).optional(),
  measured: measuredSchema.optional(),
  word: wordSchema.optional(),
});
export type TrainingRecord = z.infer<typeof trainingRecordSchema>;
