import {
  disciplinesOf,
  effortSchema,
  plannedEffort,
  type PlannedWorkout,
  type Recording,
  type RecordSetting,
  scoringOn,
  type User,
  versionToDo,
} from "@tlp/core";

import { defaultStart } from "./default-start";
import type { Draft, Entry } from "./effort-form";

const USUAL_WORKOUT_SEC = 3600;

/** A new entry, in the athlete's first sport. */
export const blankDraft = ({ sports, timeZone }: User): Draft => ({
  sport: sports.flatMap(disciplinesOf)[0] ?? "run",
  start: defaultStart(new Date(), timeZone, USUAL_WORKOUT_SEC),
  startIsGuess: true,
});

/** A workout done as written, by the thresholds of its own day. */
export function plannedDraft(planned: PlannedWorkout, setting: RecordSetting): Entry {
  const workout = versionToDo(planned) ?? planned;
  const scoring = scoringOn(setting, workout.date);
  const effort = scoring
    ? plannedEffort(workout, scoring)
    : { sport: workout.sport, durationSec: workout.durationMin * 60 };
  const start = defaultStart(new Date(), setting.timeZone, effort.durationSec, workout.date);
  return { ...effort, start, startIsGuess: true };
}

/** A recording that was refused, perhaps for a sport or a start that the form cannot even show. */
export function refusedDraft(recording: Recording, user: User): Draft {
  const blank = blankDraft(user);
  const sport = effortSchema.shape.sport.catch(blank.sport).parse(recording.sport);
  return { ...recording, ...(Number.isNaN(Date.parse(recording.start)) && blank), sport };
}
