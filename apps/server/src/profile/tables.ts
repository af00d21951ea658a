import type { DatedThresholds, Sport, StatedBackground, Units } from "@tlp/core";
import { boolean, date, doublePrecision, integer, jsonb, pgTable, text } from "drizzle-orm/pg-core";

import { ownerColumn } from "../accounts/tables";

/** An account has a row here once it is onboarded. */
export const profiles = pgTable("profiles", {
  userId: ownerColumn().primaryKey(),
  sports: jsonb().$type<Sport[]>().notNull(),
  birthYear: integer().notNull(),
  weightKg: doublePrecision().notNull(),
  restHr: integer().notNull(),
  maxHr: integer().notNull(),
  units: text().$type<Units>().notNull(),
  timeZone: text().notNull(),
  background: jsonb().$type<StatedBackground[]>().notNull(),
  weeklyHours: doublePrecision(),
  longestRunMin: integer(),
  daysPerWeek: integer(),
  crossTraining: jsonb().$type<Sport[]>().notNull(),
  longDay: integer(),
  restDay: integer(),
  adaptOvernight: boolean().notNull(),
  /** Oldest first, and never empty. */
  thresholds: jsonb().$type<DatedThresholds[]>().notNull(),
  onboardedOn: date().notNull(),
  /** The stated hours as a load. Stored, so that a later change of sports or guidance does not rewrite the past. */
  statedDailyLoad: doublePrecision(),
});
export type ProfileRow = typeof profiles.$inferSelect;
