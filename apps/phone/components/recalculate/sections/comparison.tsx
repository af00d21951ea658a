import type { Plan, PlanPreview, RaceDayOutlook } from "@tlp/core";
import type { ReactElement } from "react";

import { useTranslation } from "@/lib/i18n";

import { ChangeList } from "./change-list";
import { DisplacedWorkouts } from "./displaced-workouts";
import { RaceOutlook } from "./race-outlook";
import { WeeklyLoad } from "./weekly-load";

interface ComparisonProps {
  plan: Plan;
  preview: PlanPreview;
  raceDayBefore: RaceDayOutlook | null;
  stage: "preview" | "saved";
}

/** The plan before and after a recalculation. */
export function Comparison({ plan, preview, raceDayBefore, stage }: ComparisonProps): ReactElement {
  const { t } = useTranslation("recalculate");
  return (
    <>
      <DisplacedWorkouts plan={plan} displaced={preview.displaced} stage={stage} />
      <WeeklyLoad weeks={preview.weeks} />
      {preview.raceDay && <RaceOutlook before={raceDayBefore} after={preview.raceDay} />}
      <ChangeList title={t(`changes.title.${stage}`)} changes={preview.changes} />
    </>
  );
}
