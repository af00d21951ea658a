import { setImmediate as letOthersRun } from "node:timers/promises";

import {
  addDays,
  buildPlan,
  byDate,
  comparePlans,
  forecastPlan,
  formThisMorning,
  type IsoDate,
  minutesTrainedBefore,
  missesRaceForm,
  type PlanChange,
  type PlannedWorkout,
  type PlanRequest,
  type PlanResult,
  RECENT_DAYS,
  stillToDo,
  weekStartOf,
  withDoneMarks,
  withoutWorkouts,
  withTrueReasons,
  type Workout,
} from "@tlp/core";

import type { PlanDocument } from "../planned/document";
import { inputsOf } from "./inputs";
import { whyUnsafe, WORKOUTS_JUDGED } from "./pins";
import { type Removals, settle, type Settled } from "./settled-days";
import type { Situation } from "./situation";

/** How much of the past stays in view: a whole season while the goal lasts, and a little after it. */
const DAYS_IN_VIEW = { sameGoal: 731, newGoal: 56 };

/** A new plan that is not yet stored. The preview shows it, and the recalculation saves it. */
export interface Draft {
  document: PlanDocument;
  request: PlanRequest;
  /** Past workouts that leave the plan. */
  archived: PlannedWorkout[];
}

export function requestFor(situation: Situation, { days }: Settled): PlanRequest {
  const { athlete, today, goals, availability, training, current } = situation;
  const since = addDays(today, -RECENT_DAYS);
  return {
    today,
    athlete,
    start: formThisMorning(situation),
    recent: training.filter(({ date }) => date >= since && date < today),
    goals,
    availability: availability.weekdays,
    exceptions: availability.exceptions,
    settled: days,
    previous: current && {
      workouts: current.document.workouts.filter(({ state }) => state === "planned"),
      basis: current.document.basis,
    },
  };
}

/** The planner's workouts, each under the id of the one that it replaces, so that queued changes still find it. */
function identify(written: Workout[], replaced: PlannedWorkout[], kept: PlannedWorkout[]): PlannedWorkout[] {
  const keyOf = ({ date, sport, goalId }: Workout): string => `${date} ${sport} ${goalId}`;
  const ids = new Map(replaced.map((workout) => [keyOf(workout), workout.id]));
  const racesDone = new Set(kept.flatMap(({ goalId, date }) => (goalId ? goalId + date : [])));
  return written
    .filter(({ goalId, date }) => !goalId || !racesDone.has(goalId + date))
    .map((workout) => {
      const id = ids.get(keyOf(workout)) ?? crypto.randomUUID();
      ids.delete(keyOf(workout));
      return { ...workout, id, state: "planned" };
    });
}

function firstDateOf({ current, goal, today }: Situation): IsoDate {
  if (!current) return today;
  const { built, goalId } = current.document;
  const earliest = weekStartOf(
    addDays(today, -(goalId === goal?.id ? DAYS_IN_VIEW.sameGoal : DAYS_IN_VIEW.newGoal)),
  );
  return [today, built.firstOn > earliest ? built.firstOn : earliest].sort()[0]!;
}

/** The old plan's past and the settled days, with the planner's workouts around them. */
function workoutsOf({ current, today }: Situation, { kept }: Settled, written: Workout[]): PlannedWorkout[] {
  const old = current?.document.workouts ?? [];
  const staying = new Set([...old.filter(({ date }) => date < today), ...kept]);
  const replaced = old.filter((workout) => !staying.has(workout));
  const carried = withoutWorkouts([...staying], new Set(replaced.map(({ id }) => id)));
  const fresh = identify(
    written,
    replaced.filter(({ pinned }) => !pinned),
    kept,
  );
  return [...carried.map(({ changed, ...workout }) => workout), ...fresh].sort(byDate);
}

async function unsafeAmong(
  situation: Situation,
  { kept }: Settled,
  workouts: PlannedWorkout[],
): Promise<Removals> {
  const { athlete, current, training } = situation;
  let plan = { ...situation, workouts: withDoneMarks(workouts, training) };
  const keptIds = new Set(kept.map(({ id }) => id));
  const judged = stillToDo(plan)
    .filter(({ id }) => keptIds.has(id))
    .slice(0, WORKOUTS_JUDGED);

  const unsafe: Removals = new Map();
  // Where two clash, the planner's gives way to the athlete's.
  for (const workout of judged.toSorted((a, b) => Number(a.pinned ?? false) - Number(b.pinned ?? false))) {
    await letOthersRun();
    const cause = whyUnsafe(plan, workout, current?.document.pins[workout.id], athlete);
    if (!cause) continue;
    unsafe.set(workout.id, cause);
    plan = { ...plan, workouts: plan.workouts.filter((other) => other !== workout) };
  }
  return unsafe;
}

interface Attempt {
  settled: Settled;
  request: PlanRequest;
  result: Pick<PlanResult, "workouts" | "weeks" | "outlooks"> & Partial<PlanResult>;
  workouts: PlannedWorkout[];
}

/** A plan of two years takes some tens of milliseconds, so other requests get a turn on either side. */
async function planAround(situation: Situation, settled: Settled): Promise<Attempt> {
  await letOthersRun();
  const request = requestFor(situation, settled);
  const result = situation.goal ? buildPlan(request) : { workouts: [], weeks: [], outlooks: [] };
  await letOthersRun();
  return { settled, request, result, workouts: workoutsOf(situation, settled, result.workouts) };
}

function documentOf(
  situation: Situation,
  { settled, result, workouts: all }: Attempt,
  firstOn: IsoDate,
): PlanDocument {
  const { athlete, current, today, training } = situation;
  const {
    workouts: old = [],
    weeks: oldWeeks = [],
    pins = {},
    aliases = {},
    clearedDates = [],
  } = current?.document ?? {};
  const isLived = (start: IsoDate): boolean =>
    situation.goal ? start < weekStartOf(today) : all.some(({ date }) => date >= start);
  const weeks = [
    ...oldWeeks.filter(({ start }) => start >= weekStartOf(firstOn) && isLived(start)),
    ...result.weeks.map(({ start, phase, limit, recovery }) => ({ start, phase, limit, recovery })),
  ];
  const workouts = withTrueReasons({
    ...situation,
    weeks,
    workouts: all.filter(({ date }) => date >= firstOn),
  });
  const outlooks = result.outlooks.map(({ fitness, form, readiness, ...outlook }) => outlook);
  const forecast = forecastPlan({ ...situation, outlooks, workouts: withDoneMarks(workouts, training) });
  return {
    goalId: result.goalId ?? null,
    workouts,
    weeks,
    outlooks,
    displaced: old.flatMap(({ id, pinned, date, sport, durationMin, template }) => {
      const cause = pinned && settled.removals.get(id);
      return cause ? { date, sport, durationMin, template, cause } : [];
    }),
    aliases,
    built: {
      firstOn,
      lastOn: today,
      afterMin: minutesTrainedBefore(today, training),
      withOverload: forecast.overloads.length > 0,
      withoutRaceForm: forecast.outlooks.filter(missesRaceForm).map(({ goalId }) => goalId),
    },
    inputs: inputsOf(situation),
    writtenFor: athlete,
    basis: result.basis,
    pins: Object.fromEntries(settled.kept.flatMap(({ id }) => (pins[id] ? [[id, pins[id]]] : []))),
    clearedDates: situation.goal ? clearedDates.filter((date) => date >= today) : [],
    recordedChanges: [],
  };
}

/** With no goal ahead, only the past and what is done remain. */
export async function draftPlan(situation: Situation): Promise<Draft> {
  const first = await planAround(situation, settle(situation));
  // Whether a workout that stays is safe depends on those planned before it, so it shows only now.
  const unsafe = await unsafeAmong(situation, first.settled, first.workouts);
  const attempt = unsafe.size === 0 ? first : await planAround(situation, settle(situation, unsafe));

  const firstOn = firstDateOf(situation);
  const archived = attempt.workouts.filter(({ date }) => date < firstOn);
  return {
    document: documentOf(situation, attempt, firstOn),
    request: attempt.request,
    archived: withDoneMarks(archived, situation.training),
  };
}

export function changesOf({ current, training, today }: Situation, draft: Draft): PlanChange[] {
  const toDo = (workouts: PlannedWorkout[] = []): PlannedWorkout[] =>
    stillToDo({ today, workouts: withDoneMarks(workouts, training) });
  const old = current?.document;
  const earlier = old && {
    ...old.inputs,
    availability: old.inputs.availability.weekdays,
    exceptions: old.inputs.availability.exceptions,
  };
  return comparePlans(toDo(old?.workouts), toDo(draft.document.workouts), draft.request, earlier);
}
