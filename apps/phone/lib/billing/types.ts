import type { Entitlement, PaidTier, Receipt, Store } from "@tlp/core";

export interface Trial {
  unit: "day" | "week" | "month" | "year";
  count: number;
}

export interface Offer {
  tier: PaidTier;
  /** The monthly renewal price, as the store writes it for this athlete. */
  price: string;
  /** Null when there is none, or the athlete has had it. */
  trial: Trial | null;
}

export interface Offering {
  /** Lowest tier first. A tier that the store does not list is left out. */
  offers: Offer[];
}

/** Why buying now could leave the athlete paying for two subscriptions. */
export type Obstacle = "otherStore" | "paymentProblem" | "paused" | "pending";

/** How a purchase or a restore ended. Only `active`, `scheduled` and `restored` changed anything. */
export type Outcome =
  | Obstacle
  | "active"
  | "scheduled"
  | "restored"
  /** The store may have charged, and our server has yet to confirm it. Never a failed payment. */
  | "unconfirmed"
  | "cancelled"
  | "failed"
  /** Our server could not be reached before the store was asked, so nothing was charged. */
  | "unreachable"
  | "notSold"
  /** The store handed back an old purchase instead of making a new one. */
  | "outdated"
  | "rejected"
  /** The subscription belongs to another account here, and the athlete chose to leave it there. */
  | "otherAccount"
  /** This account's subscription is paid by another Apple or Google account than the phone's. */
  | "otherStoreAccount"
  | "nothingToRestore"
  | "restoreFailed";

export interface Billing {
  /** Null where nothing can be bought, as in a browser. */
  store: Store | null;
  getOffering(): Promise<Offering>;
  /** Subscribes, or changes tier. It never rejects. */
  buy(tier: PaidTier): Promise<Outcome>;
  /** It never rejects. */
  restore(): Promise<Outcome>;
  getEntitlement(): Promise<Entitlement>;
  /** Hands the server any purchase that it may lack, without asking the athlete anything. It never rejects. */
  recover(): Promise<void>;
  /** Tells of purchases that the store makes by itself, such as a renewal or an approved payment. */
  onStorePurchase(listener: () => void): () => void;
}

export interface StorePurchase extends Receipt {
  /** The same each time that the store lists this purchase, which its receipt need not be. */
  id: string;
  /** `ended` is an old transaction that was never finished. */
  standing: "paid" | "pending" | "ended";
  /** Tells the store that the purchase was delivered. */
  finish(): Promise<void>;
}

export type ProductIds = Record<PaidTier, string>;

/** `keep` withdraws a scheduled downgrade. */
export type TierChange = "subscribe" | "upgrade" | "downgrade" | "keep";

export interface Order {
  tier: PaidTier;
  change: TierChange;
  productIds: ProductIds;
  accountToken: string;
}

/** What the store's sheet gave back. The list is empty when it closed well but named no purchase. */
export type Checkout = StorePurchase[] | "pending" | "cancelled" | "failed" | "notSold";

/** The part of billing that differs between the App Store, Google Play and the local stand-in. */
export interface Storefront {
  store: Store;
  offers(productIds: ProductIds): Promise<Offer[]>;
  checkout(order: Order): Promise<Checkout>;
  /** The subscriptions of the phone's store account, and any transaction left unfinished. */
  purchases(): Promise<StorePurchase[]>;
  /** Has the store read its records again, for which it may ask the athlete to sign in. */
  sync(): Promise<"synced" | "cancelled">;
  onPurchase(listener: () => void): () => void;
}
