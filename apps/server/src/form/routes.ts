import { addDays, routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { serve } from "../http/serve";
import { findProfile, localDateFor } from "../profile/queries";
import { dateRangeOf } from "./date-range";
import { readForm, readHistory } from "./queries";

export function registerForm(app: FastifyInstance, { db, now }: Context): void {
  serve(app, routes.getForm, async ({ account, query }) => {
    const profile = await findProfile(db, account.id);
    return readForm(db, account.id, profile, dateRangeOf(query, localDateFor(profile, now())));
  });

  serve(app, routes.getTrainingHistory, async ({ account }) => {
    const profile = await findProfile(db, account.id);
    const { from, to } = dateRangeOf({}, localDateFor(profile, now()));
    // A device with a wrong clock can date a workout ahead.
    return readHistory(db, account.id, profile, { from, to: addDays(to, 2) });
  });
}
