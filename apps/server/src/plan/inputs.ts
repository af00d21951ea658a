import {
  backgroundOf,
  dayOf,
  daysBetween,
  type PendingChange,
  pendingChange,
  type PlanGoal,
  RECENT_DAYS,
  withDoneMarks,
} from "@tlp/core";

import type { BuildInputs, PlanDocument } from "../planned/document";
import { agreeOn } from "./agree-on";
import { offerSameDays } from "./offered-days";
import { hasUnavailablePin } from "./pins";
import type { Situation } from "./situation";

/** Units, guidance and thresholds are left out, since the workouts take those on as they stand. */
const PREFERENCE_FIELDS = ["birthYear", "longDay", "restDay", "daysPerWeek", "crossTraining"] as const;
const GOAL_FIELDS = ["sport", "eventDate", "distanceKm", "targetTimeSec"] as const;

export function inputsOf({ athlete, goals, availability, profile }: Situation): BuildInputs {
  return { athlete, goals, availability, background: JSON.stringify(backgroundOf(profile)) };
}

function isPlannedFor(goal: PlanGoal, { inputs, outlooks }: PlanDocument): boolean {
  const planned = inputs.goals.find(({ id }) => id === goal.id);
  if (!planned) return false;
  // A goal that stood in for an A goal gains nothing by becoming one.
  const hasItsPeak =
    goal.priority === "A" && outlooks.some(({ goalId, role }) => goalId === goal.id && role === "peak");
  return agreeOn(GOAL_FIELDS, planned, goal) && (hasItsPeak || planned.priority === goal.priority);
}

/** How today's inputs differ from those that the plan was built on, as far as they bear on its coming days. */
export function changedInputsOf(
  document: PlanDocument,
  situation: Situation,
  builtAt: string,
): PendingChange[] {
  const { today, profile } = situation;
  const builtOn = document.inputs;
  const inputs = inputsOf(situation);
  const ahead = inputs.goals.filter(({ eventDate }) => eventDate >= today);
  const lastDate = ahead.at(-1)?.eventDate;
  if (!lastDate) return [];

  const changes = ahead
    .filter((goal) => !isPlannedFor(goal, document))
    .map(({ id }) => pendingChange("goal", id, builtAt));
  // Races are exempt from the day's minutes, so the last day that counts is the eve of the last one.
  const hasOtherDays = !offerSameDays(
    builtOn.availability,
    inputs.availability,
    dayOf(today),
    dayOf(lastDate) - 1,
  );
  const pinned = withDoneMarks(
    document.workouts.filter((workout) => workout.pinned),
    situation.training,
  );
  // A trip over a day that had no time anyway changes nothing, unless the athlete had put a workout there.
  if (hasOtherDays || hasUnavailablePin({ ...situation, workouts: pinned }, document.pins)) {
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
