import {
  formatMinSec,
  type Interval,
  isRide,
  paceIn,
  paceUnitFor,
  type PlannedWorkout,
  type planWording,
  targetRange,
  type Thresholds,
  type Workout,
} from "@tlp/core";

import { i18n } from "@/lib/i18n";

import type { Format } from "./format";

type Wording = typeof planWording;

export const nameOf = ({ template }: Pick<Workout, "template">): string =>
  i18n.t(`plan:template.${template as keyof Wording["template"]}.name`, {
    defaultValue: i18n.t("workout:title"),
  });

// A plan from a newer server may use wording that this release lacks.
export const purposeOf = ({ template }: Workout): string =>
  i18n.t(`plan:template.${template as keyof Wording["template"]}.purpose`, { defaultValue: "" });

export const reasonOf = ({ reason }: Workout): string =>
  i18n.t(`plan:reason.${reason as keyof Wording["reason"]}`, { defaultValue: "" });

/** "Easy run, 45 min". */
export const nameAndLengthOf = (workout: Pick<Workout, "template" | "durationMin">, format: Format): string =>
  i18n.t("workout:nameAndLength", { name: nameOf(workout), duration: format.minutes(workout.durationMin) });

/** "45 min · Load 52": what was done, once it is. */
export const outlineOf = (workout: PlannedWorkout, format: Format): string =>
  i18n.t("workout:outline", {
    duration: format.minutes(workout.actualMin ?? workout.durationMin),
    load: format.number(workout.actualLoad ?? workout.targetLoad),
  });

const range = (from: string | number, to: string | number): string => i18n.t("workout:range", { from, to });

/** "133–151 bpm", "4:30–4:50 /km", or a share of the threshold when the athlete has since removed theirs. */
export function targetOf(
  interval: Interval,
  workout: Workout,
  thresholds: Thresholds | undefined,
  format: Format,
): string {
  const { sport } = workout;
  const target = thresholds && targetRange(interval, workout, thresholds);
  if (!target) {
    const percent = range(Math.round(interval.zoneLow * 100), Math.round(interval.zoneHigh * 100));
    return i18n.t("workout:ofThreshold", { range: percent });
  }
  const { guidance, low, high } = target;
  if (guidance === "pace") {
    const unit = paceUnitFor(sport, format.units);
    const value = range(formatMinSec(paceIn(unit, high)), formatMinSec(paceIn(unit, low)));
    return i18n.t("quantity", { value, unit: format.paceUnit(sport) });
  }
  const cadenceUnit = isRide(sport) ? "rpm" : "spm";
  return format.quantity(
    range(low, high),
    ({ hr: "bpm", power: "w", cadence: cadenceUnit } as const)[guidance],
  );
}
