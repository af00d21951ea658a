import {
  athleteOf,
  carriedTo,
  type CompletedWorkout,
  dayOf,
  formSeries,
  type Plan,
  type TrainingHistory,
  withEdit,
  withFigures,
} from "@tlp/core";

import { dated, type QueuedWrite } from "../outbox/queued-write";
import { type Circumstances, overlayCompleted, recordSettingOf } from "./completed";
import { changedDates, revisedHistory, revisedPlan, revisionOf, withRecentDays } from "./loads";
import { isPlanWrite, withPlanWrite } from "./plan";

/** The replies that queued writes can change. Any of them may not have been read yet. */
export interface TrainingReplies {
  plan?: Plan;
  completed?: CompletedWorkout[];
  history?: TrainingHistory;
}

/** Makes the writes in order, since the plan decides what a workout completes, and a done one cannot be changed. */
function replayed(
  cached: TrainingReplies & Circumstances,
  writes: QueuedWrite[],
): { plan?: Plan; completed: CompletedWorkout[] } {
  const athlete = athleteOf(cached.user);
  const read = cached.completed ?? [];
  let [plan, completed, setting] = [cached.plan, read, recordSettingOf(cached)];
  let made = 0;
  for (const [at, write] of writes.entries()) {
    if (!plan || !athlete || !isPlanWrite(write)) continue;
    completed = overlayCompleted(completed, writes.slice(made, at), setting);
    made = at;

    const before = revisedPlan(plan, revisionOf(read, completed, writes.slice(0, at), plan.training));
    plan = withPlanWrite(before, dated(write, setting.timeZone), athlete);
    setting = recordSettingOf({ ...cached, plan });
    const dates = changedDates(before.workouts, plan.workouts);
    const relinked = completed.filter(({ date }) => dates.includes(date)).flatMap(({ records }) => records);
    completed = withEdit(completed, { put: relinked, dropped: [] }, setting);
  }
  return { plan, completed: overlayCompleted(completed, writes.slice(made), setting) };
}

/** The cached replies as the server will give them today, once it has these writes. */
export function overlay(cached: TrainingReplies & Circumstances, writes: QueuedWrite[]): TrainingReplies {
  const made = replayed({ ...cached, plan: cached.plan && carriedTo(cached.plan, cached.today) }, writes);
  const revision = revisionOf(cached.completed ?? [], made.completed, writes, made.plan?.training ?? []);
  const completed = cached.completed && made.completed;
  const loads = cached.history && revisedHistory(cached.history, revision);
  if (!made.plan) return { completed, history: loads };

  const plan = revisedPlan(made.plan, revision);
  const history = loads && withRecentDays(loads, plan);
  if (plan === cached.plan) return { plan, completed, history };

  const isRevised = plan.training !== cached.plan?.training;
  // A workout from before sign-up takes the place of estimated training, which only the whole history can tell.
  const [form = plan.form] =
    history && isRevised ? formSeries(history, dayOf(plan.today), dayOf(plan.today)) : [];
  return { plan: withFigures({ ...plan, form }, athleteOf(cached.user)), completed, history };
}
