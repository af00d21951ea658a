import type { PendingChange, Plan, PlannedWorkout } from "../contract/plan";
import { type Athlete, withReasons } from "../planner";
import { withDoneMarks } from "./done-marks";
import { driftOf } from "./drift";
import type { PlanFacts } from "./facts";
import { forecastPlan } from "./forecast";
import { changesMadeTo, pendingChange } from "./pending-changes";
import { versionToDo, withSafeVersions } from "./safety";
import { weeksOf } from "./weeks";
import { stillToDo } from "./workout-list";

function statusOf({ status }: PlanFacts, pendingChanges: PendingChange[]): Plan["status"] {
  if (status === "recalculating" || status === "failed") return status;
  return pendingChanges.length > 0 ? "stale" : "current";
}

/** A reason speaks of the days around its workout, so a change to one workout can outdate another's. */
export function withTrueReasons(
  plan: Pick<PlanFacts, "today" | "workouts" | "weeks" | "availability" | "training">,
): PlannedWorkout[] {
  const { weeks, availability, training } = plan;
  const toDo = stillToDo({ ...plan, workouts: withDoneMarks(plan.workouts, training) });
  const explained = withReasons(toDo, { weeks, exceptions: availability.exceptions, recent: training });
  const reasons = new Map(explained.map(({ id, reason }) => [id, reason]));
  return plan.workouts.map((workout) => {
    const reason = reasons.get(workout.id) ?? workout.reason;
    return reason === workout.reason ? workout : { ...workout, reason };
  });
}

/** Works out all that follows from a plan's facts. The server answers with this, and the phone redoes it offline. */
export function withFigures(facts: PlanFacts, athlete: Athlete | undefined): Plan {
  const marked = { ...facts, workouts: withDoneMarks(facts.workouts, facts.training) };
  const plan = athlete ? { ...marked, workouts: withSafeVersions(marked, athlete) } : marked;
  const isEased = plan.workouts.some(({ safeVersion }) => safeVersion);
  const inForce = isEased
    ? { ...plan, workouts: plan.workouts.flatMap((workout) => versionToDo(workout) ?? []) }
    : plan;
  const forecast = forecastPlan(inForce);
  const { outlooks } = forecast;
  const raceDay = outlooks.find(({ role }) => role !== "tuneUp") ?? outlooks[0] ?? null;

  const pendingChanges = changesMadeTo(plan);
  // A safe version mends one day, and not the plan.
  const drift = driftOf(plan, isEased ? forecastPlan(plan) : forecast, pendingChanges.length > 0);
  if (drift && raceDay && plan.generatedAt) {
    pendingChanges.push({ ...pendingChange("drift", raceDay.goalId, plan.generatedAt), drift });
  }
  return {
    ...plan,
    goalId: raceDay?.goalId ?? null,
    status: statusOf(plan, pendingChanges),
    weeks: weeksOf(inForce, forecast.days),
    pendingChanges,
    forecast: forecast.days,
    outlooks,
    raceDay,
    overloadForm: forecast.overloads.find(({ date }) => date === plan.today)?.form ?? null,
  };
}
