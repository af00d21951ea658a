import type { SubscriptionState } from "@tlp/core";

import { ApiError, call } from "@/lib/api";
import { log } from "@/lib/log";

import type { StorePurchase } from "./types";

/** What our server made of a purchase. */
export type Verdict = SubscriptionState | "rejected" | "otherAccount";

const REFUSALS: Record<string, Verdict | undefined> = {
  invalid_receipt: "rejected",
  owned_by_other_account: "otherAccount",
};

/**
 * Hands a purchase to the server, and finishes it only once the server has it.
 * Rejects when the server gave no verdict, which leaves the purchase with the store for another try.
 */
export async function verify(purchase: StorePurchase, transfer = false): Promise<Verdict> {
  const { store, receipt } = purchase;
  try {
    const { purchaseState } = await call("verifyPurchase", { body: { store, receipt, transfer } });
    if (purchaseState !== "pending" && purchase.standing !== "pending") {
      // The athlete has the tier by now. The store lists an unfinished purchase again at the next launch.
      await purchase.finish().catch((failure: unknown) => log.write("purchase not finished", failure));
    }
    return purchaseState;
  } catch (error) {
    const refusal = error instanceof ApiError ? REFUSALS[error.error] : undefined;
    if (!refusal) throw error;
    return refusal;
  }
}
