import { availableMinutesOn, sportsAllowedOn } from "../athlete/available-minutes";
import type { PlannedWorkout, TrainingDone, WarningId, WorkoutChange } from "../contract/plan";
import {
  type Athlete,
  minutesOf,
  objectionsTo,
  type SafetyRuleId,
  type SafetySetting,
  safeVersionOf,
  workoutSchema,
} from "../planner";
import { isSport } from "../vocabulary";
import type { PlanFacts } from "./facts";
import { formThisMorning } from "./forecast";
import { applyWorkoutChange } from "./workout-changes";
import { findPlanned, stillToDo, withContent } from "./workout-list";

/** Its workouts must carry their done marks. */
export type Surroundings = Pick<PlanFacts, "today" | "form" | "workouts" | "training" | "availability">;

const settingOf = (plan: Surroundings, { id }: PlannedWorkout, athlete: Athlete): SafetySetting => ({
  today: plan.today,
  athlete,
  start: formThisMorning(plan),
  recent: plan.training,
  exceptions: plan.availability.exceptions,
  planned: stillToDo(plan).filter((other) => other.id !== id),
});

/** The one in force: the safe version, unless the athlete chose the original. Null means rest. */
export function versionToDo(workout: PlannedWorkout): PlannedWorkout | null {
  const { safeVersion, asPlanned } = workout;
  if (!safeVersion || asPlanned) return workout;
  return safeVersion.workout && withContent(workout, safeVersion.workout);
}

/** Gives each of today's workouts a safe version where it needs one, and takes away those that no longer hold. */
export function withSafeVersions(plan: Surroundings, athlete: Athlete): PlannedWorkout[] {
  const later = plan.workouts.filter(({ date }) => date > plan.today);
  // Each is judged after the day's earlier ones, or two that are too much together would both be called off.
  const earlier: PlannedWorkout[] = [];
  return plan.workouts.map((workout) => {
    const isDue = workout.state === "planned" && workout.date === plan.today;
    if (!isDue && !workout.safeVersion) return workout;
    const { safeVersion: outdated, ...original } = workout;
    if (!isDue) return original;

    const safe = safeVersionOf(
      original,
      settingOf({ ...plan, workouts: [...earlier, ...later] }, workout, athlete),
    );
    const safeVersion = safe && {
      rule: safe.rule,
      workout: safe.workout && workoutSchema.parse(safe.workout),
    };
    const judged = safeVersion ? { ...original, safeVersion } : outdated ? original : workout;
    const toDo = versionToDo(judged);
    if (toDo) earlier.push(toDo);
    return judged;
  });
}

/** A walk to work or an hour in the gym is not taken from the time set aside for the plan. */
export const takesTrainingTime = ({ sport, plannedId }: TrainingDone): boolean =>
  plannedId !== undefined || isSport(sport);

/** Whether its day allows the sport, and has time for it beside the day's other training. */
export function misfitsOf(plan: Surroundings, workout: PlannedWorkout): WarningId[] {
  const { date, sport } = workout;
  const sameDay = [...plan.training.filter(takesTrainingTime), ...stillToDo(plan)].filter(
    (other) => other.date === date,
  );
  const misfits: WarningId[] = [];
  if (!sportsAllowedOn(plan.availability, date).includes(sport)) misfits.push("sport");
  if (minutesOf(sameDay) > availableMinutesOn(plan.availability, date)) misfits.push("noTime");
  return misfits;
}

export const rulesBrokenBy = (
  plan: Surroundings,
  workout: PlannedWorkout,
  athlete: Athlete,
): SafetyRuleId[] => objectionsTo(workout, settingOf(plan, workout, athlete));

/** What speaks against a move or an edit, gravest first. The athlete hears it first, and then chooses. */
export function warningsFor(
  plan: PlanFacts,
  id: string,
  change: WorkoutChange,
  athlete: Athlete,
): WarningId[] {
  const outcome = applyWorkoutChange(plan, id, { ...change, copyId: "trial" }, { athlete, at: "" });
  if (outcome.refusal || outcome.plan === plan) return [];
  const workout = findPlanned(outcome.plan, id);
  // One that is back where the planner put it is not the athlete's to answer for.
  if (!workout?.pinned || workout.state !== "planned" || workout.date < plan.today) return [];
  return [...rulesBrokenBy(outcome.plan, workout, athlete), ...misfitsOf(outcome.plan, workout)];
}
