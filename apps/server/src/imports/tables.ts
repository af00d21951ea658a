import type { FileImport, ImportAnswers, ImportQuestion, SkippedItem } from "@tlp/core";
import {
  bigint,
  boolean,
  customType,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  timestamp,
  uuid,
} from "drizzle-orm/pg-core";

import { ownerColumn } from "../accounts/tables";
import type { Reading } from "./readers/reading";

/** `waits` for an answer, and is read again once there is one. */
export type Skip = SkippedItem & { waits?: boolean };

/** What Strava's list of activities says of a file in its archive. */
export interface Listing {
  /** On a recording: its row. */
  row?: Reading;
  /** On the list itself: the lines that their recordings stand for. */
  coveredLines?: number[];
}

export const imports = pgTable(
  "imports",
  {
    id: uuid().primaryKey(),
    userId: ownerColumn(),
    name: text().notNull(),
    uploadBytes: bigint({ mode: "number" }).notNull(),
    state: text().$type<"receiving" | FileImport["state"]>().notNull(),
    answers: jsonb().$type<ImportAnswers>().notNull(),
    /** Once questions have been answered: the answers under which the files were last read. */
    earlierAnswers: jsonb().$type<ImportAnswers>(),
    questions: jsonb().$type<ImportQuestion[]>().notNull().default([]),
    fileCount: integer().notNull().default(0),
    /** Where the job goes on: a file's position, and a workout's place in that file. */
    nextFile: integer().notNull().default(0),
    nextWorkout: integer().notNull().default(0),
    workoutsInFile: integer().notNull().default(0),
    added: integer().notNull().default(0),
    joined: integer().notNull().default(0),
    skippedCount: integer().notNull().default(0),
    /** Of those skipped. */
    waitingCount: integer().notNull().default(0),
    skipped: jsonb().$type<Skip[]>().notNull().default([]),
    createdAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [index().on(table.userId, table.createdAt)],
);
export type ImportRow = typeof imports.$inferSelect;

const bytea = customType<{ data: Buffer }>({ dataType: () => "bytea" });

/** An upload's files until they are read, in parts. They lie here because any server process may do the reading. */
export const importFiles = pgTable(
  "import_files",
  {
    importId: uuid()
      .notNull()
      .references(() => imports.id, { onDelete: "cascade" }),
    position: integer().notNull(),
    part: integer().notNull(),
    name: text().notNull(),
    /** Still packed as the zip had it. */
    deflated: boolean().notNull(),
    /** Of all its parts. */
    size: integer().notNull(),
    listing: jsonb().$type<Listing>(),
    bytes: bytea().notNull(),
  },
  (table) => [primaryKey({ columns: [table.importId, table.position, table.part] })],
);
