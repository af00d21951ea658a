import type { UseQueryResult } from "@tanstack/react-query";
import type { CompletedWorkout, Plan, RecordSetting, TrainingHistory } from "@tlp/core";
import { createContext, useContext } from "react";

import type { QueuedWrite } from "@/lib/outbox";

export type PlanQuery = Pick<UseQueryResult<Plan>, "data" | "error" | "refetch">;

/** The athlete's training as they should see it: the server's last word, with their queued writes already made. */
export interface Training {
  /** Brought up to today. */
  plan: PlanQuery;
  /** Newest first, as far back as History has been read. */
  completed: CompletedWorkout[] | undefined;
  /** The daily loads behind the form. */
  history: TrainingHistory | undefined;
  /** What a workout is scored and linked by, once the athlete is known. */
  setting: RecordSetting | undefined;
  writes: QueuedWrite[];
}

export const TrainingContext = createContext<Training | undefined>(undefined);

export function useTraining(): Training {
  const training = useContext(TrainingContext);
  if (!training) throw new Error("Only the screens inside TrainingProvider can read the training.");
  return training;
}

export const usePlan = (): PlanQuery => useTraining().plan;
