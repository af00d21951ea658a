import {
  backgroundOf,
  dayOf,
  daysBetween,
  type PendingChange,
  pendingChange,
  type PlanGoal,
  RECENT_DAYS,
} from "@tlp/core";

import type { BuildInputs } from "../planned/document";
import { agreeOn } from "./agree-on";
import { offerSameDays } from "./offered-days";
import { settle } from "./settled-days";
import type { Situation } from "./situation";

/** Units, guidance and thresholds are left out, since the workouts take those on as they stand. */
const PREFERENCE_FIELDS = ["birthYear", "longDay", "restDay", "daysPerWeek", "crossTraining"] as const;
const GOAL_FIELDS = ["sport", "eventDate", "distanceKm", "priority", "targetTimeSec"] as const;

export function inputsOf({ athlete, goals, availability, profile }: Situation): BuildInputs {
  return { athlete, goals, availability, background: JSON.stringify(backgroundOf(profile)) };
}

/** How today's inputs differ from those that the plan was built on, as far as they bear on its coming days. */
export function changedInputsOf(
  builtOn: BuildInputs,
  situation: Situation,
  builtAt: string,
): PendingChange[] {
  const { today, profile } = situation;
  const inputs = inputsOf(situation);
  const ahead = inputs.goals.filter(({ eventDate }) => eventDate >= today);
  const lastDate = ahead.at(-1)?.eventDate;
  if (!lastDate) return [];

  const changes = ahead
    .filter(
      (goal) => !builtOn.goals.some((old) => old.id === goal.id && agreeOn<PlanGoal>(GOAL_FIELDS, old, goal)),
    )
    .map(({ id }) => pendingChange("goal", id, builtAt));
  // Races are exempt from the day's minutes, so the last day that counts is the eve of the last one.
  const hasOtherDays = !offerSameDays(
    builtOn.availability,
    inputs.availability,
    dayOf(today),
    dayOf(lastDate) - 1,
  );
  // A trip over a day that had no time anyway changes nothing, unless the athlete had put a workout there.
  if (hasOtherDays || settle(situation).removals.size > 0) {
    changes.push(pendingChange("availability", profile.userId, builtAt));
  }
  const wordCounts = "background" in builtOn && daysBetween(profile.onboardedOn, today) < RECENT_DAYS;
  if (
    !agreeOn(PREFERENCE_FIELDS, builtOn.athlete, inputs.athlete) ||
    (wordCounts && builtOn.background !== inputs.background)
  ) {
    changes.push(pendingChange("profile", profile.userId, builtAt));
  }
  return changes;
}
