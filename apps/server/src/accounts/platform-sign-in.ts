import { routes } from "@tlp/core";
import { and, eq, gt, type SQL, sql } from "drizzle-orm";
import type { FastifyInstance } from "fastify";
import type { z } from "zod";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { Refusal } from "../http/refusal";
import { OK, serve } from "../http/serve";
import type { Job } from "../jobs/jobs";
import { later, MINUTE } from "../time";
import { type Account, accountColumns, createAccount, lockAccount } from "./account";
import { exchangeAppleCode, revokeAppleToken } from "./apple-tokens";
import { addressOf, limitInProduction } from "./attempts";
import { type Identity, identityVerifier, invalidIdentity } from "./identity-tokens";
import { openSession } from "./open-session";
import { digest, newSecret } from "./secrets";
import type { AccountSettings } from "./settings";
import { accounts, identities, nonces } from "./tables";

const NONCE_MINUTES = 15;

const revokeAppleSignIn: Job<{ refreshToken: string }> = { name: "revoke-apple-sign-in" };

type ProvenIdentity = Identity & { refreshToken: string | undefined };

/** Removes an account's platform sign-ins, or those that match, and has Apple forget them too. */
export async function unlinkIdentities(
  { jobs }: Context,
  tx: Queryable,
  userId: string,
  only?: SQL,
): Promise<void> {
  const removed = await tx
    .delete(identities)
    .where(and(eq(identities.userId, userId), only))
    .returning();
  for (const { refreshToken } of removed) {
    if (refreshToken) await jobs.send(revokeAppleSignIn, { refreshToken }, { tx });
  }
}

async function spendNonce({ db, now }: Context, nonce: string): Promise<void> {
  const spent = await db
    .delete(nonces)
    .where(and(eq(nonces.hash, digest(nonce)), gt(nonces.expiresAt, now())))
    .returning();
  if (spent.length === 0) throw invalidIdentity("the nonce is unknown, used or too old");
}

async function findOwner(tx: Queryable, { provider, subject }: Identity): Promise<Account | undefined> {
  const [owner] = await tx
    .select(accountColumns)
    .from(identities)
    .innerJoin(accounts, eq(accounts.id, identities.userId))
    .where(and(eq(identities.provider, provider), eq(identities.subject, subject)));
  return owner;
}

/** Never joins an account by its e-mail address, which anyone could have registered first. */
function createOwner(
  tx: Queryable,
  { provider, subject, email }: Identity,
  createdAt: Date,
): Promise<Account> {
  if (!email) throw invalidIdentity("the provider gave no verified e-mail address");
  return createAccount(tx, { email, authId: `${provider}:${subject}`, createdAt });
}

async function link(tx: Queryable, account: Account, identity: ProvenIdentity): Promise<void> {
  const { provider, subject, refreshToken } = identity;
  const provesEmail = identity.vouchesForEmail && identity.email === account.email;
  const linked = await tx
    .insert(identities)
    .values({ provider, subject, userId: account.id, provesEmail, refreshToken })
    .onConflictDoUpdate({
      target: [identities.provider, identities.subject],
      set: { refreshToken: sql`coalesce(excluded.refresh_token, ${identities.refreshToken})` },
      setWhere: eq(identities.userId, account.id),
    })
    .returning();
  if (linked.length === 0) {
    throw new Refusal(409, "identity_taken", "That sign-in already belongs to another account.");
  }
}

export function registerPlatformSignIn(
  app: FastifyInstance,
  context: Context,
  settings: AccountSettings,
): void {
  const { db, now, jobs, log } = context;
  const { apple } = settings;
  const verify = identityVerifier(context, settings);

  async function prove(body: z.output<typeof routes.platformLogin.body>): Promise<ProvenIdentity> {
    const { provider, identityToken, nonce, authorizationCode } = body;
    const identity = await verify(provider, identityToken, nonce);
    await spendNonce(context, nonce);
    if (provider !== "apple" || !apple || !authorizationCode) return { ...identity, refreshToken: undefined };
    // The identity is proven already, and the next sign-in brings another code.
    const refreshToken = await exchangeAppleCode(apple, now(), authorizationCode).catch(
      (err: unknown) => void log.warn({ err }, "Apple's authorization code could not be exchanged"),
    );
    return { ...identity, refreshToken };
  }

  jobs.work(revokeAppleSignIn, async ({ refreshToken }) => {
    if (!apple) throw new Error("Sign in with Apple is no longer configured.");
    await revokeAppleToken(apple, now(), refreshToken);
  });

  serve(app, routes.createNonce, async ({ request }) => {
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    const nonce = newSecret();
    await db.insert(nonces).values({ hash: digest(nonce), expiresAt: later(now(), NONCE_MINUTES * MINUTE) });
    return { nonce };
  });

  serve(app, routes.platformLogin, async ({ body, request }) => {
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    const identity = await prove(body);
    const account = await db.transaction(async (tx) => {
      const owner = (await findOwner(tx, identity)) ?? (await createOwner(tx, identity, now()));
      await link(tx, owner, identity);
      return owner;
    });
    return openSession(context, account);
  });

  serve(app, routes.linkPlatform, async ({ account, body }) => {
    const identity = await prove(body);
    await db.transaction(async (tx) => link(tx, await lockAccount(tx, account.id), identity));
    return OK;
  });
}
