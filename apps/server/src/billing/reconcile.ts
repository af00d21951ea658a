import { type Store, STORES } from "@tlp/core";
import { and, eq, isNotNull, lt, lte, sql } from "drizzle-orm";

import { DAY, later, MINUTE } from "../time";
import type { Billing } from "./billing";
import { saveNotification } from "./notifications";
import { RETRY_AFTER } from "./schedule";
import { NotGenuine } from "./stores/gateway";
import { isSubscription, type SubscriptionKey, syncSubscription } from "./sync";
import { storeNotifications, subscriptions, voidedOrders } from "./tables";

/** How many subscriptions one process reads at once. It keeps well inside both stores' rate limits. */
const BATCH = 4;

/** A subscription that a store has long refused to show, such as a cleared sandbox's, is tried less often. */
const UNREADABLE_AFTER = 45 * DAY;
const SLOW_RETRY_AFTER = 6 * 60 * MINUTE;

/** And in the end not at all, until a receipt or a notification names it again. */
const GIVEN_UP_AFTER = 90 * DAY;

/** Under the 30 days in which a deleted account's records must be gone. */
const NOTIFICATIONS_KEPT = 21 * DAY;
/** Longer than any period that an order can pay for. */
const VOIDED_ORDERS_KEPT = 400 * DAY;

/** A store also disowns a token when our own settings are wrong, so what it said before stands. */
async function putOffUntilTomorrow({ db, now }: Billing, key: SubscriptionKey): Promise<void> {
  await db
    .update(subscriptions)
    .set({ nextCheckAt: later(now(), DAY) })
    .where(and(isSubscription(key), isNotNull(subscriptions.nextCheckAt)));
}

/** False if it is worth trying again. One subscription's failure never holds up the others. */
export async function trySync(billing: Billing, key: SubscriptionKey, cause: string): Promise<boolean> {
  try {
    await syncSubscription(billing, key, { cause });
    return true;
  } catch (err) {
    billing.log.warn({ err, store: key.store }, "A subscription could not be read from its store");
    if (!(err instanceof NotGenuine)) return false;
    await putOffUntilTomorrow(billing, key);
    return true;
  }
}

// Work is claimed by putting its due time off. Other processes then pass it over, and it comes due again
// if the store fails or this process dies.

async function workOnNotifications(billing: Billing): Promise<number> {
  const { db } = billing;
  const { store, id, dueAt } = storeNotifications;
  const due = db
    .select({ store, id })
    .from(storeNotifications)
    .where(lte(dueAt, billing.now()))
    .orderBy(dueAt)
    .limit(BATCH)
    .for("update", { skipLocked: true });
  const claimed = await db
    .update(storeNotifications)
    .set({ dueAt: later(billing.now(), RETRY_AFTER) })
    .where(sql`(${store}, ${id}) in ${due}`)
    .returning();

  await Promise.all(
    claimed.map(async (notification) => {
      if (!(await trySync(billing, notification, `notification ${notification.kind}`))) return;
      await db
        .update(storeNotifications)
        .set({ dueAt: null })
        .where(and(eq(store, notification.store), eq(id, notification.id)));
    }),
  );
  return claimed.length;
}

async function workOnChecks(billing: Billing): Promise<number> {
  const { db } = billing;
  const { store, reference, checkedAt, nextCheckAt } = subscriptions;
  const now = billing.now();
  const retryAt = sql`case when ${lt(checkedAt, later(now, -GIVEN_UP_AFTER))} then null
    when ${lt(checkedAt, later(now, -UNREADABLE_AFTER))}
    then ${later(now, SLOW_RETRY_AFTER).toISOString()}::timestamptz
    else ${later(now, RETRY_AFTER).toISOString()}::timestamptz end`;
  const due = db
    .select({ store, reference })
    .from(subscriptions)
    .where(lte(nextCheckAt, now))
    .orderBy(nextCheckAt)
    .limit(BATCH)
    .for("update", { skipLocked: true });
  const claimed = await db
    .update(subscriptions)
    .set({ nextCheckAt: retryAt })
    .where(sql`(${store}, ${reference}) in ${due}`)
    .returning({ store, reference });

  await Promise.all(claimed.map((key) => trySync(billing, key, "scheduled check")));
  return claimed.length;
}

/** Notifications go first. It stops before its own failures come due again, and the next sweep carries on. */
export async function sweep(billing: Billing): Promise<void> {
  const deadline = later(billing.now(), RETRY_AFTER);
  while (billing.now() < deadline) {
    const done = (await workOnNotifications(billing)) || (await workOnChecks(billing));
    if (done === 0) return;
  }
}

async function collectMissed(billing: Billing, store: Store): Promise<void> {
  for await (const notification of billing.gateways[store]?.missedNotifications(billing.now()) ?? []) {
    await saveNotification(billing, store, notification);
  }
}

/** The daily part that no single subscription's check covers. Throws if a store failed, to be run again. */
export async function reconcile(billing: Billing): Promise<void> {
  const { db, now } = billing;
  await db
    .delete(storeNotifications)
    .where(lt(storeNotifications.receivedAt, later(now(), -NOTIFICATIONS_KEPT)));
  await db.delete(voidedOrders).where(lt(voidedOrders.notedAt, later(now(), -VOIDED_ORDERS_KEPT)));

  const outcomes = await Promise.allSettled(STORES.map((store) => collectMissed(billing, store)));
  const failure = outcomes.find((outcome) => outcome.status === "rejected");
  if (failure) throw failure.reason;
}
