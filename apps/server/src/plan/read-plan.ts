import {
  asTraining,
  changesMadeTo,
  emptyPlanFacts,
  isWorkoutChange,
  type OutlookFacts,
  type Plan,
  type PlanFacts,
  readinessFor,
  stillToDo,
  withDoneMarks,
  withFigures,
} from "@tlp/core";

import type { Queryable } from "../database";
import { readForm } from "../form/queries";
import { isFreeToRebuild, type PlanDocument } from "../planned/document";
import type { StoredPlan } from "../planned/queries";
import { localDateFor } from "../profile/queries";
import { changedInputsOf } from "./inputs";
import { findSituation, type Situation } from "./situation";

/** An undo would lose what the athlete has done to the workouts since. */
export const canUndo = ({ hasUndoDocument, document }: StoredPlan): boolean =>
  hasUndoDocument &&
  !changesMadeTo({ ...document, otherChanges: document.recordedChanges }).some(isWorkoutChange);

function leaseStatusOf({ recalculatingUntil }: StoredPlan, now: Date): Plan["status"] {
  if (!recalculatingUntil) return "current";
  return recalculatingUntil > now ? "recalculating" : "failed";
}

/** Readiness follows what was really done, and what is still to do after the athlete's changes. */
function outlooksOf(
  { outlooks, workouts }: PlanDocument,
  { goals, training, today }: Situation,
): OutlookFacts[] {
  const toDo = stillToDo({ today, workouts: withDoneMarks(workouts, training) });
  const season = [...training, ...toDo.map(asTraining)];
  return outlooks.flatMap((outlook) => {
    const goal = goals.find(({ id, eventDate }) => id === outlook.goalId && eventDate >= today);
    return goal ? { ...outlook, readiness: readinessFor(goal, season) } : [];
  });
}

/** What a document says, stored or not. */
export function factsOfDocument(document: PlanDocument, situation: Situation): PlanFacts {
  const { form, training, availability, today } = situation;
  const { workouts, weeks, aliases, built } = document;
  const outlooks = outlooksOf(document, situation);
  const displaced = document.displaced.filter(({ date }) => date >= today);
  return {
    ...emptyPlanFacts(form),
    workouts,
    weeks,
    outlooks,
    aliases,
    built,
    displaced,
    training,
    availability,
  };
}

export function factsOf(situation: Situation, now: Date): PlanFacts {
  const { current, form, training, availability, goal } = situation;
  if (!current) return { ...emptyPlanFacts(form), training, availability };

  const { document, version, lastRecalculation } = current;
  const generatedAt = current.generatedAt.toISOString();
  const recorded = document.recordedChanges;
  const found = changedInputsOf(document, situation, generatedAt).filter(
    ({ kind, refId }) => !recorded.some((change) => change.kind === kind && change.refId === refId),
  );
  return {
    ...factsOfDocument(document, situation),
    status: leaseStatusOf(current, now),
    version,
    generatedAt,
    otherChanges: [...recorded, ...found],
    lastRecalculation: lastRecalculation && { ...lastRecalculation, canUndo: canUndo(current) },
    freeRebuild: goal !== undefined && isFreeToRebuild(document),
  };
}

export const planOf = (situation: Situation, now: Date): Plan =>
  withFigures(factsOf(situation, now), situation.athlete);

/** Workouts can be logged before there is a profile, so there is a form even then. */
export async function readPlanWithoutProfile(db: Queryable, userId: string, now: Date): Promise<Plan> {
  const today = localDateFor(undefined, now);
  const [form] = await readForm(db, userId, undefined, { from: today, to: today });
  return withFigures(emptyPlanFacts(form!), undefined);
}

export async function readPlan(db: Queryable, userId: string, now: Date): Promise<Plan> {
  const situation = await findSituation(db, userId, now);
  return situation ? planOf(situation, now) : readPlanWithoutProfile(db, userId, now);
}
