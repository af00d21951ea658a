import type { FileImport } from "@tlp/core";

import { call } from "@/lib/api";
import { cachedReply, keyOf, queryClient, readsOutdatedBy, refresh } from "@/lib/cache";

const POLL_MS = 500;

export const runningIn = (imports: FileImport[] = []): string[] =>
  imports.flatMap(({ id, state }) => (state === "running" ? id : []));

let running: string[] = [];
let nextPoll: ReturnType<typeof setTimeout> | undefined;

const poll = (): Promise<void> =>
  queryClient.prefetchQuery({
    queryKey: keyOf("listImports"),
    queryFn: () => call("listImports"),
    staleTime: 0,
  });

// Imports are followed on whichever screen the athlete waits, and the training is read again as each one ends.
queryClient.getQueryCache().subscribe(({ type, query }) => {
  if (query.queryKey[0] !== "listImports" || (type !== "updated" && type !== "removed")) return;
  const before = running;
  running = runningIn(cachedReply("listImports"));
  clearTimeout(nextPoll);
  if (running.length > 0) nextPoll = setTimeout(poll, POLL_MS);
  if (type === "updated" && before.some((id) => !running.includes(id)))
    void refresh(readsOutdatedBy("takeBackImport"));
});
