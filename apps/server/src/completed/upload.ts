import { MAX_RECORDING_BYTES, routes } from "@tlp/core";
import type { FastifyInstance, FastifyRequest } from "fastify";
import { Piscina } from "piscina";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { Refusal } from "../http/refusal";
import { serve } from "../http/serve";
import { MINUTE } from "../time";
import { logPacked } from "./log-workout";
import { type PackedRecording, packRecording } from "./pack";
import type { Upload } from "./read-upload";

/** About two hours at a sample a second. Reading more than this would hold other athletes up. */
const MOST_BYTES_ON_THE_LOOP = 512 * 1024;

/** `POST /completed`. It reads its bodies in its own way, so give it a scope of its own. */
export function serveUploads(app: FastifyInstance, { db, now, log }: Context): void {
  const threads = new Piscina({
    filename: new URL("./upload-thread.js", import.meta.url).href,
    name: "readUpload",
    minThreads: 0,
    maxThreads: 2,
    idleTimeout: MINUTE,
    execArgv: [],
  }).on("error", (err: unknown) => log.error({ err }, "An upload thread failed"));
  app.addHook("onClose", () => threads.destroy());

  const packedInThread = new WeakMap<FastifyRequest, PackedRecording>();

  /** The summary goes on as the request's body. */
  async function readInThread(request: FastifyRequest, bytes: Buffer): Promise<unknown> {
    const upload = (await threads.run(bytes, { transferList: [bytes.buffer as ArrayBuffer] })) as Upload;
    if ("refusal" in upload) throw new Refusal(...upload.refusal);
    packedInThread.set(request, upload.packed);
    return upload.packed.summary;
  }

  const parseJson = app.getDefaultJsonParser("error", "error");
  app.removeContentTypeParser("application/json");
  app.addContentTypeParser<Buffer>("application/json", { parseAs: "buffer" }, (request, bytes, done) => {
    if (bytes.length === 0) done(null, undefined);
    else if (bytes.length <= MOST_BYTES_ON_THE_LOOP) void parseJson(request, bytes.toString(), done);
    else readInThread(request, bytes).then((body) => done(null, body), done);
  });

  serve(
    app,
    routes.logWorkout,
    ({ account, body, request }) => {
      const packed = packedInThread.get(request) ?? packRecording(body);
      return athleteTransaction(db, account.id, (tx) => logPacked(tx, account.id, packed, now()));
    },
    { bodyLimit: MAX_RECORDING_BYTES },
  );
}
