import { announceSession, PhoneEnd, WATCH_RETRY_MS, type WatchLink, type WatchSnapshot } from "@tlp/core";

import { onForeground } from "@/lib/foreground";
import { log, watchLog } from "@/lib/log";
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
    log,
    onWatchLog: watchLog.merge,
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

/** Keeps telling the watch who is signed in. Returns the way to stop. */
export function tellWatchOfSession(link: WatchLink, account: string | null): () => void {
  const { repeat, close } = announceSession(link, account);
  // Once there is a snapshot to offer, that says it.
  const repeats = setInterval(() => end ?? repeat(), WATCH_RETRY_MS);
  return () => {
    clearInterval(repeats);
    close();
  };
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
    if (accountId !== account && !expired) eraseLedger(account);
    end?.close();
    end = undefined;
    closeLedger();
  };
}

export function publishToWatch(snapshot: WatchSnapshot): void {
  useWatchState.setState({ wanted: checksumsOf(snapshot) });
  end?.publish(snapshot);
}
