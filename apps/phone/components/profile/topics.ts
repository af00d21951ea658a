import type { Sport } from "@tlp/core";

import { sportsAskedIn } from "./asked-sports";
import type { DraftField, Stored } from "./draft";

/** Each is a step of onboarding, an editor in Settings, or both. */
const TOPICS = {
  sports: ["sports"],
  crossTraining: ["crossTraining"],
  body: ["birthYear", "weightKg"],
  heart: ["restHr", "maxHr", "thresholdHr", "thresholdHrBySport"],
  performance: ["ftpW", "thresholdPaceSecPerKm", "swimPaceSecPer100m", "defaultGuidance", "guidanceBySport"],
  background: ["background"],
  days: ["daysPerWeek", "longDay", "restDay"],
  zone: ["timeZone"],
} satisfies Record<string, DraftField[]>;
export type Topic = keyof typeof TOPICS;

export const isTopic = (name: string): name is Topic => Object.keys(TOPICS).includes(name);

const SPORTS_OF_FIELD: Partial<Record<DraftField, Sport[]>> = {
  ftpW: ["bike", "mtb"],
  thresholdPaceSecPerKm: ["run"],
  swimPaceSecPer100m: ["swim"],
};

function concerns(field: DraftField, stored: Stored): boolean {
  const trained = sportsAskedIn("guidanceBySport", stored);
  if (field === "guidanceBySport" || field === "thresholdHrBySport")
    return trained.length > 1 || Object.keys(stored[field]).length > 0;
  return stored[field] !== null || (SPORTS_OF_FIELD[field]?.some((sport) => trained.includes(sport)) ?? true);
}

/** A topic's fields that concern the athlete's sports, and any that already hold a value. */
export const fieldsOf = (topic: Topic, stored: Stored): DraftField[] =>
  TOPICS[topic].filter((field) => concerns(field, stored));
