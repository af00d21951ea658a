import { routes } from "@tlp/core";
import { and, eq, lt } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { Refusal } from "../http/refusal";
import { OK, serve } from "../http/serve";
import { digest } from "./secrets";
import { accounts } from "./tables";

/** A parent's word, passed on by Apple, that their child may no longer use the app. */
export interface ConsentWithdrawal {
  appTransactionId: string;
  at: Date;
}

const OPEN_WHILE_PAUSED = [
  routes.confirmConsent,
  routes.getEntitlement,
  routes.exportAccount,
  routes.deleteAccount,
  routes.logout,
];

const paused = (): Refusal =>
  new Refusal(403, "consent_withdrawn", "This account is paused until a parent or guardian consents again.");

/** Word that is older than the app's latest launch has been overtaken by a new consent. */
export async function withdrawConsent(
  db: Queryable,
  { appTransactionId, at }: ConsentWithdrawal,
): Promise<void> {
  await db
    .update(accounts)
    .set({ isConsentWithdrawn: true })
    .where(and(eq(accounts.consentHash, digest(appTransactionId)), lt(accounts.consentSeenAt, at)));
}

export function registerConsent(app: FastifyInstance, { db, now }: Context): void {
  app.addHook("preParsing", async ({ account, method, routeOptions }) => {
    if (!account?.isConsentWithdrawn) return;
    const isOpen = OPEN_WHILE_PAUSED.some(
      (route) => route.method === method && `${app.prefix}${route.path}` === routeOptions.url,
    );
    if (!isOpen) throw paused();
  });

  // Apple launches the app only while the consent holds, so only the same download can end a pause.
  serve(app, routes.confirmConsent, async ({ account, body }) => {
    const consentHash = digest(body.appTransactionId);
    const isSameDownload = account.isConsentWithdrawn ? eq(accounts.consentHash, consentHash) : undefined;
    const confirmed = await db
      .update(accounts)
      .set({ consentHash, consentSeenAt: now(), isConsentWithdrawn: false })
      .where(and(eq(accounts.id, account.id), isSameDownload))
      .returning({ id: accounts.id });
    if (confirmed.length === 0) throw paused();
    return OK;
  });
}
