import { PAID_TIERS, type PaidTier, type Store } from "@tlp/core";
import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  initConnection,
  type ProductSubscription,
  type Purchase,
  purchaseUpdatedListener,
} from "expo-iap";

import { log } from "@/lib/log";

import type { Checkout, ProductIds, StorePurchase } from "../types";

/** Called before every use: it does nothing while connected, and mends a connection that the store dropped. */
export async function connect(): Promise<void> {
  if (!(await initConnection())) throw new Error("The store is not available on this phone.");
}

/** The store leaves out products that it does not know. */
export async function fetchTierProducts<Product extends ProductSubscription>(
  productIds: ProductIds,
): Promise<{ tier: PaidTier; product: Product }[]> {
  await connect();
  const products = (await fetchProducts({ skus: Object.values(productIds), type: "subs" })) as Product[];
  return PAID_TIERS.flatMap((tier) =>
    products.filter(({ id }) => id === productIds[tier]).map((product) => ({ tier, product })),
  );
}

export function toStorePurchases(store: Store, purchases: Purchase[], hasEnded = false): StorePurchase[] {
  return purchases.flatMap((purchase): StorePurchase[] => {
    if (!purchase.purchaseToken) return [];
    const isAcknowledged = "isAcknowledgedAndroid" in purchase && purchase.isAcknowledgedAndroid;
    const standing = purchase.purchaseState === "pending" ? "pending" : "paid";
    return [
      {
        store,
        id: purchase.id,
        receipt: purchase.purchaseToken,
        standing: hasEnded ? "ended" : standing,
        async finish() {
          if (isAcknowledged) return;
          await connect();
          await finishTransaction({ purchase, isConsumable: false });
        },
      },
    ];
  });
}

export function checkoutAfter(error: unknown): Checkout {
  switch ((error as { code?: ErrorCode }).code) {
    case ErrorCode.UserCancelled:
      return "cancelled";
    case ErrorCode.DeferredPayment:
    case ErrorCode.Pending:
      return "pending";
    case ErrorCode.ItemUnavailable:
    case ErrorCode.SkuNotFound:
      return "notSold";
    // Something was bought, now or before, and our server can tell what.
    case ErrorCode.AlreadyOwned:
    case ErrorCode.DuplicatePurchase:
      return [];
    default:
      log.write("purchase failed", error);
      return "failed";
  }
}

export function onPurchase(listener: () => void): () => void {
  const subscription = purchaseUpdatedListener(listener);
  return () => subscription.remove();
}
