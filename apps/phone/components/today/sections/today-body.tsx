import { type CompletedWorkout, FORM_FLOOR, type Goal, type Plan } from "@tlp/core";
import { type ReactElement, useDeferredValue } from "react";

import { RecalculationNotice, StalePlanNotice } from "@/components/recalculate";
import { SyncNotices } from "@/components/sync";
import { Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { workoutsOn } from "@/utils/workouts";

import { AlsoToday } from "./also-today";
import { FormCard } from "./form-card";
import { GoalOffer } from "./goal-offer";
import { RestCard } from "./rest-card";
import { WeekCard } from "./week-card";
import { WorkoutCard } from "./workout-card";

interface TodayBodyProps {
  plan: Plan;
  goals?: Goal[];
  completed?: CompletedWorkout[];
}

export function TodayBody({ plan, goals, completed }: TodayBodyProps): ReactElement {
  const { t } = useTranslation("today");
  const format = useFormat();
  // The charts follow a frame later, so that the workout, or a change to it, shows first.
  const chartedPlan = useDeferredValue<Plan | null>(plan, null);
  const chartedWorkouts = useDeferredValue(completed);
  const workouts = workoutsOn(plan.workouts, plan.today);
  const next = workouts.find(({ state }) => state === "planned");
  const unplanned = (completed ?? []).filter(
    ({ id, date }) => date === plan.today && !workouts.some(({ completedId }) => completedId === id),
  );
  return (
    <>
      <SyncNotices />
      {plan.overloadForm !== null && (
        <Notice
          title={t("overload.title")}
          message={t("overload.message", {
            form: format.signed(plan.overloadForm),
            floor: format.signed(FORM_FLOOR),
          })}
        />
      )}
      <StalePlanNotice />
      <RecalculationNotice />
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
      {chartedPlan && <FormCard state={chartedPlan.form} />}
      {chartedPlan && <WeekCard plan={chartedPlan} completed={chartedWorkouts ?? []} />}
    </>
  );
}
