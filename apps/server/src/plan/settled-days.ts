import {
  asTraining,
  type DisplacedWorkout,
  doneIdsOf,
  groupByDate,
  type IsoDate,
  minutesOf,
  misfitsOf,
  type PlannedWorkout,
  type RecentWorkout,
  sumOf,
  takesTrainingTime,
  type TrainingDone,
} from "@tlp/core";

import { isFreeToRebuild } from "../planned/document";
import { whyUnavailable } from "./pins";
import type { Situation } from "./situation";

const A_WORKOUT = { minutes: 15, load: 40 };

/** Why a workout cannot stay, by its id. */
export type Removals = Map<string, DisplacedWorkout["cause"]>;

/** The days from today on that the athlete has had a hand in, and that the planner therefore leaves alone. */
export interface Settled {
  /** With what counts towards each one's load: logged already, or still to do. */
  days: { date: IsoDate; workouts: RecentWorkout[] }[];
  /** What stays in the plan. */
  kept: PlannedWorkout[];
  removals: Removals;
}

/** Whether the planner's own workouts of the old plan still serve the same purpose. */
function isSameSeason({ current, goal }: Situation): boolean {
  if (!current || isFreeToRebuild(current.document)) return false;
  const { goalId, inputs } = current.document;
  return inputs.goals.some(({ id, sport }) => id === goalId && id === goal?.id && sport === goal.sport);
}

/** A short errand, or a stroll that the health store noticed, leaves the day's training still to be planned. */
const spendsTheDay = (logged: TrainingDone[]): boolean =>
  minutesOf(logged.filter(takesTrainingTime)) >= A_WORKOUT.minutes ||
  sumOf(logged, ({ load }) => load) >= A_WORKOUT.load;

export function settle(situation: Situation, unsafe: Removals = new Map()): Settled {
  const { current, goals, training, today } = situation;
  const { workouts = [], clearedDates = [], pins = {} } = current?.document ?? {};
  const doneIds = doneIdsOf(training);
  const lastDate = goals.at(-1)?.eventDate ?? today;
  const raceDates = new Set(goals.map(({ eventDate }) => eventDate));
  const standingOn = groupByDate(workouts.filter(({ date }) => date >= today));
  const keepsUntouched = isSameSeason(situation);
  const settled: Settled = { days: [], kept: [], removals: new Map(unsafe) };

  function settleDay(date: IsoDate): void {
    const standing = standingOn.get(date) ?? [];
    const isTrainingDay = date < lastDate && !raceDates.has(date);
    const history = standing.filter(
      ({ id, state }) => doneIds.has(id) || (isTrainingDay && state !== "planned"),
    );
    const open = standing.filter(
      ({ id, state, goalId }) => state === "planned" && !goalId && !doneIds.has(id) && !unsafe.has(id),
    );

    const wanted = open.filter(({ pinned }) => pinned);
    const own = wanted.filter((workout) => {
      const cause = isTrainingDay
        ? whyUnavailable({ ...situation, workouts: wanted }, workout, pins[workout.id])
        : raceDates.has(date)
          ? "race"
          : "planEnds";
      if (cause) settled.removals.set(workout.id, cause);
      return !cause;
    });
    // The planner counts a race itself, done or not.
    const logged = date === today ? training.filter((done) => done.date === today && !done.goalId) : [];
    if (history.length + own.length === 0 && !spendsTheDay(logged) && !clearedDates.includes(date)) return;

    // The day's other workouts stay too, as long as they still fit beside the athlete's own.
    const toDo = [...own];
    for (const other of keepsUntouched && isTrainingDay ? open.filter(({ pinned }) => !pinned) : []) {
      if (misfitsOf({ ...situation, workouts: [...toDo, other] }, other).length === 0) toDo.push(other);
    }
    settled.kept.push(...standing.filter((workout) => history.includes(workout) || toDo.includes(workout)));
    if (date <= lastDate) settled.days.push({ date, workouts: [...logged, ...toDo.map(asTraining)] });
  }

  const touched = workouts.filter(
    ({ id, state, pinned }) => pinned || state !== "planned" || doneIds.has(id),
  );
  const dates = new Set([today, ...clearedDates, ...touched.map(({ date }) => date)]);
  for (const date of [...dates].sort()) if (date >= today) settleDay(date);
  return settled;
}
