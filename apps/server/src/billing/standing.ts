import { type Entitlement, rankOf, type SubscriptionState } from "@tlp/core";

import { DAY, later } from "../time";
import type { Subscription } from "./tables";

/**
 * How long a subscription that was due to renew outlives its paid period while the store has not said what
 * happened. The store is asked every few minutes meanwhile, so only an outage uses much of it.
 */
export const RENEWAL_ALLOWANCE = 3 * DAY;

export interface HeldSubscription extends Subscription {
  /** A newer purchase took over from this one. */
  replaced: boolean;
  /** The payment for the current period was given back. */
  voided: boolean;
}

/** What a subscription is worth at one moment. */
export interface Standing {
  subscription: HeldSubscription;
  state: SubscriptionState;
  /** Null when it gives no access. */
  accessUntil: Date | null;
  reason: string;
}

const NO_ACCESS_BECAUSE = {
  on_hold: "a payment failed and no grace is left",
  paused: "it is paused",
  pending: "its first payment is pending",
  expired: "it has ended",
  revoked: "it was refunded or withdrawn",
};

export const givesAccess = (state: SubscriptionState): state is "active" | "grace" =>
  state === "active" || state === "grace";

function standingOf(subscription: HeldSubscription, now: Date): Standing {
  const { state, expiresAt, willRenew } = subscription;
  const denied = (shownState: SubscriptionState, reason: string): Standing => ({
    subscription,
    state: shownState,
    accessUntil: null,
    reason,
  });
  const granted = (accessUntil: Date, reason: string): Standing => ({
    subscription,
    state,
    accessUntil,
    reason,
  });

  if (subscription.replaced) return denied("expired", "a newer purchase replaced it");
  if (subscription.voided) return denied("revoked", "the payment for this period was refunded");
  if (!givesAccess(state)) return denied(state, NO_ACCESS_BECAUSE[state]);
  if (expiresAt === null) return denied("pending", NO_ACCESS_BECAUSE.pending);

  if (state === "grace") {
    return now < expiresAt
      ? granted(expiresAt, "a payment failed, and the store's grace period is running")
      : denied("on_hold", NO_ACCESS_BECAUSE.on_hold);
  }
  if (now < expiresAt) return granted(expiresAt, "the current period is running");
  if (!willRenew) return denied("expired", NO_ACCESS_BECAUSE.expired);

  const allowanceEnd = later(expiresAt, RENEWAL_ALLOWANCE);
  return now < allowanceEnd
    ? granted(allowanceEnd, "it was due to renew, and the store has yet to confirm that")
    : denied("expired", "it was due to renew, and the store never confirmed that");
}

const rankGiven = ({ accessUntil, subscription }: Standing): number =>
  accessUntil ? rankOf(subscription.tier) : 0;

/** One that can still come to life says more than one that is over, and a replaced one says least. */
function relevance({ state, subscription }: Standing): number {
  if (subscription.replaced) return 0;
  return state === "expired" || state === "revoked" ? 1 : 2;
}

const endOf = ({ subscription }: Standing): number => subscription.expiresAt?.getTime() ?? 0;

/** The one that gives the tier, or else the latest, comes first. */
export function rankStandings(held: HeldSubscription[], now: Date): Standing[] {
  return held
    .map((subscription) => standingOf(subscription, now))
    .sort(
      (a, b) =>
        rankGiven(b) - rankGiven(a) ||
        relevance(b) - relevance(a) ||
        endOf(b) - endOf(a) ||
        a.subscription.reference.localeCompare(b.subscription.reference),
    );
}

export function entitlementFrom(ranked: Standing[]): Entitlement {
  const [best] = ranked;
  if (!best) return { tier: "free", active: false, expiresAt: null, subscription: null, payingTwice: false };

  const { store, tier, willRenew, scheduledTier, isTrial, isTest } = best.subscription;
  const active = best.accessUntil !== null;
  const pending = ranked.find(({ state }) => state === "pending");
  return {
    tier: active ? tier : "free",
    active,
    expiresAt: best.accessUntil?.toISOString() ?? null,
    subscription: {
      store,
      tier,
      state: best.state,
      willRenew: willRenew && best.state !== "expired",
      scheduledTier: active ? scheduledTier : null,
      isTrial,
      isTest,
    },
    // Cancelling either one settles it, although both run to the end of their periods.
    payingTwice: ranked.filter((each) => each.accessUntil && each.subscription.willRenew).length > 1,
    ...(pending && { pendingTier: pending.subscription.tier }),
  };
}
