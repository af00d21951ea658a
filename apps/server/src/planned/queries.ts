import type { IsoDate, PlannedWorkout } from "@tlp/core";
import { and, eq, lte, type SQL, sql } from "drizzle-orm";
import type { PgUpdateSetSource } from "drizzle-orm/pg-core";

import type { Queryable } from "../database";
import type { PlanDocument } from "./document";
import { plans } from "./tables";

const isPlanOf = (userId: string): SQL => eq(plans.userId, userId);

export type StoredPlan = Pick<
  typeof plans.$inferSelect,
  "version" | "generatedAt" | "document" | "recalculatingUntil" | "lastRecalculation"
> & { hasUndoDocument: boolean };

const { version, generatedAt, document, recalculatingUntil, lastRecalculation, undoDocument } = plans;

export async function findPlan(db: Queryable, userId: string): Promise<StoredPlan | undefined> {
  const hasUndoDocument = sql<boolean>`${undoDocument} is not null`;
  const [plan] = await db
    .select({ version, generatedAt, document, recalculatingUntil, lastRecalculation, hasUndoDocument })
    .from(plans)
    .where(isPlanOf(userId));
  return plan;
}

export async function findUndoDocument(db: Queryable, userId: string): Promise<PlanDocument | undefined> {
  const [plan] = await db.select({ undoDocument }).from(plans).where(isPlanOf(userId));
  return plan?.undoDocument ?? undefined;
}

/** The plan's workouts; none, and unread, when it starts after `date`, as it does for most of an import. */
export async function plannedWorkoutsCovering(
  db: Queryable,
  userId: string,
  date?: IsoDate,
): Promise<PlannedWorkout[]> {
  const [plan] = await db
    .select({ document })
    .from(plans)
    .where(and(isPlanOf(userId), date ? lte(plans.firstDate, date) : undefined));
  return plan?.document.workouts ?? [];
}

export type PlanColumns = PgUpdateSetSource<typeof plans>;

export async function updatePlan(db: Queryable, userId: string, values: PlanColumns): Promise<void> {
  await db.update(plans).set(values).where(isPlanOf(userId));
}
