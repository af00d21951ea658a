import { addDays, daysBetween, type IsoDate, type Plan, type PlannedWorkout } from "@tlp/core";
import { type ReactElement, useRef, useState } from "react";

import { Button, RowGroup, Sheet, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { useWorkoutChanges } from "../use-workout-changes";
import { MoveDay } from "./move-day";

const DAYS_BEFORE = 3;
const DAYS_AFTER = 10;
const MORE_DAYS = 14;

interface MoveSheetProps {
  plan: Plan;
  workout: PlannedWorkout;
  onClose: () => void;
}

/** The days around the workout. One tap moves it, after a question if the day does not suit it. */
export function MoveSheet({ plan, workout, onClose }: MoveSheetProps): ReactElement {
  const { t } = useTranslation("workout");
  const changes = useWorkoutChanges(plan);
  const isMoving = useRef(false);
  const ahead = Math.max(0, daysBetween(plan.today, workout.date));
  const [reach, setReach] = useState({
    from: Math.max(0, ahead - DAYS_BEFORE),
    to: ahead + DAYS_AFTER,
  });

  const dates = Array.from({ length: reach.to - reach.from + 1 }, (_, index) =>
    addDays(plan.today, reach.from + index),
  );
  const open = dates
    .filter((date) => date !== workout.date)
    .map((date) => ({ date, ...changes.tryOut(workout, { date }) }))
    .filter(({ refusal }) => !refusal);
  const hasLater = addDays(plan.today, reach.to + 1) < (plan.workouts.at(-1)?.date ?? "");

  // The sheet stays open for an athlete who heeds a warning.
  async function moveTo(date: IsoDate): Promise<void> {
    if (isMoving.current) return;
    isMoving.current = true;
    if (await changes.move(workout, date)) onClose();
    else isMoving.current = false;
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
          {open.map(({ date, warnings }) => (
            <MoveDay
              key={date}
              plan={plan}
              date={date}
              warnings={warnings}
              onPress={() => void moveTo(date)}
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
