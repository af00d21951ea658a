import { generateKeyPairSync } from "node:crypto";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

import type { IdentityProvider } from "@tlp/core";
import Fastify from "fastify";
import { type CryptoKey, exportJWK, generateKeyPair, type JWTPayload, jwtVerify, SignJWT } from "jose";

import type { Environment } from "../config";

const CLAIMS = {
  apple: { iss: "https://appleid.apple.com", aud: "com.example.planner" },
  google: { iss: "accounts.google.com", aud: "web-client" },
};

const GOOGLE_SECRET = "client-secret";

export interface IdentityStandIn {
  state: { isDown: boolean; revoked: string[] };
  /** The settings that make a local server trust it. */
  env: Environment;
  issue(provider: IdentityProvider, claims: JWTPayload, key?: CryptoKey): Promise<string>;
  close(): Promise<void>;
}

/** Apple's and Google's key sets and token calls, on loopback. */
export async function startIdentityStandIn(now: () => Date): Promise<IdentityStandIn> {
  const signing = await generateKeyPair("RS256");
  const developerKey = generateKeyPairSync("ec", { namedCurve: "prime256v1" });
  const folder = mkdtempSync(join(tmpdir(), "tlp-identity-"));
  const keyFile = join(folder, "key.p8");
  writeFileSync(keyFile, developerKey.privateKey.export({ type: "pkcs8", format: "pem" }));

  const state = { isDown: false, revoked: [] as string[] };
  const app = Fastify({ forceCloseConnections: true });
  app.addContentTypeParser("application/x-www-form-urlencoded", { parseAs: "string" }, (_, text, done) =>
    done(null, Object.fromEntries(new URLSearchParams(text as string))),
  );
  app.addHook<{ Body: Record<string, string> }>("preHandler", async ({ method, url, body }, reply) => {
    if (state.isDown) return reply.status(503).send();
    if (method === "GET" || url === "/token") return;
    const { protectedHeader } = await jwtVerify(body.client_secret ?? "", developerKey.publicKey, {
      issuer: "TEAM",
      subject: body.client_id,
      audience: CLAIMS.apple.iss,
      currentDate: now(),
    });
    if (protectedHeader.kid !== "KEY") return reply.status(400).send({ error: "invalid_client" });
  });
  const keys = [{ ...(await exportJWK(signing.publicKey)), kid: "current", alg: "RS256" }];
  for (const path of ["/auth/keys", "/oauth2/v3/certs"]) app.get(path, async () => ({ keys }));
  app.post<{ Body: { code: string } }>("/auth/token", async ({ body }, reply) =>
    body.code === "spent"
      ? reply.status(400).send({ error: "invalid_grant" })
      : { refresh_token: `for-${body.code}` },
  );
  // Its codes are the identity token itself, behind the verifier that must come with it.
  app.post<{ Body: Record<string, string> }>("/token", async ({ body }, reply) => {
    if (body.client_id !== CLAIMS.google.aud || body.client_secret !== GOOGLE_SECRET) {
      return reply.status(401).send({ error: "invalid_client" });
    }
    const [verifier, identityToken] = String(body.code).split("/");
    return verifier === body.code_verifier
      ? { id_token: identityToken }
      : reply.status(400).send({ error: "invalid_grant" });
  });
  app.post<{ Body: { token: string } }>("/auth/revoke", async ({ body }, reply) => {
    state.revoked.push(body.token);
    return reply.send();
  });

  return {
    state,
    env: {
      IDENTITY_STAND_IN_URL: await app.listen({ host: "127.0.0.1", port: 0 }),
      APPLE_SIGN_IN_CLIENT_ID: CLAIMS.apple.aud,
      APPLE_SIGN_IN_TEAM_ID: "TEAM",
      APPLE_SIGN_IN_KEY_ID: "KEY",
      APPLE_SIGN_IN_KEY_FILE: keyFile,
      GOOGLE_SIGN_IN_CLIENT_IDS: `${CLAIMS.google.aud}, older-client`,
      GOOGLE_SIGN_IN_CLIENT_SECRET: GOOGLE_SECRET,
      GOOGLE_SIGN_IN_PACKAGE_NAME: CLAIMS.apple.aud,
    },
    issue: (provider, claims, key = signing.privateKey) =>
      new SignJWT({
        ...CLAIMS[provider],
        exp: now().getTime() / 1000 + 3600,
        email_verified: "true",
        ...claims,
      })
        .setProtectedHeader({ alg: "RS256", kid: "current" })
        .sign(key),
    async close() {
      await app.close();
      rmSync(folder, { recursive: true });
    },
  };
}
