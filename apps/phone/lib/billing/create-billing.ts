import type { Entitlement, PaidTier } from "@tlp/core";
import pLimit from "p-limit";

import { ApiError, call, isNetworkTrouble } from "@/lib/api";
import { log } from "@/lib/log";

import { changeTo, fulfilment, obstacleToBuying } from "./sales-rules";
import type { Billing, Offering, Order, Outcome, Storefront, StorePurchase } from "./types";
import { noteOrder, type UnconfirmedOrder, useUnconfirmedOrders } from "./unconfirmed-orders";
import { type Verdict, verify } from "./verification";

/** How long a store's server may lag behind its own sheet. */
export const STORE_LAG_MS = 2 * 60_000;

/** Ask to Buy lapses after a day. Apple tells the app nothing of that, nor of a refusal. */
export const APPROVAL_WAIT_MS = 24 * 3_600_000;

export interface BillingOptions {
  accountId: string;
  /** Null where nothing can be bought. */
  storefront: Storefront | null;
  /** Asks the athlete whether to move a subscription here from another account. */
  askToTransfer(): Promise<boolean>;
  /** Receives each entitlement that a purchase, a restore or a recovery learns from the server. */
  onEntitlement(entitlement: Entitlement): void;
}

const getEntitlement = (): Promise<Entitlement> => call("getEntitlement");

/** For a failure that the athlete hears of only as an outcome. */
function logged<const Result>(event: string, result: Result): (failure: unknown) => Result {
  return (failure) => {
    if (!isNetworkTrouble(failure)) log.write(event, failure);
    return result;
  };
}

export function createBilling(options: BillingOptions): Billing {
  const { storefront } = options;

  async function getOffering(): Promise<Offering> {
    const setup = await call("getBillingSetup");
    const productIds = storefront && setup[storefront.store]?.productIds;
    return { offers: productIds ? await storefront.offers(productIds) : [] };
  }

  return {
    store: storefront?.store ?? null,
    getOffering,
    getEntitlement,
    ...(storefront ? purchasing(storefront, options) : NO_PURCHASING),
  };
}

type Purchasing = Pick<Billing, "buy" | "restore" | "recover" | "onStorePurchase">;

const NO_PURCHASING: Purchasing = {
  buy: async () => "notSold",
  restore: async () => "notSold",
  recover: async () => undefined,
  onStorePurchase: () => () => undefined,
};

function purchasing(
  storefront: Storefront,
  { accountId, askToTransfer, onEntitlement }: BillingOptions,
): Purchasing {
  /** Purchases with a verdict since launch, which a sweep need not send again. */
  const judged = new Set<string>();
  /** Closing the store's sheet sets off a sweep, which must not race the purchase itself. */
  const inTurn = pLimit(1);

  const unconfirmed = (): UnconfirmedOrder | undefined => useUnconfirmedOrders.getState()[accountId];
  const setUnconfirmed = (order: UnconfirmedOrder | undefined): void => noteOrder(accountId, order);

  async function learnEntitlement(source: "getEntitlement" | "refreshEntitlement"): Promise<Entitlement> {
    const entitlement = await call(source);
    const order = unconfirmed();
    if (order && fulfilment(order.tier, entitlement)) setUnconfirmed(undefined);
    onEntitlement(entitlement);
    return entitlement;
  }

  async function deliver(purchase: StorePurchase, transfer = false): Promise<Verdict> {
    const verdict = await verify(purchase, transfer);
    if (verdict !== "pending" && purchase.standing !== "pending") judged.add(purchase.id);
    return verdict;
  }

  /** Delivers the purchases, and asks once before moving any from another account. */
  async function claim(purchases: StorePurchase[]): Promise<Verdict[]> {
    const verdicts: Verdict[] = [];
    let wantsTransfer: boolean | undefined;
    for (const purchase of purchases) {
      let verdict = await deliver(purchase);
      const isRefused = verdict === "otherAccount" || verdict === "rejected";
      if (isRefused && purchase.standing === "ended") verdict = "expired";
      if (verdict === "otherAccount" && (wantsTransfer ??= await askToTransfer())) {
        verdict = await deliver(purchase, true);
      }
      verdicts.push(verdict);
    }
    return verdicts;
  }

  /** Claims all that the phone holds. When it holds nothing, the server may not yet know what became of it. */
  async function claimHeld(): Promise<{ held: Verdict[]; entitlement: Entitlement }> {
    const held = await claim(await storefront.purchases());
    return {
      held,
      entitlement: await learnEntitlement(held.length > 0 ? "getEntitlement" : "refreshEntitlement"),
    };
  }

  /** Settles what the phone already holds before any money moves, so that nothing is bought twice. */
  async function prepareOrder(tier: PaidTier): Promise<Order | Outcome> {
    const { accountToken, [storefront.store]: catalogue } = await call("getBillingSetup");
    if (!catalogue) return "notSold";

    const { held, entitlement } = await claimHeld();
    if (held.includes("otherAccount")) return "otherAccount";
    const settled = fulfilment(tier, entitlement) ?? obstacleToBuying(entitlement, storefront.store);
    const change = changeTo(tier, entitlement);
    if (settled || !change) return settled ?? "active";
    if (held.includes("pending")) return "pending";
    if (held.includes("rejected")) return "rejected";
    if (change !== "subscribe" && !held.includes("active") && !held.includes("grace")) {
      return "otherStoreAccount";
    }
    return { tier, change, accountToken, productIds: catalogue.productIds };
  }

  /** Only the server's entitlement means success, whatever the store's sheet gave back. */
  async function confirmOrder(tier: PaidTier, purchases: StorePurchase[]): Promise<Outcome> {
    const verdicts = await claim(purchases.length > 0 ? purchases : await storefront.purchases());
    if (purchases.length > 0 && verdicts.includes("otherAccount")) return "otherAccount";
    if (purchases.length > 0 && verdicts.includes("rejected")) return "rejected";

    // A tier change can come back as the old purchase, or as none, so the server asks the store.
    const fulfilled =
      fulfilment(tier, await learnEntitlement("getEntitlement")) ??
      fulfilment(tier, await learnEntitlement("refreshEntitlement"));
    if (fulfilled) return fulfilled;
    if (verdicts.includes("pending")) return "pending";
    const onlyEnded = verdicts.every((verdict) => verdict === "expired" || verdict === "revoked");
    return purchases.length > 0 && onlyEnded ? "outdated" : "unconfirmed";
  }

  async function buy(tier: PaidTier): Promise<Outcome> {
    const order = await prepareOrder(tier).catch((error: unknown): Outcome => {
      log.write("order not prepared", error);
      const earlier = unconfirmed();
      if (earlier && !earlier.awaitsApproval) return "unconfirmed";
      return error instanceof ApiError ? "unreachable" : "failed";
    });
    if (typeof order === "string") return order;

    const checkout = await storefront.checkout(order).catch(logged("checkout failed", "failed"));
    if (checkout === "pending") setUnconfirmed({ tier, placedAt: Date.now(), awaitsApproval: true });
    if (typeof checkout === "string") return checkout;

    const isUnpaid = checkout.some(({ standing }) => standing === "pending");
    // Noted first, in case the app is closed while it waits for the server.
    if (!isUnpaid) setUnconfirmed({ tier, placedAt: Date.now() });
    const outcome = await confirmOrder(tier, checkout).catch(
      logged("order not confirmed", isUnpaid ? "pending" : "unconfirmed"),
    );
    setUnconfirmed(outcome === "unconfirmed" ? { tier, placedAt: Date.now() } : undefined);
    return outcome;
  }

  async function restore(): Promise<Outcome> {
    if ((await storefront.sync()) === "cancelled") return "cancelled";
    const { held, entitlement } = await claimHeld();
    if (held.includes("otherAccount")) return "otherAccount";
    if (entitlement.active) return "restored";
    if (held.includes("rejected")) return "rejected";
    return obstacleToBuying(entitlement, storefront.store) ?? "nothingToRestore";
  }

  async function recover(): Promise<void> {
    const unjudged = (await storefront.purchases()).filter(({ id }) => !judged.has(id));
    for (const purchase of unjudged) await deliver(purchase);

    const order = unconfirmed();
    if (order || unjudged.length > 0) await learnEntitlement(order ? "refreshEntitlement" : "getEntitlement");
    // The server now has all that the store holds. If the order still does not show, it never happened.
    const longestWaitMs = order?.awaitsApproval ? APPROVAL_WAIT_MS : STORE_LAG_MS;
    if (order && Date.now() - order.placedAt > longestWaitMs) setUnconfirmed(undefined);
  }

  return {
    buy: (tier) => inTurn(() => buy(tier)),
    restore: () => inTurn(() => restore().catch(logged("restore failed", "restoreFailed"))),
    // What could not be delivered stays with the store for the next sweep.
    recover: () => inTurn(() => recover().catch(logged("purchases not swept", undefined))),
    onStorePurchase: storefront.onPurchase,
  };
}
