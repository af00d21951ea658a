import { z } from "zod";

import { readJson, type WatchStorage } from "./stored";

const KEY_PREFIX = "watch.queue.";

/** Only what the watch itself needs is checked, so that a stricter rule can never hide a saved workout. */
const entrySchema = z.object({
  format: z.literal(1),
  /** Null until the watch has met a phone. */
  account: z.string().nullable(),
  /** Started while nobody was signed in, so `account` is only the likeliest owner. */
  signedOut: z.boolean().optional(),
  recording: z.looseObject({ id: z.string(), plannedId: z.string().nullish() }),
});
export type QueueEntry = Omit<z.infer<typeof entrySchema>, "format">;

/** Each workout has a key of its own, so that one failed write cannot harm the rest. */
export function writeQueued(storage: WatchStorage, entry: QueueEntry): Promise<void> {
  return storage.setItem(KEY_PREFIX + entry.recording.id, JSON.stringify({ format: 1, ...entry }));
}

export function removeQueued(storage: WatchStorage, id: string): Promise<void> {
  return storage.removeItem(KEY_PREFIX + id);
}

/** An entry that this release cannot read is left in storage. */
export async function readQueue(storage: WatchStorage): Promise<QueueEntry[]> {
  const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(KEY_PREFIX));
  const texts = await Promise.all(keys.map((key) => storage.getItem(key)));
  return texts.flatMap((text) => readJson(entrySchema, text) ?? []);
}
