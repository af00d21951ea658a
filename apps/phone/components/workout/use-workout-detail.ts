import {
  type CompletedWorkout,
  findPlanned,
  type Goal,
  type PlannedWorkout,
  withTrueReasons,
} from "@tlp/core";
import { useLocalSearchParams } from "expo-router";

import { useApiQuery } from "@/hooks/use-api";
import { type PlanQuery, usePlan, useTraining } from "@/hooks/use-training";

interface WorkoutDetail {
  plan: PlanQuery;
  workout?: PlannedWorkout;
  /** For a race. */
  goal?: Goal;
  completed?: CompletedWorkout;
}

export function useWorkoutDetail(): WorkoutDetail {
  const { id } = useLocalSearchParams<{ id: string }>();
  const plan = usePlan();
  // The link keeps working after the workout has moved. Only this screen shows a reason, so they are worked out here.
  const workout = plan.data && findPlanned({ ...plan.data, workouts: withTrueReasons(plan.data) }, id);
  const goal = useApiQuery("listGoals").data?.find((candidate) => candidate.id === workout?.goalId);

  const completedId = workout?.completedId;
  const recent = useTraining().completed?.find((candidate) => candidate.id === completedId);
  const older = useApiQuery(
    "getCompleted",
    { params: { id: completedId ?? "" } },
    { enabled: Boolean(completedId && !recent) },
  );
  return { plan, workout, goal, completed: recent ?? older.data };
}
