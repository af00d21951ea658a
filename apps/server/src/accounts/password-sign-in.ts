import { routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { Refusal, tooManyRequests, tryAgainIn } from "../http/refusal";
import { serve } from "../http/serve";
import { type Account, createAccount, findAccount } from "./account";
import {
  addressOf,
  ATTEMPT_LIMITS,
  countAttempt,
  forgetAttempts,
  limitInProduction,
  waitBefore,
} from "./attempts";
import { openSession } from "./open-session";
import { hashPassword, matchesHash } from "./passwords";

const LOCK_SEC = ATTEMPT_LIMITS.wrongPassword.minutes * 60;

function refuseIfLocked(waitSec: number): void {
  if (waitSec === 0) return;
  // Local mode's locked user stays locked.
  const message =
    waitSec > 2 * LOCK_SEC
      ? "This account is locked."
      : `This account is locked after too many wrong passwords. ${tryAgainIn(waitSec)}`;
  throw new Refusal(423, "locked", message, { retryAfterSec: waitSec });
}

/** An address without an account is refused and locked just like one that has one. */
async function checkPassword(
  context: Context,
  email: string,
  password: string,
): Promise<Account | undefined> {
  refuseIfLocked(await waitBefore(context, "wrongPassword", email));
  const found = await findAccount(context.db, email);
  if (!(await matchesHash(password, found?.passwordHash))) {
    refuseIfLocked(await countAttempt(context, "wrongPassword", email));
    return undefined;
  }
  // Guesses sent all at once pass the first check together.
  refuseIfLocked(await waitBefore(context, "wrongPassword", email));
  await forgetAttempts(context.db, email, "wrongPassword");
  return found?.account;
}

export function registerPasswordSignIn(app: FastifyInstance, context: Context): void {
  serve(app, routes.register, async ({ body: { email, password }, request }) => {
    await limitInProduction(context, "signInFromAddress", addressOf(request));
    const passwordHash = await hashPassword(password);
    const account = await createAccount(context.db, { email, passwordHash, createdAt: context.now() });
    // Someone who tried to sign in before signing up starts afresh.
    await forgetAttempts(context.db, email, "wrongPassword");
    return openSession(context, account);
  });

  serve(app, routes.login, async ({ body: { email, password }, request }) => {
    const address = addressOf(request);
    await limitInProduction(context, "signInFromAddress", address);
    const waitSec = await waitBefore(context, "wrongPasswordFromAddress", address);
    if (waitSec) throw tooManyRequests(waitSec);

    const account = await checkPassword(context, email, password);
    if (account) return openSession(context, account);
    await limitInProduction(context, "wrongPasswordFromAddress", address);
    throw new Refusal(401, "wrong_password", "The e-mail address or password is wrong.", {
      field: "password",
    });
  });
}
