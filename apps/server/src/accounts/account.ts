import { eq } from "drizzle-orm";

import type { Queryable } from "../database";
import { accountDeleted, Refusal } from "../http/refusal";
import { accounts } from "./tables";

export interface Account {
  id: string;
  email: string;
  authId: string;
  createdAt: Date;
  isConsentWithdrawn: boolean;
}

export const accountColumns = {
  id: accounts.id,
  email: accounts.email,
  authId: accounts.authId,
  createdAt: accounts.createdAt,
  isConsentWithdrawn: accounts.isConsentWithdrawn,
};

interface NewAccount {
  email: string;
  createdAt: Date;
  passwordHash?: string;
  authId?: string;
}

export async function createAccount(db: Queryable, values: NewAccount): Promise<Account> {
  const [account] = await db
    .insert(accounts)
    .values({ authId: `password:${crypto.randomUUID()}`, ...values })
    .onConflictDoNothing()
    .returning(accountColumns);
  if (account) return account;
  throw new Refusal(
    409,
    "email_taken",
    "This e-mail address already has an account. Sign in to it instead.",
    {
      field: "email",
    },
  );
}

export async function findAccount(
  db: Queryable,
  email: string,
): Promise<{ account: Account; passwordHash: string | null } | undefined> {
  const [found] = await db
    .select({ account: accountColumns, passwordHash: accounts.passwordHash })
    .from(accounts)
    .where(eq(accounts.email, email));
  return found;
}

/** Makes one athlete's transactions take turns. Refuses with 401 if the account has just been deleted. */
export async function lockAccount(tx: Queryable, userId: string): Promise<Account> {
  const [account] = await tx
    .select(accountColumns)
    .from(accounts)
    .where(eq(accounts.id, userId))
    .for("no key update");
  if (!account) throw accountDeleted();
  return account;
}
