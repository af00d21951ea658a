import { Readable } from "node:stream";

import { type CompletedDetail, type CompletedWorkout, routes, type WorkoutAmendment } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { OK, serve } from "../http/serve";
import { amendCompleted, deleteForGood, withdrawImports } from "./amend";
import { checkStart } from "./log-workout";
import { listCompleted, readDetail } from "./queries";
import { registerRefresh } from "./refresh";
import { workOnRescoring } from "./rescore";
import { serveUploads } from "./upload";

/** The samples go out as the text that was stored, piece by piece. */
function serveDetail(app: FastifyInstance, { db }: Context): void {
  app.addHook("onSend", async (_request, reply) => void reply.type("application/json; charset=utf-8"));
  serve(app, routes.getCompleted, async ({ account, params }) => {
    return Readable.from(await readDetail(db, account.id, params.id)) as unknown as CompletedDetail;
  });
}

export async function registerCompleted(app: FastifyInstance, context: Context): Promise<void> {
  const { db, now } = context;
  workOnRescoring(context);
  registerRefresh(app, context);

  await app.register(async (scope) => serveUploads(scope, context));
  await app.register(async (scope) => serveDetail(scope, context));
  serve(app, routes.listCompleted, ({ account, query }) => listCompleted(db, account.id, query));

  const amend = (userId: string, change: WorkoutAmendment): ReturnType<typeof amendCompleted> =>
    athleteTransaction(db, userId, (tx) => amendCompleted(tx, userId, change, now()));
  const amendOne = async (userId: string, change: WorkoutAmendment): Promise<CompletedWorkout> =>
    (await amend(userId, change))[0];

  serve(app, routes.correctCompleted, ({ account, params, body }) => {
    checkStart(body.start, now());
    return amendOne(account.id, { kind: "correct", ...params, correction: body });
  });
  serve(app, routes.joinCompleted, ({ account, params, body }) =>
    amendOne(account.id, { kind: "join", ...params, ...body }),
  );
  serve(app, routes.linkCompleted, ({ account, params, body }) =>
    amendOne(account.id, { kind: "link", ...params, ...body }),
  );
  serve(app, routes.splitCompleted, async ({ account, params }) => ({
    items: await amend(account.id, { kind: "split", ...params }),
  }));

  for (const [route, kind] of [
    [routes.deleteCompleted, "workout"],
    [routes.deleteRecord, "record"],
  ] as const) {
    serve(app, route, async ({ account, params }) => {
      await athleteTransaction(db, account.id, (tx) => deleteForGood(tx, account.id, kind, params.id, now()));
      return OK;
    });
  }

  serve(app, routes.withdrawImports, async ({ account, body }) => {
    await athleteTransaction(db, account.id, (tx) => withdrawImports(tx, account.id, body.sourceIds, now()));
    return OK;
  });
}
