import type {
  Activity,
  DeletedRecord,
  Doubt,
  LoadBasis,
  PlannedWorkout,
  TrainingRecord,
  WorkoutSource,
} from "@tlp/core";
import { isNotNull } from "drizzle-orm";
import {
  boolean,
  date,
  doublePrecision,
  foreignKey,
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

/** What counts: one row for each workout, as `workoutsOf` gives it from the recordings. */
export const completedWorkouts = pgTable(
  "completed_workouts",
  {
    userId: ownerColumn(),
    id: uuid().notNull(),
    source: text().$type<WorkoutSource>().notNull(),
    sport: text().$type<Activity>().notNull(),
    label: text(),
    start: timestamp({ withTimezone: true }).notNull(),
    startIsGuess: boolean().notNull(),
    date: date().notNull(),
    durationSec: integer().notNull(),
    distanceM: doublePrecision(),
    avgHr: doublePrecision(),
    avgPowerW: doublePrecision(),
    avgPaceSecPerKm: doublePrecision(),
    avgCadence: doublePrecision(),
    strokeRate: doublePrecision(),
    effort: integer(),
    load: doublePrecision().notNull(),
    loadBasis: jsonb().$type<LoadBasis>(),
    doubts: jsonb().$type<Doubt[]>().notNull(),
    plannedId: uuid(),
    /** The workout that it completes, kept for when that has left the plan. */
    planned: jsonb().$type<PlannedWorkout>(),
    /** Days beside its own on which a change can change it. Most have none. */
    otherDays: date().array(),
    /** Those of its recordings, the leading one first. */
    recordIds: uuid().array().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index().on(table.userId, table.start, table.id),
    index().on(table.userId, table.sport, table.start, table.id),
    index().on(table.userId, table.date, table.load),
    index().on(table.userId).where(isNotNull(table.otherDays)),
  ],
);
export type CompletedRow = typeof completedWorkouts.$inferSelect;

/** What each source sent. A deleted workout leaves its rows emptied, so that a sync does not bring it back. */
export const recordings = pgTable(
  "recordings",
  {
    userId: ownerColumn(),
    id: uuid().notNull(),
    workoutId: uuid(),
    source: text().$type<WorkoutSource>().notNull(),
    sourceId: text(),
    start: timestamp({ withTimezone: true }).notNull(),
    summary: jsonb().$type<TrainingRecord>(),
    deleted: jsonb().$type<DeletedRecord>(),
    /** The imports that brought it. It goes when the last of them is taken back. */
    importIds: uuid().array(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index().on(table.userId, table.sourceId),
    index().on(table.userId, table.start),
  ],
);

export type StreamKind = "samples" | "lengths";

/** A recording's samples and pool lengths, in pieces that are quick to write and to read. */
export const recordingStreams = pgTable(
  "recording_streams",
  {
    userId: ownerColumn(),
    recordId: uuid().notNull(),
    kind: text().$type<StreamKind>().notNull(),
    position: integer().notNull(),
    /** A JSON array, which is passed on without being parsed. */
    items: text().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.recordId, table.kind, table.position] }),
    foreignKey({
      name: "recording_streams_recording_fk",
      columns: [table.userId, table.recordId],
      foreignColumns: [recordings.userId, recordings.id],
    }).onDelete("cascade"),
  ],
);

/** Athletes whose workouts were worked out by earlier rules. A migration that changes the rules lists them here. */
export const outdatedRecords = pgTable("outdated_records", { userId: ownerColumn().primaryKey() });
