import { randomInt } from "node:crypto";

import { routes } from "@tlp/core";
import { and, eq, gt } from "drizzle-orm";
import type { FastifyInstance, FastifyRequest } from "fastify";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { Refusal, tooManyRequests } from "../http/refusal";
import { OK, serve } from "../http/serve";
import type { Job } from "../jobs/jobs";
import { later, MINUTE } from "../time";
import { type Account, accountColumns, findAccount, lockAccount } from "./account";
import { addressOf, countAttempt, forgetAttempts, limitInProduction } from "./attempts";
import type { SendMail } from "./mail";
import { hashPassword, matchesHash } from "./passwords";
import { accounts, resetCodes } from "./tables";

const CODE_DIGITS = 8;
const CODE_MINUTES = 30;

/** Only the words differ: either code proves the mailbox, and so opens the account. */
const MAILS = {
  reset: {
    subject: "Reset your Training Load Planner password",
    use: `Enter it in the app within ${CODE_MINUTES} minutes to choose a new password.`,
  },
  deletion: {
    subject: "Delete your Training Load Planner account",
    use: `Enter it on the deletion page within ${CODE_MINUTES} minutes. You can then export your data, and confirm.`,
  },
};
type Purpose = keyof typeof MAILS;

const mailCodeJob: Job<{ userId: string; requestedAt: string; purpose?: Purpose }> = {
  name: "mail-reset-code",
};

const wrongCode = (): Refusal =>
  new Refusal(400, "wrong_code", "The code is wrong, used or expired. Ask for a new one.", { field: "code" });

async function mailCode(
  { db, now }: Context,
  sendMail: SendMail,
  userId: string,
  purpose: Purpose,
): Promise<void> {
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
    subject: MAILS[purpose].subject,
    text: [
      `Your code is ${code}`,
      MAILS[purpose].use,
      "It opens your account, so give it to nobody. If you did not ask for it, ignore this message.",
    ].join("\n\n"),
  });
}

interface RightCode {
  account: Account;
  codeHash: string;
}

export async function checkCode(
  context: Context,
  request: FastifyRequest,
  { email, code }: { email: string; code: string },
): Promise<RightCode> {
  await limitInProduction(context, "signInFromAddress", addressOf(request));
  const waitSec = await countAttempt(context, "wrongResetCode", email);
  if (waitSec) throw tooManyRequests(waitSec);

  const [found] = await context.db
    .select({ account: accountColumns, codeHash: resetCodes.codeHash })
    .from(resetCodes)
    .innerJoin(accounts, eq(accounts.id, resetCodes.userId))
    .where(and(eq(accounts.email, email), gt(resetCodes.expiresAt, context.now())));
  const isRight = await matchesHash(code.replace(/[\s.-]/g, ""), found?.codeHash);
  if (!found || !isRight) throw wrongCode();
  return found;
}

/** Refuses if another request has spent it first. */
export async function spendCode(tx: Queryable, { account, codeHash }: RightCode): Promise<void> {
  await lockAccount(tx, account.id);
  const spent = await tx
    .delete(resetCodes)
    .where(and(eq(resetCodes.userId, account.id), eq(resetCodes.codeHash, codeHash)))
    .returning();
  if (spent.length === 0) throw wrongCode();
  await forgetAttempts(tx, account.email, "wrongResetCode");
}

export function registerMailedCodes(app: FastifyInstance, context: Context, sendMail?: SendMail): void {
  const { db, jobs, now } = context;

  // A job, so that the reply does not wait for the mail server, and a failed mail is sent again.
  jobs.work(mailCodeJob, async ({ userId, requestedAt, purpose = "reset" }) => {
    const isAwaited = now() < later(new Date(requestedAt), CODE_MINUTES * MINUTE);
    if (sendMail && isAwaited) await mailCode(context, sendMail, userId, purpose);
  });

  async function requestCode(request: FastifyRequest, email: string, purpose: Purpose): Promise<typeof OK> {
    if (!sendMail) {
      throw new Refusal(
        400,
        "not_configured",
        "This server cannot send e-mail, so it cannot send you a code.",
      );
    }
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    await limitInProduction(context, "resetMail", email);

    const userId = (await findAccount(db, email))?.account.id;
    const requestedAt = now().toISOString();
    if (userId) await jobs.send(mailCodeJob, { userId, requestedAt, purpose }, { key: userId });
    return OK;
  }

  serve(app, routes.requestReset, ({ body, request }) => requestCode(request, body.email, "reset"));
  serve(app, routes.requestDeletionCode, ({ body, request }) => requestCode(request, body.email, "deletion"));
}
