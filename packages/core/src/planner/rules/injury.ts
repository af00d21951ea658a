import type { SafetyRule } from "./rule";

/** An injury leaves only the sports that the athlete names. Basis: convention. */
export const injury: SafetyRule = {
  allows: ({ day, sport }, { ailments }) => (ailments.isInjured(day, sport) ? { mostMinutes: 0 } : undefined),
};
