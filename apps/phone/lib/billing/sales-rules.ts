import { type Entitlement, type PaidTier, rankOf, type Store } from "@tlp/core";

import type { Obstacle, TierChange } from "./types";

export function obstacleToBuying(
  { active, subscription, pendingTier }: Entitlement,
  store: Store,
): Obstacle | null {
  if (!subscription) return null;
  const { state, willRenew } = subscription;
  const mayResume = willRenew && (state === "on_hold" || state === "paused");
  if (subscription.store !== store) return active || mayResume ? "otherStore" : null;
  if (state === "pending" || pendingTier) return "pending";
  if (mayResume) return state === "paused" ? "paused" : "paymentProblem";
  return null;
}

/** What buying the tier would do, or null when it is the athlete's already, or is scheduled to be. */
export function changeTo(tier: PaidTier, { tier: current, subscription }: Entitlement): TierChange | null {
  if (current === "free") return "subscribe";
  if (tier === subscription?.scheduledTier) return null;
  if (tier === current) return subscription?.scheduledTier ? "keep" : null;
  return rankOf(tier) > rankOf(current) ? "upgrade" : "downgrade";
}

/** How the entitlement shows that an order for the tier went through, if it does. */
export function fulfilment(tier: PaidTier, entitlement: Entitlement): "active" | "scheduled" | null {
  if (changeTo(tier, entitlement)) return null;
  return entitlement.tier === tier ? "active" : "scheduled";
}
