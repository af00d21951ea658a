import type { Store } from "@tlp/core";
import { and, eq, type SQL, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { type Billing, gatewayTo } from "./billing";
import { describe, record } from "./ledger";
import { type Claim, type History, ownerOf } from "./ownership";
import { nextCheck } from "./schedule";
import { givesAccess } from "./standing";
import { type StoreFacts, StoreUnavailable } from "./stores/gateway";
import { type Subscription, subscriptions } from "./tables";

export interface SubscriptionKey {
  store: Store;
  reference: string;
}

export interface Occasion {
  /** For the ledger. */
  cause: string;
  claim?: Claim;
}

interface Reading extends SubscriptionKey {
  readNumber: number;
  checkedAt: Date;
  facts: StoreFacts | "gone";
}

export const isSubscription = ({ store, reference }: SubscriptionKey): SQL | undefined =>
  and(eq(subscriptions.store, store), eq(subscriptions.reference, reference));

export async function findSubscription(
  db: Queryable,
  key: SubscriptionKey,
): Promise<Subscription | undefined> {
  const [found] = await db.select().from(subscriptions).where(isSubscription(key));
  return found;
}

async function readStore(billing: Billing, { store, reference }: SubscriptionKey): Promise<Reading> {
  const { rows } = await billing.db.execute<{ number: string }>(sql`select nextval('store_reads') as number`);
  const checkedAt = billing.now();
  const facts = await gatewayTo(billing, store).read(reference);
  return { store, reference, readNumber: Number(rows[0]?.number), checkedAt, facts };
}

/** Undefined for a purchase that nobody owns, or of a product that was never ours. */
async function subscriptionFrom(
  tx: Queryable,
  { facts, ...reading }: Reading,
  stored: Subscription | undefined,
  claim: Claim | undefined,
): Promise<Subscription | undefined> {
  if (facts === "gone") {
    const ended = { state: "expired", willRenew: false, needsAcknowledgement: false } as const;
    return stored && { ...stored, ...reading, ...ended, nextCheckAt: null };
  }

  const { boughtByHand: _boughtByHand, predecessor: earlier, hasSuccessor, ...told } = facts;
  const predecessor =
    earlier && !stored ? await findSubscription(tx, { ...reading, reference: earlier }) : undefined;
  const history: History = { stored, predecessor };
  const userId = await ownerOf(tx, facts, history, claim);
  // A subscriber keeps the tier when the owner stops selling their product.
  const tier = facts.tier ?? (stored ?? predecessor)?.tier;
  if (!userId || !tier) return undefined;

  // Play ends the old token when a tier changes, and its word of the new one may come later.
  const awaitsSuccessor = hasSuccessor && stored?.expiresAt && stored.expiresAt > reading.checkedAt;
  const subscription = {
    ...reading,
    ...told,
    ...(awaitsSuccessor &&
      givesAccess(stored.state) && { state: stored.state, expiresAt: stored.expiresAt, willRenew: false }),
    userId,
    tier,
    accountToken: facts.accountToken ?? stored?.accountToken ?? null,
  };
  return { ...subscription, nextCheckAt: nextCheck(subscription, reading.checkedAt) };
}

async function save(
  tx: Queryable,
  stored: Subscription | undefined,
  next: Subscription,
  entry: { at: Date; cause: string },
): Promise<void> {
  await tx
    .insert(subscriptions)
    .values(next)
    .onConflictDoUpdate({ target: [subscriptions.store, subscriptions.reference], set: next });

  if (stored && stored.userId !== next.userId) {
    await record(tx, stored, { ...entry, change: "moved to another account" });
    await record(tx, next, { ...entry, change: `moved here from another account: ${describe(next)}` });
  } else if (!stored || describe(stored) !== describe(next)) {
    await record(tx, next, { ...entry, change: describe(next) });
  }
}

/** Readings of one subscription are applied one at a time, and never over one that began later. */
function apply(billing: Billing, reading: Reading, occasion: Occasion): Promise<Subscription | undefined> {
  const { cause, claim } = occasion;
  return billing.db.transaction(async (tx) => {
    await tx.execute(sql`select pg_advisory_xact_lock(hashtextextended(${reading.reference}, 0))`);
    const stored = await findSubscription(tx, reading);
    const isOvertaken = stored !== undefined && stored.readNumber > reading.readNumber;
    const current = isOvertaken ? stored : await subscriptionFrom(tx, reading, stored, claim);
    const next = current && claim?.transfer ? { ...current, userId: claim.userId } : current;
    if (next && next !== stored) await save(tx, stored, next, { at: billing.now(), cause });
    return next;
  });
}

/** Google refunds what is not acknowledged within three days. After a failure the sweep tries again. */
async function acknowledge(billing: Billing, subscription: Subscription): Promise<void> {
  const { store, reference, productId } = subscription;
  try {
    await gatewayTo(billing, store).acknowledge?.(reference, productId);
  } catch (err) {
    if (!(err instanceof StoreUnavailable)) throw err;
    billing.log.warn({ err, store }, "A purchase could not be acknowledged yet");
    return;
  }
  // The next check, which is soon, confirms it and sets the usual pace.
  await billing.db
    .update(subscriptions)
    .set({ needsAcknowledgement: false })
    .where(isSubscription(subscription));
}

/**
 * Reads one subscription from its store and keeps what it says. Nothing is locked while the store answers,
 * so a slow store holds up nobody else.
 */
export async function syncSubscription(
  billing: Billing,
  key: SubscriptionKey,
  occasion: Occasion,
): Promise<Subscription | undefined> {
  const reading = await readStore(billing, key);
  const subscription = await apply(billing, reading, occasion);
  if (reading.facts !== "gone" && reading.facts.tier === null) {
    const { productId } = reading.facts;
    billing.log.error({ store: key.store, productId }, "A store sold a product that is not configured");
  }
  if (subscription?.needsAcknowledgement) await acknowledge(billing, subscription);
  return subscription;
}
