import {
  availableMinutesOn,
  isHardWorkout,
  type IsoDate,
  minutesOf,
  type PlannedWorkout,
  type RecentWorkout,
} from "@tlp/core";

import type { Situation } from "./situation";

/** A day from today on that the athlete has had a hand in, and that the planner therefore leaves alone. */
export interface SettledDay {
  date: IsoDate;
  /** What stays in the plan. */
  kept: PlannedWorkout[];
  /** What counts towards its load: logged already, or still to do. */
  workouts: Omit<RecentWorkout, "date">[];
}

const asTraining = (workout: PlannedWorkout): Omit<RecentWorkout, "date"> => ({
  sport: workout.sport,
  durationMin: workout.durationMin,
  load: workout.targetLoad,
  hard: isHardWorkout(workout),
});

function settleDay(situation: Situation, date: IsoDate, keepsUntouched: boolean): SettledDay | undefined {
  const { availability, current, goal, goals, progress, recent } = situation;
  const standing = current?.document.workouts.filter((workout) => workout.date === date) ?? [];
  const isDone = ({ id }: PlannedWorkout): boolean => progress.completions.has(id);
  const logged = recent.filter((workout) => workout.date === date).map(({ date, ...workout }) => workout);
  const isTrainingDay = date < goal.eventDate && !goals.some(({ eventDate }) => eventDate === date);

  const history = standing.filter(
    (workout) => isDone(workout) || (isTrainingDay && workout.state !== "planned"),
  );
  const open = standing.filter((workout) => isTrainingDay && !workout.goalId && !history.includes(workout));
  const minutes = availableMinutesOn(availability, date);
  const wanted = open.filter((workout) => workout.pinned);
  const pinned = wanted.filter(
    ({ id }) => minutesOf(wanted) <= minutes || minutes >= (current?.document.minutesWhenPinned[id] ?? 0),
  );
  const isCleared = current?.document.clearedDates.includes(date);
  if (history.length + pinned.length + logged.length === 0 && !isCleared) return undefined;

  // The day's other workouts stay too, as long as they still fit beside the athlete's own.
  const others = open.filter((workout) => !workout.pinned);
  const own = [...logged, ...pinned.map(asTraining)];
  const fits =
    minutesOf([...own, ...others]) <= minutes &&
    !(own.some(({ hard }) => hard) && others.some(isHardWorkout));
  const untouched = keepsUntouched && fits ? others : [];
  return {
    date,
    kept: standing.filter((workout) => [history, pinned, untouched].some((list) => list.includes(workout))),
    workouts: [...own, ...untouched.map(asTraining)],
  };
}

/** `overloaded` are the days on which only the athlete's own choices may stay. */
export function settledDaysOf(situation: Situation, overloaded: IsoDate[] = []): SettledDay[] {
  const { current, goal, progress, today } = situation;
  const { workouts = [], clearedDates = [] } = current?.document ?? {};
  const touched = workouts.filter(
    ({ id, state, pinned }) => pinned || state !== "planned" || progress.completions.has(id),
  );
  const isSameGoal = current?.document.goal?.id === goal.id;
  return [...new Set([today, ...clearedDates, ...touched.map(({ date }) => date)])]
    .filter((date) => date >= today)
    .sort()
    .flatMap((date) => settleDay(situation, date, isSameGoal && !overloaded.includes(date)) ?? []);
}
