import type { DisplacedWorkout, Plan } from "@tlp/core";
import type { PropsWithChildren, ReactElement } from "react";

import { Notice } from "@/components/ui";
import { describeWarning } from "@/components/workout";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameAndLengthOf } from "@/utils/workout-text";

interface DisplacedWorkoutsProps extends PropsWithChildren {
  plan: Plan;
  displaced: DisplacedWorkout[];
  stage: "preview" | "saved";
}

/** A workout that the athlete moved or edited normally stays put, so each one that does not is named, with why. */
export function DisplacedWorkouts({
  plan,
  displaced,
  stage,
  children,
}: DisplacedWorkoutsProps): ReactElement | null {
  const { t } = useTranslation("recalculate");
  const format = useFormat();
  if (displaced.length === 0) return null;
  const lines = displaced.map(({ cause, ...workout }) =>
    t("displaced.line", {
      date: format.date(workout.date),
      workout: nameAndLengthOf(workout, format),
      why:
        cause === "race" || cause === "planEnds"
          ? t(`displaced.${cause}`)
          : describeWarning(cause, workout, plan, format),
    }),
  );
  return (
    <Notice title={t(`displaced.${stage}`, { count: displaced.length })} message={lines.join("\n\n")}>
      {children}
    </Notice>
  );
}
