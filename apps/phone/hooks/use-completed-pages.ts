import { useInfiniteQuery, type UseInfiniteQueryResult } from "@tanstack/react-query";
import type { CompletedWorkout } from "@tlp/core";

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
