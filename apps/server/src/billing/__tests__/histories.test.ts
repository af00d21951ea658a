import { PAID_TIERS, type PaidTier, rankOf, type Receipt, type Store, STORES, type Tier } from "@tlp/core";
import { sql } from "drizzle-orm";
import fc from "fast-check";
import { expect, it } from "vitest";

import { HAPPENINGS } from "../stand-ins/happenings";
import { isLive, type Notice, refundOf } from "../stand-ins/model";
import { CLEAR, failing, HOSTS, type Shopper, useWorld } from "./world";

/** Rare faults have taken up to 96 histories to show. */
const HISTORIES = Number(process.env.BILLING_HISTORIES ?? 150);
const SEED = Number(process.env.BILLING_SEED ?? 1);

type Fate = "delivered" | "dropped" | "repeated" | "delayed";

type Action =
  | { kind: "buy"; tier: PaidTier; pending: boolean; isTrial: boolean; appDies: boolean }
  | { kind: "happen"; choices: (keyof typeof HAPPENINGS)[] }
  | { kind: "resendOldReceipt" }
  | { kind: "outage"; status: number }
  | { kind: "waitHours"; hours: number }
  | { kind: "waitDays"; days: number };

interface Step {
  action: Action;
  inOtherStore: boolean;
  fates: Fate[];
}

const oneIn = (odds: number) => fc.nat(odds - 1).map((draw) => draw === odds - 1);
const kind = <Kind extends string>(name: Kind) => fc.constant(name);
const happenings = Object.keys(HAPPENINGS) as (keyof typeof HAPPENINGS)[];

const purchase = fc.record({
  kind: kind("buy"),
  tier: fc.constantFrom(...PAID_TIERS),
  pending: oneIn(7),
  isTrial: oneIn(6),
  appDies: oneIn(4),
});
const anyAction = fc.oneof(
  { weight: 3, arbitrary: purchase },
  {
    weight: 7,
    // The first that is possible happens.
    arbitrary: fc.record({
      kind: kind("happen"),
      choices: fc.shuffledSubarray(happenings, { minLength: 8 }),
    }),
  },
  { weight: 1, arbitrary: fc.record({ kind: kind("resendOldReceipt") }) },
  { weight: 2, arbitrary: fc.record({ kind: kind("outage"), status: fc.constantFrom(503, 401, 429) }) },
  { weight: 1, arbitrary: fc.record({ kind: kind("waitHours"), hours: fc.integer({ min: 1, max: 20 }) }) },
  {
    weight: 3,
    arbitrary: fc.record({ kind: kind("waitDays"), days: fc.constantFrom(3, 6, 16, 29, 35, 65) }),
  },
);
const stepWith = (action: fc.Arbitrary<Action>) =>
  fc.record({
    action,
    inOtherStore: oneIn(8),
    fates: fc.array(fc.constantFrom<Fate>("delivered", "dropped", "repeated", "delayed"), {
      minLength: 1,
      maxLength: 3,
    }),
  });
const history = fc.record({
  home: fc.constantFrom(...STORES),
  first: stepWith(purchase),
  rest: fc.array(stepWith(anyAction), { minLength: 2, maxLength: 12, size: "max" }),
});

const world = useWorld();

/** Plays one athlete's history with both stores. */
class Player {
  private delayed: Notice[] = [];
  private readonly receipts: Receipt[] = [];
  private readonly sentByPhone = new Set<string>();

  constructor(private readonly shoppers: Record<Store, Shopper>) {}

  async play({ action, fates }: Step, store: Store): Promise<void> {
    await this.perform(action, this.shoppers[store]);
    for (const shopper of Object.values(this.shoppers)) await this.carry(shopper, fates);
    await world.sweep();
  }

  /** From the stores' own books, without their formats or the server's rules. */
  private async truth(): Promise<Tier> {
    let tier: Tier = "free";
    for (const shopper of Object.values(this.shoppers)) {
      const customer = await world.standIns.shelf.customerOf(shopper.store, shopper.athlete.account.id);
      for (const each of customer?.purchases ?? []) {
        if (isLive(each) && !refundOf(each) && rankOf(each.tier) > rankOf(tier)) tier = each.tier;
      }
    }
    return tier;
  }

  /** The outage ends, the stragglers arrive newest first, and a day's jobs run. */
  async reconcileAndCompare(): Promise<Tier> {
    world.network = CLEAR;
    await world.receive(this.delayed.splice(0).reverse());
    world.server.clock.advance({ days: 1 });
    await world.reconcile();
    const truth = await this.truth();
    expect(await this.shoppers.apple.tier()).toBe(truth);
    return truth;
  }

  private async perform(action: Action, shopper: Shopper): Promise<void> {
    switch (action.kind) {
      case "buy": {
        const { tier, pending, isTrial, appDies } = action;
        const receipt = await shopper.checkout(tier, { pending, isTrial });
        if (!receipt || appDies) return;
        expect([200, 503]).toContain((await shopper.verify(receipt)).status);
        this.receipts.push(receipt);
        this.sentByPhone.add(receipt.receipt);
        return;
      }
      case "happen":
        await shopper.act((customer, now) => action.choices.some((name) => HAPPENINGS[name](customer, now)));
        return;
      case "resendOldReceipt":
        if (this.receipts[0])
          expect([200, 400, 503]).toContain((await shopper.verify(this.receipts[0])).status);
        return;
      case "outage":
        world.network = world.network === CLEAR ? failing(HOSTS[shopper.store], action.status) : CLEAR;
        return;
      case "waitHours":
        return world.server.clock.advance({ hours: action.hours });
      case "waitDays":
        await this.reconcileAndCompare();
        return world.server.clock.advance({ days: action.days });
    }
  }

  private async carry(shopper: Shopper, fates: Fate[]): Promise<void> {
    for (const [index, notice] of (await shopper.takeNotices()).entries()) {
      const fate = fates[index % fates.length];
      // Play has no list of purchases. A token that neither it nor the phone ever mentions cannot be found,
      // and is refunded after three days (scenario 27).
      const isOnlyWord =
        notice.store === "google" &&
        notice.event === "purchased" &&
        !this.sentByPhone.has(notice.purchase.id);
      if (fate === "dropped" && !isOnlyWord) await shopper.lose([notice]);
      if (fate === "delivered" || fate === "repeated") await world.receive([notice]);
      if (fate === "delayed" || fate === "repeated" || (fate === "dropped" && isOnlyWord))
        this.delayed.push(notice);
    }
  }
}

it(
  `has the stores' tier after reconciliation, in ${HISTORIES} random histories`,
  { timeout: 0 },
  async () => {
    const endings = new Set<Tier>();
    let played = 0;
    await fc.assert(
      fc.asyncProperty(history, async ({ home, first, rest }) => {
        await world.reset();
        // The embedded database has no autovacuum, and a long run would slow to a crawl.
        if (++played % 50 === 0) {
          await world.server.context.db.execute(sql`delete from pgboss.job`);
          await world.server.context.db.execute(sql`vacuum`);
        }
        const athlete = await world.server.signUp();
        const player = new Player({
          apple: await world.shopper("apple", athlete),
          google: await world.shopper("google", athlete),
        });
        const other = home === "apple" ? "google" : "apple";
        for (const step of [first, ...rest]) await player.play(step, step.inOtherStore ? other : home);
        endings.add(await player.reconcileAndCompare());
      }),
      { seed: SEED, numRuns: HISTORIES },
    );
    expect(endings.size).toBe(4);
  },
);
