import type { IsoDate } from "../../calendar";

export type AgeGroup = "junior" | "adult" | "masters" | "senior";

export function ageGroupOf(birthYear: number, today: IsoDate): AgeGroup {
  const age = Number(today.slice(0, 4)) - birthYear;
  // Only the year of birth is known, so someone who turns 18 this year may still be 17.
  if (age <= 18) return "junior";
  if (age >= 70) return "senior";
  return age >= 50 ? "masters" : "adult";
}

export interface AgeCare {
  /** One week in so many is a recovery week. */
  cycleWeeks: number;
  /** What a loading week adds. */
  growth: number;
  /** Of an event's usual peak week. */
  ceiling: number;
  /** Whether a week with a hard long workout can take another hard day. */
  recoversFast?: boolean;
}

/** Basis: convention. */
export const AGE_CARE: Record<AgeGroup, AgeCare> = {
  junior: { cycleWeeks: 4, growth: 0.05, ceiling: 0.85 },
  adult: { cycleWeeks: 4, growth: 0.08, ceiling: 1, recoversFast: true },
  masters: { cycleWeeks: 3, growth: 0.08, ceiling: 1 },
  senior: { cycleWeeks: 3, growth: 0.05, ceiling: 0.85 },
};
