import { GOOGLE_CALLBACK_PATH, SIGN_IN_RETURN } from "@tlp/core";
import { AuthRequest, Prompt } from "expo-auth-session";
import { discovery } from "expo-auth-session/providers/google";
import { openAuthSessionAsync } from "expo-web-browser";

import { call, serverAddress } from "@/lib/api";

import type { FindPlatformSignIn, Identity } from "./identity";

/** Google returns only to an https address, so our server passes the code on, and exchanges it with its secret. */
async function identify(clientId: string, nonce: string): Promise<Identity | undefined> {
  const redirectUri = `${serverAddress()}/api${GOOGLE_CALLBACK_PATH}`;
  // The library's own Google hook sends no nonce on Android, and the server insists on one.
  const request = new AuthRequest({
    clientId,
    redirectUri,
    scopes: ["openid", "email"],
    prompt: Prompt.SelectAccount,
    extraParams: { nonce },
  });

  const returnUrl = `${SIGN_IN_RETURN.scheme}://${SIGN_IN_RETURN.host}`;
  const visit = await openAuthSessionAsync(await request.makeAuthUrlAsync(discovery), returnUrl);
  if (visit.type !== "success") return undefined;
  const result = request.parseReturnUrl(visit.url);
  if (result.type === "error" && result.params.error !== "access_denied") throw result.error;
  if (result.type !== "success") return undefined;

  return call("exchangeGoogleCode", {
    body: { code: result.params.code ?? "", codeVerifier: request.codeVerifier ?? "", redirectUri },
  });
}

export const findPlatformSignIn: FindPlatformSignIn = ({ googleClientId }) =>
  googleClientId ? { provider: "google", identify: (nonce) => identify(googleClientId, nonce) } : undefined;
