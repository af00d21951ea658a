import { type ErrorReply, type Route, routes } from "@tlp/core";
import { z } from "zod";

import type { Input } from "@/lib/api";

import { nextWriteId, removeWrite, saveWrite, useQueue } from "./queue";
import { QUEUE_VERSION, type QueueableName, type QueuedWrite } from "./queued-write";
import { sendQueuedWrites } from "./sender";

function openAccount(): string {
  const { accountId } = useQueue.getState();
  if (!accountId) throw new Error("Sign in to save this.");
  return accountId;
}

/** Reads the input as the server will. What it would refuse is kept too, to be shown rather than lost. */
function check(name: QueueableName, input: unknown): { input: unknown; refusal?: ErrorReply } {
  const { params, body }: Route = routes[name];
  const schema = z.object({ ...(params && { params }), ...(body && { body }) });
  // Compiling a parser takes longer than one use of it saves.
  const parsed = schema.safeParse(input, { jitless: true });
  if (parsed.success) return { input: parsed.data };
  return { input, refusal: { error: "invalid", message: parsed.error.issues[0]?.message ?? "" } };
}

async function add(name: QueueableName, input: unknown): Promise<void> {
  const write = { version: QUEUE_VERSION, id: nextWriteId(), name, ...check(name, input) } as QueuedWrite;
  await saveWrite(openAccount(), write);
  // In a task of its own, so that the change is drawn first.
  setTimeout(() => void sendQueuedWrites());
}

/** Resolves once the write is stored on the phone, and rejects only if it is not. It is sent when it can be. */
export const enqueue = <Name extends QueueableName>(name: Name, input: Input<Name>): Promise<void> =>
  add(name, input);

export const discardWrite = (write: QueuedWrite): Promise<void> => removeWrite(openAccount(), write);

/** Puts a refused write at the back of the queue. */
export async function retryWrite(write: QueuedWrite): Promise<void> {
  await add(write.name, write.input);
  await discardWrite(write);
}
