import { type Forecast, isRaceFormInBand, type PendingChange, type Plan } from "@tlp/core";

import type { Queryable } from "../database";
import { findProfile } from "../profile/queries";
import { hasGoalAheadIn } from "./document";
import { forecastOf, type Progress, raceDayOf, readProgress, withCompletions } from "./progress";
import { findPlan, type StoredPlan } from "./queries";
import { weeksOf } from "./weeks";

function hasDrifted({ document }: StoredPlan, forecast: Forecast, today: string): boolean {
  // On race day there is nothing left to replan.
  if (!hasGoalAheadIn(document, today) || document.lastDate === today) return false;
  const { overload, raceFormOutOfBand } = document.builtWith;
  return (
    (!overload && forecast.overloads.length > 0) ||
    (!raceFormOutOfBand && !isRaceFormInBand(forecast.raceMorning))
  );
}

/** Drift is named only where no change of the athlete's own explains it. */
function pendingChangesOf(plan: StoredPlan, forecast: Forecast, today: string, now: Date): PendingChange[] {
  if (plan.pendingChanges.length > 0 || !hasDrifted(plan, forecast, today)) return plan.pendingChanges;
  return [{ id: "drift", kind: "drift", refId: plan.document.goal?.id ?? "", createdAt: now.toISOString() }];
}

function statusOf({ recalculatingUntil }: StoredPlan, pending: PendingChange[], now: Date): Plan["status"] {
  if (recalculatingUntil) return recalculatingUntil > now ? "recalculating" : "failed";
  return pending.length > 0 ? "stale" : "current";
}

const emptyPlan = ({ today }: Progress): Plan => ({
  goalId: null,
  status: "current",
  version: 0,
  generatedAt: null,
  today: today.date,
  workouts: [],
  weeks: [],
  pendingChanges: [],
  form: today,
  forecast: [],
  raceDay: null,
  overloadForm: null,
  lastRecalculation: null,
});

export function planFrom(plan: StoredPlan, progress: Progress, now: Date): Plan {
  const { document, lastRecalculation, canUndo } = plan;
  const today = progress.today.date;
  const forecast = forecastOf(document, progress);
  const pendingChanges = pendingChangesOf(plan, forecast, today, now);
  return {
    goalId: document.goal?.id ?? null,
    status: statusOf(plan, pendingChanges, now),
    version: plan.version,
    generatedAt: plan.generatedAt.toISOString(),
    today,
    workouts: withCompletions(document.workouts, progress),
    weeks: weeksOf(document, progress, forecast),
    pendingChanges,
    form: progress.today,
    forecast: forecast.days,
    raceDay: raceDayOf(document, forecast, today),
    overloadForm: forecast.overloads.find((day) => day.date === today)?.form ?? null,
    lastRecalculation: lastRecalculation && { ...lastRecalculation, canUndo },
  };
}

export async function readPlan(db: Queryable, userId: string, now: Date): Promise<Plan> {
  const [profile, plan] = await Promise.all([findProfile(db, userId), findPlan(db, userId)]);
  const progress = await readProgress(db, userId, profile, plan?.document.firstDate, now);
  return plan ? planFrom(plan, progress, now) : emptyPlan(progress);
}
