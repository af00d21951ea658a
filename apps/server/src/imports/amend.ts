import { setImmediate as letOthersRun } from "node:timers/promises";

import { type ImportAnswers, isAnswered } from "@tlp/core";
import { and, eq, lt, ne, not } from "drizzle-orm";

import { takeBackRecords } from "../completed/amend";
import type { Context } from "../context";
import { athleteTransaction } from "../database/athlete-transaction";
import { invalidInput } from "../http/refusal";
import { DAY, later } from "../time";
import { queueTurn, READ_IMPORT } from "./import-job";
import { IS_OPEN, requireImport, updateImport } from "./queries";
import { removeAllFiles } from "./stored-files";
import { importFiles, type ImportRow, imports } from "./tables";
import { withoutWaiting } from "./tally";

const TAKEN_BACK_AT_ONCE = 50;

/** Answering again, or from a second device, changes nothing. */
export async function answerImport(
  context: Context,
  userId: string,
  id: string,
  given: ImportAnswers,
): Promise<ImportRow> {
  const answered = await athleteTransaction(context.db, userId, async (tx) => {
    const row = await requireImport(tx, userId, id);
    if (row.state === "running" || row.questions.length === 0) return row;
    if (!row.questions.some((question) => isAnswered(question, given))) {
      throw invalidInput("This answers none of the import's questions.");
    }
    const change: Partial<ImportRow> = {
      ...withoutWaiting(row),
      state: "running",
      answers: { ...given, ...row.answers, sports: [...(row.answers.sports ?? []), ...(given.sports ?? [])] },
      earlierAnswers: row.answers,
      nextFile: 0,
    };
    await updateImport(tx, id, change);
    await queueTurn(context, row, tx);
    return { ...row, ...change };
  });
  context.jobs.wake(READ_IMPORT);
  return answered;
}

/** The import goes last, so that after a crash it is still there to be taken back. */
export async function takeBackImport({ db, now }: Context, userId: string, id: string): Promise<void> {
  await athleteTransaction(db, userId, async (tx) => {
    await requireImport(tx, userId, id);
    await updateImport(tx, id, { state: "failed", questions: [] });
  });
  await removeAllFiles(db, id);
  while (
    await athleteTransaction(db, userId, (tx) => takeBackRecords(tx, userId, id, TAKEN_BACK_AT_ONCE, now()))
  ) {
    await letOthersRun();
  }
  await db.delete(imports).where(eq(imports.id, id));
}

/** Removes the files of imports whose questions went unanswered for a day, and whatever a crash left behind. */
export async function sweepImports({ db, now }: Context): Promise<void> {
  const isOld = lt(imports.createdAt, later(now(), -DAY));
  await db.delete(imports).where(and(isOld, eq(imports.state, "receiving")));
  await db
    .update(imports)
    .set({ questions: [] })
    .where(and(isOld, IS_OPEN, ne(imports.state, "running")));
  const closed = await db
    .selectDistinct({ id: imports.id })
    .from(importFiles)
    .innerJoin(imports, eq(imports.id, importFiles.importId))
    .where(not(IS_OPEN));
  for (const { id } of closed) await removeAllFiles(db, id);
}
