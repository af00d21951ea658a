import { type PropsWithChildren, type ReactElement, useDeferredValue, useMemo } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useCompletedPages } from "@/hooks/use-completed-pages";
import { useMe } from "@/hooks/use-me";
import { useToday } from "@/hooks/use-today";
import { TrainingContext, useTraining } from "@/hooks/use-training";
import { keepUnchangedWorkouts } from "@/lib/cache";
import { useQueuedWrites } from "@/lib/outbox";
import { overlay, recordSettingOf } from "@/lib/overlay";

/** Lays the queued writes over the cached replies, once for every screen. */
export function TrainingProvider({ children }: PropsWithChildren): ReactElement {
  const user = useMe();
  const today = useToday();
  const writes = useQueuedWrites();
  const {
    data: plan,
    error,
    refetch,
  } = useApiQuery("getPlan", undefined, {
    structuralSharing: keepUnchangedWorkouts,
  });
  const completed = useCompletedPages().data;
  const history = useApiQuery("getTrainingHistory").data;
  const thresholds = useApiQuery("listThresholds").data;

  const shown = useMemo(
    () => (user ? overlay({ user, today, thresholds, plan, completed, history }, writes) : { plan }),
    [user, today, thresholds, plan, completed, history, writes],
  );
  const training = useMemo(
    () => ({
      plan: { data: shown.plan, error, refetch },
      completed: shown.completed,
      history: shown.history,
      setting: user && recordSettingOf({ user, today, thresholds, plan: shown.plan }),
      writes,
    }),
    [shown, error, refetch, user, today, thresholds, writes],
  );
  return <TrainingContext value={training}>{children}</TrainingContext>;
}

/** What cannot be seen learns of a change only after what can has been drawn. */
export function OutOfSight({
  hidden = true,
  children,
}: PropsWithChildren<{ hidden?: boolean }>): ReactElement {
  const training = useTraining();
  const later = useDeferredValue(training);
  return <TrainingContext value={hidden ? later : training}>{children}</TrainingContext>;
}
