import type { Drift, PendingChange, PlanChange, PlannedWorkout, planWording } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";
import { nameAndLengthOf, nameOf } from "@/utils/workout-text";

const t = i18n.getFixedT(null, "recalculate");

type Cause = keyof typeof planWording.cause;

export const describeCause = ({ cause }: PlanChange): string =>
  i18n.t(`plan:cause.${cause as Cause}`, { defaultValue: "" });

/** One change of a recalculation, on one line. */
export function describeChange(change: PlanChange, format: Format): string {
  const { before, after } = change;
  const kind = before && after ? "changed" : after ? "added" : "removed";
  return t(`changes.line.${kind}`, {
    date: format.date(change.date),
    before: before ? nameAndLengthOf(before, format) : "",
    after: after ? nameAndLengthOf(after, format) : "",
    cause: describeCause(change),
  });
}

function describeDrift(drift: Drift, format: Format): string {
  if (!("days" in drift)) return t(`drift.${drift.cause}`);
  const { cause, days, doneMin, plannedMin } = drift;
  return t(`drift.${doneMin === 0 ? "noTraining" : cause}`, {
    when: t("drift.lately", { count: days }),
    done: format.minutes(doneMin),
    planned: format.minutes(plannedMin),
  });
}

export function describePending(
  { kind, refId, drift }: PendingChange,
  workouts: PlannedWorkout[],
  format: Format,
): string {
  if (drift) return describeDrift(drift, format);
  if (kind !== "skipped" && kind !== "moved" && kind !== "edited") return t(`pending.${kind}`);

  const withId = (id: string | undefined): PlannedWorkout | undefined =>
    workouts.find((each) => each.id === id);
  const original = withId(refId);
  const workout = kind === "moved" ? withId(original?.movedTo) : original;
  if (!workout) return t(kind === "skipped" ? "pending.deleted" : "pending.workout");

  const wasTakenBack = kind === "skipped" && workout.state !== "skipped";
  return t(`pending.${wasTakenBack ? "unskipped" : kind}`, {
    workout: nameOf(workout),
    date: format.date(workout.date),
  });
}
