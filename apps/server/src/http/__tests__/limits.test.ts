import { routes } from "@tlp/core";
import { afterAll, beforeAll, describe, expect, test, vi } from "vitest";

import { ATTEMPT_LIMITS, countAttempt } from "../../accounts/attempts";
import { newEmail, startTestServer, type TestServer } from "../../testing";
import { REQUEST_LIMITS } from "../admission";

const PROXY = "10.0.0.1";
let server: TestServer;

beforeAll(async () => {
  server = await startTestServer({ mode: "production", env: { TRUSTED_PROXIES: "10.0.0.0/24" } });
  // The request counters read the real clock, and their minute must not run out on a slow machine.
  vi.useFakeTimers({ toFake: ["Date"] });
});
afterAll(async () => {
  vi.useRealTimers();
  await server.close();
});

describe("in production", () => {
  test("one athlete cannot use up the stores' quotas", async () => {
    const [eager, other] = [await server.signUp(), await server.signUp()];
    for (let reads = 1; reads < ATTEMPT_LIMITS.storeRead.max; reads++) {
      await countAttempt(server.context, "storeRead", eager.account.email);
    }
    expect((await eager.raw("refreshEntitlement")).status).toBe(200);
    expect((await eager.raw("refreshEntitlement")).status).toBe(429);
    expect((await eager.raw("verifyPurchase", { body: { store: "google", receipt: "a" } })).status).toBe(429);
    expect((await other.raw("refreshEntitlement")).status).toBe(200);
  });

  test("local mode's calls are absent", async () => {
    const athlete = await server.signUp();
    const localRoutes = Object.values(routes).filter(({ path }) => path.startsWith("/local/"));
    expect(localRoutes.length).toBeGreaterThan(1);
    for (const { method, path } of localRoutes)
      expect((await athlete.raw({ method, path })).status).toBe(404);
  });

  test("unconfigured ways to sign in are hidden and refused", async () => {
    const { call, raw } = server.guest;
    expect(await call("signInOptions")).toEqual({ apple: false, googleClientId: null, passwordReset: false });
    const platform = await raw("platformLogin", {
      body: { provider: "apple", identityToken: "t", nonce: "n" },
    });
    const reset = await raw("requestReset", { body: { email: newEmail() } });
    expect([platform.body.error, reset.body.error]).toEqual(["not_configured", "not_configured"]);
  });

  test("one athlete has room for an import of 5,000 workouts, and then waits alone", async () => {
    const [busy, other] = [await server.signUp(), await server.signUp()];
    expect(REQUEST_LIMITS.perAthlete).toBeGreaterThan(5000);
    let allowed = 0;
    while (allowed <= REQUEST_LIMITS.perAthlete && (await busy.raw("logWorkout")).status === 400) allowed++;
    expect(allowed).toBe(REQUEST_LIMITS.perAthlete);
    expect(await busy.raw("getMe")).toMatchObject({
      status: 429,
      body: { error: "rate_limited" },
      headers: { "retry-after": expect.stringMatching(/^\d+$/) },
    });
    expect((await other.raw("getMe")).status).toBe(200);
  });

  test("wrong passwords are limited by address, which only a trusted proxy can name", async () => {
    const [guesser, neighbour] = ["192.0.2.1", "192.0.2.2"];
    const login = async (remoteAddress: string, forwardedFor: string) => {
      const reply = await server.app.inject({
        method: "POST",
        url: "/api/auth/login",
        remoteAddress,
        headers: { "x-forwarded-for": forwardedFor },
        body: { email: newEmail(), password: "a guess" },
      });
      return reply.statusCode;
    };
    for (let tries = 1; tries < ATTEMPT_LIMITS.wrongPasswordFromAddress.max; tries++) {
      await countAttempt(server.context, "wrongPasswordFromAddress", guesser);
    }
    expect(await login(PROXY, guesser)).toBe(401);
    expect(await login(PROXY, guesser)).toBe(429);
    expect(await login(guesser, neighbour)).toBe(429);
    expect(await login(PROXY, `${neighbour}, ${guesser}`)).toBe(429);
    expect(await login(PROXY, neighbour)).toBe(401);
  });
});
