import { randomUUID } from "node:crypto";

import type { IdentityProvider } from "@tlp/core";
import { generateKeyPair, type JWTPayload, UnsecuredJWT } from "jose";
import { afterAll, beforeAll, describe, expect, test, vi } from "vitest";

import { newEmail, startTestServer, type TestServer } from "../../testing";
import { type IdentityStandIn, startIdentityStandIn } from "../../testing/identity-stand-in";

let server: TestServer;
let providers: IdentityStandIn;

beforeAll(async () => {
  providers = await startIdentityStandIn(() => server.clock.now());
  server = await startTestServer({ env: providers.env });
});
afterAll(async () => {
  await server.close();
  await providers.close();
});

const somebody = () => ({ sub: randomUUID(), email: newEmail() });

async function proof(provider: IdentityProvider, claims: JWTPayload, authorizationCode?: string) {
  const { nonce } = await server.guest.call("createNonce");
  return {
    provider,
    nonce,
    authorizationCode,
    identityToken: await providers.issue(provider, { nonce, ...claims }),
  };
}

const send = (body: unknown) => server.guest.raw("platformLogin", { body });
const signIn = async (...given: Parameters<typeof proof>) => send(await proof(...given));
const INVALID = { status: 400, body: { error: "invalid_identity" } };

test("a provider that cannot be reached is told from a bad token", async () => {
  providers.state.isDown = true;
  const body = await proof("google", somebody());
  expect(await send(body)).toMatchObject({ status: 503, body: { error: "provider_unavailable" } });
  providers.state.isDown = false;
  expect((await send(body)).status).toBe(200);
});

test("the options name what is configured", async () => {
  expect(await server.guest.call("signInOptions")).toMatchObject({
    apple: true,
    googleClientId: "web-client",
  });
});

test.each(["apple", "google"] as const)(
  "%s signs up once, and then signs in by subject",
  async (provider) => {
    const person = somebody();
    const { user } = (await signIn(provider, person)).body;
    expect(user).toMatchObject({ email: person.email, authId: `${provider}:${person.sub}` });
    const later = await signIn(provider, { sub: person.sub });
    expect(await server.withToken(later.body.token).call("getMe")).toMatchObject({ id: user.id });
  },
);

describe("a token is refused", () => {
  test.each([
    ["for another app", { aud: "someone-else" }],
    ["from another issuer", { iss: "https://appleid.apple.com" }],
    ["that has expired", { exp: 1_000_000 }],
    ["that never expires", { exp: undefined }],
    ["for another nonce", { nonce: "another" }],
    ["without a subject", { sub: undefined }],
    ["with an unverified address", { email_verified: "false" }],
  ])("%s", async (_, claims) => {
    expect(await signIn("google", { ...somebody(), ...claims })).toMatchObject(INVALID);
  });

  test("that the provider did not sign", async () => {
    const { nonce } = await server.guest.call("createNonce");
    const claims = { ...somebody(), nonce };
    const forged = await providers.issue("google", claims, (await generateKeyPair("RS256")).privateKey);
    for (const identityToken of [forged, new UnsecuredJWT(claims).encode(), "not a token"]) {
      expect(await send({ provider: "google", nonce, identityToken })).toMatchObject(INVALID);
    }
  });

  test("the second time, also when both arrive together", async () => {
    const body = await proof("apple", somebody());
    const replies = await Promise.all([send(body), send(body)]);
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 400]);
  });

  test("with an old nonce, or one that the server never gave", async () => {
    const body = await proof("apple", somebody());
    server.clock.advance({ minutes: 16 });
    expect(await send(body)).toMatchObject(INVALID);
    expect(
      await send({ ...(await proof("apple", { ...somebody(), nonce: "own" })), nonce: "own" }),
    ).toMatchObject(INVALID);
  });
});

test("an account is never merged by address, but can be linked once signed in", async () => {
  const athlete = await server.signUp();
  const person = { ...somebody(), email: athlete.account.email };
  expect(await signIn("google", person)).toMatchObject({ status: 409, body: { error: "email_taken" } });

  await athlete.call("linkPlatform", { body: await proof("google", person) });
  expect((await signIn("google", person)).body.user.id).toBe(athlete.account.id);

  const other = await server.signUp();
  const taken = await other.raw("linkPlatform", { body: await proof("google", person) });
  expect(taken).toMatchObject({ status: 409, body: { error: "identity_taken" } });
});

test("a password reset unlinks the sign-ins that do not prove the mailbox", async () => {
  const { account, call } = await server.signUp();
  const [squatter, owner] = [somebody(), { ...somebody(), email: account.email }];
  for (const person of [squatter, owner]) await call("linkPlatform", { body: await proof("apple", person) });

  const printed = vi.spyOn(console, "log").mockImplementation(() => {});
  await server.guest.call("requestReset", { body: { email: account.email } });
  await server.context.jobs.drain();
  const code = /code is (\d+)/.exec(printed.mock.calls.join())?.[1] ?? "";
  printed.mockRestore();
  await server.guest.call("resetPassword", { body: { email: account.email, code, password: "mine again" } });

  expect((await signIn("apple", owner)).body.user.id).toBe(account.id);
  expect((await signIn("apple", squatter)).body.user.id).not.toBe(account.id);
});

test("deleting the account revokes Apple's token, which a failed exchange does not lose", async () => {
  const person = somebody();
  await signIn("apple", person, "first-code");
  const { token } = (await signIn("apple", person, "spent")).body;
  const athlete = server.withToken(token);
  expect(JSON.stringify(await athlete.call("exportAccount"))).not.toContain("for-first-code");

  providers.state.isDown = true;
  await athlete.call("deleteAccount");
  providers.state.isDown = false;
  await server.context.jobs.drain();
  expect(providers.state.revoked).toEqual(["for-first-code"]);
});

describe("Google's way back to the app", () => {
  const exchange = (code: string, codeVerifier: string) =>
    server.guest.raw("exchangeGoogleCode", {
      body: { code, codeVerifier, redirectUri: "https://example.com" },
    });

  test("the callback hands the result to our package alone, and keeps it text", async () => {
    const state = encodeURIComponent('"><b>#Intent;package=other;end');
    const { body } = await server.app.inject(
      `/api/auth/google/callback?code=4%2Fabc&state=${state}&scope=email`,
    );
    expect(/href="([^"]*)"/.exec(body)?.[1]).toBe(
      `intent://oauthredirect?code=4%2Fabc&amp;state=${state}#Intent;scheme=trainingloadplanner;package=com.example.planner;end`,
    );
  });

  test("a code gives an identity that signs in, but only with its verifier", async () => {
    const { identityToken, ...rest } = await proof("google", somebody());
    const code = `verifier/${identityToken}`;
    expect(await exchange(code, "another")).toMatchObject(INVALID);
    expect((await send({ ...rest, ...(await exchange(code, "verifier")).body })).status).toBe(200);
  });

  test("an outage is not blamed on the code", async () => {
    providers.state.isDown = true;
    const reply = await exchange("verifier/token", "verifier");
    providers.state.isDown = false;
    expect(reply).toMatchObject({ status: 503, body: { error: "provider_unavailable" } });
  });
});
