import { addDays, type IsoDate } from "../../calendar";
import { PRIORITIES } from "../../vocabulary";
import type { PlanGoal } from "../types";

const inOrder = (a: string, b: string): number => Number(a > b) - Number(a < b);

export const byEventDate = (a: PlanGoal, b: PlanGoal): number =>
  inOrder(a.eventDate, b.eventDate) || inOrder(a.id, b.id);

/** The next A goal, else the nearest of the best-ranked; nothing when all are past. */
export function goalToAimAt<G extends PlanGoal>(goals: G[], today: IsoDate): G | undefined {
  const rank = (goal: G): number => PRIORITIES.indexOf(goal.priority);
  return goals
    .filter((goal) => goal.eventDate >= today)
    .sort((a, b) => rank(a) - rank(b) || byEventDate(a, b))[0];
}

/** The goals that get a build and a taper of their own, in date order. The others are trained through. */
export function peakGoalsOf(goals: PlanGoal[], from: IsoDate): PlanGoal[] {
  const aim = goalToAimAt(goals, from);
  return aim ? [aim, ...peakGoalsOf(goals, addDays(aim.eventDate, 1))] : [];
}
