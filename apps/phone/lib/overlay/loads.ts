import {
  byDate,
  type CompletedWorkout,
  dayOf,
  type IsoDate,
  type Plan,
  RECENT_DAYS,
  trainingDaysOf,
  type TrainingDone,
  type TrainingHistory,
  trainingOf,
  withDoneMarks,
  withTraining,
} from "@tlp/core";

import { subjectOf, type Write } from "../outbox/queued-write";

// After a lost reply, some cached replies count a queued write and others do not. So the days that a write
// touches are replaced in each of them, and never added to.

/** What the queued writes have made of the completed workouts that the phone knows. */
export interface Revision {
  before: CompletedWorkout[];
  after: CompletedWorkout[];
  /** The records that the writes add or delete. Whether these still count, `after` alone says. */
  ownIds: string[];
  dates: Set<IsoDate>;
}

/** The dates of what is in only one of two lists. */
export function changedDates<Item extends { date: IsoDate }>(before: Item[], after: Item[]): IsoDate[] {
  const [was, is] = [new Set(before), new Set(after)];
  return [...before, ...after].filter((item) => was.has(item) !== is.has(item)).map(({ date }) => date);
}

const ADDS_OR_DELETES: Write["name"][] = ["logWorkout", "deleteCompleted", "deleteRecord"];

export function revisionOf(
  before: CompletedWorkout[],
  after: CompletedWorkout[],
  writes: Write[],
  training: TrainingDone[],
): Revision {
  const ids = new Set(writes.map(subjectOf));
  const ownIds = writes
    .filter(({ name }) => ADDS_OR_DELETES.includes(name))
    .flatMap((write) => subjectOf(write) ?? []);
  const linkedIds = writes.map(({ name, input }) => name === "linkCompleted" && input.body.plannedId);
  const named = [
    ...after.filter(({ records }) => records.some(({ id }) => ids.has(id))),
    ...training.filter(
      ({ id, plannedId }) => (id && ids.has(id)) || (plannedId && linkedIds.includes(plannedId)),
    ),
  ];
  const dates = new Set([...changedDates(before, after), ...named.map(({ date }) => date)]);
  return { before, after, ownIds, dates };
}

/** The plan with what was done. On a day that History has not read whole, what it does not know of stays. */
export function revisedPlan(plan: Plan, { before, after, ownIds, dates }: Revision): Plan {
  if (dates.size === 0) return plan;
  const revised = after.filter(({ date }) => dates.has(date) && date <= plan.today);
  const known = [...before.filter(({ date }) => dates.has(date)), ...revised];
  const knownIds = new Set([...ownIds, ...known.flatMap(({ records }) => records.map(({ id }) => id))]);
  const oldestRead = before.at(-1)?.date ?? plan.today;
  const isReplaced = ({ id, date }: TrainingDone): boolean =>
    id !== undefined && (knownIds.has(id) || (dates.has(date) && date > oldestRead));
  const counted = revised.map((workout) =>
    trainingOf(
      workout,
      plan.workouts.find(({ id }) => id === workout.plannedId),
    ),
  );
  const training = [...plan.training.filter((done) => !isReplaced(done)), ...counted].sort(byDate);
  return { ...withTraining(plan, training), workouts: withDoneMarks(plan.workouts, training) };
}

/** The daily loads. Where History knows nothing of a day that has some, they may hold the write already. */
export function revisedHistory(
  history: TrainingHistory,
  { before, after, dates }: Revision,
): TrainingHistory {
  if (dates.size === 0) return history;
  const isRevised = ({ date }: CompletedWorkout): boolean => dates.has(date);
  const read = new Set(before.filter(isRevised).map(({ date }) => dayOf(date)));
  const kept = history.days.filter(({ day }) => !read.has(day));
  const days = new Map([...trainingDaysOf(after.filter(isRevised)), ...kept].map((one) => [one.day, one]));
  return { ...history, days: [...days.values()].sort((a, b) => a.day - b.day) };
}

/** The plan lists the recent workouts one by one. Taking those days from it keeps Today and History alike. */
export function withRecentDays(history: TrainingHistory, { today, training }: Plan): TrainingHistory {
  const last = dayOf(today);
  const first = last - RECENT_DAYS;
  const recent = trainingDaysOf(training.filter(({ id }) => id)).filter(({ day }) => day >= first);
  const { days } = history;
  return {
    ...history,
    days: [...days.filter(({ day }) => day < first), ...recent, ...days.filter(({ day }) => day > last)],
  };
}
