import { STORES } from "@tlp/core";
import Fastify from "fastify";
import { describe, expect, it, onTestFinished } from "vitest";

import { readTier } from "../entitlement";
import { readLedger } from "../ledger";
import { signerFor, transactionOf } from "../stand-ins/apple-formats";
import { mintChain, mintRoot } from "../stand-ins/keys";
import { appleGateway } from "../stores/apple";
import { StoreUnavailable } from "../stores/gateway";
import { subscriptions } from "../tables";
import { CLEAR, failing, HOSTS, type Network, useWorld } from "./world";

const world = useWorld();

function gate(): { opened: Promise<void>; open: () => void } {
  let open!: () => void;
  return { opened: new Promise((resolve) => (open = resolve)), open };
}

describe.each(STORES)("%s", (store) => {
  const only =
    (network: Network): Network =>
    (url, forward) =>
      HOSTS[store].test(url) ? network(url, forward) : forward();

  const FAILURES: [string, Network][] = [
    ...[401, 403, 404, 429, 500, 503].map((status): [string, Network] => [
      `HTTP ${status}`,
      failing(HOSTS[store], status),
    ]),
    ["a lost connection", only(() => Promise.reject(new TypeError("fetch failed")))],
    ["a proxy's page", only(async () => new Response("<html>Welcome</html>"))],
    ["an empty reply", only(async () => Response.json({}))],
  ];

  it.each(FAILURES)(
    "scenario 32: %s takes nothing away, and the read is tried again",
    async (_name, network) => {
      const shopper = await world.shopper(store);
      const receipt = await shopper.subscribe("fitness");
      const known = await shopper.entitlement();

      world.network = network;
      expect(await shopper.happen("renew")).toEqual(known);
      expect(await shopper.athlete.call("refreshEntitlement")).toEqual(known);
      expect(await shopper.verify(receipt)).toMatchObject({
        status: 503,
        body: { error: "store_unavailable" },
      });

      world.network = CLEAR;
      world.server.clock.advance({ minutes: 5 });
      await world.sweep();
      expect((await shopper.entitlement()).expiresAt).toBe(world.day(60));
    },
  );

  it("scenario 32: an outage over a renewal keeps the tier for three days, and it returns with the store", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness");
    world.network = failing(HOSTS[store]);
    for (const [day, tier] of [
      [30, "fitness"],
      [32.99, "fitness"],
      [33, "free"],
    ] as const) {
      world.goToDay(day);
      await world.sweep();
      expect(await shopper.tier()).toBe(tier);
    }
    world.network = CLEAR;
    world.server.clock.advance({ minutes: 5 });
    await world.sweep();
    expect(await shopper.tier()).toBe("fitness");
  });

  it("scenario 32: a first purchase in an outage is granted afterwards, even if nobody mentions it again", async () => {
    const shopper = await world.shopper(store);
    world.network = failing(HOSTS[store]);
    expect((await shopper.verify(await shopper.checkout("pt_plus"))).status).toBe(503);
    await world.sweep();
    expect(await shopper.tier()).toBe("free");

    world.network = CLEAR;
    world.server.clock.advance({ minutes: 5 });
    await world.sweep();
    expect(await shopper.tier()).toBe("pt_plus");
  });

  it("goes on with the other store's subscriptions during an outage", async () => {
    const [stuck, other] = [
      await world.shopper(store),
      await world.shopper(store === "apple" ? "google" : "apple"),
    ];
    for (const shopper of [stuck, other]) await shopper.subscribe("fitness");
    await other.quietly("refund");
    world.network = failing(HOSTS[store]);
    world.goToDay(1);
    await expect(world.reconcile()).rejects.toThrow("no usable answer");
    await world.sweep();
    expect([await stuck.tier(), await other.tier()]).toEqual(["fitness", "free"]);
  });

  it("asks less often about a subscription that has been unreadable for weeks", async () => {
    await (await world.shopper(store)).subscribe("fitness");
    world.network = failing(HOSTS[store], 404);
    world.calls = [];
    for (const day of [50, 50.1, 50.2, 50.3]) {
      world.goToDay(day);
      await world.sweep();
    }
    expect(world.calls).toHaveLength(2);
  });

  it("heals a lost notification within a day", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness");
    await shopper.quietly("lapse");
    world.goToDay(1);
    await world.sweep();
    expect(await shopper.tier()).toBe("free");
  });

  it("makes no store call to check a tier, nor to answer a notification", async () => {
    const shopper = await world.shopper(store);
    await shopper.subscribe("fitness");
    world.calls = [];
    for (const day of [0, 30, 40]) {
      world.goToDay(day);
      expect(await readTier(world.server.context, shopper.athlete.account.id)).toBe(await shopper.tier());
    }
    await world.receive(await shopper.takeNotices());
    expect(world.calls).toEqual([]);
  });

  it("report 4: twenty concurrent verifications give one subscription", async () => {
    const { db } = world.server.context;
    const shopper = await world.shopper(store);
    const receipt = await shopper.checkout("pt_basic");
    const replies = await Promise.all(Array.from({ length: 20 }, () => shopper.verify(receipt)));
    expect(replies.map(({ body }) => body.entitlement.tier)).toEqual(Array(20).fill("pt_basic"));
    expect(await db.$count(subscriptions)).toBe(1);
    expect(await readLedger(db, shopper.athlete.account.id)).toHaveLength(1);
  });

  it("report 8: twenty accounts that present one ownerless purchase at once give it one owner", async () => {
    const buyer = await world.shopper(store);
    const receipt = await buyer.checkout("pt_basic", { accountToken: null });
    const rivals = await Promise.all(Array.from({ length: 20 }, () => world.shopper(store)));
    const replies = await Promise.all(rivals.map((rival) => rival.verify(receipt)));
    expect(replies.map(({ status }) => status).sort()).toEqual([200, ...Array(19).fill(409)]);
  });

  it("reads each due subscription once when several sweeps run together", async () => {
    for (let count = 0; count < 9; count++) await (await world.shopper(store)).subscribe("fitness");
    world.goToDay(1);
    world.calls = [];
    await Promise.all([world.sweep(), world.sweep(), world.sweep()]);
    expect([world.calls.length, new Set(world.calls).size]).toEqual([9, 9]);
  });

  it("scenario 28: a slow read holds nobody up, and does not overwrite a later one", async () => {
    const shopper = await world.shopper(store);
    const receipt = await shopper.subscribe("pt_plus");
    const [answered, released] = [gate(), gate()];
    world.network = async (_url, forward) => {
      world.network = CLEAR;
      const response = await forward();
      answered.open();
      await released.opened;
      return response;
    };
    const slow = shopper.verify(receipt);
    await answered.opened;

    expect((await shopper.happen("lapse")).tier).toBe("free");
    released.open();
    expect((await slow).body).toMatchObject({ purchaseState: "expired", entitlement: { tier: "free" } });
  });
});

it("report 1: a sandbox purchase never depends on Apple's production API, which refuses before release", async () => {
  world.network = failing(/api\.storekit\.apple\.com/, 401);
  const reviewer = await world.shopper("apple");
  await reviewer.subscribe("pt_plus", { isTest: true });
  expect(await reviewer.tier()).toBe("pt_plus");
  expect(new Set(world.calls.map((url) => new URL(url).host))).toEqual(
    new Set(["api.storekit-sandbox.apple.com"]),
  );
});

/** An OCSP response that holds only its status, 3. */
const TRY_LATER = Buffer.from("30030a0103", "hex");

it.each([
  ["is down", 503],
  ['says "try later"', 200],
])("scenario 32: a receipt is not called invalid while Apple's certificate service %s", async (_, status) => {
  const service = Fastify();
  service.addHook("onRequest", async (_request, reply) => reply.status(status).send(TRY_LATER));
  onTestFinished(() => service.close());
  const ocspUrl = await service.listen({ host: "127.0.0.1", port: 0 });
  const shopper = await world.shopper("apple");
  await shopper.checkout("fitness");
  const root = await mintRoot();
  const receipt = await signerFor(await mintChain(root, { ocspUrl }))(
    transactionOf(await shopper.atStore(), 1e12),
  );

  const settings = {
    ...world.standIns.settings.apple,
    rootCertificate: Buffer.from(root.certificate, "base64"),
  };
  const gateway = appleGateway({ ...settings, onlineChecks: true }, world.standIns.send);
  await expect(gateway.referenceOf(receipt)).rejects.toThrow(StoreUnavailable);
});

it("finds a first purchase that Apple failed to deliver in its notification history, on any page", async () => {
  const [busy, unheard] = [await world.shopper("apple"), await world.shopper("apple")];
  await busy.subscribe("fitness");
  for (let count = 0; count < 21; count++) await busy.quietly("extend");
  await unheard.checkout("pt_plus");
  for (const shopper of [busy, unheard]) await shopper.lose();
  await world.reconcile();
  expect(await unheard.tier()).toBe("pt_plus");
});

it("a token that Google disowns keeps its paid period, is asked after daily, and in the end no more", async () => {
  const shopper = await world.shopper("google");
  await shopper.subscribe("fitness");
  world.network = failing(HOSTS.google, 400);
  async function readsOnDay(day: number) {
    world.calls = [];
    world.goToDay(day);
    await world.sweep();
    return world.calls.filter((url) => HOSTS.google.test(url)).length;
  }

  expect([await readsOnDay(1), await readsOnDay(1.5), await readsOnDay(2)]).toEqual([1, 0, 1]);
  expect(await shopper.tier()).toBe("fitness");
  expect([await readsOnDay(91), await readsOnDay(200)]).toEqual([1, 0]);
});
