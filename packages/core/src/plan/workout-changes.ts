import type { IsoDate } from "../calendar";
import type { PlannedWorkout, WorkoutChange } from "../contract/plan";
import { type Athlete, reviseWorkout } from "../planner";
import type { PlanFacts } from "./facts";
import { differencesOf, pendingChange } from "./pending-changes";
import { byDate, findPlanned, withWorkout, workoutById } from "./workout-list";

/** More than any queue of unsent changes can name. */
const ALIASES_KEPT = 100;

export interface ChangeSetting {
  athlete: Athlete;
  /** The instant of the change. */
  at: string;
}

export interface ChangeRefusal {
  error: "not_found" | "workout_fixed" | "invalid_input";
  message: string;
  field?: string;
}

/** `plan` is the very one given when the change was already made, as when a queued write is sent twice. */
export type ChangeOutcome<Facts = PlanFacts> =
  { plan: Facts; refusal?: undefined } | { refusal: ChangeRefusal };

const NOT_FOUND: ChangeRefusal = { error: "not_found", message: "That workout is no longer in your plan." };

function whyFixed({ training }: PlanFacts, { id, goalId, state }: PlannedWorkout): string | undefined {
  if (goalId) return "A race follows its goal. Change the goal instead.";
  if (state === "moved") return "That workout has moved. Change it on its new day.";
  const isDone = training.some(({ plannedId }) => plannedId === id);
  return isDone ? "That workout is done. Correct or delete it in History." : undefined;
}

function withOpenWorkout<Facts extends PlanFacts>(
  plan: Facts,
  id: string,
  change: (workout: PlannedWorkout) => ChangeOutcome<Facts>,
): ChangeOutcome<Facts> {
  const workout = workoutById(plan, id);
  if (!workout) return { refusal: NOT_FOUND };
  const message = whyFixed(plan, workout);
  const { safeVersion, ...open } = workout;
  return message ? { refusal: { error: "workout_fixed", message } } : change(open);
}

/** Remembers how the workout was built, and gives just that back once nothing differs from it. */
function changedTo(before: PlannedWorkout, after: PlannedWorkout, at: string): PlannedWorkout {
  const from = before.changed?.from ?? before;
  return differencesOf(after, from).length > 0 ? { ...after, changed: { at, from } } : from;
}

function edited(
  workout: PlannedWorkout,
  change: WorkoutChange,
  { athlete, at }: ChangeSetting,
): PlannedWorkout {
  const { state = workout.state, durationMin = workout.durationMin, sport = workout.sport } = change;
  if (change.asPlanned !== undefined && change.asPlanned !== (workout.asPlanned ?? false)) {
    const { asPlanned, ...rest } = workout;
    return asPlanned ? rest : { ...rest, asPlanned: true };
  }
  if (state !== workout.state) return changedTo(workout, { ...workout, state }, at);
  if (durationMin === workout.durationMin && sport === workout.sport) return workout;

  // From the workout as built, so that shortening it and then lengthening it loses no repeats.
  const { asPlanned, ...built } = workout.changed?.from ?? workout;
  const revised = reviseWorkout(built, { durationMin, sport }, athlete);
  return changedTo(workout, { ...revised, id: workout.id, state, pinned: true }, at);
}

function whyNotOn(plan: PlanFacts, date: IsoDate, madeOn = plan.today): string | undefined {
  if ((date < plan.today && date < madeOn) || date < plan.built.firstOn) {
    return "That day has passed. Choose today or a later day.";
  }
  if (date >= (plan.outlooks.at(-1)?.date ?? plan.today)) return "Choose a day before your goal.";
  return plan.workouts.some((other) => other.goalId && other.date === date)
    ? "You race on that day."
    : undefined;
}

function withAliases({ aliases }: PlanFacts, formerIds: string[], id: string): PlanFacts["aliases"] {
  const entries = Object.entries(aliases).map(
    ([from, to]) => [from, formerIds.includes(to) ? id : to] as const,
  );
  const all = [...entries, ...formerIds.map((from) => [from, id] as const)];
  return Object.fromEntries(all.filter(([from]) => from !== id).slice(-ALIASES_KEPT));
}

/** A move that no plan has been built on yet is taken back before the next, so only the first day keeps a mark. */
function beforePendingMove(
  { workouts }: PlanFacts,
  copy: PlannedWorkout,
  at: string,
): PlannedWorkout | undefined {
  const origin = workouts.find(({ movedTo, changed }) => movedTo === copy.id && changed);
  if (!origin) return undefined;
  return changedTo(
    origin,
    { ...copy, id: origin.id, date: origin.date, phase: origin.phase, state: "planned" },
    at,
  );
}

function move<Facts extends PlanFacts>(
  plan: Facts,
  workout: PlannedWorkout,
  { date, copyId, madeOn }: { date: IsoDate; copyId: string; madeOn?: IsoDate },
  at: string,
): ChangeOutcome<Facts> {
  if (date === workout.date) return { plan };
  if (plan.workouts.some(({ id }) => id === copyId)) {
    return {
      refusal: { error: "invalid_input", field: "copyId", message: "That id is already in the plan." },
    };
  }
  const origin = beforePendingMove(plan, workout, at);
  const others = origin ? plan.workouts.filter(({ id }) => id !== workout.id) : plan.workouts;
  if (origin?.date === date) {
    const aliases = withAliases(plan, [workout.id, copyId], origin.id);
    return { plan: { ...plan, workouts: withWorkout(others, origin), aliases } };
  }
  const message = whyNotOn(plan, date, madeOn);
  if (message) return { refusal: { error: "invalid_input", field: "date", message } };

  const leaving = origin ?? workout;
  const { changed, asPlanned, ...content } = leaving;
  const { phase } = others.findLast((other) => !other.goalId && other.date <= date) ?? leaving;
  const mark = changedTo(leaving, { ...leaving, state: "moved", movedTo: copyId }, at);
  const copy: PlannedWorkout = { ...content, id: copyId, date, phase, state: "planned", pinned: true };
  const aliases = withAliases(plan, origin ? [workout.id] : [], copyId);
  return { plan: { ...plan, workouts: [...withWorkout(others, mark), copy].sort(byDate), aliases } };
}

/** Skips, moves or edits one workout. The server stores the result, and the phone shows it at once. A move needs `copyId`. */
export function applyWorkoutChange<Facts extends PlanFacts>(
  plan: Facts,
  id: string,
  change: WorkoutChange,
  setting: ChangeSetting,
): ChangeOutcome<Facts> {
  const { date, copyId, madeOn } = change;
  const movedTo = date && workoutById(plan, id)?.movedTo;
  const isRepeat = movedTo && copyId && workoutById(plan, copyId)?.id === movedTo;
  if (isRepeat || (movedTo && findPlanned(plan, id)?.date === date)) return { plan };

  return withOpenWorkout(plan, id, (workout) => {
    if (date && copyId) return move(plan, workout, { date, copyId, madeOn }, setting.at);
    const changed = edited(workout, change, setting);
    return { plan: changed === workout ? plan : { ...plan, workouts: withWorkout(plan.workouts, changed) } };
  });
}

/** A day that one of them was moved from stays free, as after a skip. */
export function withoutWorkouts(workouts: PlannedWorkout[], ids: ReadonlySet<string>): PlannedWorkout[] {
  return workouts.flatMap((workout) => {
    if (ids.has(workout.id)) return [];
    if (!workout.movedTo || !ids.has(workout.movedTo)) return workout;
    const { movedTo, ...mark } = workout;
    return { ...mark, state: "skipped" };
  });
}

export function applyWorkoutDeletion<Facts extends PlanFacts>(
  plan: Facts,
  id: string,
  at: string,
): ChangeOutcome<Facts> {
  const isRepeat = !workoutById(plan, id) && plan.otherChanges.some(({ refId }) => refId === id);
  if (isRepeat) return { plan };
  return withOpenWorkout(plan, id, (workout) => ({
    plan: {
      ...plan,
      workouts: withoutWorkouts(plan.workouts, new Set([workout.id])),
      otherChanges: [...plan.otherChanges, pendingChange("skipped", id, at)],
    },
  }));
}
