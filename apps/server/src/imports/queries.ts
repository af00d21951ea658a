import type { FileImport } from "@tlp/core";
import { and, desc, eq, ne, type SQL, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { notFound } from "../http/refusal";
import { type ImportRow, imports } from "./tables";

/** Its files are still stored. */
export const IS_OPEN = sql`(${imports.state} in ('receiving', 'running') or ${imports.questions} <> '[]')`;

const isShownTo = (userId: string): SQL | undefined =>
  and(eq(imports.userId, userId), ne(imports.state, "receiving"));

export function importFrom(row: ImportRow): FileImport {
  const { id, name, state, added, joined, skippedCount, nextFile, nextWorkout, workoutsInFile, fileCount } =
    row;
  const hasEnded = state === "done" || state === "failed";
  return {
    id,
    name,
    createdAt: row.createdAt.toISOString(),
    state: hasEnded ? state : "running",
    progress: hasEnded ? 1 : (nextFile + nextWorkout / (workoutsInFile || 1)) / (fileCount || 1),
    added,
    joined,
    skippedCount,
    skipped: row.skipped.map(({ name, reason }) => ({ name, reason })),
    questions: hasEnded ? row.questions : [],
  };
}

export async function listImports(db: Queryable, userId: string, limit: number): Promise<FileImport[]> {
  const rows = await db
    .select()
    .from(imports)
    .where(isShownTo(userId))
    .orderBy(desc(imports.createdAt), imports.id)
    .limit(limit);
  return rows.map(importFrom);
}

export async function requireImport(db: Queryable, userId: string, id: string): Promise<ImportRow> {
  const [row] = await db
    .select()
    .from(imports)
    .where(and(isShownTo(userId), eq(imports.id, id)));
  if (!row) throw notFound("There is no such import. It may have been taken back.");
  return row;
}

export async function updateImport(db: Queryable, id: string, change: Partial<ImportRow>): Promise<void> {
  await db.update(imports).set(change).where(eq(imports.id, id));
}
