import { routes } from "@tlp/core";
import { eq } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { serve } from "../http/serve";
import { forgetAttempts } from "./attempts";
import { checkCode, spendCode } from "./mailed-codes";
import { openSession } from "./open-session";
import { hashPassword } from "./passwords";
import { unlinkIdentities } from "./platform-sign-in";
import { accounts, identities, sessions } from "./tables";

/** The two uses of a mailed code. */
export function registerCodeSignIn(app: FastifyInstance, context: Context): void {
  serve(app, routes.codeLogin, async ({ body, request }) => {
    const code = await checkCode(context, request, body);
    await context.db.transaction((tx) => spendCode(tx, code));
    return openSession(context, code.account);
  });

  serve(app, routes.resetPassword, async ({ body, request }) => {
    const code = await checkCode(context, request, body);
    const { account } = code;
    const passwordHash = await hashPassword(body.password);

    await context.db.transaction(async (tx) => {
      await spendCode(tx, code);
      await tx.update(accounts).set({ passwordHash }).where(eq(accounts.id, account.id));
      await tx.delete(sessions).where(eq(sessions.userId, account.id));
      // Whoever held the account before the mailbox's owner must keep no way in.
      await unlinkIdentities(context, tx, account.id, eq(identities.provesEmail, false));
      await forgetAttempts(tx, account.email, "wrongPassword");
    });
    return openSession(context, account);
  });
}
