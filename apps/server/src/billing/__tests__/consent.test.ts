import { randomUUID } from "node:crypto";

import { expect, it } from "vitest";

import { signerFor } from "../stand-ins/apple-formats";
import { mintChain, mintRoot } from "../stand-ins/keys";
import { APP_APPLE_ID, APP_ID } from "../stand-ins/settings";
import { useWorld } from "./world";

const world = useWorld();
const DOWNLOAD = "704289572311000001";
const PAUSED = { status: 403, body: { error: "consent_withdrawn" } };

async function aChild(appTransactionId = DOWNLOAD) {
  const child = await world.server.signUp();
  await child.call("confirmConsent", { body: { appTransactionId } });
  return child;
}

async function aWithdrawal(signTransaction = signerFor(world.standIns.keys.chain)) {
  world.server.clock.advance({ hours: 1 });
  const app = { bundleId: APP_ID, appAppleId: APP_APPLE_ID };
  const signedPayload = await signerFor(world.standIns.keys.chain)({
    notificationType: "RESCIND_CONSENT",
    notificationUUID: randomUUID(),
    signedDate: world.server.clock.now().getTime(),
    appData: {
      ...app,
      environment: "Production",
      signedAppTransactionInfo: await signTransaction({
        ...app,
        receiptType: "Production",
        appTransactionId: DOWNLOAD,
      }),
    },
  });
  return { body: { signedPayload } };
}

it("a parent's withdrawal pauses their child's account alone, which can still be exported and deleted", async () => {
  const [child, other] = [await aChild(), await aChild("704289572311000002")];
  expect((await world.post("apple", await aWithdrawal())).status).toBe(200);

  expect(await child.raw("getPlan")).toMatchObject(PAUSED);
  expect(await child.raw("saveDailyHealth", { body: { days: [] } })).toMatchObject(PAUSED);
  expect((await other.raw("getMe")).status).toBe(200);
  expect(JSON.stringify(await child.call("exportAccount"))).not.toContain(DOWNLOAD);
  expect((await child.raw("deleteAccount")).status).toBe(200);
});

it("only a launch of the same download ends the pause, and a repeated notification does not bring it back", async () => {
  const child = await aChild();
  const withdrawal = await aWithdrawal();
  await world.post("apple", withdrawal);
  world.server.clock.advance({ hours: 1 });

  expect(await child.raw("confirmConsent", { body: { appTransactionId: "another" } })).toMatchObject(PAUSED);
  await child.call("confirmConsent", { body: { appTransactionId: DOWNLOAD } });
  await world.post("apple", withdrawal);
  expect((await child.raw("getMe")).status).toBe(200);
});

it("a withdrawal whose app transaction Apple did not sign pauses nobody", async () => {
  const child = await aChild();
  const forged = await aWithdrawal(signerFor(await mintChain(await mintRoot())));
  expect((await world.post("apple", forged)).status).toBe(403);
  expect((await child.raw("getMe")).status).toBe(200);
});
