import type { PlannedWorkout, TrainingDone } from "../contract/plan";
import { minutesOf, sumOf, type Workout, workoutSchema } from "../planner";
import { byDate, withContent } from "./workout-list";

/** Ends the id of the mark that a workout leaves on its own day when it is done on another. */
const LEFT_BEHIND = ":left";

function unmarked(workout: PlannedWorkout): PlannedWorkout {
  if (workout.state !== "done") return workout;
  const { completedId, actualLoad, actualMin, actualSport, plannedFor, wasSkipped, easedFrom, ...shown } =
    workout;
  const planned: PlannedWorkout = {
    ...shown,
    date: plannedFor ?? shown.date,
    state: wasSkipped ? "skipped" : "planned",
  };
  if (!easedFrom) return planned;
  const safeVersion = { rule: easedFrom.rule, workout: workoutSchema.parse(planned) };
  return { ...withContent(planned, easedFrom.workout), safeVersion };
}

/** Of a workout and its safe version, the one whose load is nearer to what was done. */
function versionDone({ safeVersion, ...original }: PlannedWorkout, load: number): PlannedWorkout {
  const missBy = ({ targetLoad }: Workout): number => Math.abs(targetLoad - load);
  if (!safeVersion?.workout || original.asPlanned || missBy(safeVersion.workout) > missBy(original))
    return original;
  const easedFrom = { rule: safeVersion.rule, workout: workoutSchema.parse(original) };
  return { ...withContent(original, safeVersion.workout), easedFrom };
}

function marked(workout: PlannedWorkout, completions: TrainingDone[]): PlannedWorkout[] {
  const planned = unmarked(workout);
  // A race cannot be run on another day. A triathlon has a completion for each leg.
  const done = completions.filter(({ date }) => !planned.goalId || date === planned.date);
  const [first] = done;
  if (!first) return [planned];

  const mark = {
    date: first.date,
    completedId: first.id,
    actualLoad: sumOf(done, ({ load }) => load),
    actualMin: minutesOf(done),
    actualSport: first.sport,
    ...(planned.state === "skipped" && { wasSkipped: true }),
  };
  const written = versionDone(planned, mark.actualLoad);
  const isMarked = (Object.keys(mark) as (keyof typeof mark)[]).every((key) => workout[key] === mark[key]);
  if (first.date === planned.date) return [isMarked ? workout : { ...written, ...mark, state: "done" }];

  const { changed, ...left } = written;
  return [
    { ...written, ...mark, state: "done", plannedFor: planned.date },
    { ...left, id: planned.id + LEFT_BEHIND, state: "moved", movedTo: planned.id },
  ];
}

/** Sets and clears `done` by the training that completes each workout, which then stands on the day it was done. */
export function withDoneMarks(workouts: PlannedWorkout[], training: TrainingDone[]): PlannedWorkout[] {
  const completions = new Map<string, TrainingDone[]>();
  for (const done of training) {
    if (done.plannedId) completions.set(done.plannedId, [...(completions.get(done.plannedId) ?? []), done]);
  }
  return workouts
    .flatMap((workout) => {
      if (workout.state === "moved") return workout.id.endsWith(LEFT_BEHIND) ? [] : workout;
      const done = completions.get(workout.id);
      return done ? marked(workout, done) : unmarked(workout);
    })
    .sort(byDate);
}

export const doneIdsOf = (training: TrainingDone[]): Set<string> =>
  new Set(training.flatMap(({ plannedId }) => plannedId ?? []));
