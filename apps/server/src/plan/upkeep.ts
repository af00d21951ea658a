import { type Plan, type PlannedWorkout, stillToDo, workoutById } from "@tlp/core";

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

/** Today's workouts whose safe version is not the stored one, by id. */
function newlyJudged({ current, today }: Situation, plan: Plan): Map<string, PlannedWorkout> {
  const judged = stillToDo(plan).filter(
    ({ id, date, safeVersion }) =>
      date === today &&
      JSON.stringify(safeVersion) !==
        JSON.stringify(current && workoutById(current.document, id)?.safeVersion),
  );
  return new Map(judged.map((workout) => [workout.id, workout]));
}

/** New targets and safe versions are stored once the athlete has seen them, so that the past shows what was asked. */
async function catchUp(tx: Queryable, userId: string, now: Date): Promise<Plan> {
  const situation = await readSituation(tx, await requireProfile(tx, userId), now);
  if (endedTooSoon(situation) || !situation.current) return planOf(await rebuild(tx, situation, now), now);

  const plan = planOf(situation, now);
  const { document } = situation.current;
  const judged = newlyJudged(situation, plan);
  const workouts = document.workouts.map((workout) => judged.get(workout.id) ?? workout);
  await updatePlan(tx, userId, { document: { ...document, workouts } });
  return plan;
}

/** The plan for the athlete's own eyes. Nearly always a plain read. */
export async function readUpToDatePlan(db: Database, userId: string, now: Date): Promise<Plan> {
  const situation = await findSituation(db, userId, now);
  if (!situation) return readPlanWithoutProfile(db, userId, now);
  const plan = planOf(situation, now);
  const isBehind = situation.isRetargeted || endedTooSoon(situation) || newlyJudged(situation, plan).size > 0;
  return isBehind ? athleteTransaction(db, userId, (tx) => catchUp(tx, userId, now)) : plan;
}
