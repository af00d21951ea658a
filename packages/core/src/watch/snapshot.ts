import { z } from "zod";

import { completedSchema } from "../contract/completed";
import { dailyHealthSchema } from "../contract/daily";
import { GUIDANCES, INTERVAL_TYPES, SPORTS, UNIT_SYSTEMS } from "../vocabulary";

export const watchStepSchema = z.object({
  /** `rest` is a standing rest, as at the pool wall. */
  type: z.enum([...INTERVAL_TYPES, "rest"]),
  durationSec: z.number().min(0),
  /** In the workout's `poolUnit`. */
  distance: z.number().optional(),
  walk: z.boolean().optional(),
  drill: z.boolean().optional(),
  /** A `TargetRange`. Only the tiers with watch targets get one. */
  target: z.object({ guidance: z.enum(GUIDANCES), low: z.number(), high: z.number() }).optional(),
});
export type WatchStep = z.infer<typeof watchStepSchema>;

export const watchWorkoutSchema = z.object({
  id: z.string(),
  date: z.iso.date(),
  name: z.string().optional(),
  sport: z.enum(SPORTS),
  durationMin: z.number(),
  guidance: z.enum(GUIDANCES),
  poolUnit: z.enum(["m", "yd"]).optional(),
  steps: z.array(watchStepSchema),
});
export type WatchWorkout = z.infer<typeof watchWorkoutSchema>;

/** All that the watch knows of the athlete. Each snapshot replaces the one before. */
export const watchSnapshotSchema = z.object({
  units: z.enum(UNIT_SYSTEMS),
  /** The plan's, whose days the watch follows wherever it is. */
  timeZone: z.string().optional(),
  /** For a free workout in each sport. */
  guidance: z.record(z.enum(SPORTS), z.enum(GUIDANCES)),
  workouts: z.array(watchWorkoutSchema),
  /** The latest synced day. */
  health: dailyHealthSchema.nullable(),
  recent: z.array(
    completedSchema.pick({ id: true, date: true, sport: true, durationSec: true, avgHr: true }),
  ),
});
export type WatchSnapshot = z.infer<typeof watchSnapshotSchema>;

export const SNAPSHOT_PARCEL_ID = "snapshot";

/** As it travels: `madeAt`, in epoch milliseconds, keeps a late copy from replacing a newer one. */
export const datedSnapshotSchema = z.object({ madeAt: z.number(), snapshot: watchSnapshotSchema });
