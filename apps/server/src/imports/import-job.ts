import { setImmediate as letOthersRun } from "node:timers/promises";
import { isDeepStrictEqual } from "node:util";

import { and, eq, type SQL } from "drizzle-orm";

import { accounts } from "../accounts/tables";
import { addRecords } from "../completed/add-records";
import type { PackedRecording } from "../completed/pack";
import type { Context } from "../context";
import type { Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import { isOutage } from "../database/failures";
import { Refusal } from "../http/refusal";
import type { Job } from "../jobs/jobs";
import { DEFAULT_TIME_ZONE, findProfile } from "../profile/queries";
import { type Batch, batchesOf } from "./batches";
import type { Finding } from "./finding";
import { updateImport } from "./queries";
import type { ReaderPool } from "./reader-pool";
import { listFiles, loadFile, removeAllFiles, removeFiles, type StoredFile } from "./stored-files";
import { type ImportRow, imports } from "./tables";
import { countSkip, tallyOf } from "./tally";

export const READ_IMPORT: Job<{ userId: string; importId: string }> = { name: "read-import" };

/** An import goes in turns, so that a small one never waits for another athlete's ten years. */
const TURN = { files: 200, ms: 2000 };
/** How soon an import goes on after its process has died. */
const RESCUE_AFTER_SEC = 10;

const REFUSED = {
  deleted: "You deleted this workout earlier.",
  dayFull: "Its day already holds as many records as a day can.",
};

export async function queueTurn({ jobs }: Context, { id, userId }: ImportRow, tx: Queryable): Promise<void> {
  await jobs.send(READ_IMPORT, { userId, importId: id }, { tx, key: `${id} 0` });
}

const isRunning = (id: string): SQL | undefined => and(eq(imports.id, id), eq(imports.state, "running"));

async function findRunning(db: Queryable, id: string): Promise<ImportRow | undefined> {
  const [row] = await db.select().from(imports).where(isRunning(id));
  return row;
}

/** The lock makes an account's deletion wait, and so find this job among those to remove. */
async function queueIfRunning({ db, jobs }: Context, importId: string, delaySec = 0): Promise<void> {
  await db.transaction(async (tx) => {
    const [owner] = await tx
      .select({ userId: accounts.id })
      .from(imports)
      .innerJoin(accounts, eq(accounts.id, imports.userId))
      .where(isRunning(importId))
      .for("share", { of: accounts });
    if (owner)
      await jobs.send(READ_IMPORT, { ...owner, importId }, { tx, key: `${importId} ${delaySec}`, delaySec });
  });
}

/** The records and the progress commit together. Undefined if the import was taken back, or another process got here first. */
function saveBatch(
  { db, now }: Context,
  row: ImportRow,
  { findings, next, finishedFiles }: Batch,
): Promise<ImportRow | undefined> {
  return athleteTransaction(db, row.userId, async (tx) => {
    if (!isDeepStrictEqual(await findRunning(tx, row.id), row)) return undefined;

    const records = findings.flatMap((finding) =>
      "recordJson" in finding ? (JSON.parse(finding.recordJson) as PackedRecording) : [],
    );
    const outcomes = await addRecords(tx, row.userId, records, now(), row.id);
    const tally = tallyOf(row);
    for (const finding of findings) {
      if ("reason" in finding) {
        countSkip(tally, finding, finding.questions);
        continue;
      }
      const outcome = outcomes.shift()!;
      if (outcome === "added") tally.added += 1;
      else if (outcome === "joined" || outcome === "repeat") tally.joined += 1;
      else countSkip(tally, { name: finding.name, reason: REFUSED[outcome] });
    }
    await updateImport(tx, row.id, { ...tally, ...next });
    await removeFiles(tx, row.id, finishedFiles);
    return { ...row, ...tally, ...next };
  });
}

/** Trying again would fail again, and the athlete would wait for ever. What was added stays. */
async function giveUp({ db, log }: Context, row: ImportRow, err: unknown): Promise<undefined> {
  if (isOutage(err)) throw err;
  // The account was deleted meanwhile.
  if (err instanceof Refusal && err.status === 401) return;
  log.error({ err }, "An import failed");
  const tally = tallyOf(row);
  countSkip(tally, { name: row.name, reason: "Something went wrong on the server. Import the file again." });
  await updateImport(db, row.id, { ...tally, questions: [], state: "failed" });
  await removeAllFiles(db, row.id);
}

export async function takeTurn(context: Context, readers: ReaderPool, importId: string): Promise<void> {
  const { db, now } = context;
  let row = await findRunning(db, importId);
  if (!row) return;
  const { userId, answers, earlierAnswers } = row;
  // The queue itself would take ten minutes to notice a dead process.
  await queueIfRunning(context, importId, RESCUE_AFTER_SEC);

  const files = await listFiles(db, importId, row.nextFile, TURN.files);
  if (files.length === 0) {
    const isUnchanged = and(isRunning(importId), eq(imports.nextFile, row.nextFile));
    await db
      .update(imports)
      .set({ state: row.added + row.joined > 0 ? "done" : "failed" })
      .where(isUnchanged);
    return;
  }

  const timeZone = (await findProfile(db, userId))?.timeZone ?? DEFAULT_TIME_ZONE;
  const turnEnds = performance.now() + TURN.ms;
  const read = async (file: StoredFile): Promise<Finding[]> =>
    readers.readFile({
      file: await loadFile(db, importId, file),
      answers,
      earlierAnswers,
      timeZone,
      now: now(),
    });

  for await (const batch of batchesOf(files, row.nextWorkout, read, () => performance.now() < turnEnds)) {
    const before: ImportRow = row;
    row = await saveBatch(context, before, batch).catch((err: unknown) => giveUp(context, before, err));
    if (!row) return;
    await letOthersRun();
  }
  await queueIfRunning(context, importId);
}
