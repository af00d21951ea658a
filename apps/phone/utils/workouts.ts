import {
  type Activity,
  type Interval,
  isHardWorkout,
  type IsoDate,
  isWalk,
  type PlannedWorkout,
  type Workout,
} from "@tlp/core";

/** A workout of today is `eased` or `calledOff` while its safe version is in force. */
export type WorkoutStatus = "planned" | "eased" | "calledOff" | "done" | "skipped" | "missed";

export function statusOf(
  { state, date, safeVersion, asPlanned }: PlannedWorkout,
  today: IsoDate,
): WorkoutStatus {
  if (state === "done" || state === "skipped") return state;
  if (date < today) return "missed";
  if (!safeVersion || asPlanned) return "planned";
  return safeVersion.workout ? "eased" : "calledOff";
}

/** What the athlete does, or did. The plan holds a walk as a run. */
export const activityOf = (workout: PlannedWorkout): Activity => {
  const planned = isWalk(workout) ? "walk" : workout.sport;
  return workout.goalId ? planned : (workout.actualSport ?? planned);
};

/** Races follow their goals, and what is done belongs to History. */
export const canChange = ({ state, goalId }: PlannedWorkout): boolean =>
  !goalId && (state === "planned" || state === "skipped");

/** Those on that day now: a moved workout is on its new day. */
export const workoutsOn = (workouts: PlannedWorkout[], date: IsoDate): PlannedWorkout[] =>
  workouts.filter((workout) => workout.date === date && workout.state !== "moved");

/** The interval that sets the workout's tone: its work, or else its steady part. A few strides do not. */
export function mainIntervalOf({ intervals }: Pick<Workout, "intervals">): Interval | undefined {
  const mainType = isHardWorkout({ intervals }) ? "work" : "endurance";
  const main = intervals.filter(({ type }) => type === mainType);
  return main.find(({ walk }) => !walk) ?? main[0] ?? intervals[0];
}

/** A swim's whole distance, in its pool's unit. */
export const poolDistanceOf = ({ intervals }: Pick<Workout, "intervals">): number =>
  intervals.reduce((total, { distance = 0 }) => total + distance, 0);
