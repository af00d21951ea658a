import {
  type Athlete,
  type Availability,
  availableMinutesOn,
  type ExceptionReason,
  type IsoDate,
  misfitsOf,
  type PlannedWorkout,
  rulesBrokenBy,
  type Surroundings,
  type WarningId,
} from "@tlp/core";

import type { Pin } from "../planned/document";

function reasonsOn({ exceptions }: Availability, date: IsoDate): ExceptionReason[] {
  return [
    ...new Set(
      exceptions.filter(({ start, end }) => start <= date && date <= end).map(({ reason }) => reason),
    ),
  ];
}

export const pinOf = (plan: Surroundings, workout: PlannedWorkout, athlete: Athlete): Pin => ({
  minutes: availableMinutesOn(plan.availability, workout.date),
  exceptions: reasonsOn(plan.availability, workout.date),
  accepted: [...rulesBrokenBy(plan, workout, athlete), ...misfitsOf(plan, workout)],
});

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
  return misfitsOf(plan, workout).find((misfit) => !isNoWorse || !pin.accepted.includes(misfit));
}

export const whyUnsafe = (
  plan: Surroundings,
  workout: PlannedWorkout,
  pin: Pin | undefined,
  athlete: Athlete,
): WarningId | undefined =>
  rulesBrokenBy(plan, workout, athlete).find((rule) => !pin?.accepted.includes(rule));
