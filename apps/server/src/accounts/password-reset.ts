import { randomInt } from "node:crypto";

import { routes } from "@tlp/core";
import { and, eq, gt } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { Refusal, tooManyRequests } from "../http/refusal";
import { OK, serve } from "../http/serve";
import type { Job } from "../jobs/jobs";
import { later, MINUTE } from "../time";
import { type Account, accountColumns, findAccount, lockAccount } from "./account";
import { addressOf, countAttempt, forgetAttempts, limitInProduction } from "./attempts";
import type { SendMail } from "./mail";
import { openSession } from "./open-session";
import { hashPassword, matchesHash } from "./passwords";
import { unlinkIdentities } from "./platform-sign-in";
import { accounts, identities, resetCodes, sessions } from "./tables";

const CODE_DIGITS = 8;
const CODE_MINUTES = 30;

const mailResetCode: Job<{ userId: string; requestedAt: string }> = { name: "mail-reset-code" };

const wrongCode = (): Refusal =>
  new Refusal(400, "wrong_code", "The code is wrong or has expired. Ask for a new one.", { field: "code" });

async function mailCode({ db, now }: Context, sendMail: SendMail, userId: string): Promise<void> {
  const [account] = await db.select({ email: accounts.email }).from(accounts).where(eq(accounts.id, userId));
  if (!account) return;
  const code = String(randomInt(10 ** CODE_DIGITS)).padStart(CODE_DIGITS, "0");
  const stored = { codeHash: await hashPassword(code), expiresAt: later(now(), CODE_MINUTES * MINUTE) };
  await db
    .insert(resetCodes)
    .values({ userId, ...stored })
    .onConflictDoUpdate({ target: resetCodes.userId, set: stored });
  await sendMail({
    to: account.email,
    subject: "Reset your Training Load Planner password",
    text: [
      `Your code is ${code}`,
      `Enter it in the app within ${CODE_MINUTES} minutes to choose a new password.`,
      "If you did not ask for it, ignore this message. Your password stays as it is.",
    ].join("\n\n"),
  });
}

async function checkCode(
  context: Context,
  email: string,
  typed: string,
): Promise<{ account: Account; codeHash: string }> {
  const waitSec = await countAttempt(context, "wrongResetCode", email);
  if (waitSec) throw tooManyRequests(waitSec);
  const [found] = await context.db
    .select({ account: accountColumns, codeHash: resetCodes.codeHash })
    .from(resetCodes)
    .innerJoin(accounts, eq(accounts.id, resetCodes.userId))
    .where(and(eq(accounts.email, email), gt(resetCodes.expiresAt, context.now())));
  const isRight = await matchesHash(typed.replace(/[\s.-]/g, ""), found?.codeHash);
  if (!found || !isRight) throw wrongCode();
  return found;
}

export function registerPasswordReset(app: FastifyInstance, context: Context, sendMail?: SendMail): void {
  const { db, jobs, now } = context;

  // A job, so that the reply does not wait for the mail server, and a failed mail is sent again.
  jobs.work(mailResetCode, async ({ userId, requestedAt }) => {
    const isAwaited = now() < later(new Date(requestedAt), CODE_MINUTES * MINUTE);
    if (sendMail && isAwaited) await mailCode(context, sendMail, userId);
  });

  serve(app, routes.requestReset, async ({ body: { email }, request }) => {
    if (!sendMail) {
      throw new Refusal(
        400,
        "not_configured",
        "This server cannot send e-mail, so it cannot reset passwords.",
      );
    }
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    await limitInProduction(context, "resetMail", email);
    const userId = (await findAccount(db, email))?.account.id;
    if (userId) await jobs.send(mailResetCode, { userId, requestedAt: now().toISOString() }, { key: userId });
    return OK;
  });

  serve(app, routes.resetPassword, async ({ body: { email, code, password }, request }) => {
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    const { account, codeHash } = await checkCode(context, email, code);
    const passwordHash = await hashPassword(password);
    await db.transaction(async (tx) => {
      await lockAccount(tx, account.id);
      const used = await tx
        .delete(resetCodes)
        .where(and(eq(resetCodes.userId, account.id), eq(resetCodes.codeHash, codeHash)))
        .returning();
      if (used.length === 0) throw wrongCode();
      await tx.update(accounts).set({ passwordHash }).where(eq(accounts.id, account.id));
      await tx.delete(sessions).where(eq(sessions.userId, account.id));
      // Whoever held the account before the mailbox's owner must keep no way in.
      await unlinkIdentities(context, tx, account.id, eq(identities.provesEmail, false));
      await forgetAttempts(tx, email, "wrongPassword");
      await forgetAttempts(tx, email, "wrongResetCode");
    });
    return openSession(context, account);
  });
}
