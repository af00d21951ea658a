import type { UseInfiniteQueryResult, UseQueryResult } from "@tanstack/react-query";
import type { CompletedWorkout, DailyHealth, FormDay } from "@tlp/core";
import { useMemo } from "react";

import type { Loadable } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useCompletedPages } from "@/hooks/use-completed-pages";
import { useMe } from "@/hooks/use-me";
import { useTraining } from "@/hooks/use-training";
import { refresh } from "@/lib/cache";
import { syncHealth } from "@/lib/health";
import type { QueuedWrite } from "@/lib/outbox";
import { overlayCompleted } from "@/lib/overlay";

const RECENT_SWIMS = 30;

export interface HistoryController {
  workouts: Loadable<CompletedWorkout[]>;
  /** The way to older workouts. */
  pages: UseInfiniteQueryResult;
  /** The workouts that are still only on the phone. */
  queuedIds: Set<string>;
  form: UseQueryResult<FormDay[]>;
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

export function useHistory(): HistoryController {
  const { completed, writes } = useTraining();
  const pages = useCompletedPages();
  const { data, error, refetch } = useApiQuery("listDailyHealth");
  const days = useMemo(() => data && withQueuedDays(data, writes), [data, writes]);
  return {
    workouts: { data: completed, error: pages.error, refetch: pages.refetch },
    pages,
    queuedIds: new Set(writes.flatMap((write) => (write.name === "logWorkout" ? write.input.body.id : []))),
    form: useApiQuery("getForm"),
    days: { data: days, error, refetch },
    async refreshAll() {
      await syncHealth();
      await refresh(["listCompleted", "getForm", "listDailyHealth"]);
    },
  };
}

/** Newest first. With no network, those on History's own cached page stand in. */
export function useRecentSwims(): Loadable<CompletedWorkout[]> {
  const user = useMe();
  const { completed: listed, writes } = useTraining();
  const { data, error, refetch } = useApiQuery("listCompleted", {
    query: { sport: "swim", limit: RECENT_SWIMS },
  });
  const fetched = data && user && overlayCompleted(data.items, writes, user);
  const workouts = fetched ?? (error ? listed : undefined);
  return { data: workouts?.filter(({ sport }) => sport === "swim"), error, refetch };
}
