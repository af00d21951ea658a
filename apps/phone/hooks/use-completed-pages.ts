import { useInfiniteQuery, type UseInfiniteQueryResult } from "@tanstack/react-query";
import type { CompletedWorkout, IsoDate } from "@tlp/core";
import { useEffect } from "react";

import { call } from "@/lib/api";
import { COMPLETED_PAGES_KEY, itemsOf } from "@/lib/cache";
import { useSession } from "@/lib/session";

/** The server's completed workouts, newest first and a page at a time. `useTraining` adds the queued ones. */
export function useCompletedPages(): UseInfiniteQueryResult<CompletedWorkout[]> {
  return useInfiniteQuery({
    queryKey: COMPLETED_PAGES_KEY,
    queryFn: ({ pageParam }) => call("listCompleted", { query: { cursor: pageParam ?? undefined } }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    enabled: useSession(({ status }) => status === "signedIn"),
    select: itemsOf,
  });
}

/** Reads older pages until `useTraining().completed` holds every workout since this date. */
export function useCompletedBackTo(date: IsoDate | undefined): void {
  const { data, hasNextPage, isFetching, isError, fetchNextPage } = useCompletedPages();
  const oldest = data?.at(-1)?.date;
  const needsMore = Boolean(date && oldest && oldest >= date) && hasNextPage && !isFetching && !isError;
  useEffect(() => {
    if (needsMore) void fetchNextPage();
  }, [needsMore, oldest, fetchNextPage]);
}
