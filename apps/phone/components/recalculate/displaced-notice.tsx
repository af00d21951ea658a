import type { ReactElement } from "react";

import { Button } from "@/components/ui";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { useAcknowledged } from "./acknowledgements";
import { DisplacedWorkouts } from "./sections/displaced-workouts";

/** Names the athlete's own workouts that the last build took away, until they have acknowledged it. */
export function DisplacedNotice(): ReactElement | null {
  const { t } = useTranslation("recalculate");
  const plan = usePlan().data;
  const acknowledgedAt = useAcknowledged(({ displacedAt }) => displacedAt);
  if (!plan?.generatedAt || acknowledgedAt === undefined) return null;

  const { generatedAt, lastRecalculation: last, displaced, today } = plan;
  const wasPreviewed = last?.by === "athlete" && last.at === generatedAt;
  if (wasPreviewed || acknowledgedAt === generatedAt) return null;
  return (
    <DisplacedWorkouts plan={plan} displaced={displaced.filter(({ date }) => date >= today)} stage="saved">
      <Button
        small
        variant="quiet"
        label={t("action.dismiss")}
        onPress={() => useAcknowledged.setState({ displacedAt: generatedAt })}
      />
    </DisplacedWorkouts>
  );
}
