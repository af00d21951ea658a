import { useEffect } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useEntitlement } from "@/hooks/use-entitlement";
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
  const withTargets = useEntitlement().allows("watchTargets");
  const health = useApiQuery("listDailyHealth").data;
  const chosen = useWatchState((state) => state.ledger.chosen);
  const connectedAccount = useWatchState((state) => state.account);

  useEffect(() => {
    // A snapshot made too early would take the workouts, or their targets, off the watch.
    if (!user || user.id !== connectedAccount || !plan || withTargets === undefined) return;
    const snapshot = snapshotOf({ user, plan, withTargets, chosen, health, completed });
    if (snapshot) publishToWatch(snapshot);
  }, [connectedAccount, user, plan, withTargets, chosen, health, completed]);
}

/** Keeps the watch's copy of the plan current, and takes its saved workouts into the outbox. */
export const useWatchSync: () => void = watchLink ? useLinkedWatch : () => undefined;
