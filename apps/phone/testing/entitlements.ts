import type { Entitlement, PaidTier } from "@tlp/core";

export const FREE: Entitlement = {
  tier: "free",
  active: false,
  expiresAt: null,
  subscription: null,
  payingTwice: false,
};

/** What the server says of a subscription, which gives its tier only while it is active or in grace. */
export function anEntitlement(
  tier: PaidTier,
  changes: Partial<NonNullable<Entitlement["subscription"]>> = {},
): Entitlement {
  const { state = "active" } = changes;
  const active = state === "active" || state === "grace";
  return {
    tier: active ? tier : "free",
    active,
    expiresAt: active ? "2099-02-01T12:00:00.000Z" : null,
    subscription: {
      store: "apple",
      tier,
      state,
      willRenew: true,
      scheduledTier: null,
      isTrial: false,
      isTest: false,
      ...changes,
    },
    payingTwice: false,
    ...(state === "pending" && { pendingTier: tier }),
  };
}
