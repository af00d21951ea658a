import { routes } from "@tlp/core";
import { eq } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import { exportBilling, releaseSubscriptions } from "../billing/account";
import type { Context } from "../context";
import { OK, serve } from "../http/serve";
import { exportTraining } from "../profile/export";
import { readUser } from "../profile/user";
import { type Account, lockAccount } from "./account";
import { forgetAttempts, limitInProduction } from "./attempts";
import { jsonStream } from "./json-stream";
import { unlinkIdentities } from "./platform-sign-in";
import { orphanTokens } from "./sessions";
import { accounts, identities } from "./tables";

const EXPORT_FORMAT = 1;

async function exportAccount(context: Context, account: Account): Promise<Record<string, unknown>> {
  const signIns = await context.db
    .select({ provider: identities.provider, subject: identities.subject })
    .from(identities)
    .where(eq(identities.userId, account.id));
  return {
    format: EXPORT_FORMAT,
    exportedAt: context.now().toISOString(),
    user: await readUser(context, account),
    signIns,
    ...(await exportTraining(context, account.id)),
    billing: await exportBilling(context, account.id),
  };
}

/** Every table's rows go with the account's own, by cascade. */
async function deleteAccount(context: Context, { id, email }: Account): Promise<void> {
  await context.db.transaction(async (tx) => {
    await lockAccount(tx, id);
    await releaseSubscriptions(context, id, tx);
    await unlinkIdentities(context, tx, id);
    await context.jobs.forgetAthlete(tx, id);
    await orphanTokens(tx, id, context.now());
    await forgetAttempts(tx, email);
    await tx.delete(accounts).where(eq(accounts.id, id));
  });
}

/** An athlete's right to take their data, and to have it removed. */
export function registerOwnData(app: FastifyInstance, context: Context): void {
  serve(app, routes.exportAccount, async ({ account, reply }) => {
    await limitInProduction(context, "export", account.email);
    const fields = await exportAccount(context, account);
    return reply.type("application/json; charset=utf-8").send(jsonStream(fields));
  });

  serve(app, routes.deleteAccount, async ({ account }) => {
    await deleteAccount(context, account);
    return OK;
  });
}
