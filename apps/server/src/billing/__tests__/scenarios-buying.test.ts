import { STORES } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { useWorld } from "./world";

// Scenario 2, a dismissed sheet, never reaches the server. The phone's tests have it.
const world = useWorld();

describe.each(STORES)("%s", (store) => {
  it("scenario 1: a first purchase is granted, and acknowledged", async () => {
    const shopper = await world.shopper(store);
    const { body } = await shopper.verify(await shopper.checkout("pt_basic"));
    expect(body).toEqual({
      purchaseState: "active",
      entitlement: {
        tier: "pt_basic",
        active: true,
        expiresAt: world.day(30),
        subscription: {
          store,
          tier: "pt_basic",
          state: "active",
          willRenew: true,
          scheduledTier: null,
          isTrial: false,
          isTest: false,
        },
        payingTwice: false,
      },
    });
    expect((await shopper.atStore()).acknowledged).toBe(true);
  });

  it("scenario 1: a trial is granted, and turns into a paid period", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness", { isTrial: true });
    expect(await shopper.entitlement()).toMatchObject({
      expiresAt: world.day(7),
      subscription: { isTrial: true },
    });
    world.goToDay(7);
    expect(await shopper.notify()).toMatchObject({
      expiresAt: world.day(37),
      subscription: { isTrial: false },
    });
  });

  it("scenario 3: a pending payment gives nothing until it is paid", async () => {
    const shopper = await world.shopper(store);
    const receipt = await shopper.checkout("pt_plus", { pending: true });
    if (store === "google") {
      expect((await shopper.verify(receipt)).body).toMatchObject({
        purchaseState: "pending",
        entitlement: { tier: "free", subscription: { state: "pending" } },
      });
      expect(world.calls.filter((url) => url.includes(":acknowledge"))).toEqual([]);
    }
    expect((await shopper.notify()).tier).toBe("free");

    world.goToDay(2);
    expect(await shopper.happen("approve")).toMatchObject({ tier: "pt_plus", expiresAt: world.day(32) });
    expect((await shopper.atStore()).acknowledged).toBe(true);
  });

  it("scenario 4: an abandoned payment leaves the previous tier", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness");
    const before = await shopper.entitlement();
    const receipt = await shopper.checkout("pt_plus", { pending: true });
    if (receipt) expect((await shopper.verify(receipt)).body.entitlement).toMatchObject(before);
    expect(await shopper.happen("abandon")).toEqual(before);
  });

  it("scenario 5: when the app dies after paying, the notification grants by the account token", async () => {
    const shopper = await world.shopper(store);
    const { accountToken } = await shopper.athlete.call("getBillingSetup");
    await shopper.checkout("pt_basic", { accountToken: accountToken.toUpperCase() });
    expect((await shopper.notify()).tier).toBe("pt_basic");
    expect((await shopper.atStore()).acknowledged).toBe(true);
  });

  it("scenario 14: an upgrade holds at once, and the old tier is not counted beside it", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness");
    world.goToDay(10);
    const { body } = await shopper.verify(await shopper.checkout("pt_plus"));
    expect(body.entitlement).toMatchObject({ tier: "pt_plus", expiresAt: world.day(40), payingTwice: false });

    // Nothing has yet told the server that Google's old token ended.
    await shopper.lose();
    expect((await shopper.happen("refund")).tier).toBe("free");
  });

  it("scenario 15, report 5: a downgrade is scheduled, and the higher tier stays", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("pt_plus");
    world.goToDay(10);
    await shopper.checkout("fitness");
    expect(await shopper.notify()).toMatchObject({
      tier: "pt_plus",
      expiresAt: world.day(30),
      subscription: { scheduledTier: "fitness", willRenew: true },
      payingTwice: false,
    });
    expect((await shopper.atStore()).acknowledged).toBe(true);
  });

  it("scenario 16: a downgrade lands at the renewal", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("pt_plus");
    await shopper.subscribe("fitness");
    world.goToDay(30);
    expect(await shopper.notify()).toMatchObject({
      tier: "fitness",
      expiresAt: world.day(60),
      subscription: { scheduledTier: null },
    });
  });

  it("scenario 17: a withdrawn downgrade never lands", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("pt_plus");
    await shopper.subscribe("fitness");
    await shopper.checkout("pt_plus");
    expect(await shopper.notify()).toMatchObject({ tier: "pt_plus", subscription: { scheduledTier: null } });
    world.goToDay(30);
    expect(await shopper.notify()).toMatchObject({ tier: "pt_plus", expiresAt: world.day(60) });
  });

  it("scenario 26, report 9: subscribing again in the store's own app, after a lapse, finds the owner", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("pt_basic");
    await shopper.happen("lapse");
    world.goToDay(20);
    await shopper.checkout("pt_basic", { accountToken: null });
    expect(await shopper.notify()).toMatchObject({ tier: "pt_basic", expiresAt: world.day(50) });

    // By now it is acknowledged, and Google has stopped saying whom it follows.
    world.goToDay(50);
    expect(await shopper.notify()).toMatchObject({ tier: "pt_basic", expiresAt: world.day(80) });
  });

  it("scenario 33: a reviewer's purchase is granted, and flagged", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("pt_plus", { isTest: true });
    expect(await shopper.happen("renew")).toMatchObject({
      tier: "pt_plus",
      expiresAt: world.day(60),
      subscription: { isTest: true },
    });
  });

  it("report 7: an expired receipt is no success", async () => {
    const shopper = await world.shopper(store);
    const receipt = await shopper.checkout("fitness");
    await shopper.quietly("lapse");
    expect((await shopper.verify(receipt)).body).toMatchObject({
      purchaseState: "expired",
      entitlement: { tier: "free", active: false },
    });
  });
});

it("scenario 15: Google's end of the old token, heard before the new one, locks nobody out", async () => {
  const shopper = await world.shopper("google");
  await shopper.subscribe("pt_plus");
  await shopper.checkout("fitness");
  const [purchased, replaced] = await shopper.takeNotices();

  await world.deliver([replaced!]);
  expect(await shopper.entitlement()).toMatchObject({ tier: "pt_plus", expiresAt: world.day(30) });
  await world.deliver([purchased!]);
  expect(await shopper.entitlement()).toMatchObject({
    subscription: { scheduledTier: "fitness" },
    payingTwice: false,
  });
});

it("report 6: a change of tier that the iPhone hears nothing of is found by asking the server", async () => {
  const shopper = await world.shopper("apple");
  await shopper.subscribe("pt_plus");
  await shopper.checkout("fitness");
  expect((await shopper.athlete.call("refreshEntitlement")).subscription?.scheduledTier).toBe("fitness");
});

it.each([
  ["approve", "pt_plus"],
  ["abandon", "fitness"],
] as const)(
  "scenarios 3, 4: a pending upgrade shows beside the running tier until it settles (%s)",
  async (ending, tier) => {
    const shopper = await world.shopper("google");
    await shopper.subscribe("fitness");
    await shopper.subscribe("pt_plus", { pending: true });
    expect(await shopper.entitlement()).toMatchObject({ tier: "fitness", pendingTier: "pt_plus" });

    const settled = await shopper.happen(ending);
    expect([settled.tier, settled.pendingTier]).toEqual([tier, undefined]);
  },
);
