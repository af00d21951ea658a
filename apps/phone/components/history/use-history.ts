import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { type CompletedWorkout, type DailyHealth, dayOf, type FormDay, formSeries } from "@tlp/core";
import { useMemo } from "react";

import { recordingsIn } from "@/components/completed";
import type { Loadable } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useCompletedPages } from "@/hooks/use-completed-pages";
import { useToday } from "@/hooks/use-today";
import { useTraining } from "@/hooks/use-training";
import { refresh } from "@/lib/cache";
import { syncHealth } from "@/lib/health";
import type { QueuedWrite } from "@/lib/outbox";
import { overlayCompleted } from "@/lib/overlay";

const RECENT_SWIMS = 30;
const CHARTED_DAYS = 90;

export interface HistoryController {
  workouts: Loadable<CompletedWorkout[]>;
  /** The way to older workouts. */
  pages: UseInfiniteQueryResult;
  /** The records that are still only on the phone. */
  queuedIds: Set<string>;
  form: Loadable<FormDay[]>;
  /** Newest first. */
  days: Loadable<DailyHealth[]>;
  refreshAll(): Promise<void>;
}

function withQueuedDays(stored: DailyHealth[], writes: QueuedWrite[]): DailyHealth[] {
  const queued = writes.flatMap((write) => (write.name === "saveDailyHealth" ? write.input.body.days : []));
  const byDate = new Map(
    [...stored, ...queued].map((day) => [day.date, { ...day, restHr: day.restHr ?? null }]),
  );
  return [...byDate.values()].sort((a, b) => b.date.localeCompare(a.date));
}

function useFormDays(): Loadable<FormDay[]> {
  const today = dayOf(useToday());
  const { history } = useTraining();
  const { error, refetch } = useApiQuery("getTrainingHistory");
  const data = useMemo(
    () => history && formSeries(history, today - CHARTED_DAYS + 1, today),
    [history, today],
  );
  return { data, error, refetch };
}

export function useHistory(): HistoryController {
  const { completed, writes } = useTraining();
  const pages = useCompletedPages();
  const { data, error, refetch } = useApiQuery("listDailyHealth");
  const days = useMemo(() => data && withQueuedDays(data, writes), [data, writes]);
  return {
    workouts: { data: completed, error: pages.error, refetch: pages.refetch },
    pages,
    queuedIds: new Set(recordingsIn(writes).map(({ id }) => id)),
    form: useFormDays(),
    days: { data: days, error, refetch },
    async refreshAll() {
      await syncHealth();
      await refresh(["listCompleted", "getPlan", "getTrainingHistory", "listDailyHealth"]);
    },
  };
}

/** Newest first. With no network, those on History's own cached page stand in. */
export function useRecentSwims(): Loadable<CompletedWorkout[]> {
  const { completed: listed, writes, setting } = useTraining();
  const { data, error, refetch } = useApiQuery("listCompleted", {
    query: { sport: "swim", limit: RECENT_SWIMS },
  });
  const fetched = data && setting && overlayCompleted(data.items, writes, setting);
  const workouts = fetched ?? (error ? listed : undefined);
  return { data: workouts?.filter(({ sport }) => sport === "swim"), error, refetch };
}
