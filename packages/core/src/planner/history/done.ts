import { disciplinesOf, isSport } from "../../vocabulary";
import type { Workout } from "../schemas";
import { PROFILES } from "../sports";
import type { PlanGoal, RecentWorkout } from "../types";
import type { Entry } from "./entry";
import { entryOf } from "./logbook";

/** A run this long, and this far beyond every other, cost what a race does, whether or not it was a goal. */
const OUTSIZED_RUN = { minutes: 195, ratio: 1.25 };

const runningIn = ({ sport, durationMin, walkMin = 0 }: RecentWorkout): number =>
  sport === "run" ? durationMin - walkMin : 0;

function isOutsized(workout: RecentWorkout, all: RecentWorkout[]): boolean {
  const minutes = runningIn(workout);
  if (minutes < OUTSIZED_RUN.minutes) return false;
  if (minutes > PROFILES.run.long.most) return true;
  return all.every((other) => other === workout || minutes >= OUTSIZED_RUN.ratio * runningIn(other));
}

const OVERRUN = 1.1;

/** A workout that ran a little over its planned length is no reason for the plan to grow faster. */
export function withoutOverrun(done: RecentWorkout, plannedThatDay: Workout[] = []): RecentWorkout {
  const planned = plannedThatDay.find(
    ({ sport, durationMin }) =>
      sport === done.sport && durationMin < done.durationMin && done.durationMin <= OVERRUN * durationMin,
  );
  if (!planned || planned.goalId) return done;
  return {
    ...done,
    durationMin: planned.durationMin,
    walkMin: ((done.walkMin ?? 0) * planned.durationMin) / done.durationMin,
  };
}

export const isRaceOf = (goal: PlanGoal, { date, sport, goalId }: RecentWorkout): boolean =>
  goalId === goal.id ||
  (date === goal.eventDate &&
    isSport(sport) &&
    (sport === goal.sport || disciplinesOf(goal.sport).includes(sport)));

/** The athlete's own workouts, with the races among them picked out. */
export const entriesOf = (workouts: RecentWorkout[], goals: PlanGoal[] = []): Entry[] =>
  workouts.map((workout) =>
    entryOf(
      workout,
      workout.goalId != null ||
        isOutsized(workout, workouts) ||
        goals.some((goal) => isRaceOf(goal, workout)),
    ),
  );
