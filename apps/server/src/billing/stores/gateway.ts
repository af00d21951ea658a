import { PAID_TIERS, type PaidTier, type SubscriptionState } from "@tlp/core";

import type { ConsentWithdrawal } from "../../accounts/consent";
import type { ProductIds } from "../config";

/** Short enough that a read and an acknowledgement both fit in the phone's 15 seconds. */
export const STORE_TIMEOUT_MS = 6000;

/** What a store says about one subscription now, in terms that fit both stores. */
export interface StoreFacts {
  productId: string;
  /** Null for a product that is not in the configuration. */
  tier: PaidTier | null;
  scheduledTier: PaidTier | null;
  state: SubscriptionState;
  expiresAt: Date | null;
  willRenew: boolean;
  isTrial: boolean;
  isTest: boolean;
  orderId: string | null;
  accountToken: string | null;
  /** The buyer has paid by hand, under a reference that may have been in use before. */
  boughtByHand: boolean;
  /** An earlier subscription of the same buyer. */
  predecessor: string | null;
  /** The predecessor, once this one has taken over from it. */
  replaces: string | null;
  /** It ended only because a purchase under another reference took over. */
  hasSuccessor: boolean;
  needsAcknowledgement: boolean;
}

export interface StoreNotification {
  /** The same for every delivery of one notification. */
  id: string;
  kind: string;
  /** Null when it concerns no subscription. */
  reference: string | null;
  voidedOrderId?: string;
  withdrawal?: ConsentWithdrawal;
}

export interface IncomingNotification {
  body: unknown;
  authorization?: string;
}

/** One store. Every call may throw `NotGenuine` or `StoreUnavailable`. */
export interface StoreGateway {
  /** The subscription that a receipt names. A receipt says nothing about its present state. */
  referenceOf(receipt: string): Promise<string>;
  /** "gone" once the store has dropped a subscription that ended long ago. */
  read(reference: string): Promise<StoreFacts | "gone">;
  openNotification(incoming: IncomingNotification): Promise<StoreNotification>;
  /** What the store can still tell of notifications that may never have arrived. */
  missedNotifications(now: Date): AsyncIterable<StoreNotification>;
  acknowledge?(reference: string, productId: string): Promise<void>;
  stopRenewal?(reference: string): Promise<void>;
}

/** The store did not issue this for our app. */
export class NotGenuine extends Error {}

/** The store gave no usable answer. That includes refusing our credentials, and never takes access away. */
export class StoreUnavailable extends Error {}

export const tierOfProduct = (
  productIds: ProductIds,
  productId: string | null | undefined,
): PaidTier | null => PAID_TIERS.find((tier) => productIds[tier] === productId) ?? null;
