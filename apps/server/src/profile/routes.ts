import { type DatedThresholds, routes, type ThresholdEdit } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { serve } from "../http/serve";
import { findProfile } from "./queries";
import { updateProfile } from "./save-profile";
import { editThresholds, readSuggestions } from "./thresholds";
import { readUser } from "./user";

export function registerProfile(app: FastifyInstance, context: Context): void {
  const { db, now, jobs } = context;
  const edit = (userId: string, change: ThresholdEdit): Promise<DatedThresholds[]> =>
    athleteTransaction(db, userId, (tx) => editThresholds(context, tx, userId, change));

  serve(app, routes.getMe, ({ account }) => readUser(context, account));

  serve(app, routes.updateMe, async ({ account, body }) => {
    await athleteTransaction(db, account.id, (tx) => updateProfile(tx, account.id, body, now(), jobs));
    return readUser(context, account);
  });

  serve(
    app,
    routes.listThresholds,
    async ({ account }) => (await findProfile(db, account.id))?.thresholds ?? [],
  );
  serve(app, routes.listThresholdSuggestions, ({ account }) => readSuggestions(db, account.id, now()));
  serve(app, routes.addThresholds, ({ account, body: { from, ...values } }) =>
    edit(account.id, { kind: "add", date: from, values }),
  );
  serve(app, routes.correctThresholds, ({ account, params, query, body: { from, ...values } }) =>
    edit(account.id, { kind: "correct", at: params.id, date: from, values, ...query }),
  );
  serve(app, routes.deleteThresholds, ({ account, params, query }) =>
    edit(account.id, { kind: "remove", at: params.id, ...query }),
  );
}
