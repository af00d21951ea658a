import type { CompletedWorkout, TrainingRecord } from "../contract/completed";
import { groupRecords } from "./group";
import { asLegs } from "./legs";
import { linkToPlan } from "./link";
import { mergeRecords } from "./merge";
import { indexPlan } from "./planned";
import { ranked } from "./rank";
import { type RecordSetting, scoringOn } from "./setting";
import { compareText } from "./standing";

export const newestFirst = (a: CompletedWorkout, b: CompletedWorkout): number =>
  Date.parse(b.start) - Date.parse(a.start) || compareText(b.id, a.id);

/**
 * What the athlete did: their records as workouts, each with its load and the planned workout that it completes.
 * The result depends on nothing but the arguments, and not on the order of `records`.
 */
export function workoutsOf(records: TrainingRecord[], setting: RecordSetting): CompletedWorkout[] {
  const plan = indexPlan(setting.planned);
  const workouts = groupRecords(records, plan).flatMap((group) => asLegs(ranked(group), plan));
  // A device with a wrong clock can date one tomorrow, where nothing is done yet.
  const ahead = workouts.filter(({ date }) => date > setting.today);
  const linked = linkToPlan(
    workouts.filter(({ date }) => date <= setting.today),
    plan,
  );
  return [...ahead, ...linked]
    .map((workout) => mergeRecords(workout, scoringOn(setting, workout.date)))
    .sort(newestFirst);
}

/** By the id of any of its records: a phone may know a workout only by the one that it sent. */
export const findCompleted = (workouts: CompletedWorkout[], id: string): CompletedWorkout | undefined =>
  workouts.find((workout) => workout.id === id || workout.records.some((record) => record.id === id));
