import type { Store } from "@tlp/core";

import { withdrawConsent } from "../accounts/consent";
import type { Queryable } from "../database";
import type { Billing } from "./billing";
import { SWEEP } from "./jobs";
import { record } from "./ledger";
import type { StoreNotification } from "./stores/gateway";
import { findSubscription, type SubscriptionKey } from "./sync";
import { storeNotifications, voidedOrders } from "./tables";

/** False if it was known already. */
async function noteRefund(tx: Queryable, key: SubscriptionKey, orderId: string, at: Date): Promise<boolean> {
  const noted = await tx
    .insert(voidedOrders)
    .values({ orderId, notedAt: at })
    .onConflictDoNothing()
    .returning();
  if (noted.length === 0) return false;
  const refunded = await findSubscription(tx, key);
  if (refunded)
    await record(tx, refunded, { at, cause: "voided purchase", change: `order ${orderId} was refunded` });
  return true;
}

/**
 * Saves a notification for the sweep, which then reads the store. Its content is not acted on, since
 * notifications come late, twice and out of order. The exceptions are a refund and a parent's withdrawal of
 * consent, which nothing else tells of.
 */
export async function saveNotification(
  { db, now, jobs, log }: Billing,
  store: Store,
  { id, kind, reference, voidedOrderId, withdrawal }: StoreNotification,
): Promise<void> {
  if (withdrawal) return withdrawConsent(db, withdrawal);
  if (reference === null) return log.info({ store, kind }, "A store notification concerns no subscription");

  const at = now();
  const isNew = await db.transaction(async (tx) => {
    if (voidedOrderId && !(await noteRefund(tx, { store, reference }, voidedOrderId, at))) return false;
    const saved = await tx
      .insert(storeNotifications)
      .values({ store, id, kind, reference, receivedAt: at, dueAt: at })
      .onConflictDoNothing()
      .returning({ id: storeNotifications.id });
    return saved.length > 0;
  });
  // After the commit, or a sweep that is just starting could take the job and not see the notification.
  if (isNew) await jobs.send(SWEEP, {}, { key: "notified" });
}
