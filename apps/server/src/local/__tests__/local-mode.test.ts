import { LOCAL_PASSWORD, LOCAL_USERS } from "@tlp/core";
import { afterAll, beforeAll, expect, test, vi } from "vitest";

import { accounts } from "../../accounts/tables";
import { startTestServer, type TestServer } from "../../testing";
import { seedLocalUsers } from "../users";

const { sleep } = vi.hoisted(() => ({ sleep: vi.fn() }));
vi.mock("node:timers/promises", async (original) => ({ ...(await original<object>()), setTimeout: sleep }));

let server: TestServer;

beforeAll(async () => {
  server = await startTestServer();
  await seedLocalUsers(server.context);
});
afterAll(() => server.close());

const login = (email: string) => server.guest.raw("login", { body: { email, password: LOCAL_PASSWORD } });

test("the known user is new, and the demo athlete has history and a plan", async () => {
  expect((await login(LOCAL_USERS.known)).body.user.onboarded).toBe(false);
  const demo = server.withToken((await login(LOCAL_USERS.demo)).body.token);
  expect((await demo.call("listCompleted")).items.length).toBeGreaterThan(10);
  expect((await demo.call("getPlan")).workouts.length).toBeGreaterThan(10);
});

test("the locked user stays locked", async () => {
  server.clock.advance({ days: 2 });
  expect(await login(LOCAL_USERS.locked)).toMatchObject({ status: 423, body: { error: "locked" } });
});

test("another start changes no account", async () => {
  const before = await server.context.db.select().from(accounts);
  await seedLocalUsers(server.context);
  expect(before).toHaveLength(3);
  expect(await server.context.db.select().from(accounts)).toEqual(before);
});

test("the switch delays one address or all, until it is turned off", async () => {
  async function delays() {
    sleep.mockClear();
    await login(LOCAL_USERS.known);
    await login(LOCAL_USERS.demo);
    return sleep.mock.calls.flat();
  }
  await server.guest.call("setLoginDelay", { body: { delayMs: 16_000, email: LOCAL_USERS.known } });
  expect(await delays()).toEqual([16_000]);
  await server.guest.call("setLoginDelay", { body: { delayMs: 20_000 } });
  expect(await delays()).toEqual([16_000, 20_000]);
  await server.guest.call("setLoginDelay", { body: { delayMs: 0 } });
  expect(await delays()).toEqual([]);
});
