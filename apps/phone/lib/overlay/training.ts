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
  withTraining,
  withTrueReasons,
} from "@tlp/core";

import { dated, type QueuedWrite, subjectOf } from "../outbox/queued-write";
import { type Circumstances, overlayCompleted, recordSettingOf } from "./completed";
import { changedDates, revisedHistory, revisedTraining, revisionOf, withRecentDays } from "./loads";
import { withPlanWrite } from "./plan";

/** The replies that queued writes can change. Any of them may not have been read yet. */
export interface TrainingReplies {
  plan?: Plan;
  completed?: CompletedWorkout[];
  history?: TrainingHistory;
}

/** Makes the writes in order, since a change to the plan decides what a later workout completes. */
function replayed(
  cached: TrainingReplies & Circumstances,
  writes: QueuedWrite[],
): { plan?: Plan; completed: CompletedWorkout[] } {
  const athlete = athleteOf(cached.user);
  let { plan, completed = [] } = cached;
  let setting = recordSettingOf(cached);
  for (const write of writes) {
    completed = overlayCompleted(completed, [write], setting);
    const changed = plan && athlete && withPlanWrite(plan, dated(write, setting.timeZone), athlete);
    if (!plan || !changed || changed === plan) continue;

    const dates = changedDates(plan.workouts, changed.workouts);
    plan = { ...changed, workouts: withTrueReasons(changed) };
    setting = recordSettingOf({ ...cached, plan });
    const relinked = completed.filter(({ date }) => dates.includes(date)).flatMap(({ records }) => records);
    completed = withEdit(completed, { put: relinked, dropped: [] }, setting);
  }
  return { plan, completed };
}

/** The cached replies as the server will give them today, once it has these writes. */
export function overlay(cached: TrainingReplies & Circumstances, writes: QueuedWrite[]): TrainingReplies {
  const carried = cached.plan && carriedTo(cached.plan, cached.today);
  const made = replayed({ ...cached, plan: carried }, writes);
  const ids = new Set(writes.flatMap((write) => subjectOf(write) ?? []));
  const revision = revisionOf(cached.completed ?? [], made.completed, ids, carried?.training ?? []);
  const completed = cached.completed && made.completed;
  const loads = cached.history && revisedHistory(cached.history, revision);
  if (!made.plan) return { completed, history: loads };

  const isRevised = revision.dates.size > 0;
  const plan = isRevised ? withTraining(made.plan, revisedTraining(made.plan, revision)) : made.plan;
  const history = loads && withRecentDays(loads, plan);
  if (plan === cached.plan) return { plan, completed, history };

  // A workout from before sign-up takes the place of estimated training, which only the whole history can tell.
  const [form = plan.form] =
    history && isRevised ? formSeries(history, dayOf(plan.today), dayOf(plan.today)) : [];
  return { plan: withFigures({ ...plan, form }, athleteOf(cached.user)), completed, history };
}
