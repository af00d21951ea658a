import { writeFile } from "node:fs/promises";
import type { Readable } from "node:stream";

import { type ImportAnswers, MAX_UPLOAD_BYTES, UPLOAD_TOO_LARGE } from "@tlp/core";
import { and, eq } from "drizzle-orm";

import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { Refusal } from "../http/refusal";
import { DEFAULT_TIME_ZONE } from "../profile/queries";
import { queueTurn, READ_IMPORT } from "./import-job";
import { IMPORT_LIMITS } from "./limits";
import { IS_OPEN, updateImport } from "./queries";
import type { ReaderPool } from "./reader-pool";
import { openScratchFile } from "./scratch-file";
import { removeAllFiles, storeFiles } from "./stored-files";
import { type ImportRow, imports } from "./tables";
import { countSkip, tallyOf } from "./tally";
import { unpack } from "./unpack";

interface Upload {
  userId: string;
  name: string;
  answers: ImportAnswers;
  body: Readable;
  /** As the request announces it. */
  uploadBytes: number;
}

const tooLarge = (): Refusal => new Refusal(413, "too_large", UPLOAD_TOO_LARGE);

async function* withinLimit(body: Readable): AsyncGenerator<Buffer> {
  let received = 0;
  try {
    // The connection must outlive a refusal, to carry it.
    for await (const chunk of body.iterator({ destroyOnReturn: false }) as AsyncIterable<Buffer>) {
      received += chunk.length;
      if (received > MAX_UPLOAD_BYTES) break;
      yield chunk;
    }
  } catch {
    throw new Refusal(400, "bad_request", "The upload was cut off. Send the file again.");
  }
  if (received > MAX_UPLOAD_BYTES) throw tooLarge();
}

function reserve({ db, now }: Context, { body, ...upload }: Upload): Promise<ImportRow> {
  return athleteTransaction(db, upload.userId, async (tx) => {
    const open = await tx
      .select({ bytes: imports.uploadBytes })
      .from(imports)
      .where(and(eq(imports.userId, upload.userId), IS_OPEN));
    const bytes = open.reduce((total, { bytes }) => total + bytes, upload.uploadBytes);
    if (open.length >= IMPORT_LIMITS.openImports || bytes > IMPORT_LIMITS.openBytes) {
      const message =
        "Too many imports are under way or wait for an answer. Let them finish, or remove some.";
      throw new Refusal(429, "rate_limited", message, { retryAfterSec: 60 });
    }
    const [row] = await tx
      .insert(imports)
      .values({ ...upload, id: crypto.randomUUID(), state: "receiving", createdAt: now() })
      .returning();
    return row!;
  });
}

/** A zip's table of contents is at its end, so the whole of it goes to disk first. */
async function store(
  { db, now }: Context,
  readers: ReaderPool,
  row: ImportRow,
  body: Readable,
): Promise<Partial<ImportRow>> {
  const upload = await openScratchFile();
  try {
    await writeFile(upload, withinLimit(body));
    const tally = tallyOf(row);
    const files = unpack(row.name, upload, {
      skip: (item) => countSkip(tally, item),
      readList: (file) =>
        readers.readList({ file, answers: row.answers, timeZone: DEFAULT_TIME_ZONE, now: now() }),
    });
    const fileCount = await storeFiles(db, row.id, files);
    return { ...tally, fileCount, uploadBytes: (await upload.stat()).size };
  } finally {
    await upload.close();
  }
}

/** Stores an upload's workout files and queues their reading. From its return on, the import survives a restart. */
export async function receiveUpload(
  context: Context,
  readers: ReaderPool,
  upload: Upload,
): Promise<ImportRow> {
  if (upload.uploadBytes > MAX_UPLOAD_BYTES) throw tooLarge();
  const row = await reserve(context, upload);
  try {
    const stored = { ...(await store(context, readers, row, upload.body)), state: "running" } as const;
    await athleteTransaction(context.db, row.userId, async (tx) => {
      await updateImport(tx, row.id, stored);
      await queueTurn(context, row, tx);
    });
    context.jobs.wake(READ_IMPORT);
    return { ...row, ...stored };
  } catch (error) {
    await removeAllFiles(context.db, row.id);
    await context.db.delete(imports).where(eq(imports.id, row.id));
    throw error;
  }
}
