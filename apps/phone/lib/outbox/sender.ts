import { type AnyInput, type ApiError, callAny, type ReadName } from "@/lib/api";
import { cachedReply, readsOutdatedBy, refresh } from "@/lib/cache";
import { log } from "@/lib/log";
import { useSession } from "@/lib/session/store";
import { deviceTimeZone } from "@/utils/device-time-zone";

import { keepAccepted } from "./accepted";
import { markRefused, removeWrite, useQueue } from "./queue";
import { dated, type QueuedWrite } from "./queued-write";
import { verdictOn } from "./verdict";

const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 60_000;
const TOO_LARGE = { error: "too_large", message: "It is too large for the server." };

let sending: Promise<boolean> | undefined;
let retryTimer: ReturnType<typeof setTimeout> | undefined;
let failedRounds = 0;
/** Rises at each sign-out, so that a call still under way holds up no later account. */
let opening = 0;
const serverFaults = new WeakMap<QueuedWrite, number>();

/** The next write, provided that the queue and the token belong to one account. */
function nextToSend(): { accountId: string; write: QueuedWrite } | undefined {
  const { accountId, waiting } = useQueue.getState();
  const write = waiting[0];
  return write && accountId && accountId === useSession.getState().accountId
    ? { accountId, write }
    : undefined;
}

/** Whether the write has left the waiting line. */
async function send(accountId: string, write: QueuedWrite, outdated: Set<ReadName>): Promise<boolean> {
  const { input } = dated(write, cachedReply("getMe")?.timeZone ?? deviceTimeZone());
  let reply: unknown;
  try {
    reply = await callAny(write.name, input as AnyInput);
  } catch (thrown) {
    const failure = thrown as ApiError;
    if (failure.status === 500) serverFaults.set(write, (serverFaults.get(write) ?? 0) + 1);
    const verdict = verdictOn(write, failure, serverFaults.get(write) ?? 0);
    if (verdict === "later") return false;
    // The server knows something that this phone does not.
    for (const read of ["getPlan" as const, ...readsOutdatedBy(write.name)]) outdated.add(read);
    if (verdict === "refused") log.write(`${write.name} refused`, failure);
    const { error, message } = failure.status === 413 ? TOO_LARGE : failure;
    await (verdict === "done"
      ? removeWrite(accountId, write)
      : markRefused(accountId, write, { error, message }));
    return true;
  }
  if (useSession.getState().accountId === accountId) keepAccepted(write, reply);
  for (const read of readsOutdatedBy(write.name)) outdated.add(read);
  await removeWrite(accountId, write);
  return true;
}

/** The write stays queued, and the server ignores its repeat. */
function notStored(failure: unknown): false {
  log.write("outcome of a write not stored", failure);
  return false;
}

function retryLater(): void {
  const longest = Math.min(FIRST_RETRY_MS * 2 ** failedRounds++, LONGEST_RETRY_MS);
  // Jitter keeps every phone from calling at once when the server comes back.
  retryTimer = setTimeout(() => void sendQueuedWrites(), longest * (0.5 + Math.random() / 2));
}

async function sendAll(): Promise<boolean> {
  const startedIn = opening;
  const outdated = new Set<ReadName>();
  let next = nextToSend();
  while (next && (await send(next.accountId, next.write, outdated).catch(notStored))) {
    if (opening !== startedIn) break;
    failedRounds = 0;
    next = nextToSend();
  }
  if (opening !== startedIn) return false;
  sending = undefined;
  const stalled = nextToSend() !== undefined;
  useQueue.setState({ stalled });
  if (stalled) retryLater();
  // Once for the lot, so that an import of a month does not read the plan after each workout.
  void refresh([...outdated]);
  return !stalled;
}

/** Sends what is waiting, in order, and tells whether all of it got through. It never rejects. */
export function sendQueuedWrites(): Promise<boolean> {
  clearTimeout(retryTimer);
  if (!sending && !nextToSend()) return Promise.resolve(true);
  return (sending ??= sendAll());
}

export function stopSending(): void {
  clearTimeout(retryTimer);
  opening++;
  sending = undefined;
  failedRounds = 0;
}
