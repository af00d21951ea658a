import {
  type Athlete,
  type Availability,
  availableMinutesOn,
  daysBetween,
  type ExceptionReason,
  type IsoDate,
  misfitsOf,
  type PlannedWorkout,
  rulesBrokenBy,
  stillToDo,
  type Surroundings,
  type WarningId,
} from "@tlp/core";

import type { Pin, PlanDocument } from "../planned/document";

/** The nearest of the workouts that stay. Later ones are judged as they come near, which bounds one call's work. */
export const WORKOUTS_JUDGED = 30;
/** Workouts clash with those of the days next to theirs. */
const NEIGHBOURS_JUDGED = 6;

const narrowedTo = ({ weekdays, exceptions }: Availability, date: IsoDate): Availability => ({
  weekdays,
  exceptions: exceptions.filter(({ start, end }) => start <= date && date <= end),
});

const reasonsOn = (availability: Availability, date: IsoDate): ExceptionReason[] =>
  narrowedTo(availability, date).exceptions.map(({ reason }) => reason);

const pinOf = (plan: Surroundings, workout: PlannedWorkout, athlete: Athlete): Pin => ({
  minutes: availableMinutesOn(plan.availability, workout.date),
  exceptions: reasonsOn(plan.availability, workout.date),
  accepted: [...rulesBrokenBy(plan, workout, athlete), ...misfitsOf(plan, workout)],
});

/** The pins after a move or an edit. A clash that the athlete accepts is accepted for the other workout too. */
export function withPin(
  pins: PlanDocument["pins"],
  workout: PlannedWorkout,
  { before, after }: Record<"before" | "after", Surroundings>,
  athlete: Athlete,
): PlanDocument["pins"] {
  const pinned = { ...pins, [workout.id]: pinOf(after, workout, athlete) };
  const daysAway = ({ date }: PlannedWorkout): number => Math.abs(daysBetween(date, workout.date));
  const others = stillToDo(after).filter((other) => other.pinned && other.id !== workout.id);
  for (const other of others.sort((a, b) => daysAway(a) - daysAway(b)).slice(0, NEIGHBOURS_JUDGED)) {
    const pin = pins[other.id];
    if (!pin) continue;
    const known = [...pin.accepted, ...rulesBrokenBy(before, other, athlete)];
    const added = rulesBrokenBy(after, other, athlete).filter((rule) => !known.includes(rule));
    pinned[other.id] = { ...pin, accepted: [...pin.accepted, ...added] };
  }
  return pinned;
}

/** A workout may not fit its day because the athlete wanted it so. That choice holds until the day gets worse. */
export function whyUnavailable(
  plan: Surroundings,
  workout: PlannedWorkout,
  pin: Pin | undefined,
): WarningId | undefined {
  const availability = narrowedTo(plan.availability, workout.date);
  const isNoWorse =
    pin &&
    availableMinutesOn(availability, workout.date) >= pin.minutes &&
    reasonsOn(availability, workout.date).every((reason) => pin.exceptions.includes(reason));
  return misfitsOf({ ...plan, availability }, workout).find(
    (misfit) => !isNoWorse || (misfit === "sport" && !pin.accepted.includes(misfit)),
  );
}

export function hasUnavailablePin(plan: Surroundings, pins: PlanDocument["pins"]): boolean {
  const workouts = stillToDo(plan)
    .filter(({ pinned }) => pinned)
    .slice(0, WORKOUTS_JUDGED);
  return workouts.some((workout) => whyUnavailable({ ...plan, workouts }, workout, pins[workout.id]));
}

export const whyUnsafe = (
  plan: Surroundings,
  workout: PlannedWorkout,
  pin: Pin | undefined,
  athlete: Athlete,
): WarningId | undefined =>
  rulesBrokenBy(plan, workout, athlete).find((rule) => !pin?.accepted.includes(rule));
