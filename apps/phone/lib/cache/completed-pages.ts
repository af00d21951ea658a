import type { InfiniteData, QueryKey } from "@tanstack/react-query";
import type { CompletedWorkout } from "@tlp/core";

import type { Reply } from "@/lib/api";

import { queryClient } from "./query-client";

/** The pages of History, which are kept apart from single calls of the same route. */
export const COMPLETED_PAGES_KEY: QueryKey = ["listCompleted", "pages"];

export type CompletedPages = InfiniteData<Reply<"listCompleted">>;

/** A workout that was corrected to an earlier day can be on two pages for a moment. */
export const itemsOf = ({ pages }: CompletedPages): CompletedWorkout[] => [
  ...new Map(pages.flatMap((page) => page.items).map((item) => [item.id, item])).values(),
];

export function cachedCompleted(): CompletedWorkout[] | undefined {
  const cached = queryClient.getQueryData<CompletedPages>(COMPLETED_PAGES_KEY);
  return cached && itemsOf(cached);
}

/** Deals the workouts over the cached pages, which keep their cursors. */
export function storeCompleted(workouts: CompletedWorkout[]): void {
  void queryClient.cancelQueries({ queryKey: COMPLETED_PAGES_KEY });
  queryClient.setQueryData<CompletedPages>(COMPLETED_PAGES_KEY, (cached) => {
    if (!cached) return undefined;
    const left = [...workouts];
    const last = cached.pages.at(-1);
    const pages = cached.pages.map((page) => ({
      ...page,
      items: left.splice(0, page === last ? Infinity : page.items.length),
    }));
    return { ...cached, pages };
  });
}
