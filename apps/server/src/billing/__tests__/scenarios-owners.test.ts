import { type Store, STORES } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { readEveryTable } from "../../testing/rows";
import { STOP_RENEWAL } from "../jobs";
import { storeNotifications, subscriptions } from "../tables";
import { CLEAR, failing, HOSTS, type Shopper, useWorld } from "./world";

const world = useWorld();

/** Two accounts in the app, on one account at the store that outlives them both. */
async function twoAccounts(store: Store): Promise<[Shopper, Shopper]> {
  const atStore = await world.shopper(store);
  return [atStore.signedInAs(await world.server.signUp()), atStore.signedInAs(await world.server.signUp())];
}

const tiersOf = (...shoppers: Shopper[]) => Promise.all(shoppers.map((shopper) => shopper.tier()));

describe.each(STORES)("%s", (store) => {
  it("scenario 30, report 8: a subscription has one owner, and moves only when asked to", async () => {
    const [first, second] = await twoAccounts(store);
    const receipt = await first.subscribe("pt_plus");
    expect(await second.verify(receipt)).toMatchObject({
      status: 409,
      body: { error: "owned_by_other_account" },
    });
    expect(await tiersOf(first, second)).toEqual(["pt_plus", "free"]);

    expect((await second.verify(receipt, true)).body.entitlement.tier).toBe("pt_plus");
    expect(await tiersOf(first, second)).toEqual(["free", "pt_plus"]);

    // The store still names the first account, whose phone sends the receipt at every launch.
    expect((await first.verify(receipt)).status).toBe(409);
    await first.happen("renew");
    expect(await tiersOf(first, second)).toEqual(["free", "pt_plus"]);
  });

  it("scenario 30: a purchase is its buyer's even when another account presents it first", async () => {
    const [buyer, other] = await twoAccounts(store);
    expect((await other.verify(await buyer.checkout("fitness"))).status).toBe(409);
    expect(await tiersOf(buyer, other)).toEqual(["fitness", "free"]);
  });

  it("scenario 30: after a transfer, changes made in the store's own app stay with the new owner", async () => {
    const [first, second] = await twoAccounts(store);
    await second.verify(await first.subscribe("fitness"), true);
    await second.happen("lapse");
    await second.checkout("fitness", { accountToken: null });
    await second.notify();
    expect(await tiersOf(first, second)).toEqual(["free", "fitness"]);
  });

  // Play lets no second account upgrade: the phone moves the subscription first.
  it.each([...(store === "apple" ? ["upgrades"] : []), "returns after a lapse"])(
    "report 8: a second account that %s gets what it pays for",
    async (how) => {
      const [first, second] = await twoAccounts(store);
      await first.subscribe("fitness");
      if (how !== "upgrades") await first.happen("lapse");
      await second.checkout("pt_plus");
      await second.notify();
      expect(await tiersOf(first, second)).toEqual(["free", "pt_plus"]);
    },
  );

  it("gives a purchase with no known buyer to the first account that presents it", async () => {
    const [first, second] = await twoAccounts(store);
    const receipt = await first.checkout("fitness", {
      accountToken: store === "google" ? "not a uuid" : null,
    });
    expect((await first.notify()).tier).toBe("free");
    expect((await second.verify(receipt)).body.entitlement.tier).toBe("fitness");
    expect((await first.verify(receipt)).status).toBe(409);
  });

  it("scenario 31: paying both stores gives the highest tier, and a warning until one is cancelled", async () => {
    const here = await world.shopper(store);
    const there = await world.shopper(store === "apple" ? "google" : "apple", here.athlete);
    await here.subscribe("pt_plus");
    await there.subscribe("fitness");
    expect(await here.entitlement()).toMatchObject({
      tier: "pt_plus",
      subscription: { store },
      payingTwice: true,
    });
    expect(await here.happen("cancel")).toMatchObject({ tier: "pt_plus", payingTwice: false });
    expect(await here.happen("lapse")).toMatchObject({
      tier: "fitness",
      subscription: { store: there.store },
    });
  });

  it("scenario 34: a renewal after the account's deletion is accepted, and recreates nothing", async () => {
    const { db } = world.server.context;
    const [leaver] = await twoAccounts(store);
    await leaver.subscribe("fitness");
    await leaver.athlete.call("deleteAccount");
    expect(await db.$count(storeNotifications)).toBe(0);

    await leaver.quietly("renew");
    await world.deliver(await leaver.takeNotices());
    const ours = (await readEveryTable(world.server.connection)).filter(
      ({ table }) => !table.startsWith("stand_in."),
    );
    expect(JSON.stringify(ours)).not.toContain(leaver.athlete.account.id);
    expect(await db.$count(subscriptions)).toBe(0);

    expect(await db.$count(storeNotifications)).toBe(1);
    world.goToDay(22);
    await world.reconcile();
    expect(await db.$count(storeNotifications)).toBe(0);
  });

  it("lets a new account restore what a deleted one had paid for", async () => {
    const [leaver, returner] = await twoAccounts(store);
    const receipt = await leaver.subscribe("pt_basic");
    await leaver.athlete.call("deleteAccount");
    await world.server.context.jobs.drain();
    expect((await returner.verify(receipt)).body.entitlement).toMatchObject({
      tier: "pt_basic",
      expiresAt: world.day(30),
      // Only Google lets the server stop a renewal.
      subscription: { willRenew: store === "apple" },
    });
  });

  it("exports an athlete's subscriptions and ledger, without anything that would serve as a receipt", async () => {
    const shopper = await world.shopper(store);
    const { receipt } = await shopper.subscribe("fitness");
    const exported = JSON.stringify(await shopper.athlete.call("exportAccount"));
    expect(exported).toContain(`fitness (fitness_monthly), active, until ${world.day(30)}, renews`);
    expect(exported).not.toContain(receipt);
  });
});

describe("stopping Google's renewal after a deletion", () => {
  it("fails while Play is down, so that the job is run again", async () => {
    const [leaver] = await twoAccounts("google");
    const { receipt: reference } = await leaver.subscribe("fitness");
    world.network = failing(HOSTS.google);
    await leaver.athlete.call("deleteAccount");
    await expect(world.server.context.jobs.drain()).rejects.toThrow("Google Play gave no usable answer");

    world.network = CLEAR;
    await world.server.context.jobs.run(STOP_RENEWAL, { store: "google", reference });
    expect((await leaver.atStore()).autoRenews).toBe(false);
  });

  it("is called off if the subscription has been restored meanwhile", async () => {
    const [leaver, returner] = await twoAccounts("google");
    const receipt = await leaver.subscribe("fitness");
    await leaver.athlete.call("deleteAccount");
    await returner.verify(receipt);
    await world.server.context.jobs.drain();
    expect((await returner.atStore()).autoRenews).toBe(true);
  });
});

it("scenario 30: a Play upgrade after a transfer names the first buyer, and stays with the new owner", async () => {
  const first = await world.shopper("google");
  const second = first.signedInAs(await world.server.signUp());
  await second.verify(await first.subscribe("fitness"), true);

  await second.checkout("pt_plus");
  expect((await second.atStore()).accountToken).toBe(first.athlete.account.id);
  await second.notify();
  expect([await first.tier(), await second.tier()]).toEqual(["free", "pt_plus"]);
});
