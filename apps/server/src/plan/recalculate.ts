import { createHash } from "node:crypto";

import { type Plan, type PlanChange, type PlanPreview, weekStartOf, withFigures } from "@tlp/core";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import { Refusal } from "../http/refusal";
import { updatePlan } from "../planned/queries";
import type { Recalculation } from "../planned/tables";
import { changesOf, type Draft, draftPlan } from "./draft";
import { factsOfDocument, planOf } from "./read-plan";
import { saveDraft } from "./save";
import { findSituation, type Situation } from "./situation";

/** Far longer than a recalculation takes; it only bounds how long a crash can leave the plan `recalculating`. */
const LEASE_MS = 10_000;
/** Enough for the coming weeks, and small enough to travel with every read of the plan. */
const CHANGES_KEPT = 30;

async function requireGoalAhead(db: Queryable, userId: string, now: Date): Promise<Situation> {
  const situation = await findSituation(db, userId, now);
  if (!situation?.goal)
    throw new Refusal(409, "no_goal", "Set a goal first. A plan needs something to aim at.");
  return situation;
}

/** Ids are left out, since new workouts get theirs afresh each time, and so is what a mere read can store. */
const fingerprintOf = ({ document }: Draft): string =>
  createHash("sha256")
    .update(JSON.stringify(document.workouts.map(({ id, safeVersion, ...workout }) => workout)))
    .digest("base64url");

export const recalculationOf = (
  by: Recalculation["by"],
  changes: PlanChange[],
  now: Date,
): Recalculation => ({
  at: now.toISOString(),
  by,
  changes: changes.slice(0, CHANGES_KEPT),
  changeCount: changes.length,
});

export async function countChanges(db: Queryable, userId: string, now: Date): Promise<number> {
  const situation = await findSituation(db, userId, now);
  return situation?.goal ? changesOf(situation, await draftPlan(situation)).length : 0;
}

export async function previewRecalculation(db: Queryable, userId: string, now: Date): Promise<PlanPreview> {
  const situation = await requireGoalAhead(db, userId, now);
  const before = new Map(planOf(situation, now).weeks.map(({ start, load }) => [start, load]));
  const draft = await draftPlan(situation);
  const { weeks, raceDay, outlooks, displaced } = withFigures(
    factsOfDocument(draft.document, situation),
    undefined,
  );
  return {
    fingerprint: fingerprintOf(draft),
    weeks: weeks
      .filter(({ start }) => start >= weekStartOf(situation.today))
      .map(({ start, load }) => ({ start, before: before.get(start) ?? 0, after: load })),
    changes: changesOf(situation, draft),
    raceDay,
    outlooks,
    displaced,
  };
}

export async function recalculate({ db, now }: Context, userId: string, fingerprint?: string): Promise<Plan> {
  await updatePlan(db, userId, { recalculatingUntil: new Date(now().getTime() + LEASE_MS) });
  try {
    return await athleteTransaction(db, userId, async (tx) => {
      const situation = await requireGoalAhead(tx, userId, now());
      const draft = await draftPlan(situation);
      if (fingerprint && fingerprint !== fingerprintOf(draft)) {
        throw new Refusal(
          409,
          "preview_outdated",
          "Something changed since the preview. Look at the new one.",
        );
      }
      const recalculation = recalculationOf("athlete", changesOf(situation, draft), now());
      return planOf(await saveDraft(tx, situation, draft, now(), recalculation), now());
    });
  } catch (error) {
    // A lease that has run out reads as `failed`. A refusal is no failure.
    await updatePlan(db, userId, { recalculatingUntil: error instanceof Refusal ? null : new Date(0) });
    throw error;
  }
}
