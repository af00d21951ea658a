import { profileSchema } from "@tlp/core";

import type { Draft } from "./draft";

const THRESHOLD_SHARE_OF_MAX = 0.89;
/** On the low side, since a recorded heart rate under it is set aside. */
export const ASSUMED_REST_HR = 55;

/** A starting point for someone with no test. A max that they have typed beats the one from their age. */
export function estimateHeartRates(
  draft: Pick<Draft, "birthYear" | "maxHr">,
  thisYear: number,
): { maxHr: number; thresholdHr: number } {
  const age = thisYear - profileSchema.shape.birthYear.parse(draft.birthYear);
  const maxHr = profileSchema.shape.maxHr.safeParse(draft.maxHr).data ?? Math.round(208 - 0.7 * age);
  return { maxHr, thresholdHr: Math.round(maxHr * THRESHOLD_SHARE_OF_MAX) };
}
