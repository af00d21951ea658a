import { GUIDANCES } from "@tlp/core";
import { z } from "zod";

import type { Setup } from "../engine/workout";

export const WATERS = ["pool25m", "pool50m", "pool25yd", "open"] as const;
export type Water = (typeof WATERS)[number];

export const settingsSchema = z
  .object({
    format: z.literal([1, 2]),
    /** Null follows each workout, and the phone's default in a free one. */
    guidance: z.enum(GUIDANCES).nullable(),
    audio: z.boolean(),
    /** The watch counts lengths, so it must know how long one is. Null follows the workout's unit. */
    water: z.enum(WATERS).nullable(),
  })
  .transform(({ format, water, ...choices }) => ({
    ...choices,
    format: 2 as const,
    // Format 1 stored a 25 m pool without being asked.
    water: format === 1 && water === "pool25m" ? null : water,
  }));
export type Settings = z.infer<typeof settingsSchema>;

export const DEFAULT_SETTINGS: Settings = { format: 2, guidance: null, audio: true, water: null };

export function waterFor({ poolUnit, units }: Setup, { water }: Settings): Water {
  const isInYards = poolUnit ? poolUnit === "yd" : units === "imperial";
  return water ?? (isInYards ? "pool25yd" : "pool25m");
}
