// expo-auth-session runs for real here. The browser and our server are fakes.
import { openAuthSessionAsync } from "expo-web-browser";

import { redirectSystemPath } from "@/app/+native-intent";
import { type FakeApi, fakeApi, refusal } from "@/testing/fake-api";

import { findPlatformSignIn } from "../platform.android";

jest.mock("expo-web-browser", () => ({ openAuthSessionAsync: jest.fn() }));
jest.mock("expo-crypto", () => {
  const crypto = require("node:crypto");
  return {
    ...jest.requireActual("expo-crypto"),
    getRandomValues: (array: Uint8Array) => crypto.randomFillSync(array),
    digestStringAsync: async (_: string, text: string) =>
      crypto.createHash("sha256").update(text).digest("base64"),
  };
});

const REDIRECT = "trainingloadplanner://oauthredirect";
const CALLBACK = "/api/auth/google/callback";
const browser = openAuthSessionAsync as jest.Mock;
let api: FakeApi;
const options = { apple: true, googleClientId: "client", passwordReset: false };
const identify = () => findPlatformSignIn(options)?.identify("once");

function comeBackWith(query: string) {
  browser.mockImplementation(async (url: string) => ({
    type: "success",
    url: `${REDIRECT}?state=${new URL(url).searchParams.get("state")}&${query}`,
  }));
}

beforeEach(() => {
  jest.clearAllMocks();
  api = fakeApi({ exchangeGoogleCode: { identityToken: "jwt" } });
});

it("is not offered without a client id", () => {
  expect(findPlatformSignIn({ ...options, googleClientId: null })).toBeUndefined();
});

it("sends the nonce, and redeems the code with its PKCE verifier", async () => {
  comeBackWith("code=abc");
  expect(await identify()).toEqual({ identityToken: "jwt" });

  const asked = Object.fromEntries(new URL(browser.mock.lastCall[0]).searchParams);
  const redeemed = api.inputsOf("exchangeGoogleCode")[0]!.body;
  expect(asked).toMatchObject({
    client_id: "client",
    nonce: "once",
    scope: "openid email",
    redirect_uri: CALLBACK,
  });
  expect(redeemed).toMatchObject({ code: "abc", redirectUri: CALLBACK });
  const { createHash } = require("node:crypto");
  expect(createHash("sha256").update(redeemed.codeVerifier).digest("base64url")).toBe(asked.code_challenge);
});

it("takes closing the browser, or declining, as backing out", async () => {
  browser.mockResolvedValue({ type: "dismiss" });
  expect(await identify()).toBeUndefined();
  comeBackWith("error=access_denied");
  expect(await identify()).toBeUndefined();
  expect(api.calls).toEqual([]);
});

it("fails on a reply to another request, and on a refused code", async () => {
  browser.mockResolvedValue({ type: "success", url: `${REDIRECT}?state=other&code=abc` });
  await expect(identify()).rejects.toMatchObject({ code: "state_mismatch" });
  comeBackWith("code=abc");
  api.on({ exchangeGoogleCode: () => Promise.reject(refusal(400, "invalid_identity")) });
  await expect(identify()).rejects.toMatchObject({ error: "invalid_identity" });
});

it("opens no screen for the link that Google comes back with", () => {
  expect(redirectSystemPath({ path: `${REDIRECT}?code=abc` })).toBeNull();
  expect(redirectSystemPath({ path: "trainingloadplanner://plan" })).toBe("trainingloadplanner://plan");
});
