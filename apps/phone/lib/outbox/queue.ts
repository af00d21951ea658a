import type { ErrorReply } from "@tlp/core";
import pLimit from "p-limit";
import { create } from "zustand";

import { largeStorage } from "@/lib/large-storage";
import { log } from "@/lib/log";

import { parseStoredWrite, type QueuedWrite } from "./queued-write";

interface Queue {
  accountId: string | null;
  /** Oldest first. */
  waiting: QueuedWrite[];
  refused: QueuedWrite[];
  /** The keys of stored rows that are damaged, or that a later release wrote. They hold up no other. */
  unreadable: string[];
  /** The last attempt to send left writes waiting. */
  stalled: boolean;
}

const CLOSED: Queue = { accountId: null, waiting: [], refused: [], unreadable: [], stalled: false };

export const useQueue = create<Queue>(() => CLOSED);

const prefixOf = (accountId: string): string => `outbox/${accountId}/`;
const keyOf = (accountId: string, write: QueuedWrite): string => prefixOf(accountId) + write.id;

let lastId = 0;
export const nextWriteId = (): number => (lastId = Math.max(Date.now(), lastId + 1));

function show(accountId: string, writes: QueuedWrite[]): void {
  const inOrder = [...writes].sort((a, b) => a.id - b.id);
  useQueue.setState({
    accountId,
    waiting: inOrder.filter((write) => !write.refusal),
    refused: inOrder.filter((write) => write.refusal),
  });
}

/** Puts a write in the open queue, in place of the one with its id; or, with none, only takes that one out. */
function replace(accountId: string, id: number, write?: QueuedWrite): void {
  const queue = useQueue.getState();
  if (queue.accountId !== accountId) return;
  const others = [...queue.waiting, ...queue.refused].filter((other) => other.id !== id);
  show(accountId, write ? [...others, write] : others);
}

const read = async (key: string): Promise<QueuedWrite> =>
  parseStoredWrite((await largeStorage.getItem(key)) ?? "");

export async function loadQueue(accountId: string): Promise<void> {
  const keys = await largeStorage.listKeys(prefixOf(accountId));
  const rows = await Promise.allSettled(keys.map(read));
  const writes = rows.flatMap((row) => (row.status === "fulfilled" ? [row.value] : []));
  for (const row of rows) if (row.status === "rejected") log.write("queued write unreadable", row.reason);
  lastId = writes.reduce((latest, write) => Math.max(latest, write.id), lastId);
  show(accountId, writes);
  useQueue.setState({ unreadable: keys.filter((_, index) => rows[index]?.status === "rejected") });
}

/** When a row was stored. Its key tells, even if nothing else of it can be read. */
export const storedAt = (key: string): Date => new Date(Number(key.split("/").at(-1)));

export async function discardUnreadable(): Promise<void> {
  await Promise.all(useQueue.getState().unreadable.map(largeStorage.removeItem));
  useQueue.setState({ unreadable: [] });
}

export const unloadQueue = (): void => useQueue.setState(CLOSED);

const inTurn = pLimit(1);

/** Stores the write, and only then shows it. One at a time, so that a short write never overtakes a long one. */
export function saveWrite(accountId: string, write: QueuedWrite): Promise<void> {
  return inTurn(async () => {
    await largeStorage.setItem(keyOf(accountId, write), JSON.stringify(write));
    replace(accountId, write.id, write);
  });
}

export const markRefused = (accountId: string, write: QueuedWrite, refusal: ErrorReply): Promise<void> =>
  saveWrite(accountId, { ...write, refusal });

/** It leaves the screen in this very tick, together with whatever the caller has cached in its place. */
export function removeWrite(accountId: string, write: QueuedWrite): Promise<void> {
  replace(accountId, write.id);
  return largeStorage.removeItem(keyOf(accountId, write));
}
