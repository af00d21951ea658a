import { type CompletedWorkout, type Goal, type Plan, versionToDo } from "@tlp/core";
import { type ReactElement, useDeferredValue } from "react";

import { GoalOffer } from "@/components/season";
import { ThresholdSuggestions } from "@/components/thresholds";
import { workoutsOn } from "@/utils/workouts";

import { AlsoToday } from "./also-today";
import { FormCard } from "./form-card";
import { RestCard } from "./rest-card";
import { TodayNotices } from "./today-notices";
import { WeekCard } from "./week-card";
import { WorkoutCard } from "./workout-card";

interface TodayBodyProps {
  plan: Plan;
  goals?: Goal[];
  completed?: CompletedWorkout[];
}

export function TodayBody({ plan, goals, completed }: TodayBodyProps): ReactElement {
  // The charts follow a frame later, so that the workout, or a change to it, shows first.
  const chartedPlan = useDeferredValue<Plan | null>(plan, null);
  const workouts = workoutsOn(plan.workouts, plan.today);
  const next = workouts.find((workout) => workout.state === "planned" && versionToDo(workout));
  const unplanned = (completed ?? []).filter(
    ({ date, plannedId }) => date === plan.today && !workouts.some(({ id }) => id === plannedId),
  );
  return (
    <>
      <TodayNotices overloadForm={plan.overloadForm} />
      {!plan.raceDay && <GoalOffer plan={plan} />}
      {workouts.map((workout) => (
        <WorkoutCard
          key={workout.id}
          plan={plan}
          workout={workout}
          goalName={goals?.find(({ id }) => id === workout.goalId)?.name}
          isNext={workout === next}
        />
      ))}
      {workouts.length === 0 && plan.raceDay && <RestCard plan={plan} />}
      {unplanned.length > 0 && <AlsoToday workouts={unplanned} />}
      <ThresholdSuggestions />
      {chartedPlan && <FormCard state={chartedPlan.form} />}
      {chartedPlan && <WeekCard plan={chartedPlan} />}
    </>
  );
}
