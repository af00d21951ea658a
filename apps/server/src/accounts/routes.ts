import { routes } from "@tlp/core";
import { eq, lte } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { OK, serve } from "../http/serve";
import type { Job } from "../jobs/jobs";
import { registerCodeSignIn } from "./code-sign-in";
import { registerConsent } from "./consent";
import { registerGoogleSignIn } from "./google-sign-in";
import { registerLegalPages } from "./legal-pages";
import { mailSender } from "./mail";
import { registerMailedCodes } from "./mailed-codes";
import { registerOwnData } from "./own-data";
import { registerPasswordSignIn } from "./password-sign-in";
import { registerPlatformSignIn } from "./platform-sign-in";
import { tokenHashOf } from "./sessions";
import { readAccountSettings } from "./settings";
import { attempts, nonces, orphanedTokens, resetCodes, sessions } from "./tables";

export const sweepExpired: Job<object> = { name: "sweep-expired" };

export function registerAccounts(app: FastifyInstance, context: Context): void {
  const { db, now, jobs, config } = context;
  const settings = readAccountSettings(config);
  const sendMail = mailSender(settings.smtp, config.mode);

  registerPasswordSignIn(app, context);
  registerMailedCodes(app, context, sendMail);
  registerCodeSignIn(app, context);
  registerPlatformSignIn(app, context, settings);
  registerGoogleSignIn(app, context, settings.google?.codeFlow);
  registerConsent(app, context);
  registerLegalPages(app, config);
  registerOwnData(app, context);

  serve(app, routes.signInOptions, async () => ({
    apple: Boolean(settings.apple),
    googleClientId: settings.google?.codeFlow?.clientId ?? null,
    passwordReset: Boolean(sendMail),
  }));

  serve(app, routes.logout, async ({ request }) => {
    await db.delete(sessions).where(eq(sessions.tokenHash, tokenHashOf(request.headers.authorization)));
    return OK;
  });

  jobs.work(sweepExpired, async () => {
    for (const table of [sessions, orphanedTokens, nonces, resetCodes, attempts]) {
      await db.delete(table).where(lte(table.expiresAt, now()));
    }
  });
  jobs.schedule(sweepExpired, "17 * * * *");
}
