import { routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { serve } from "../http/serve";
import { readAvailability, saveAvailability } from "./queries";

/** Room for the most exceptions twice over, as a change and its base. */
const MAX_BODY_BYTES = 512 * 1024;

export function registerAvailability(app: FastifyInstance, { db }: Context): void {
  serve(app, routes.getAvailability, ({ account }) => readAvailability(db, account.id));
  serve(
    app,
    routes.saveAvailability,
    ({ account, body }) => athleteTransaction(db, account.id, (tx) => saveAvailability(tx, account.id, body)),
    { bodyLimit: MAX_BODY_BYTES },
  );
}
