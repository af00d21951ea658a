import { email as emailSchema, type IdentityProvider, line } from "@tlp/core";
import { createRemoteJWKSet, errors, type JWTPayload, jwtVerify, type JWTVerifyGetKey } from "jose";

import type { Context } from "../context";
import { Refusal } from "../http/refusal";
import type { AccountSettings } from "./settings";

export const APPLE_ISSUER = "https://appleid.apple.com";
const GOOGLE_ISSUERS = ["https://accounts.google.com", "accounts.google.com"];

export interface Identity {
  provider: IdentityProvider;
  subject: string;
  /** Only one that the provider has verified. */
  email: string | undefined;
  /** Google verified a foreign address once, and it may have changed hands since. */
  vouchesForEmail: boolean;
}

export type VerifyIdentity = (provider: IdentityProvider, token: string, nonce: string) => Promise<Identity>;

interface Issuer {
  issuer: string[];
  audience: string[];
  keys: JWTVerifyGetKey;
}

export const invalidIdentity = (reason: string): Refusal =>
  new Refusal(400, "invalid_identity", `The sign-in could not be verified: ${reason}. Try again.`, {
    field: "identityToken",
  });

export const notConfigured = (): Refusal =>
  new Refusal(400, "not_configured", "This server does not offer that way to sign in.", {
    field: "provider",
  });

export const providerUnavailable = (): Refusal =>
  new Refusal(503, "provider_unavailable", "The sign-in provider cannot be reached. Try again later.");

/** Tells a provider that cannot be reached from a token that is bad. */
function keysAt(url: string, { log }: Context): JWTVerifyGetKey {
  const keys = createRemoteJWKSet(new URL(url));
  return (header, token) =>
    keys(header, token).catch((err: unknown) => {
      if (err instanceof errors.JWKSNoMatchingKey || err instanceof errors.JWKSMultipleMatchingKeys)
        throw err;
      log.error({ err }, "An identity provider's keys could not be fetched");
      throw providerUnavailable();
    });
}

function reasonFor(error: unknown): string {
  if (error instanceof errors.JWTExpired) return "the token has expired";
  if (error instanceof errors.JWTClaimValidationFailed) return `the token's ${error.claim} claim is wrong`;
  return "the token is not one that the provider signed";
}

function identityIn(claims: JWTPayload, provider: IdentityProvider): Identity {
  const subject = line(255).safeParse(claims.sub).data;
  if (!subject) throw invalidIdentity("the token names nobody");
  // Apple sometimes sends booleans as strings.
  const email =
    String(claims.email_verified) === "true" ? emailSchema.safeParse(claims.email).data : undefined;
  const vouchesForEmail = provider === "apple" || Boolean(claims.hd || email?.endsWith("@gmail.com"));
  return { provider, subject, email, vouchesForEmail };
}

export function identityVerifier(context: Context, { apple, google }: AccountSettings): VerifyIdentity {
  const issuers: Record<IdentityProvider, Issuer | undefined> = {
    apple: apple && {
      issuer: [APPLE_ISSUER],
      audience: [apple.clientId],
      keys: keysAt(`${apple.origin}/auth/keys`, context),
    },
    google: google && {
      issuer: GOOGLE_ISSUERS,
      audience: google.clientIds,
      keys: keysAt(google.keysUrl, context),
    },
  };

  return async (provider, token, nonce) => {
    const configured = issuers[provider];
    if (!configured) throw notConfigured();
    const { payload } = await jwtVerify(token, configured.keys, {
      issuer: configured.issuer,
      audience: configured.audience,
      algorithms: ["RS256"],
      requiredClaims: ["exp"],
      currentDate: context.now(),
      clockTolerance: 60,
    }).catch((error: unknown) => {
      throw error instanceof Refusal ? error : invalidIdentity(reasonFor(error));
    });
    if (payload.nonce !== nonce) throw invalidIdentity("the token was made for another nonce");
    return identityIn(payload, provider);
  };
}
