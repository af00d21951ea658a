import { ApiError, type Input } from "@/lib/api";

import { nextWriteId, removeWrite, saveWrite, useQueue } from "./queue";
import { checkedWrite, type QueueableName, type QueuedWrite, subjectOf, type Write } from "./queued-write";
import { sendQueuedWrites } from "./sender";

function openAccount(): string {
  const { accountId } = useQueue.getState();
  if (!accountId) throw new Error("Sign in to save this.");
  return accountId;
}

export const discardWrite = (write: QueuedWrite): Promise<void> => removeWrite(openAccount(), write);

/** Making the same call about the same workout again is how the athlete mends a refused write. */
const mends = (write: QueuedWrite, refused: QueuedWrite): boolean =>
  write.name === refused.name && subjectOf(write) !== undefined && subjectOf(write) === subjectOf(refused);

async function add(write: QueuedWrite): Promise<void> {
  const mended = useQueue.getState().refused.filter((refused) => mends(write, refused));
  await saveWrite(openAccount(), write);
  await Promise.all(mended.map(discardWrite));
  // In a task of its own, so that the change is drawn first.
  setTimeout(() => void sendQueuedWrites());
}

/**
 * Resolves once the write is stored on the phone, and rejects only if it is not. It is sent when it can be.
 * Input that the server would refuse is stored too, to be shown rather than lost.
 */
export const enqueue = <Name extends QueueableName>(name: Name, input: Input<Name>): Promise<void> =>
  add(checkedWrite(nextWriteId(), name, input));

/** `enqueue` for a form, which still holds the input: what the server would refuse is thrown back to it. */
export async function enqueueTyped({ name, input }: Write): Promise<void> {
  const write = checkedWrite(nextWriteId(), name, input);
  if (write.refusal) throw new ApiError(400, write.refusal);
  await add(write);
}

/** Puts a refused write at the back of the queue. */
export async function retryWrite(write: QueuedWrite): Promise<void> {
  await add(checkedWrite(nextWriteId(), write.name, write.input));
  await discardWrite(write);
}
