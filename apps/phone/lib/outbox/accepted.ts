import { localDateOf } from "@tlp/core";

import { cachedCompleted, cachedReply, keepReplyOf, storeCompleted, storeReply } from "@/lib/cache";
import { overlay } from "@/lib/overlay";

import type { QueuedWrite } from "./queued-write";

function writeIntoCache(write: QueuedWrite): void {
  const user = cachedReply("getMe");
  if (!user) return;
  const cached = {
    user,
    today: localDateOf(new Date(), user.timeZone),
    thresholds: cachedReply("listThresholds"),
    plan: cachedReply("getPlan"),
    completed: cachedCompleted(),
    history: cachedReply("getTrainingHistory"),
  };
  const { plan, completed, history } = overlay(cached, [write]);
  if (plan && plan !== cached.plan) storeReply("getPlan", plan);
  if (completed && completed !== cached.completed) {
    storeCompleted(completed);
    if (history) storeReply("getTrainingHistory", history);
  }
}

/** Moves an accepted write from the overlay into the cache, so that it stays on screen until the next read. */
export function keepAccepted(write: QueuedWrite, reply: unknown): void {
  if (write.name !== "saveDailyHealth") writeIntoCache(write);
  keepReplyOf(write.name, reply);
}
