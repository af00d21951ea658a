import { type Athlete, doneIdsOf, type PlanFacts, restateWorkout } from "@tlp/core";

import type { PlanDocument } from "../planned/document";
import { agreeOn } from "./agree-on";

const TARGET_FIELDS = [
  "units",
  "maxHr",
  "thresholdHr",
  "thresholdHrBySport",
  "ftpW",
  "thresholdPaceSecPerKm",
  "swimPaceSecPer100m",
  "defaultGuidance",
  "guidanceBySport",
] as const;

/** New units, guidance and thresholds show at once, on every tier. What is past or done keeps its targets. */
export function withTargetsFor(
  document: PlanDocument,
  { athlete, today, training }: { athlete: Athlete } & Pick<PlanFacts, "today" | "training">,
): PlanDocument {
  if (agreeOn(TARGET_FIELDS, document.writtenFor, athlete)) return document;
  const doneIds = doneIdsOf(training);
  const workouts = document.workouts.map((workout) => {
    const { id, date, changed } = workout;
    // A pending move can still bring a workout back from a past day.
    if (doneIds.has(id) || (date < today && !changed)) return workout;
    const restated = restateWorkout(workout, athlete);
    return changed
      ? { ...restated, changed: { ...changed, from: restateWorkout(changed.from, athlete) } }
      : restated;
  });
  return { ...document, workouts, writtenFor: athlete };
}
