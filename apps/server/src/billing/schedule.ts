import { DAY, later, MINUTE } from "../time";
import { givesAccess, RENEWAL_ALLOWANCE } from "./standing";
import type { Subscription } from "./tables";

/** A little under the sweep's five minutes, so that the very next sweep finds it due. */
export const RETRY_AFTER = 4 * MINUTE;

/** Google forgets a token this long after its expiry, and Apple stops retrying a payment. */
const AFTERLIFE = 60 * DAY;

type Timing = Pick<Subscription, "state" | "expiresAt" | "needsAcknowledgement">;

/** Daily, so that a lost notification heals, and at the end of each period. Null once it is long over. */
export function nextCheck({ state, expiresAt, needsAcknowledgement }: Timing, now: Date): Date | null {
  const tomorrow = later(now, DAY);
  const soon = later(now, RETRY_AFTER);
  if (needsAcknowledgement) return soon;

  if (givesAccess(state) && expiresAt) {
    if (expiresAt > now) return expiresAt < tomorrow ? expiresAt : tomorrow;
    return now < later(expiresAt, RENEWAL_ALLOWANCE) ? soon : tomorrow;
  }
  const hasEnded = state === "expired" || state === "revoked";
  return hasEnded && (!expiresAt || now > later(expiresAt, AFTERLIFE)) ? null : tomorrow;
}
