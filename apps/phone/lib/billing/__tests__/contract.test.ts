import { refusal } from "@/testing/fake-api";

import { STORE_LAG_MS } from "../create-billing";
import { latestReceipt } from "./support/fake-store";
import { aPhone, ME, settled, SOMEONE_ELSE } from "./support/phone";

// "Scenario N" and "report N" are the rows of the tables in docs/billing.md.
describe.each(["iOS", "Android", "local"] as const)("Billing, %s", (version) => {
  let phone: Awaited<ReturnType<typeof aPhone>>;
  beforeEach(async () => void (phone = await aPhone(version)));

  test("offers the three tiers, lowest first, each with a price", async () => {
    const { offers } = await phone.billing.getOffering();
    expect(offers.map(({ tier }) => tier)).toEqual(["fitness", "pt_basic", "pt_plus"]);
    for (const { price } of offers) expect(price).toMatch(/\d+[.,]99/);
  });

  test("a store that the server has not configured offers and sells nothing", async () => {
    const setup = { accountToken: ME, apple: null, google: null, termsUrl: null, privacyUrl: null };
    phone.api.on({ getBillingSetup: setup });
    expect((await phone.billing.getOffering()).offers).toEqual([]);
    expect(await phone.buy("fitness")).toBe("notSold");
  });

  test("scenario 1: a first purchase is tied to the account and grants the tier", async () => {
    expect(await phone.buy("fitness")).toBe("active");
    expect(phone.store.subscriptions).toMatchObject([{ tier: "fitness", accountToken: ME }]);
    expect(phone.learned.at(-1)).toMatchObject({ tier: "fitness", active: true });
  });

  test.each(["cancelled", "failed"] as const)("scenario 2: a %s purchase changes nothing", async (result) => {
    phone.nextPurchaseIs(result);
    expect(await phone.buy("fitness")).toBe(result);
    expect(await phone.tier()).toBe("free");
    expect(phone.unconfirmedTier()).toBeUndefined();
    expect(await phone.buy("fitness")).toBe("active");
  });

  test("scenario 3: a pending payment grants nothing until it is paid", async () => {
    phone.nextPurchaseIs("pending");
    expect(await phone.buy("fitness")).toBe("pending");
    await phone.billing.recover();
    expect(await phone.tier()).toBe("free");
    expect(phone.native.finished).toEqual([]);

    // Apple makes no transaction until Ask to Buy is approved.
    (phone.store.subscriptions[0] ?? phone.store.subscribe("fitness", ME)).state = "active";
    await phone.billing.recover();
    expect(phone.learned.at(-1)?.tier).toBe("fitness");
  });

  test("scenario 4: an abandoned payment leaves the tier, and the way to buy again", async () => {
    phone.nextPurchaseIs("pending");
    await phone.buy("pt_plus");
    for (const subscription of phone.store.subscriptions) subscription.state = "expired";
    await phone.restart();
    expect(await phone.tier()).toBe("free");
    expect(await phone.buy("fitness")).toBe("active");
  });

  test("scenario 5: a purchase that the app died on is delivered at the next launch", async () => {
    phone.store.subscribe("pt_plus", ME);
    await phone.restart();
    expect(await phone.tier()).toBe("pt_plus");
  });

  test("scenario 5: buying again after such a death delivers the first purchase, with no new charge", async () => {
    phone.store.subscribe("fitness", ME);
    expect(await phone.buy("fitness")).toBe("active");
    expect(phone.store.charges).toEqual(["fitness"]);
  });

  test.each([
    ["scenario 11", "on_hold", "paymentProblem"],
    ["scenario 19", "paused", "paused"],
  ] as const)("%s: no second subscription is sold beside one that is %s", async (_, state, outcome) => {
    phone.subscribed("fitness", { state });
    expect(await phone.buy("pt_plus")).toBe(outcome);
    expect(await phone.billing.restore()).toBe(outcome);
    expect(phone.store.subscriptions).toHaveLength(1);
  });

  test("scenario 14, report 6: an upgrade replaces the subscription at once", async () => {
    phone.subscribed("fitness");
    expect(await phone.buy("pt_plus")).toBe("active");
    expect(await phone.tier()).toBe("pt_plus");
    expect(phone.store.subscriptions).toHaveLength(1);
  });

  test("scenario 15, report 5: a downgrade is scheduled, and the higher tier stays", async () => {
    phone.subscribed("pt_plus");
    expect(await phone.buy("fitness")).toBe("scheduled");
    expect(phone.learned.at(-1)).toMatchObject({
      tier: "pt_plus",
      subscription: { scheduledTier: "fitness" },
    });
    expect(phone.store.charges).toEqual(["pt_plus"]);
  });

  test("scenario 17: buying the current tier withdraws a scheduled downgrade", async () => {
    phone.subscribed("pt_plus", { scheduledTier: "fitness" });
    expect(await phone.buy("pt_plus")).toBe("active");
    expect(phone.learned.at(-1)).toMatchObject({ tier: "pt_plus", subscription: { scheduledTier: null } });
    expect(phone.store.charges).toEqual(["pt_plus"]);
  });

  test("scenario 26: an athlete whose subscription lapsed can subscribe again", async () => {
    phone.subscribed("pt_plus", { state: "expired", willRenew: false });
    expect(await phone.buy("fitness")).toBe("active");
    expect(await phone.tier()).toBe("fitness");
  });

  test("scenario 29: a receipt from before a refund restores nothing", async () => {
    const refunded = phone.subscribed("fitness");
    refunded.state = "revoked";
    // The phone's copy of the store's records is out of date.
    jest.spyOn(phone.store, "held").mockReturnValue([refunded]);
    expect(await phone.billing.restore()).toBe("nothingToRestore");
    expect(phone.api.inputsOf("verifyPurchase")[0]?.body.receipt).toBe(latestReceipt(refunded));
    expect(await phone.tier()).toBe("free");
  });

  describe("scenario 30, report 8: a subscription of another account", () => {
    beforeEach(() => void phone.subscribed("fitness", {}, SOMEONE_ELSE));

    test("is never moved by a sweep", async () => {
      await phone.restart();
      expect(phone.askToTransfer).not.toHaveBeenCalled();
      expect(await phone.tier()).toBe("free");
    });

    test("stays there when the athlete says no", async () => {
      expect(await phone.billing.restore()).toBe("otherAccount");
      expect(phone.askToTransfer).toHaveBeenCalledTimes(1);
      expect(phone.server.entitlement(SOMEONE_ELSE).tier).toBe("fitness");
      expect(await phone.tier()).toBe("free");
    });

    test("moves when the athlete says yes, even after a sweep has passed it by", async () => {
      await phone.restart();
      phone.askToTransfer.mockResolvedValue(true);
      expect(await phone.billing.restore()).toBe("restored");
      expect(phone.server.entitlement(SOMEONE_ELSE).tier).toBe("free");
      expect(await phone.tier()).toBe("fitness");
    });

    test("is not upgraded, nor paid for twice, without asking", async () => {
      expect(await phone.buy("pt_plus")).toBe("otherAccount");
      expect(phone.store.charges).toEqual(["fitness"]);
    });
  });

  test("scenario 31: a subscription from the other store is not sold twice", async () => {
    phone.subscribed("fitness", {
      store: phone.store.name === "apple" ? "google" : "apple",
      isOnThisPhone: false,
    });
    expect(await phone.buy("pt_plus")).toBe("otherStore");
    expect(phone.store.charges).toEqual(["fitness"]);
  });

  test("scenario 31: nor is one that another account of this store pays for", async () => {
    phone.subscribed("fitness", { isOnThisPhone: false });
    expect(await phone.buy("pt_plus")).toBe("otherStoreAccount");
    expect(phone.store.charges).toEqual(["fitness"]);
  });

  test("scenario 32: a charge that cannot be confirmed stays unconfirmed across restarts, until it is", async () => {
    phone.server.cannotReachStore = true;
    expect(await phone.buy("fitness")).toBe("unconfirmed");

    phone.api.offline = true;
    jest.advanceTimersByTime(10 * STORE_LAG_MS);
    await phone.restart();
    expect(phone.unconfirmedTier()).toBe("fitness");
    expect(await phone.buy("fitness")).toBe("unconfirmed");
    expect(phone.native.finished).toEqual([]);

    phone.api.offline = phone.server.cannotReachStore = false;
    await phone.billing.recover();
    expect(phone.learned.at(-1)?.tier).toBe("fitness");
    expect(phone.unconfirmedTier()).toBeUndefined();
    expect(phone.store.charges).toEqual(["fitness"]);
  });

  test("scenario 32: an app that is closed while it waits for the server still knows of the order", async () => {
    phone.api.on({ verifyPurchase: () => new Promise(() => undefined) });
    await settled(Promise.race([phone.billing.buy("fitness"), "still waiting"]));
    phone.api.offline = true;
    await phone.restart();
    expect(phone.unconfirmedTier()).toBe("fitness");
  });

  test("scenario 32: with no server before the purchase, the store is not asked", async () => {
    phone.api.offline = true;
    expect(await phone.buy("fitness")).toBe("unreachable");
    expect(await phone.billing.restore()).toBe("restoreFailed");
    expect(phone.store.charges).toEqual([]);
  });

  test("report 4: a double tap and a sweep beside it make one purchase and verify it once", async () => {
    const { buy, recover } = phone.billing;
    const [outcome] = await settled(Promise.all([buy("fitness"), recover(), recover()]));
    expect(outcome).toBe("active");
    expect(phone.api.inputsOf("verifyPurchase")).toHaveLength(1);
    await settled(Promise.all([buy("pt_plus"), buy("pt_plus")]));
    expect(phone.store.charges).toEqual(["fitness", "pt_plus"]);
  });

  test("report 7: a purchase that the server rejects is no success, and is not finished", async () => {
    phone.api.on({ verifyPurchase: () => Promise.reject(refusal(400, "invalid_receipt")) });
    expect(await phone.buy("fitness")).toBe("rejected");
    expect(await phone.buy("pt_plus")).toBe("rejected");
    expect(await phone.tier()).toBe("free");
    expect(phone.native.finished).toEqual([]);
    expect(phone.store.charges).toEqual(["fitness"]);
  });

  test("restore finds the athlete's own purchase, or says that there is none", async () => {
    expect(await phone.billing.restore()).toBe("nothingToRestore");
    phone.store.subscribe("pt_plus", ME);
    expect(await phone.billing.restore()).toBe("restored");
    expect(await phone.tier()).toBe("pt_plus");
    expect(phone.askToTransfer).not.toHaveBeenCalled();
  });
});
