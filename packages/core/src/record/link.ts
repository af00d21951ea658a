import { groupByDate } from "../calendar";
import type { TrainingRecord } from "../contract/completed";
import type { PlannedWorkout } from "../contract/plan";
import { plannedMovingSec } from "../load/targets";
import { sumOf } from "../planner/numbers";
import { isWalk } from "../planner/workout-facts";
import { type Activity, disciplinesOf, isSameSport } from "../vocabulary";
import type { PlanIndex } from "./planned";
import type { Ranked } from "./rank";
import { compareText, isPlainMark, isTyped } from "./standing";

/** A workout completes a planned one only if it is at least this much of it. */
const LEAST_SHARE = 1 / 3;

export interface Linked extends Ranked {
  planned?: PlannedWorkout;
}

/** The strongest first: the athlete linked them, the workout was started or marked from it, or it merely fits. */
const GROUNDS = ["athlete", "named", "fits"] as const;

interface Claim {
  workout: Ranked;
  planned: PlannedWorkout;
  ground: (typeof GROUNDS)[number];
}

const isOfSport = (sport: Activity, planned: PlannedWorkout): boolean =>
  sport === "walk"
    ? isWalk(planned)
    : [planned.sport, ...disciplinesOf(planned.sport)].some((own) => isSameSport(own, sport));

/** The planned workout that a record was started or marked from: on its day, or ahead of it unless it is a race. */
function namedBy(record: TrainingRecord, workout: Ranked, plan: PlanIndex): PlannedWorkout | undefined {
  const planned = plan.find(record.plannedId);
  if (!planned || !isOfSport(workout.sport, planned)) return undefined;
  const isDoneEarly =
    planned.date > workout.date && workout.date === record.date && !record.backdated && !planned.goalId;
  return planned.date === workout.date || isDoneEarly ? planned : undefined;
}

/** A triathlon's legs count together. */
function isLongEnough(workout: Ranked, planned: PlannedWorkout, day: Ranked[]): boolean {
  const parts =
    planned.sport === "triathlon" ? day.filter(({ sport }) => isOfSport(sport, planned)) : [workout];
  return sumOf(parts, ({ movingSec }) => movingSec) >= LEAST_SHARE * plannedMovingSec(planned);
}

function claimsOf(workout: Ranked, day: Ranked[], plan: PlanIndex): Claim[] {
  if (workout.word.link === null) return [];
  const linked = plan.find(workout.word.link);
  if (linked) return [{ workout, planned: linked, ground: "athlete" }];

  const named = workout.records.flatMap((record): Claim[] => {
    const planned = namedBy(record, workout, plan);
    // Marking it done is the athlete's word, however short they made it.
    return planned && (isTyped(record) || isLongEnough(workout, planned, day))
      ? [{ workout, planned, ground: "named" }]
      : [];
  });
  const fitting = plan
    .on(workout.date)
    .filter((planned) => isOfSport(workout.sport, planned) && isLongEnough(workout, planned, day));
  return [...named, ...fitting.map((planned): Claim => ({ workout, planned, ground: "fits" }))];
}

const gapOf = ({ workout, planned }: Claim): number =>
  Math.abs(workout.movingSec - plannedMovingSec(planned));
/** A run is the day's run before it is the day's walk, and a skipped workout is the last to be taken. */
const misfitOf = ({ workout, planned }: Claim): number =>
  Number(planned.state === "skipped") + Number(isWalk(planned) && workout.sport !== "walk");

const strongestFirst = (a: Claim, b: Claim): number =>
  GROUNDS.indexOf(a.ground) - GROUNDS.indexOf(b.ground) ||
  misfitOf(a) - misfitOf(b) ||
  gapOf(a) - gapOf(b) ||
  compareText(a.workout.start, b.workout.start) ||
  compareText(a.workout.record.id + a.planned.id, b.workout.record.id + b.planned.id);

function assign(workouts: Ranked[], plan: PlanIndex): Linked[] {
  const days = groupByDate(workouts);
  const claims = workouts
    .flatMap((workout) => claimsOf(workout, days.get(workout.date)!, plan))
    .sort(strongestFirst);
  const links = new Map<Ranked, PlannedWorkout>();
  const takers = new Map<PlannedWorkout, Ranked[]>();
  for (const { workout, planned } of claims) {
    const others = takers.get(planned) ?? [];
    const isOpen = others.every(
      ({ sport }) => planned.sport === "triathlon" && !isSameSport(sport, workout.sport),
    );
    if (links.has(workout) || !isOpen) continue;
    links.set(workout, planned);
    takers.set(planned, [...others, workout]);
  }
  return workouts.map((workout) => ({ ...workout, planned: links.get(workout) }));
}

/** The workout that a plain mark stands for: the one that completes its planned workout, or else one like it. */
function hostOf(mark: Ranked, planned: PlannedWorkout | undefined, workouts: Linked[]): Linked | undefined {
  const couldBeIt = (workout: Linked): boolean =>
    !workout.planned &&
    workout.word.link !== null &&
    workout.date === mark.date &&
    isSameSport(workout.sport, mark.sport) &&
    (isPlainMark(workout.record)
      ? workout.record.plannedId === mark.record.plannedId
      : workout.movingSec >= LEAST_SHARE * mark.movingSec);
  const completing = planned ? workouts.filter((workout) => workout.planned === planned) : [];
  const gap = ({ movingSec }: Linked): number => Math.abs(movingSec - mark.movingSec);
  return (completing.length > 0 ? completing : workouts.filter(couldBeIt)).sort(
    (a, b) => gap(a) - gap(b) || compareText(a.record.id, b.record.id),
  )[0];
}

/** A plain mark that the athlete has not placed by hand. */
const isLooseMark = ({ record, records }: Ranked): boolean =>
  records.length === 1 && isPlainMark(record) && !record.word?.splitFrom && record.word?.link === undefined;

/** Gives each workout the planned one that it completes, and folds plain marks into the workouts that they stand for. */
export function linkToPlan(workouts: Ranked[], plan: PlanIndex): Linked[] {
  const linked = assign(
    workouts.filter((workout) => !isLooseMark(workout)),
    plan,
  );
  for (const mark of workouts.filter(isLooseMark)) {
    // Where the marked workout has left the plan, one that took its place stands in.
    const planned = plan.find(mark.record.plannedId)
      ? namedBy(mark.record, mark, plan)
      : claimsOf(mark, [mark], plan).sort(strongestFirst)[0]?.planned;
    const host = hostOf(mark, planned, linked);
    if (host) linked[linked.indexOf(host)] = { ...host, records: [...host.records, mark.record], planned };
    else linked.push({ ...mark, planned });
  }
  return linked;
}
