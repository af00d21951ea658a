import type { Plan } from "@tlp/core";
import { type PropsWithChildren, type ReactElement, useDeferredValue, useMemo } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useCompletedPages } from "@/hooks/use-completed-pages";
import { useMe } from "@/hooks/use-me";
import { useToday } from "@/hooks/use-today";
import { TrainingContext, useTraining } from "@/hooks/use-training";
import { keepUnchangedWorkouts } from "@/lib/cache";
import { type QueuedWrite, useQueuedWrites } from "@/lib/outbox";
import { overlayCompleted, overlayPlan, type OverlaySetting, withWrites } from "@/lib/overlay";

/** A write shows at once. The forecast, which walks every day to the goal, follows a frame later. */
function useOverlaidPlan(
  cached: Plan | undefined,
  writes: QueuedWrite[],
  setting?: OverlaySetting,
): Plan | undefined {
  const forecastWrites = useDeferredValue(writes);
  const forecasted = useMemo(
    () => (cached && setting ? overlayPlan(cached, forecastWrites, setting) : cached),
    [cached, forecastWrites, setting],
  );
  return useMemo(() => {
    if (writes === forecastWrites || !cached || !forecasted || !setting) return forecasted;
    const { workouts, status, pendingChanges, form } = withWrites(cached, writes, setting);
    return { ...forecasted, workouts, status, pendingChanges, form };
  }, [cached, forecasted, writes, forecastWrites, setting]);
}

/** Lays the queued writes over the cached plan and workouts, once for every screen. */
export function TrainingProvider({ children }: PropsWithChildren): ReactElement {
  const user = useMe();
  const today = useToday();
  const writes = useQueuedWrites();
  const { data, error, refetch } = useApiQuery("getPlan", undefined, {
    structuralSharing: keepUnchangedWorkouts,
  });
  const stored = useCompletedPages().data;
  const setting = useMemo(() => user && { user, today, completed: stored ?? [] }, [user, today, stored]);
  const plan = useOverlaidPlan(data, writes, setting);
  const completed = useMemo(
    () => stored && user && overlayCompleted(stored, writes, user),
    [stored, writes, user],
  );
  const training = useMemo(
    () => ({ plan: { data: plan, error, refetch }, completed, writes }),
    [plan, error, refetch, completed, writes],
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
