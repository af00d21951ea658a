import {
  getAvailablePurchases,
  type ProductSubscriptionAndroid,
  type PurchaseAndroid,
  type RequestSubscriptionAndroidProps,
  type SubscriptionReplacementModeAndroid,
} from "expo-iap";

import type { Order, Storefront, TierChange } from "../types";
import { connect, fetchTierProducts, onPurchase, toStorePurchases } from "./iap";
import { monthlyOffers } from "./play-offers";
import { showPlaySheet } from "./play-sheet";

const REPLACEMENT_MODES: Record<Exclude<TierChange, "subscribe">, SubscriptionReplacementModeAndroid> = {
  upgrade: "charge-prorated-price",
  downgrade: "deferred",
  keep: "without-proration",
};

/** Without the old purchase's token, Play would start a second subscription beside it. */
async function replacementFor({
  change,
  productIds,
}: Order): Promise<Partial<RequestSubscriptionAndroidProps>> {
  if (change === "subscribe") return {};
  const old = (await getAvailablePurchases()).find(
    ({ productId, purchaseState }) =>
      purchaseState === "purchased" && Object.values(productIds).includes(productId),
  );
  if (!old?.purchaseToken) throw new Error("Google Play lists no subscription to replace.");
  return {
    // Play refuses a change that names another account than the old purchase did, as after a transfer.
    obfuscatedAccountId: (old as PurchaseAndroid).obfuscatedAccountIdAndroid ?? undefined,
    purchaseToken: old.purchaseToken,
    subscriptionProductReplacementParams: {
      oldProductId: old.productId,
      replacementMode: REPLACEMENT_MODES[change],
    },
  };
}

export const playStore: Storefront = {
  store: "google",
  onPurchase,

  async offers(productIds) {
    const listed = await fetchTierProducts<ProductSubscriptionAndroid>(productIds);
    return listed.flatMap(({ tier, product }) => {
      const [best] = monthlyOffers(product);
      return best ? [{ tier, price: best.price, trial: best.trial }] : [];
    });
  },

  async checkout(order) {
    const listed = await fetchTierProducts<ProductSubscriptionAndroid>(order.productIds);
    const product = listed.find(({ tier }) => tier === order.tier)?.product;
    // Play takes the first offer unless one is named. A trial is for a new subscription only.
    const offer =
      product && monthlyOffers(product).find(({ trial }) => !trial || order.change === "subscribe");
    if (!offer) return "notSold";

    return showPlaySheet({
      skus: [product.id],
      subscriptionOffers: [{ sku: product.id, offerToken: offer.offerToken }],
      obfuscatedAccountId: order.accountToken,
      ...(await replacementFor(order)),
    });
  },

  async purchases() {
    await connect();
    return toStorePurchases("google", await getAvailablePurchases());
  },

  // Play's list of purchases is always current.
  sync: async () => "synced",
};
