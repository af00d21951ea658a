import type { Plan, PlannedWorkout } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameAndLengthOf } from "@/utils/workout-text";

import { useWorkoutChanges } from "../use-workout-changes";

interface SafeVersionNoticeProps {
  plan: Plan;
  /** As it was planned. */
  workout: PlannedWorkout;
}

/** Says why today's workout is unsafe as it was planned, and offers the version that is not in force. */
export function SafeVersionNotice({ plan, workout }: SafeVersionNoticeProps): ReactElement | null {
  const { t } = useTranslation(["workout", "plan"]);
  const format = useFormat();
  const changes = useWorkoutChanges(plan);
  const { safeVersion, asPlanned = false } = workout;
  if (!safeVersion || workout.state !== "planned") return null;

  const why = t(`plan:rule.${safeVersion.rule}`);
  const advice = safeVersion.workout ? "eased" : "rest";
  return (
    <Notice
      tone={asPlanned ? "warning" : "info"}
      title={t(asPlanned ? "safe.overruled" : `safe.${advice}.title`)}
      message={asPlanned ? why : t("safe.message", { why, original: nameAndLengthOf(workout, format) })}
    >
      <Button
        small
        variant="quiet"
        label={t(asPlanned ? `safe.${advice}.choose` : "safe.chooseOriginal")}
        onPress={() => changes.chooseOriginal(workout, !asPlanned)}
      />
    </Notice>
  );
}
