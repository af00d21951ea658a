import { type DatedThresholds, routes, type ThresholdsInput } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { serve } from "../http/serve";
import { findProfile } from "./queries";
import { updateProfile } from "./save-profile";
import { editThresholds } from "./thresholds";
import { readUser } from "./user";

export function registerProfile(app: FastifyInstance, context: Context): void {
  const { db, now } = context;
  const edit = (
    userId: string,
    change: { id?: string; input?: ThresholdsInput },
  ): Promise<DatedThresholds[]> =>
    athleteTransaction(db, userId, (tx) => editThresholds(context, tx, userId, change));

  serve(app, routes.getMe, ({ account }) => readUser(context, account));

  serve(app, routes.updateMe, async ({ account, body }) => {
    await athleteTransaction(db, account.id, (tx) => updateProfile(tx, account.id, body, now()));
    return readUser(context, account);
  });

  serve(
    app,
    routes.listThresholds,
    async ({ account }) => (await findProfile(db, account.id))?.thresholds ?? [],
  );
  serve(app, routes.addThresholds, ({ account, body }) => edit(account.id, { input: body }));
  serve(app, routes.correctThresholds, ({ account, params, body }) =>
    edit(account.id, { ...params, input: body }),
  );
  serve(app, routes.deleteThresholds, ({ account, params }) => edit(account.id, params));
}
