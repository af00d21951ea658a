export { createBilling } from "./create-billing";
export { openPaywall, openPaywallOnRefusal, resumeIfPaywalled, takeBlockedAction } from "./paywall";
export { changeTo, fulfilment, isSoldIn, obstacleToBuying, worksWith } from "./sales-rules";
export { storePageUrl } from "./store-page";
export { storefront } from "./storefront";
export type { Billing, Offer, Offering, Outcome, TierChange, Trial } from "./types";
export { useUnconfirmedOrders } from "./unconfirmed-orders";
