import { storedAt, unloadQueue, useQueue } from "./queue";
import type { QueuedWrite } from "./queued-write";
import { stopSending } from "./sender";

export { discardWrite, enqueue, enqueueTyped, retryWrite } from "./enqueue";
export { discardUnreadable, loadQueue as openOutbox } from "./queue";
export { type QueuedWrite, subjectOf, type Write } from "./queued-write";
export { sendQueuedWrites } from "./sender";

/** The stored writes stay, for the account's next sign-in. */
export function closeOutbox(): void {
  stopSending();
  unloadQueue();
}

/** Waiting, refused and unreadable writes together. */
export function countUnsentWrites(): number {
  const { waiting, refused, unreadable } = useQueue.getState();
  return waiting.length + refused.length + unreadable.length;
}

/** The writes that wait to be sent, oldest first. */
export const useQueuedWrites = (): QueuedWrite[] => useQueue((queue) => queue.waiting);

/** The writes that the server would not take. */
export const useRefusedWrites = (): QueuedWrite[] => useQueue((queue) => queue.refused);

/** When each of the stored writes that cannot be read was made. */
export const useUnreadableWrites = (): Date[] => useQueue((queue) => queue.unreadable).map(storedAt);

/** Whether writes are waiting because sending them failed, and not merely because they are new. */
export const useQueueStalled = (): boolean => useQueue((queue) => queue.stalled);
