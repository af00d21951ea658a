import { useEffect } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useMe } from "@/hooks/use-me";
import { useTraining } from "@/hooks/use-training";
import { useSession } from "@/lib/session";
import { connectWatch, publishToWatch, snapshotOf, useWatchState, watchLink } from "@/lib/watch";

function useLinkedWatch(): void {
  const account = useSession((session) => session.accountId);
  useEffect(() => (watchLink && account ? connectWatch(watchLink, account) : undefined), [account]);

  const user = useMe();
  const {
    plan: { data: plan },
    completed,
  } = useTraining();
  const { data: offering, isPending } = useApiQuery("getWatchWorkouts");
  const health = useApiQuery("listDailyHealth").data;
  const chosen = useWatchState((state) => state.ledger.chosen);
  const connectedAccount = useWatchState((state) => state.account);

  useEffect(() => {
    // A snapshot made too early would take the workouts off the watch.
    if (!user || user.id !== connectedAccount || !plan || isPending) return;
    const snapshot = snapshotOf({ user, plan, offering, chosen, health, completed });
    if (snapshot) publishToWatch(snapshot);
  }, [connectedAccount, user, plan, offering, isPending, chosen, health, completed]);
}

/** Keeps the watch's copy of the plan current, and takes its saved workouts into the outbox. */
export const useWatchSync: () => void = watchLink ? useLinkedWatch : () => undefined;
