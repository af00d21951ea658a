import { byDate, doneIdsOf, type Plan, type PlannedWorkout, weekStartOf, withoutWorkouts } from "@tlp/core";

import type { Queryable } from "../database";
import { Refusal } from "../http/refusal";
import type { PlanDocument } from "../planned/document";
import { findUndoDocument } from "../planned/queries";
import { canUndo, planOf } from "./read-plan";
import { savePlan } from "./save";
import { findSituation, type Situation } from "./situation";
import { withTargetsFor } from "./targets";

/** The earlier plan, but for the days that have been lived since. */
function restored(
  earlier: PlanDocument,
  present: PlanDocument,
  { today, training }: Situation,
): PlanDocument {
  const doneIds = doneIdsOf(training);
  const past = present.workouts.filter(({ date }) => date < today);
  const done = present.workouts.filter(({ id, date }) => date >= today && doneIds.has(id));
  const earlierIds = new Set(earlier.workouts.map(({ id }) => id));
  // A done workout that only the new plan had stands in for what the earlier one had on that day.
  const spentDates = new Set(done.flatMap(({ id, date }) => (earlierIds.has(id) ? [] : date)));
  const comesBack = ({ id, date, goalId }: PlannedWorkout): boolean =>
    date >= today && !doneIds.has(id) && (goalId !== undefined || !spentDates.has(date));
  const workouts = [...past, ...done, ...earlier.workouts.filter(comesBack)].sort(byDate);
  const goneIds = new Set(earlierIds);
  for (const { id } of workouts) goneIds.delete(id);
  const thisWeek = weekStartOf(today);
  return {
    ...earlier,
    built: { ...earlier.built, firstOn: present.built.firstOn },
    workouts: withoutWorkouts(workouts, goneIds),
    weeks: [
      ...present.weeks.filter(({ start }) => start < thisWeek),
      ...earlier.weeks.filter(({ start }) => start >= thisWeek),
    ],
  };
}

export async function undoRecalculation(tx: Queryable, userId: string, now: Date): Promise<Plan> {
  const situation = await findSituation(tx, userId, now);
  const current = situation?.current;
  const earlier = current && canUndo(current) && (await findUndoDocument(tx, userId));
  if (!earlier) throw new Refusal(409, "nothing_to_undo", "There is no recalculation to undo.");

  const plan = {
    ...current,
    document: withTargetsFor(restored(earlier, current.document, situation), situation),
    version: current.version + 1,
    recalculatingUntil: null,
    lastRecalculation: null,
    hasUndoDocument: false,
  };
  return planOf(await savePlan(tx, situation, plan, now, { undoDocument: null }), now);
}
