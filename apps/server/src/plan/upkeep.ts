import type { Plan } from "@tlp/core";

import type { Database, Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import { updatePlan } from "../planned/queries";
import { requireProfile } from "../profile/queries";
import { rebuild } from "./goal-changes";
import { planOf, readPlanWithoutProfile } from "./read-plan";
import { findSituation, readSituation, type Situation } from "./situation";

/** The first planner's plans end on their first goal, and were left standing when that was deleted. */
const endedTooSoon = ({ goal, current, today }: Situation): boolean =>
  goal !== undefined && !current?.document.outlooks.some(({ date }) => date >= today);

async function catchUp(tx: Queryable, userId: string, now: Date): Promise<Situation> {
  const situation = await readSituation(tx, await requireProfile(tx, userId), now);
  if (endedTooSoon(situation)) return rebuild(tx, situation, now);
  // Once the athlete has seen a workout's new targets, it keeps them after its day has passed.
  if (situation.isRetargeted) await updatePlan(tx, userId, { document: situation.current?.document });
  return situation;
}

/** The plan for the athlete's own eyes. Nearly always a plain read. */
export async function readUpToDatePlan(db: Database, userId: string, now: Date): Promise<Plan> {
  const situation = await findSituation(db, userId, now);
  if (!situation) return readPlanWithoutProfile(db, userId, now);
  const isBehind = situation.isRetargeted || endedTooSoon(situation);
  return planOf(
    isBehind ? await athleteTransaction(db, userId, (tx) => catchUp(tx, userId, now)) : situation,
    now,
  );
}
