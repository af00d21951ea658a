import type { Plan, PlannedWorkout } from "@tlp/core";
import { bigserial, date, index, integer, json, pgTable, timestamp } from "drizzle-orm/pg-core";

import { ownerColumn } from "../accounts/tables";
import type { PlanDocument } from "./document";

export type Recalculation = Omit<NonNullable<Plan["lastRecalculation"]>, "canUndo">;

export const plans = pgTable("plans", {
  userId: ownerColumn().primaryKey(),
  version: integer().notNull(),
  generatedAt: timestamp({ withTimezone: true }).notNull(),
  /** The document's first day, for queries that need not open it. */
  firstDate: date().notNull(),
  document: json().$type<PlanDocument>().notNull(),
  /** While it lies ahead the plan is `recalculating`. One that has passed means `failed`, also after a crash. */
  recalculatingUntil: timestamp({ withTimezone: true }),
  lastRecalculation: json().$type<Recalculation>(),
  /** The local date of the last overnight run. */
  adaptedOn: date(),
  /** The plan before `lastRecalculation`. */
  undoDocument: json().$type<PlanDocument>(),
});

/** Planned workouts of earlier seasons, kept out of the plan so that it does not grow with the years. */
export const archivedWorkouts = pgTable(
  "archived_workouts",
  {
    id: bigserial({ mode: "number" }).primaryKey(),
    userId: ownerColumn(),
    workouts: json().$type<PlannedWorkout[]>().notNull(),
  },
  (table) => [index().on(table.userId)],
);
