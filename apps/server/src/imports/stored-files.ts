import { setImmediate as letOthersRun } from "node:timers/promises";

import { and, asc, eq, gte, inArray, sql } from "drizzle-orm";

import type { Queryable } from "../database";
import { importFiles, type Listing } from "./tables";

/** The most that one statement moves, since the embedded database works on the server's own thread. */
const PART_BYTES = 512 * 1024;
const MOST_PARTS_AT_ONCE = 50;

export interface PackedFile {
  name: string;
  deflated: boolean;
  listing?: Listing | null;
  bytes: Uint8Array;
}

export type StoredFile = Omit<PackedFile, "bytes"> & { position: number; size: number };

/** Stores the files in their order, and counts them. */
export async function storeFiles(
  db: Queryable,
  importId: string,
  files: AsyncIterable<PackedFile>,
): Promise<number> {
  let waiting: (typeof importFiles.$inferInsert)[] = [];
  async function flush(): Promise<void> {
    // Both drivers carry base64 far quicker than they do bytes.
    const rows = waiting.map((part) => ({
      ...part,
      bytes: sql`decode(${part.bytes.toString("base64")}, 'base64')`,
    }));
    waiting = [];
    if (rows.length > 0) await db.insert(importFiles).values(rows);
    await letOthersRun();
  }

  let position = 0;
  for await (const { name, deflated, listing, bytes } of files) {
    const file = { importId, position: position++, name, deflated, size: bytes.length };
    for (let part = 0; part === 0 || part * PART_BYTES < bytes.length; part++) {
      const slice = Buffer.from(bytes.subarray(part * PART_BYTES, (part + 1) * PART_BYTES));
      const total = waiting.reduce((sum, other) => sum + other.bytes.length, slice.length);
      if (total > PART_BYTES || waiting.length === MOST_PARTS_AT_ONCE) await flush();
      waiting.push({ ...file, part, listing: part === 0 ? listing : null, bytes: slice });
    }
  }
  await flush();
  return position;
}

export function listFiles(
  db: Queryable,
  importId: string,
  from: number,
  limit: number,
): Promise<StoredFile[]> {
  const { position, name, deflated, size, listing } = importFiles;
  return db
    .select({ position, name, deflated, size, listing })
    .from(importFiles)
    .where(and(eq(importFiles.importId, importId), gte(position, from), eq(importFiles.part, 0)))
    .orderBy(asc(position))
    .limit(limit);
}

export async function loadFile(
  db: Queryable,
  importId: string,
  { position, size, ...file }: StoredFile,
): Promise<PackedFile> {
  const bytes = Buffer.alloc(size);
  for (let part = 0; part * PART_BYTES < size; part++) {
    const [stored] = await db
      .select({ hex: sql<string>`encode(${importFiles.bytes}, 'hex')` })
      .from(importFiles)
      .where(
        and(
          eq(importFiles.importId, importId),
          eq(importFiles.position, position),
          eq(importFiles.part, part),
        ),
      );
    bytes.write(stored?.hex ?? "", part * PART_BYTES, "hex");
    await letOthersRun();
  }
  return { ...file, bytes };
}

export async function removeFiles(db: Queryable, importId: string, positions: number[]): Promise<void> {
  await db
    .delete(importFiles)
    .where(and(eq(importFiles.importId, importId), inArray(importFiles.position, positions)));
}

export async function removeAllFiles(db: Queryable, importId: string): Promise<void> {
  for (;;) {
    const files = await listFiles(db, importId, 0, MOST_PARTS_AT_ONCE);
    if (files.length === 0) return;
    await removeFiles(
      db,
      importId,
      files.map(({ position }) => position),
    );
    await letOthersRun();
  }
}
