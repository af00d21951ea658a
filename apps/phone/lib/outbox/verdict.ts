import { routes } from "@tlp/core";

import { type ApiError, isNetworkTrouble } from "@/lib/api";

import type { QueuedWrite } from "./queued-write";

/** A write that crashes the server this many times running is set aside, so that the rest can pass. */
const MAX_SERVER_FAULTS = 5;
const TRY_LATER = [401, 403, 408, 429];

function isAlreadyGone(write: QueuedWrite, { status, error }: ApiError): boolean {
  if (write.name === "logWorkout") return error === "workout_deleted" && write.input.body.source !== "manual";
  return status === 404 && routes[write.name].method === "DELETE";
}

/** What to do with a write that failed. `serverFaults` counts its 500s so far, this one included. */
export function verdictOn(
  write: QueuedWrite,
  failure: ApiError,
  serverFaults: number,
): "done" | "later" | "refused" {
  // A proxy's size limit answers in no words of ours, but waiting does not help.
  if (failure.status === 413) return "refused";
  if (isNetworkTrouble(failure) || TRY_LATER.includes(failure.status)) return "later";
  if (failure.status >= 500) return serverFaults >= MAX_SERVER_FAULTS ? "refused" : "later";
  return isAlreadyGone(write, failure) ? "done" : "refused";
}
