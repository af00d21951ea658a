import { PAID_TIERS } from "@tlp/core";
import type { PurchaseInput, RequestSubscriptionAndroidProps } from "expo-iap";
import { z } from "zod";

import type { SimulatedResult } from "../../local/local-storefront";
import { appleProduct, playProduct } from "./fake-products";
import {
  type FakeStore,
  type FakeSubscription,
  isLive,
  latestReceipt,
  PRODUCT_IDS,
  tierOfProduct,
} from "./fake-store";

const ERROR_CODES = { cancelled: "user-cancelled", failed: "purchase-error", pending: "deferred-payment" };

const nativeError = (code: string) => Object.assign(new Error(code), { code });

/**
 * The native module `ExpoIap`, under which expo-iap's real JavaScript runs. It copies what the open native
 * sources do, awkward parts included. It cannot show that a real phone does the same.
 */
export class FakeExpoIap {
  nextResult: SimulatedResult = "paid";
  /** Play ends a deferred downgrade in either way. */
  deferredDowngrade: "repliesEmpty" | "emitsOldProductAndHangs" = "repliesEmpty";
  /** StoreKit can answer a purchase with an unfinished transaction that has long expired. */
  replaysUnfinished: FakeSubscription | undefined;
  emitsTwice = false;
  isEligibleForTrial = true;
  syncError: string | undefined;
  products: { id: string }[];
  requests: object[] = [];
  finished: string[] = [];

  private listeners = new Set<{ name: string; listener: (payload: unknown) => void }>();
  private isConnected = false;
  private emitted = new Set<string>();
  private rejectHungRequest: ((error: Error) => void) | undefined;

  constructor(private store: FakeStore) {
    this.products = PAID_TIERS.map((tier) => (this.isApple ? appleProduct(tier) : playProduct(tier)));
  }

  private get isApple() {
    return this.store.name === "apple";
  }

  addListener = (name: string, listener: (payload: unknown) => void) => {
    const entry = { name, listener };
    this.listeners.add(entry);
    return { remove: () => this.listeners.delete(entry) };
  };

  initConnection = async () => (this.isConnected = true);

  endConnection = async () => {
    this.isConnected = false;
    this.emitted.clear();
    this.rejectHungRequest?.(nativeError("service-disconnected"));
    this.rejectHungRequest = undefined;
    return true;
  };

  fetchProducts = async (request: { skus: string[] } | string, androidSkus?: string[]) => {
    this.requireConnection();
    const skus = typeof request === "string" ? androidSkus! : request.skus;
    return this.products.filter(({ id }) => skus.includes(id));
  };

  isEligibleForIntroOfferIOS = async () => this.isEligibleForTrial;

  syncIOS = async () => {
    if (this.syncError) throw nativeError(this.syncError);
    return true;
  };

  /** On iOS "active" leaves out what is past its expiry date, grace included. */
  getAvailableItems = async (_publishes?: unknown, onlyActive?: boolean) => {
    this.requireConnection();
    const listed = this.isApple
      ? this.store.subscriptions.filter(
          (each) => each.isOnThisPhone && (!onlyActive || each.state === "active"),
        )
      : this.store.held();
    return listed.map((subscription) => this.purchaseOf(subscription));
  };

  getPendingTransactionsIOS = async () =>
    this.store.subscriptions
      .filter((each) => each.isOnThisPhone && !this.finished.includes(latestReceipt(each)))
      .map((subscription) => this.purchaseOf(subscription));

  finishTransaction = async ({ purchaseToken }: PurchaseInput) => this.finish(purchaseToken!);

  acknowledgePurchaseAndroid = async (token: string) => this.finish(token);

  requestPurchase = async (request: object) => {
    this.requireConnection();
    this.requests.push(request);
    const result = this.nextResult;
    this.nextResult = "paid";
    return this.isApple
      ? this.buyFromApple((request as { request: { apple: AppleRequest } }).request.apple, result)
      : this.buyFromPlay(request as RequestSubscriptionAndroidProps, result);
  };

  /** iOS sends each transaction once per connection, and never one that has ended. */
  emitPurchase(subscription: FakeSubscription) {
    const purchase = this.purchaseOf(subscription);
    if (this.isApple && (this.emitted.has(purchase.id) || !isLive(subscription))) return;
    this.emitted.add(purchase.id);
    this.emit("purchase-updated", purchase);
    if (this.emitsTwice) this.emit("purchase-updated", purchase);
  }

  private buyFromApple({ sku, appAccountToken }: AppleRequest, result: SimulatedResult) {
    if (!z.guid().safeParse(appAccountToken).success) throw nativeError("developer-error");
    if (result !== "paid") {
      this.emit("purchase-error", { code: ERROR_CODES[result] });
      throw nativeError(ERROR_CODES[result]);
    }
    if (this.replaysUnfinished) return this.purchaseOf(this.replaysUnfinished);

    const [current] = this.store.held();
    if (current) {
      // A tier change sends no event, and a downgrade replies with the old transaction.
      this.store.changeTier(current, tierOfProduct(sku));
      return this.purchaseOf(current);
    }
    const subscription = this.store.subscribe(tierOfProduct(sku), appAccountToken);
    this.emitPurchase(subscription);
    return this.purchaseOf(subscription);
  }

  private buyFromPlay(request: RequestSubscriptionAndroidProps, result: SimulatedResult) {
    if (this.rejectHungRequest) return this.failOnPlay("developer-error");
    if (result === "cancelled" || result === "failed") return this.failOnPlay(ERROR_CODES[result]);

    const tier = tierOfProduct(request.skus[0]!);
    // Without the old token, Play starts a second subscription.
    const old = this.store.find(request.purchaseToken ?? "");
    const state = result === "pending" ? "pending" : "active";
    const subscription = old ?? this.store.subscribe(tier, request.obfuscatedAccountId ?? "", { state });
    if (old) {
      if (request.obfuscatedAccountId !== old.accountToken) return this.failOnPlay("developer-error");
      const mode = request.subscriptionProductReplacementParams?.replacementMode ?? "charge-full-price";
      if (mode === "charge-prorated-price" && !this.store.isUpgrade(old, tier)) {
        return this.failOnPlay("developer-error");
      }
      this.store.changeTier(old, tier, mode.startsWith("charge"));
      if (mode === "deferred") return this.deferOnPlay(old);
    }
    this.emitPurchase(subscription);
    return [this.purchaseOf(subscription)];
  }

  private deferOnPlay(subscription: FakeSubscription) {
    this.store.issueReceipt(subscription);
    if (this.deferredDowngrade === "repliesEmpty") return [];
    this.emitPurchase(subscription);
    return new Promise((_resolve, reject) => (this.rejectHungRequest = reject));
  }

  /** Play replies with nothing, and the reason follows as an event. */
  private failOnPlay(code: string) {
    setTimeout(() => this.emit("purchase-error", { code }), 20);
    return [];
  }

  private finish(receipt: string) {
    this.requireConnection();
    this.finished.push(receipt);
    if (this.replaysUnfinished?.receipts.includes(receipt)) this.replaysUnfinished = undefined;
    return true;
  }

  private emit(event: string, payload: unknown) {
    for (const { name, listener } of [...this.listeners]) if (name === event) listener(payload);
  }

  private requireConnection() {
    if (!this.isConnected) throw nativeError("not-prepared");
  }

  private purchaseOf(subscription: FakeSubscription) {
    const receipt = latestReceipt(subscription);
    return {
      id: `transaction-of-${receipt}`,
      transactionId: `transaction-of-${receipt}`,
      productId: PRODUCT_IDS[subscription.tier],
      purchaseToken: receipt,
      purchaseState: subscription.state === "pending" ? "pending" : "purchased",
      store: this.store.name,
      transactionDate: 0,
      quantity: 1,
      isAutoRenewing: subscription.willRenew,
      ...(this.isApple
        ? {
            renewalInfoIOS: {
              gracePeriodExpirationDate: subscription.state === "grace" ? Date.now() + 86_400_000 : null,
            },
          }
        : {
            isAcknowledgedAndroid: this.finished.includes(receipt),
            obfuscatedAccountIdAndroid: subscription.accountToken,
          }),
    };
  }
}

interface AppleRequest {
  sku: string;
  appAccountToken: string;
}
