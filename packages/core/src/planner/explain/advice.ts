import { addDays } from "../../calendar";
import { buildPlan } from "../build-plan";
import type { Advice } from "../schemas";
import { fitnessNeededFor } from "../season/event";
import type { PlanRequest, PlanResult } from "../types";

const EXTRA_MINUTES = 30;
const MOST_MINUTES_A_DAY = 600;
const POSTPONEMENTS_WEEKS = [2, 4, 8, 12];
/** A change that adds less fitness than this is not worth an athlete's trouble. */
const WORTHWHILE_GAIN = 1;

/**
 * The one change that would help most, found by replanning with each. More time comes first. A later date is
 * advised only when the event is out of reach, no half hour would bring it within reach, and waiting adds more.
 */
export function adviseOn(request: PlanRequest, plan: PlanResult): Advice | undefined {
  const goal = request.goals.find(({ id }) => id === plan.goalId);
  if (!goal || goal.eventDate <= request.today) return undefined;

  /** On the morning of the race. */
  const fitnessWith = (change: Partial<PlanRequest>): number =>
    buildPlan({ ...request, previous: plan, ...change }).basis!.forecast.at(-1)!;
  const fitness = fitnessWith({});
  const shortfall = fitnessNeededFor(goal, request.athlete) - fitness;
  const isShortOfTime = plan.weeks.some(({ start, limit }) => limit === "time" && start >= request.today);
  if (shortfall <= 0 && !isShortOfTime) return undefined;

  let best: Advice | undefined;
  const consider = (advice: Advice): void => {
    if (advice.fitnessGain >= Math.max(WORTHWHILE_GAIN, best?.fitnessGain ?? 0)) best = advice;
  };
  for (const day of request.availability) {
    const minutes = Math.min(EXTRA_MINUTES, MOST_MINUTES_A_DAY - day.maxMinutes);
    const longer = { ...day, maxMinutes: day.maxMinutes + minutes };
    const availability = request.availability.map((other) => (other === day ? longer : other));
    consider({
      kind: "moreTime",
      ready: false,
      weekday: day.weekday,
      minutes,
      fitnessGain: fitnessWith({ availability }) - fitness,
    });
  }
  if (shortfall <= (best?.fitnessGain ?? 0)) return best;

  for (const weeks of POSTPONEMENTS_WEEKS) {
    const later = { ...goal, eventDate: addDays(goal.eventDate, 7 * weeks) };
    // Without the later goals, one of which might otherwise become the aim.
    const goals = [...request.goals.filter(({ eventDate }) => eventDate < goal.eventDate), later];
    const fitnessGain = fitnessWith({ goals }) - fitness;
    // Waiting is no answer to a lack of time, so it must close most of the gap.
    if (fitnessGain >= shortfall / 2)
      consider({ kind: "laterDate", ready: fitnessGain >= shortfall, weeks, fitnessGain });
    if (fitnessGain >= shortfall) break;
  }
  return best;
}
