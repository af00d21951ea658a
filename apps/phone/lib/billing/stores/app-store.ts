import {
  getAvailablePurchases,
  getPendingTransactionsIOS,
  isEligibleForIntroOfferIOS,
  isUserCancelledError,
  type ProductSubscriptionIOS,
  type Purchase,
  type PurchaseIOS,
  requestPurchase,
  restorePurchases,
} from "expo-iap";

import type { Storefront, Trial } from "../types";
import { checkoutAfter, connect, fetchTierProducts, onPurchase, toStorePurchases } from "./iap";

const isMonthly = (product: ProductSubscriptionIOS): boolean =>
  product.subscriptionPeriodUnitIOS === "month" && product.subscriptionPeriodNumberIOS === "1";

/** Apple lists a product's trial for everyone, and gives it once per subscription group. */
async function trialOf(product: ProductSubscriptionIOS): Promise<Trial | null> {
  const offer = product.subscriptionOffers?.find(
    ({ type, paymentMode }) => type === "introductory" && paymentMode === "free-trial",
  );
  const group = product.subscriptionGroupIdIOS;
  if (!offer?.period || offer.period.unit === "unknown" || !group) return null;
  if (!(await isEligibleForIntroOfferIOS(group))) return null;
  return { unit: offer.period.unit, count: offer.period.value * (offer.periodCount ?? 1) };
}

/** The library leaves out whatever is past its expiry date, as a subscription in billing grace is. */
async function currentPurchases(): Promise<Purchase[]> {
  const unexpired = await getAvailablePurchases();
  if (unexpired.length > 0) return unexpired;
  const history = (await getAvailablePurchases({ onlyIncludeActiveItemsIOS: false })) as PurchaseIOS[];
  return history
    .filter(({ renewalInfoIOS }) => (renewalInfoIOS?.gracePeriodExpirationDate ?? 0) > Date.now())
    .sort((a, b) => b.transactionDate - a.transactionDate)
    .slice(0, 1);
}

export const appStore: Storefront = {
  store: "apple",
  onPurchase,

  async offers(productIds) {
    const listed = await fetchTierProducts<ProductSubscriptionIOS>(productIds);
    return Promise.all(
      listed
        .filter(({ product }) => isMonthly(product))
        .map(async ({ tier, product }) => ({
          tier,
          price: product.displayPrice,
          trial: await trialOf(product),
        })),
    );
  },

  // The tiers share one group, so Apple works out upgrades and downgrades by itself. The reply is used
  // rather than the events, since a tier change may send none, and every failure also rejects.
  async checkout({ tier, productIds, accountToken }) {
    await connect();
    try {
      const reply = await requestPurchase({
        type: "subs",
        request: { apple: { sku: productIds[tier], appAccountToken: accountToken } },
      });
      return toStorePurchases("apple", [reply ?? []].flat());
    } catch (error) {
      return checkoutAfter(error);
    }
  },

  async purchases() {
    await connect();
    const [current, unfinished] = await Promise.all([currentPurchases(), getPendingTransactionsIOS()]);
    const ended = unfinished.filter(({ id }) => !current.some((purchase) => purchase.id === id));
    return [...toStorePurchases("apple", current), ...toStorePurchases("apple", ended, true)];
  },

  async sync() {
    await connect();
    try {
      await restorePurchases();
      return "synced";
    } catch (error) {
      if (isUserCancelledError(error)) return "cancelled";
      throw error;
    }
  },
};
