import { setImmediate as letOthersRun } from "node:timers/promises";

import { type Advice, adviseOn, isWorkoutChange, type Plan, type PlanRequest, withFigures } from "@tlp/core";

import type { Queryable } from "../database";
import { draftPlan, requestFor } from "./draft";
import { factsOfDocument, planOf } from "./read-plan";
import { settle } from "./settled-days";
import { findSituation, type Situation } from "./situation";

/** A plan whose inputs have changed is drafted again first, so that advice which was followed is not given again. */
async function planToAdviseOn(
  situation: Situation,
  now: Date,
): Promise<{ plan: Plan; request: PlanRequest }> {
  const plan = planOf(situation, now);
  if (plan.pendingChanges.every(isWorkoutChange) && !plan.freeRebuild)
    return { plan, request: requestFor(situation, settle(situation)) };
  const { document, request } = await draftPlan(situation);
  return { plan: withFigures(factsOfDocument(document, situation), undefined), request };
}

export async function readAdvice(db: Queryable, userId: string, now: Date): Promise<Advice | null> {
  const situation = await findSituation(db, userId, now);
  if (!situation?.goal) return null;
  const { plan, request } = await planToAdviseOn(situation, now);
  const outlooks = plan.outlooks.flatMap(({ readiness, ...outlook }) =>
    readiness ? { ...outlook, readiness } : [],
  );
  await letOthersRun();
  return adviseOn(request, { goalId: situation.goal.id, outlooks }) ?? null;
}
