import {
  endConnection,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
  type RequestSubscriptionAndroidProps,
} from "expo-iap";

import { log } from "@/lib/log";

import type { Checkout } from "../types";
import { checkoutAfter, toStorePurchases } from "./iap";

/** How long the request's reply and its event may trail each other. */
const SECOND_SIGNAL_MS = 1500;
/** Long enough to add a card. A later purchase is still found by the next sweep. */
export const SHEET_TIMEOUT_MS = 10 * 60_000;

/**
 * Opens Google Play's sheet, and waits for it to close. Neither signal is enough alone: a cancelled or
 * failed purchase replies with nothing and then sends an error event, and a deferred downgrade either
 * replies with nothing, or sends the old product and never replies.
 */
export async function showPlaySheet(google: RequestSubscriptionAndroidProps): Promise<Checkout> {
  const products = [...google.skus, google.subscriptionProductReplacementParams?.oldProductId];
  const cleanUps: (() => void)[] = [];
  let hasReplied = false;

  const checkout = await new Promise<Checkout>((resolve) => {
    function resolveLater(result: Checkout, delayMs: number): void {
      const timer = setTimeout(() => resolve(result), delayMs);
      cleanUps.push(() => clearTimeout(timer));
    }

    const updates = purchaseUpdatedListener((purchase) => {
      if (!products.includes(purchase.productId)) return;
      resolveLater(toStorePurchases("google", [purchase]), SECOND_SIGNAL_MS);
    });
    const errors = purchaseErrorListener((error) => resolve(checkoutAfter(error)));
    cleanUps.push(updates.remove, errors.remove);
    resolveLater([], SHEET_TIMEOUT_MS);

    requestPurchase({ type: "subs", request: { google } })
      .finally(() => (hasReplied = true))
      .then((reply) => {
        const purchases = toStorePurchases("google", [reply ?? []].flat());
        if (purchases.length > 0) resolve(purchases);
        else resolveLater([], SECOND_SIGNAL_MS);
      })
      .catch((error: unknown) => resolve(checkoutAfter(error)));
  });

  cleanUps.forEach((cleanUp) => cleanUp());
  // A request that never replied blocks every later one until the connection is made anew.
  if (!hasReplied && typeof checkout !== "string") {
    await endConnection().catch((failure: unknown) => log.write("store connection not ended", failure));
  }
  return checkout;
}
