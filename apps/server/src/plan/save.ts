import { setImmediate as letOthersRun } from "node:timers/promises";

import type { IsoDate, PlannedWorkout } from "@tlp/core";
import { sql } from "drizzle-orm";

import { relink } from "../completed/store";
import type { Queryable } from "../database";
import { isFreeToRebuild } from "../planned/document";
import { type PlanColumns, type StoredPlan, updatePlan } from "../planned/queries";
import { archivedWorkouts, plans, type Recalculation } from "../planned/tables";
import type { Draft } from "./draft";
import { canUndo } from "./read-plan";
import { readTrainingFor, type Situation } from "./situation";

/** The days on which another completed workout, or none, may now complete a planned one. */
function changedDates(before: PlannedWorkout[], after: PlannedWorkout[]): IsoDate[] {
  const outlines = (workouts: PlannedWorkout[]): Map<string, IsoDate> =>
    new Map(
      workouts.map(({ id, date, state, sport, kind, durationMin }) => [
        [id, state, sport, kind, durationMin].join(),
        date,
      ]),
    );
  const [old, fresh] = [outlines(before), outlines(after)];
  return [
    ...new Set([...old, ...fresh].flatMap(([key, date]) => (old.has(key) && fresh.has(key) ? [] : date))),
  ];
}

/** Stores a plan in place of the current one, and gives the situation that follows. */
export async function savePlan(
  tx: Queryable,
  situation: Situation,
  plan: StoredPlan,
  now: Date,
  undo: Pick<PlanColumns, "undoDocument"> = {},
): Promise<Situation> {
  const { userId } = situation.profile;
  const { hasUndoDocument, ...columns } = plan;
  const row = { ...columns, firstDate: plan.document.built.firstOn };
  await letOthersRun();
  if (situation.current) await updatePlan(tx, userId, { ...row, ...undo });
  else await tx.insert(plans).values({ userId, ...row });

  const dates = changedDates(situation.current?.document.workouts ?? [], plan.document.workouts);
  await relink(
    tx,
    userId,
    dates.filter((date) => date >= row.firstDate),
    now,
  );
  const saved = { ...situation, current: plan, isRetargeted: false };
  return { ...saved, training: await readTrainingFor(tx, saved) };
}

/** Makes the draft the current plan. A recalculation can be undone; a plan that was built for free cannot. */
export async function saveDraft(
  tx: Queryable,
  situation: Situation,
  { document, archived }: Draft,
  now: Date,
  recalculation: Recalculation | null = null,
): Promise<Situation> {
  const { current, profile } = situation;
  if (archived.length > 0)
    await tx.insert(archivedWorkouts).values({ userId: profile.userId, workouts: archived });

  const plan = { document, version: (current?.version ?? 0) + 1, generatedAt: now, recalculatingUntil: null };
  const isPaidFor = current && recalculation && !isFreeToRebuild(current.document);
  if (isPaidFor && recalculation.changeCount === 0 && canUndo(current)) {
    return savePlan(tx, situation, { ...current, ...plan }, now);
  }
  const hasUndoDocument = Boolean(isPaidFor && recalculation.changeCount > 0);
  const undoDocument = hasUndoDocument ? sql`${plans.document}` : null;
  return savePlan(tx, situation, { ...plan, hasUndoDocument, lastRecalculation: recalculation }, now, {
    undoDocument,
  });
}
