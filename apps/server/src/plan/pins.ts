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

/** No rule on a pair of workouts looks further than this. */
const CLASH_REACH_DAYS = 7;

function reasonsOn({ exceptions }: Availability, date: IsoDate): ExceptionReason[] {
  return [
    ...new Set(
      exceptions.filter(({ start, end }) => start <= date && date <= end).map(({ reason }) => reason),
    ),
  ];
}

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
  for (const other of stillToDo(after)) {
    const pin = other.pinned && other.id !== workout.id && pins[other.id];
    if (!pin || Math.abs(daysBetween(other.date, workout.date)) > CLASH_REACH_DAYS) continue;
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
  const { availability } = plan;
  const isNoWorse =
    pin &&
    availableMinutesOn(availability, workout.date) >= pin.minutes &&
    reasonsOn(availability, workout.date).every((reason) => pin.exceptions.includes(reason));
  return misfitsOf(plan, workout).find(
    (misfit) => !isNoWorse || (misfit === "sport" && !pin.accepted.includes(misfit)),
  );
}

export const whyUnsafe = (
  plan: Surroundings,
  workout: PlannedWorkout,
  pin: Pin | undefined,
  athlete: Athlete,
): WarningId | undefined =>
  rulesBrokenBy(plan, workout, athlete).find((rule) => !pin?.accepted.includes(rule));
