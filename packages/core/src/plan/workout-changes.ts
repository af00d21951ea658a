import type { IsoDate } from "../calendar";
import { followMoves } from "../completed/planned-match";
import type { PendingChange, PlannedWorkout, WorkoutChange } from "../contract/plan";
import { reviseWorkout } from "../planner";
import type { Athlete } from "../planner/types";

export interface ChangeSetting {
  today: IsoDate;
  /** The last day of the plan. */
  goalDate: IsoDate;
  athlete: Athlete;
}

export interface ChangeRefusal {
  error: "not_found" | "workout_fixed" | "invalid_input";
  message: string;
  field?: string;
}

/** `kind` is left out when the change was already made, as when a queued write is sent twice. */
export type ChangeOutcome =
  | { workouts: PlannedWorkout[]; kind?: PendingChange["kind"]; refusal?: undefined }
  | { refusal: ChangeRefusal };

const fixed = (message: string): ChangeOutcome => ({ refusal: { error: "workout_fixed", message } });
const badDate = (message: string): ChangeOutcome => ({
  refusal: { error: "invalid_input", field: "date", message },
});

export const byDate = (a: { date: IsoDate }, b: { date: IsoDate }): number =>
  Number(a.date > b.date) - Number(a.date < b.date);

export const withWorkout = (workouts: PlannedWorkout[], changed: PlannedWorkout): PlannedWorkout[] =>
  workouts.map((workout) => (workout.id === changed.id ? changed : workout));

function withOpenWorkout(
  workouts: PlannedWorkout[],
  id: string,
  change: (workout: PlannedWorkout) => ChangeOutcome,
): ChangeOutcome {
  const workout = workouts.find((candidate) => candidate.id === id);
  if (!workout)
    return { refusal: { error: "not_found", message: "That workout is no longer in your plan." } };
  if (workout.goalId) return fixed("A race follows its goal. Change the goal instead.");
  if (workout.state === "done") return fixed("That workout is done. Correct or delete it in History.");
  if (workout.state === "moved") return fixed("That workout has moved. Change it on its new day.");
  return change(workout);
}

function move(
  workouts: PlannedWorkout[],
  workout: PlannedWorkout,
  copy: Pick<PlannedWorkout, "id" | "date">,
  { today, goalDate }: ChangeSetting,
): ChangeOutcome {
  if (copy.date === workout.date) return { workouts };
  if (copy.date < today) return badDate("Choose today or a later day.");
  if (copy.date >= goalDate) return badDate("Choose a day before your goal.");
  if (workouts.some((other) => other.goalId && other.date === copy.date))
    return badDate("You race on that day.");
  if (workouts.some((other) => other.id === copy.id)) {
    return {
      refusal: { error: "invalid_input", field: "copyId", message: "That id is already in the plan." },
    };
  }
  const { phase } = workouts.findLast((other) => !other.goalId && other.date <= copy.date) ?? workout;
  const left = withWorkout(workouts, { ...workout, state: "moved", movedTo: copy.id });
  const arrived: PlannedWorkout = { ...workout, ...copy, phase, state: "planned", pinned: true };
  return { workouts: [...left, arrived].sort(byDate), kind: "moved" };
}

function edit(
  workouts: PlannedWorkout[],
  workout: PlannedWorkout,
  change: WorkoutChange,
  athlete: Athlete,
): ChangeOutcome {
  const { durationMin = workout.durationMin, sport = workout.sport } = change;
  if (durationMin === workout.durationMin && sport === workout.sport) return { workouts };
  const revised = reviseWorkout(workout, { durationMin, sport }, athlete);
  return {
    workouts: withWorkout(workouts, { ...revised, id: workout.id, state: workout.state, pinned: true }),
    kind: "edited",
  };
}

/** Skips, moves or edits one workout. The server stores the result, and the phone shows it at once. A move needs `copyId`. */
export function applyWorkoutChange(
  workouts: PlannedWorkout[],
  id: string,
  change: WorkoutChange,
  setting: ChangeSetting,
): ChangeOutcome {
  const { state, date, copyId } = change;
  const movedTo = date && workouts.find((workout) => workout.id === id)?.movedTo;
  if (movedTo && (movedTo === copyId || workouts.some((copy) => copy.id === movedTo && copy.date === date))) {
    return { workouts };
  }
  return withOpenWorkout(workouts, id, (workout) => {
    if (date && copyId) return move(workouts, workout, { id: copyId, date }, setting);
    if (!state) return edit(workouts, workout, change, setting.athlete);
    if (state === workout.state) return { workouts };
    return { workouts: withWorkout(workouts, { ...workout, state }), kind: "skipped" };
  });
}

export function applyWorkoutDeletion(workouts: PlannedWorkout[], id: string): ChangeOutcome {
  return withOpenWorkout(workouts, id, (workout) => ({
    workouts: workouts.filter((other) => other !== workout),
    kind: "skipped",
  }));
}

/** The pending changes after one more. Each kind is listed once per workout or goal. */
export function withPendingChange(pending: PendingChange[], change: PendingChange): PendingChange[] {
  return [...pending.filter(({ kind, refId }) => kind !== change.kind || refId !== change.refId), change];
}

/** The skip or the move that this change, already made to `workouts`, takes back. */
function undoneBy({ kind, refId }: PendingChange, workouts: PlannedWorkout[]): PlannedWorkout | undefined {
  if (kind === "skipped") return workouts.find(({ id }) => id === refId);
  const origin = kind === "moved" ? workouts.find(({ movedTo }) => movedTo === refId) : undefined;
  return origin?.date === followMoves(workouts, refId)?.date ? origin : undefined;
}

/** The same for a change to a workout. Taking back one that is still pending leaves nothing to recalculate. */
export function withWorkoutChange(
  pending: PendingChange[],
  change: PendingChange,
  workouts: PlannedWorkout[],
): PendingChange[] {
  const undoneId = undoneBy(change, workouts)?.id;
  const others = pending.filter(({ kind, refId }) => kind !== change.kind || refId !== undoneId);
  return others.length < pending.length ? others : withPendingChange(pending, change);
}
