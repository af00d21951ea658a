import { type FileImport, importSchema, type Units } from "@tlp/core";

import type { SignedIn, TestServer } from "../../testing";
import { urlOf } from "../../testing/client";

type Uploader = Pick<SignedIn, "token">;

/** Its job is left in the queue. */
export async function uploadFile(
  { app }: TestServer,
  { token }: Uploader,
  name: string,
  payload: Buffer | string,
  units?: Units,
): Promise<FileImport> {
  const reply = await app.inject({
    method: "POST",
    url: urlOf("/imports", { query: { name, units } }),
    headers: { authorization: `Bearer ${token}`, "content-type": "application/octet-stream" },
    payload,
  });
  if (reply.statusCode !== 200) throw new Error(`startImport answered ${reply.statusCode} ${reply.body}`);
  return importSchema.strict().parse(reply.json());
}
