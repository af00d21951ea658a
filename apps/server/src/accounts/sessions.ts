import { eq, sql } from "drizzle-orm";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { accountDeleted, unauthorized } from "../http/refusal";
import { DAY, later } from "../time";
import { type Account, accountColumns } from "./account";
import { digest, newSecret } from "./secrets";
import { accounts, orphanedTokens, sessions } from "./tables";

const LIFETIME_MS = 365 * DAY;
/** Use extends a session, but only this often, so that nearly every request is a single read. */
const RENEW_AFTER_MS = 7 * DAY;

/** Under the 30 days in which a deleted account's records must be gone. */
const ORPHANS_KEPT_MS = 28 * DAY;

const expiryFrom = (now: Date): Date => later(now, LIFETIME_MS);

export async function createSession(db: Queryable, userId: string, now: Date): Promise<string> {
  const token = newSecret();
  await db.insert(sessions).values({ tokenHash: digest(token), userId, expiresAt: expiryFrom(now) });
  return token;
}

/** Call it before deleting an account, with that transaction. */
export async function orphanTokens(tx: Queryable, userId: string, now: Date): Promise<void> {
  const expiresAt = sql<Date>`${later(now, ORPHANS_KEPT_MS).toISOString()}::timestamptz`.as("expires_at");
  await tx
    .insert(orphanedTokens)
    .select(
      tx
        .select({ tokenHash: sessions.tokenHash, expiresAt })
        .from(sessions)
        .where(eq(sessions.userId, userId)),
    );
}

export function tokenHashOf(authorization: string | undefined): string {
  const token = /^bearer +(\S+)$/i.exec(authorization ?? "")?.[1];
  if (!token) throw unauthorized();
  return digest(token);
}

export type Authenticate = (authorization: string | undefined) => Promise<Account>;

export function authenticator({ db, now }: Context): Authenticate {
  const findSession = db
    .select({ account: accountColumns, expiresAt: sessions.expiresAt })
    .from(sessions)
    .innerJoin(accounts, eq(accounts.id, sessions.userId))
    .where(eq(sessions.tokenHash, sql.placeholder("tokenHash")))
    .prepare("find_session");

  return async (authorization) => {
    const tokenHash = tokenHashOf(authorization);
    const [session] = await findSession.execute({ tokenHash });
    if (!session && (await db.$count(orphanedTokens, eq(orphanedTokens.tokenHash, tokenHash))) > 0) {
      throw accountDeleted();
    }
    if (!session || session.expiresAt <= now()) throw unauthorized();

    const expiresAt = expiryFrom(now());
    if (expiresAt.getTime() - session.expiresAt.getTime() > RENEW_AFTER_MS) {
      await db.update(sessions).set({ expiresAt }).where(eq(sessions.tokenHash, tokenHash));
    }
    return session.account;
  };
}
