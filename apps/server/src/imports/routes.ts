import { Readable } from "node:stream";

import { MAX_UPLOAD_BYTES, routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { Refusal } from "../http/refusal";
import { OK, serve } from "../http/serve";
import type { Job } from "../jobs/jobs";
import { answerImport, sweepImports, takeBackImport } from "./amend";
import { READ_IMPORT, takeTurn } from "./import-job";
import { IMPORT_LIMITS } from "./limits";
import { importFrom, listImports, requireImport } from "./queries";
import { ReaderPool } from "./reader-pool";
import { receiveUpload } from "./receive";

export const SWEEP_IMPORTS: Job<object> = { name: "sweep-imports" };

const notAFile = (): Refusal =>
  new Refusal(
    415,
    "not_a_file",
    "Send the file's bytes, with the header Content-Type: application/octet-stream.",
  );

export async function registerImports(app: FastifyInstance, context: Context): Promise<void> {
  const { db, jobs } = context;
  const readers = new ReaderPool(context.log);
  app.addHook("onClose", () => readers.close());

  // A scope of its own, so that no other call takes a stream.
  await app.register(async (scope) => {
    scope.addContentTypeParser("application/octet-stream", (_request, body, done) => done(null, body));
    scope.addContentTypeParser("*", (_request, _body, done) => done(notAFile()));
    serve(scope, routes.startImport, async ({ account, query, request: { body, headers } }) => {
      if (!(body instanceof Readable)) throw notAFile();
      const row = await receiveUpload(context, readers, {
        userId: account.id,
        name: query.name ?? "Unnamed file",
        answers: query.units ? { units: query.units } : {},
        body,
        uploadBytes: Number(headers["content-length"] ?? MAX_UPLOAD_BYTES),
      });
      return importFrom(row);
    });
  });

  serve(app, routes.listImports, ({ account }) => listImports(db, account.id, IMPORT_LIMITS.openImports));
  serve(app, routes.getImport, ({ account, params }) =>
    requireImport(db, account.id, params.id).then(importFrom),
  );
  serve(app, routes.answerImport, ({ account, params, body }) =>
    answerImport(context, account.id, params.id, body).then(importFrom),
  );
  serve(app, routes.takeBackImport, async ({ account, params }) => {
    await takeBackImport(context, account.id, params.id);
    return OK;
  });

  jobs.work(READ_IMPORT, ({ importId }) => takeTurn(context, readers, importId));
  jobs.work(SWEEP_IMPORTS, () => sweepImports(context));
  jobs.schedule(SWEEP_IMPORTS, "17 * * * *");
}
