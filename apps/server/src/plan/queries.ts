import {
  type IsoDate,
  type PendingChange,
  type PlannedWorkout,
  type PlanResult,
  withPendingChange,
} from "@tlp/core";
import { and, eq, lte, type SQL, sql } from "drizzle-orm";
import type { PgUpdateSetSource } from "drizzle-orm/pg-core";

import type { Queryable } from "../database";
import type { PlanDocument } from "./document";
import { plans } from "./tables";

export const isPlanOf = (userId: string): SQL => eq(plans.userId, userId);

export type StoredPlan = Pick<
  typeof plans.$inferSelect,
  "version" | "generatedAt" | "document" | "pendingChanges" | "recalculatingUntil" | "lastRecalculation"
> & { canUndo: boolean };

const { version, generatedAt, document, pendingChanges, recalculatingUntil, lastRecalculation } = plans;
const storedColumns = {
  version,
  generatedAt,
  document,
  pendingChanges,
  recalculatingUntil,
  lastRecalculation,
  canUndo: sql<boolean>`${plans.undoDocument} is not null`,
};

export async function findPlan(db: Queryable, userId: string): Promise<StoredPlan | undefined> {
  const [plan] = await db.select(storedColumns).from(plans).where(isPlanOf(userId));
  return plan;
}

export type PlanToReplace = StoredPlan & { plannerResult: PlanResult };

export async function findPlanToReplace(db: Queryable, userId: string): Promise<PlanToReplace | undefined> {
  const [plan] = await db
    .select({ ...storedColumns, plannerResult: plans.plannerResult })
    .from(plans)
    .where(isPlanOf(userId));
  return plan;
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

export async function updatePlan(
  db: Queryable,
  userId: string,
  values: PgUpdateSetSource<typeof plans>,
): Promise<void> {
  await db.update(plans).set(values).where(isPlanOf(userId));
}

export const NOTHING_TO_UNDO = { undoDocument: null, undoPlannerResult: null, undoPendingChanges: null };

export const columnsOf = (
  plan: PlanDocument,
): Pick<typeof plans.$inferSelect, "document" | "firstDate" | "lastDate"> => ({
  document: plan,
  firstDate: plan.firstDate,
  lastDate: plan.lastDate,
});

export type Change = Pick<PendingChange, "kind" | "refId">;

export const stamped = (change: Change, now: Date): PendingChange => ({
  id: crypto.randomUUID(),
  ...change,
  createdAt: now.toISOString(),
});

/** Leaves the plan stale, if there is one. */
export async function addPendingChange(
  tx: Queryable,
  userId: string,
  change: Change,
  now: Date,
): Promise<void> {
  const [plan] = await tx.select({ pendingChanges }).from(plans).where(isPlanOf(userId));
  if (plan)
    await updatePlan(tx, userId, {
      pendingChanges: withPendingChange(plan.pendingChanges, stamped(change, now)),
    });
}

/** Stores the athlete's own change to the plan. An undo would lose it, so it ends the chance of one. */
export async function saveAmendment(
  tx: Queryable,
  userId: string,
  amended: Pick<StoredPlan, "document" | "pendingChanges">,
): Promise<void> {
  await updatePlan(tx, userId, {
    document: amended.document,
    pendingChanges: amended.pendingChanges,
    ...NOTHING_TO_UNDO,
  });
}
