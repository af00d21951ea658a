import { addDays, daysBetween, type IsoDate, type Plan, type PlannedWorkout } from "@tlp/core";
import { type ReactElement, useState } from "react";

import { Button, Row, RowGroup, Sheet, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useSheetSave } from "@/hooks/use-sheet-save";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";
import { workoutsOn } from "@/utils/workouts";

import { useWorkoutChanges } from "../use-workout-changes";

const DAYS_BEFORE = 3;
const DAYS_AFTER = 10;
const MORE_DAYS = 14;

interface MoveSheetProps {
  plan: Plan;
  workout: PlannedWorkout;
  onClose: () => void;
}

/** The days around the workout, each with what already stands on it. One tap moves it. */
export function MoveSheet({ plan, workout, onClose }: MoveSheetProps): ReactElement {
  const { t } = useTranslation("workout");
  const format = useFormat();
  const changes = useWorkoutChanges(plan);
  const saveAndClose = useSheetSave(onClose);
  const ahead = Math.max(0, daysBetween(plan.today, workout.date));
  const [reach, setReach] = useState({
    from: Math.max(0, ahead - DAYS_BEFORE),
    to: ahead + DAYS_AFTER,
  });

  const dates = Array.from({ length: reach.to - reach.from + 1 }, (_, index) =>
    addDays(plan.today, reach.from + index),
  );
  const open = dates.filter((date) => date !== workout.date && !changes.obstacleTo(workout, date));
  const hasLater = addDays(plan.today, reach.to + 1) < (plan.workouts.at(-1)?.date ?? "");

  function describe(date: IsoDate): string {
    const there = workoutsOn(plan.workouts, date).filter(({ state }) => state !== "skipped");
    const lines = there.map((other) =>
      t("move.day", { name: nameOf(other), duration: format.minutes(other.durationMin) }),
    );
    return lines.join("\n") || t("rested");
  }

  return (
    <Sheet title={t("move.title")} onClose={onClose}>
      {reach.from > 0 && (
        <Button
          small
          variant="quiet"
          label={t("move.earlier")}
          onPress={() => setReach({ ...reach, from: Math.max(0, reach.from - MORE_DAYS) })}
        />
      )}
      {open.length === 0 ? (
        <Text tone="secondary">{t("move.none")}</Text>
      ) : (
        <RowGroup>
          {open.map((date) => (
            <Row
              key={date}
              label={format.relativeDate(date, plan.today, "long")}
              detail={describe(date)}
              onPress={() => saveAndClose(() => changes.move(workout, date))}
            />
          ))}
        </RowGroup>
      )}
      {hasLater && (
        <Button
          small
          variant="quiet"
          label={t("move.later")}
          onPress={() => setReach({ ...reach, to: reach.to + MORE_DAYS })}
        />
      )}
    </Sheet>
  );
}
