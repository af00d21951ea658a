import { APPROVAL_WAIT_MS, createBilling, STORE_LAG_MS } from "../create-billing";
import { SHEET_TIMEOUT_MS } from "../stores/play-sheet";
import { appleProduct, playProduct, PRICES } from "./support/fake-products";
import { latestReceipt } from "./support/fake-store";
import { aPhone, ME, SOMEONE_ELSE } from "./support/phone";

describe.each(["iOS", "Android"] as const)("both stores, %s", (version) => {
  let phone: Awaited<ReturnType<typeof aPhone>>;
  beforeEach(async () => void (phone = await aPhone(version)));

  test("an offer has the store's own renewal price and its trial", async () => {
    const { offers } = await phone.billing.getOffering();
    expect(offers[0]).toEqual({ tier: "fitness", price: PRICES.fitness, trial: { unit: "week", count: 1 } });
  });

  test("a product that the store does not know is left out", async () => {
    phone.native.products.splice(1, 1);
    const { offers } = await phone.billing.getOffering();
    expect(offers.map(({ tier }) => tier)).toEqual(["fitness", "pt_plus"]);
  });

  test("scenario 1: the transaction is finished once the server has it, and no sooner", async () => {
    const tiersAtFinish: string[] = [];
    jest.spyOn(phone.native.finished, "push").mockImplementation(() => {
      return tiersAtFinish.push(phone.server.entitlement().tier);
    });
    await phone.buy("fitness");
    expect(tiersAtFinish).toEqual(["fitness"]);
  });

  test("scenario 1: a failure to finish does not undo a purchase, and the next launch finishes it", async () => {
    const finish = version === "iOS" ? "finishTransaction" : "acknowledgePurchaseAndroid";
    jest.spyOn(phone.native, finish).mockRejectedValueOnce(new Error("service-disconnected"));
    expect(await phone.buy("fitness")).toBe("active");
    await phone.restart();
    expect(phone.native.finished).toEqual([latestReceipt(phone.store.subscriptions[0]!)]);
  });

  test("scenario 6, report 4: a renewal that is announced twice is verified and finished once", async () => {
    const subscription = phone.subscribed("fitness");
    await phone.restart();
    const sweeps: Promise<void>[] = [];
    const stop = phone.billing.onStorePurchase(() => sweeps.push(phone.billing.recover()));
    phone.native.emitsTwice = true;
    phone.store.issueReceipt(subscription);
    phone.native.emitPurchase(subscription);
    await Promise.all(sweeps);
    stop();
    expect(phone.api.inputsOf("verifyPurchase").map(({ body }) => body.receipt)).toEqual(
      subscription.receipts,
    );
    expect(phone.native.finished).toEqual(subscription.receipts);
  });

  test("report 6: an order that the store's server is slow to show is unconfirmed until it shows", async () => {
    const subscription = phone.subscribed("pt_plus");
    jest.spyOn(phone.store, "changeTier").mockReturnValue();
    expect(await phone.buy("fitness")).toBe("unconfirmed");
    subscription.scheduledTier = "fitness";
    await phone.billing.recover();
    expect(phone.unconfirmedTier()).toBeUndefined();
    expect(phone.learned.at(-1)?.subscription?.scheduledTier).toBe("fitness");
  });

  test("an order that never shows stops blocking new ones", async () => {
    phone.subscribed("pt_plus");
    jest.spyOn(phone.store, "changeTier").mockReturnValue();
    await phone.buy("fitness");
    await phone.billing.recover();
    expect(phone.unconfirmedTier()).toBe("fitness");
    jest.advanceTimersByTime(STORE_LAG_MS);
    await phone.billing.recover();
    expect(phone.unconfirmedTier()).toBeUndefined();
  });

  test("a phone with no working store fails the purchase and the offering", async () => {
    jest.spyOn(phone.native, "initConnection").mockResolvedValue(false as never);
    expect(await phone.buy("fitness")).toBe("failed");
    await expect(phone.billing.getOffering()).rejects.toThrow("not available");
  });
});

describe("the App Store", () => {
  let phone: Awaited<ReturnType<typeof aPhone>>;
  beforeEach(async () => void (phone = await aPhone("iOS")));

  test("promises no trial to an athlete who has had one", async () => {
    phone.native.isEligibleForTrial = false;
    expect((await phone.billing.getOffering()).offers.map(({ trial }) => trial)).toEqual([null, null, null]);
  });

  test("never shows a yearly product's price as monthly", async () => {
    phone.native.products = [Object.assign(appleProduct("fitness"), { subscriptionPeriodUnitIOS: "year" })];
    expect((await phone.billing.getOffering()).offers).toEqual([]);
  });

  test("sells PT Basic", async () => {
    expect(await phone.buy("pt_basic")).toBe("active");
  });

  test("scenario 10: a subscription in grace, which the library lists as expired, is restored and can change", async () => {
    const subscription = phone.store.subscribe("fitness", ME, { state: "grace" });
    phone.native.finished.push(latestReceipt(subscription));
    expect(await phone.billing.restore()).toBe("restored");
    expect(await phone.buy("pt_plus")).toBe("active");
  });

  test("scenario 4: Ask to Buy is remembered across a restart, until it lapses", async () => {
    phone.nextPurchaseIs("pending");
    await phone.buy("pt_plus");
    jest.advanceTimersByTime(APPROVAL_WAIT_MS / 2);
    await phone.restart();
    expect(phone.unconfirmedTier()).toBe("pt_plus");

    jest.advanceTimersByTime(APPROVAL_WAIT_MS);
    await phone.restart();
    expect(phone.unconfirmedTier()).toBeUndefined();
  });

  test("report 7: an expired transaction handed back by Buy is no success, and is cleared", async () => {
    // It is not in the list of unfinished transactions, so only Buy brings it up.
    const expired = phone.subscribed("fitness", { state: "expired", isOnThisPhone: false });
    phone.native.replaysUnfinished = expired;
    expect(await phone.buy("fitness")).toBe("outdated");
    expect(await phone.tier()).toBe("free");
    expect(await phone.buy("fitness")).toBe("active");
  });

  test("report 7: an expired transaction left unfinished is cleared before buying", async () => {
    phone.native.replaysUnfinished = phone.subscribed("fitness", { state: "expired" });
    expect(await phone.buy("fitness")).toBe("active");
  });

  test("another account's expired transaction raises no question and blocks nothing", async () => {
    phone.subscribed("fitness", { state: "expired" }, SOMEONE_ELSE);
    expect(await phone.buy("fitness")).toBe("active");
    expect(phone.askToTransfer).not.toHaveBeenCalled();
  });

  test.each([
    ["user-cancelled", "cancelled"],
    ["sync-error", "restoreFailed"],
  ])("a restore that ends in %s is %s", async (code, outcome) => {
    phone.native.syncError = code;
    expect(await phone.billing.restore()).toBe(outcome);
  });
});

describe("Google Play", () => {
  let phone: Awaited<ReturnType<typeof aPhone>>;
  beforeEach(async () => void (phone = await aPhone("Android")));

  test.each([
    ["P3D", { unit: "day", count: 3 }],
    ["P4W2D", { unit: "day", count: 30 }],
    ["P1M", { unit: "month", count: 1 }],
    [null, null],
  ])("reads a trial of %s", async (period, trial) => {
    phone.native.products = [playProduct("fitness", period)];
    expect((await phone.billing.getOffering()).offers).toEqual([
      { tier: "fitness", price: PRICES.fitness, trial },
    ]);
  });

  test("buys the offer that the paywall showed, and changes tier on the base plan", async () => {
    await phone.buy("fitness");
    const firstToken = latestReceipt(phone.store.subscriptions[0]!);
    await phone.buy("pt_basic");
    expect(phone.native.requests).toMatchObject([
      { subscriptionOffers: [{ sku: "tier.fitness", offerToken: "trial" }], obfuscatedAccountId: ME },
      {
        subscriptionOffers: [{ sku: "tier.pt_basic", offerToken: "monthly" }],
        obfuscatedAccountId: ME,
        purchaseToken: firstToken,
        subscriptionProductReplacementParams: {
          oldProductId: "tier.fitness",
          replacementMode: "charge-prorated-price",
        },
      },
    ]);
  });

  test("scenario 3: a pending payment is not bought again, and is no charge when the server is away", async () => {
    phone.nextPurchaseIs("pending");
    phone.server.cannotReachStore = true;
    expect(await phone.buy("fitness")).toBe("pending");
    phone.server.cannotReachStore = false;
    expect(await phone.buy("pt_plus")).toBe("pending");
    expect(phone.store.subscriptions).toHaveLength(1);
  });

  test.each(["repliesEmpty", "emitsOldProductAndHangs"] as const)(
    "scenario 15, report 5: a deferred downgrade that %s is scheduled, acknowledged and blocks nothing",
    async (ending) => {
      const subscription = phone.subscribed("pt_basic");
      phone.native.deferredDowngrade = ending;
      expect(await phone.buy("fitness")).toBe("scheduled");
      expect(phone.native.finished).toContain(latestReceipt(subscription));
      expect(await phone.buy("pt_plus")).toBe("active");
    },
  );

  test("a sheet that never answers is given up on, and the server says what happened", async () => {
    jest.spyOn(phone.native, "requestPurchase").mockImplementation(() => {
      phone.store.subscribe("fitness", ME);
      return new Promise(() => undefined);
    });
    const buying = phone.billing.buy("fitness");
    await jest.advanceTimersByTimeAsync(SHEET_TIMEOUT_MS);
    expect(await buying).toBe("active");
  });
});

test("a browser sells nothing, and still reads the entitlement", async () => {
  const { subscribed, askToTransfer } = await aPhone("local");
  subscribed("fitness");
  const billing = createBilling({ accountId: ME, storefront: null, askToTransfer, onEntitlement: jest.fn() });
  expect(billing.store).toBeNull();
  expect((await billing.getOffering()).offers).toEqual([]);
  expect(await billing.buy("pt_plus")).toBe("notSold");
  expect((await billing.getEntitlement()).tier).toBe("fitness");
});

test("scenario 30: a Play subscription that has moved accounts can change tier", async () => {
  const phone = await aPhone("Android");
  phone.server.record(phone.store.subscribe("fitness", SOMEONE_ELSE), ME);
  expect(await phone.buy("pt_plus")).toBe("active");
});
