import { z } from "zod";

import { line } from "../input/text";
import { PAID_TIERS, TIERS } from "../tiers";
import type { Route } from "./route";

export const STORES = ["apple", "google"] as const;
export type Store = (typeof STORES)[number];

const store = z.enum(STORES);
const paidTier = z.enum(PAID_TIERS);

export const SUBSCRIPTION_STATES = [
  "active",
  "grace",
  "on_hold",
  "paused",
  "pending",
  "expired",
  "revoked",
] as const;
export type SubscriptionState = (typeof SUBSCRIPTION_STATES)[number];

export const entitlementSchema = z.object({
  tier: z.enum(TIERS),
  active: z.boolean(),
  expiresAt: z.iso.datetime().nullable(),
  /** The one that gives the tier, or else the latest. */
  subscription: z
    .object({
      store,
      tier: paidTier,
      state: z.enum(SUBSCRIPTION_STATES),
      willRenew: z.boolean(),
      /** A downgrade that lands at renewal. */
      scheduledTier: paidTier.nullable(),
      isTrial: z.boolean(),
      /** Bought in a store's sandbox, as reviewers do. */
      isTest: z.boolean(),
    })
    .nullable(),
  /** More than one subscription is being paid for. */
  payingTwice: z.boolean(),
  /** Ordered, and waiting for its payment. A tier that is running holds meanwhile. */
  pendingTier: paidTier.optional(),
});
export type Entitlement = z.infer<typeof entitlementSchema>;

const productIds = z.record(paidTier, z.string());

export const billingSetupSchema = z.object({
  /** A UUID to pass to the store with a purchase, which ties it to this account. */
  accountToken: z.string(),
  /** Null for a store that is not offered. */
  apple: z.object({ productIds }).nullable(),
  google: z.object({ productIds, packageName: z.string() }).nullable(),
  termsUrl: z.string().nullable(),
  privacyUrl: z.string().nullable(),
});
export type BillingSetup = z.infer<typeof billingSetupSchema>;

/** Apple's signed transaction, or Google's purchase token. */
const receiptSchema = z.object({ store, receipt: line(16_384) });
export type Receipt = z.infer<typeof receiptSchema>;

export const LOCAL_STORE_EVENTS = [
  "renew",
  "cancel",
  "lapse",
  "failPayment",
  "recover",
  "refund",
  "approve",
] as const;
export type LocalStoreEvent = (typeof LOCAL_STORE_EVENTS)[number];

export const billingRoutes = {
  getEntitlement: {
    method: "GET",
    path: "/entitlement",
    summary: "The athlete's tier and subscription",
    reply: entitlementSchema,
  },
  getBillingSetup: {
    method: "GET",
    path: "/billing/setup",
    summary: "What the phone needs to sell a subscription",
    reply: billingSetupSchema,
  },
  verifyPurchase: {
    method: "POST",
    path: "/billing/verify",
    summary:
      "Verify and store a purchase; `transfer` moves it from another account. Refuses with 400 `invalid_receipt`, 409 `owned_by_other_account` or 503 `store_unavailable`",
    body: receiptSchema.extend({ transfer: z.boolean().optional() }),
    reply: z.object({ purchaseState: z.enum(SUBSCRIPTION_STATES), entitlement: entitlementSchema }),
  },
  refreshEntitlement: {
    method: "POST",
    path: "/billing/refresh",
    summary: "Read the athlete's subscriptions from the stores again",
    reply: entitlementSchema,
  },
  localPurchase: {
    method: "POST",
    path: "/local/purchase",
    summary:
      "Local mode: buy from the store stand-in, through real verification; `free` ends the subscription",
    body: z.object({ tier: z.enum(TIERS), store: store.optional() }),
    reply: entitlementSchema,
  },
  localCheckout: {
    method: "POST",
    path: "/local/store/checkout",
    summary: "Local mode: buy, upgrade or downgrade at the store stand-in, and get a receipt to verify",
    body: z.object({ tier: paidTier, store: store.optional(), pending: z.boolean().optional() }),
    /** Null where the real store gives none, as for Ask to Buy. */
    reply: z.object({ purchase: receiptSchema.nullable() }),
  },
  localReceipts: {
    method: "GET",
    path: "/local/store/receipts",
    summary: "Local mode: what the store stand-in would restore for this athlete",
    reply: z.array(receiptSchema),
  },
  localStoreEvent: {
    method: "POST",
    path: "/local/store/event",
    summary: "Local mode: make something happen to the athlete's subscription at the store stand-in",
    body: z.object({ event: z.enum(LOCAL_STORE_EVENTS) }),
    reply: entitlementSchema,
  },
} as const satisfies Record<string, Route>;
