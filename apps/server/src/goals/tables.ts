import type { Priority, Sport } from "@tlp/core";
import {
  date,
  doublePrecision,
  integer,
  pgTable,
  primaryKey,
  text,
  timestamp,
  uuid,
} from "drizzle-orm/pg-core";

import { ownerColumn } from "../accounts/tables";

export const goals = pgTable(
  "goals",
  {
    userId: ownerColumn(),
    id: uuid().notNull(),
    name: text().notNull(),
    sport: text().$type<Sport>().notNull(),
    eventDate: date().notNull(),
    distanceKm: doublePrecision().notNull(),
    priority: text().$type<Priority>().notNull(),
    targetTimeSec: integer(),
    createdAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.id] })],
);
export type GoalRow = typeof goals.$inferSelect;
