export { createBilling } from "./create-billing";
export { openPaywall, openPaywallOnRefusal, resumeIfPaywalled, takeBlockedAction } from "./paywall";
export { changeTo, fulfilment, obstacleToBuying } from "./sales-rules";
export { storePageUrl } from "./store-page";
export { storefront } from "./storefront";
export type { Billing, Offer, Offering, Outcome, TierChange, Trial } from "./types";
export { type UnconfirmedOrder, useUnconfirmedOrders } from "./unconfirmed-orders";
