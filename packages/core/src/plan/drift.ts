import { addDays, daysBetween, type IsoDate } from "../calendar";
import type { Drift } from "../contract/plan";
import { minutesOf, sumOf } from "../planner";
import type { PlanFacts } from "./facts";
import { type Forecast, missesRaceForm } from "./forecast";
import { takesTrainingTime } from "./safety";

const DAYS_COMPARED = 14;
const HISTORY_DAYS = 28;
const TOLERANCE = { share: 0.25, leastMin: 30 };

const laterOf = (a: IsoDate, b: IsoDate): IsoDate => (a > b ? a : b);

const trainingIn = <Item extends { date: IsoDate; goalId?: string }>(
  items: Item[],
  from: IsoDate,
  until: IsoDate,
): Item[] => items.filter(({ date, goalId }) => !goalId && date >= from && date < until);

/**
 * In minutes, since a workout logged without a sensor earns an estimated load however well it was done.
 * Only days since the last build count, which knew of those before; the tolerance is that of a whole fortnight.
 */
function trainingDriftOf({ today, built, workouts, training }: PlanFacts): Drift | undefined {
  const fortnight = laterOf(addDays(today, -DAYS_COMPARED), built.firstOn);
  const since = laterOf(fortnight, addDays(built.lastOn, 1));
  const standing = workouts.filter(({ state }) => state === "planned" || state === "done");
  const usualMin = minutesOf(trainingIn(standing, fortnight, addDays(fortnight, DAYS_COMPARED)));
  const toleranceMin = Math.max(TOLERANCE.leastMin, TOLERANCE.share * usualMin);

  const planned = trainingIn(standing, since, today);
  const done = trainingIn(training, since, today).filter(takesTrainingTime);
  const [plannedMin, doneMin] = [minutesOf(planned), Math.round(minutesOf(done))];
  // A recording leaves out the rests at the pool wall.
  const restMin = sumOf(planned, ({ intervals }) => sumOf(intervals, ({ restSec = 0 }) => restSec)) / 60;
  const figures = { doneMin, plannedMin, days: daysBetween(since, today) };
  if (doneMin < plannedMin - restMin - toleranceMin) return { cause: "missedTraining", ...figures };
  return doneMin > plannedMin + toleranceMin ? { cause: "extraTraining", ...figures } : undefined;
}

export const minutesTrainedBefore = (date: IsoDate, training: PlanFacts["training"]): number =>
  minutesOf(trainingIn(training, addDays(date, -HISTORY_DAYS), date).filter(takesTrainingTime));

/** A first health sync or an import can arrive after the plan, and show that it started from the wrong level. */
function historyDriftOf({ today, built, training }: PlanFacts): Drift | undefined {
  const { lastOn, afterMin } = built;
  if (afterMin === undefined || daysBetween(lastOn, today) > HISTORY_DAYS) return undefined;
  const toleranceMin = Math.max(2 * TOLERANCE.leastMin, TOLERANCE.share * afterMin);
  return Math.abs(minutesTrainedBefore(lastOn, training) - afterMin) > toleranceMin
    ? { cause: "history" }
    : undefined;
}

function bandDriftOf({ today, built }: PlanFacts, { overloads, outlooks }: Forecast): Drift | undefined {
  if (overloads.length > 0 && !built.withOverload) return { cause: "overload" };
  const isLost = outlooks.some(
    (goal) => goal.date > today && missesRaceForm(goal) && !built.withoutRaceForm.includes(goal.goalId),
  );
  return isLost ? { cause: "raceForm" } : undefined;
}

/** History and the bands are named only where no other change explains them. */
export function driftOf(plan: PlanFacts, forecast: Forecast, hasOtherChanges: boolean): Drift | undefined {
  // From the last race day on there is nothing left to replan.
  if (forecast.days.length <= 1) return undefined;
  return (
    trainingDriftOf(plan) ??
    (hasOtherChanges ? undefined : (historyDriftOf(plan) ?? bandDriftOf(plan, forecast)))
  );
}
