import { type CompletedWorkout, daysBetween } from "@tlp/core";
import { type ReactElement, useState } from "react";

import { Button } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTraining } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { join } from "../amendments";
import { inOneLine, sizeOf, sourceOf, timeOf, titleOf } from "../wording";
import { type Candidate, PickSheet } from "./pick-sheet";

/** Offers the workouts of the same day and its neighbours, nearest first. */
export function JoinButton({ workout }: { workout: CompletedWorkout }): ReactElement | null {
  const { t } = useTranslation("completed");
  const format = useFormat();
  const { completed = [] } = useTraining();
  const [isOpen, setOpen] = useState(false);
  const gapTo = ({ start }: CompletedWorkout): number =>
    Math.abs(Date.parse(start) - Date.parse(workout.start));
  const candidates = completed
    .filter(({ id, date }) => id !== workout.id && Math.abs(daysBetween(date, workout.date)) <= 1)
    .sort((a, b) => gapTo(a) - gapTo(b))
    .map((other): Candidate => ({
      id: other.id,
      sport: other.sport,
      label: titleOf(other),
      detail: inOneLine([
        format.date(other.date),
        timeOf(other, format),
        sizeOf(other, format),
        sourceOf(other),
      ]),
      pick: () => join(workout, other),
    }));
  if (candidates.length === 0) return null;
  return (
    <>
      <Button small variant="quiet" label={t("join.action")} onPress={() => setOpen(true)} />
      {isOpen && (
        <PickSheet
          title={t("join.action")}
          hint={t("join.hint")}
          candidates={candidates}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
