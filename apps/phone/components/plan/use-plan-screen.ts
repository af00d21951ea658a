import type { Advice, Goal } from "@tlp/core";
import { useIsFocused } from "expo-router";

import { useApiQuery } from "@/hooks/use-api";
import { type PlanQuery, usePlan } from "@/hooks/use-training";

export interface PlanState {
  plan: PlanQuery;
  goals?: Goal[];
  advice?: Advice | null;
}

export function usePlanScreen(): PlanState {
  const plan = usePlan();
  // The server plans the season several times over to find it, so it is asked only while it can be seen.
  const wantsAdvice = useIsFocused() && plan.data?.raceDay?.readiness?.ready === false;
  return {
    plan,
    goals: useApiQuery("listGoals").data,
    advice: useApiQuery("getAdvice", undefined, { enabled: wantsAdvice }).data?.advice,
  };
}
