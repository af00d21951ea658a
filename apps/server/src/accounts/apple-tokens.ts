import { SignJWT } from "jose";
import { z } from "zod";

import { later, MINUTE } from "../time";
import { APPLE_ISSUER } from "./identity-tokens";
import type { AppleSettings } from "./settings";

async function post(
  apple: AppleSettings,
  now: Date,
  path: string,
  form: Record<string, string>,
): Promise<Response> {
  const clientSecret = await new SignJWT()
    .setProtectedHeader({ alg: "ES256", kid: apple.keyId })
    .setIssuer(apple.teamId)
    .setSubject(apple.clientId)
    .setAudience(APPLE_ISSUER)
    .setIssuedAt(now)
    .setExpirationTime(later(now, 5 * MINUTE))
    .sign(apple.privateKey);
  const response = await fetch(`${apple.origin}${path}`, {
    method: "POST",
    body: new URLSearchParams({ client_id: apple.clientId, client_secret: clientSecret, ...form }),
    signal: AbortSignal.timeout(5000),
  });
  if (response.ok) return response;
  const reason = /"error"\s*:\s*"(\w+)"/.exec(await response.text())?.[1] ?? "no reason";
  throw new Error(`Apple answered ${path} with ${response.status}: ${reason}`);
}

/** The refresh token for a sign-in's authorization code. */
export async function exchangeAppleCode(apple: AppleSettings, now: Date, code: string): Promise<string> {
  const response = await post(apple, now, "/auth/token", { grant_type: "authorization_code", code });
  return z.object({ refresh_token: z.string() }).parse(await response.json()).refresh_token;
}

export async function revokeAppleToken(apple: AppleSettings, now: Date, token: string): Promise<void> {
  await post(apple, now, "/auth/revoke", { token, token_type_hint: "refresh_token" });
}
