import { MAX_RECORDING_BYTES, routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { OK, serve } from "../http/serve";
import { correctWorkout, deleteWorkout, withdrawImports } from "./amend";
import { logWorkout } from "./log-workout";
import { completedFrom, listCompleted, readDetail } from "./queries";
import { workOnRescoring } from "./rescore";

export function registerCompleted(app: FastifyInstance, context: Context): void {
  const { db, now } = context;
  workOnRescoring(context);

  serve(
    app,
    routes.logWorkout,
    ({ account, body }) =>
      athleteTransaction(db, account.id, (tx) => logWorkout(tx, account.id, body, now())).then(completedFrom),
    { bodyLimit: MAX_RECORDING_BYTES },
  );

  serve(app, routes.listCompleted, ({ account, query }) => listCompleted(db, account.id, query));
  serve(app, routes.getCompleted, ({ account, params }) => readDetail(db, account.id, params.id));

  serve(app, routes.correctCompleted, ({ account, params, body }) =>
    athleteTransaction(db, account.id, (tx) => correctWorkout(tx, account.id, params.id, body, now())).then(
      completedFrom,
    ),
  );

  serve(app, routes.deleteCompleted, async ({ account, params }) => {
    await athleteTransaction(db, account.id, (tx) => deleteWorkout(tx, account.id, params.id));
    return OK;
  });

  serve(app, routes.withdrawImports, async ({ account, body }) => {
    await athleteTransaction(db, account.id, (tx) => withdrawImports(tx, account.id, body.sourceIds));
    return OK;
  });
}
