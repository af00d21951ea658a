import { PhoneEnd, WATCH_RETRY_MS, type WatchLink, type WatchSnapshot } from "@tlp/core";

import { onForeground } from "@/lib/foreground";
import { enqueue } from "@/lib/outbox";
import { useSession } from "@/lib/session";

import {
  checksumsOf,
  closeLedger,
  eraseLedger,
  noteDelivered,
  noteReceived,
  readLedger,
  useWatchState,
} from "./ledger";

let end: PhoneEnd | undefined;

function openEnd(link: WatchLink, account: string): PhoneEnd {
  return new PhoneEnd({
    link,
    account,
    now: Date.now,
    hasWorkout: (id) => useWatchState.getState().ledger.received.includes(id),
    async storeWorkout(body) {
      // The outbox is that of whoever is signed in now.
      if (useSession.getState().accountId !== account) throw new Error("The athlete has signed out");
      await enqueue("logWorkout", { body });
      noteReceived(body.id);
    },
    onDelivered: noteDelivered,
    onVersion: (versionMatches) => useWatchState.setState({ versionMatches }),
  });
}

/** Exchanges with the watch for this account. Returns the way to stop. */
export function connectWatch(link: WatchLink, account: string): () => void {
  let stopped = false;
  void readLedger(account).then((ledger) => {
    if (stopped) return;
    end = openEnd(link, account);
    useWatchState.setState({ account, ledger });
  });
  const retries = setInterval(() => end?.retry(), WATCH_RETRY_MS);
  const stopWaking = onForeground(() => end?.greet());

  return () => {
    stopped = true;
    clearInterval(retries);
    stopWaking();
    const { accountId, expired } = useSession.getState();
    if (accountId !== account && !expired) {
      end?.announceSignOut();
      eraseLedger(account);
    }
    end?.close();
    end = undefined;
    closeLedger();
  };
}

export function publishToWatch(snapshot: WatchSnapshot): void {
  useWatchState.setState({ wanted: checksumsOf(snapshot) });
  end?.publish(snapshot);
}
