import { athleteOf, disciplinesOf, plannedEffort, type PlannedWorkout, type User } from "@tlp/core";

import { defaultStart } from "./default-start";
import type { Draft } from "./effort-form";

const USUAL_WORKOUT_SEC = 3600;

/** What to offer for a new entry: the workout as it was planned, or else the athlete's first sport. */
export function draftFor(user: User, planned: PlannedWorkout | undefined): Draft {
  const athlete = athleteOf(user);
  const effort = planned && athlete && plannedEffort(planned, athlete);
  const start = defaultStart(
    new Date(),
    user.timeZone,
    effort?.durationSec ?? USUAL_WORKOUT_SEC,
    planned?.date,
  );
  return { sport: user.sports.flatMap(disciplinesOf)[0] ?? "run", ...effort, start };
}
