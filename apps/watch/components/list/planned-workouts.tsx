import type { IsoDate, WatchWorkout } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { useTranslation } from "react-i18next";

import { exerciseOf } from "../../engine/workout";
import { formatDay } from "../../lib/format";
import { useWatchState } from "../../lib/watch-store";
import { Button, RowButton, SPORT_ICONS, Text } from "../ui";

const SHOWN_AT_FIRST = 3;

interface Props {
  workouts: WatchWorkout[];
  today: IsoDate;
  onChoose(workout: WatchWorkout): void;
}

export function PlannedWorkouts({ workouts, today, onChoose }: Props): ReactElement {
  const { t } = useTranslation();
  const queue = useWatchState((state) => state.queue);
  const [showsAll, setShowsAll] = useState(false);

  const toDo = workouts.filter(
    ({ id, date }) => date >= today && !queue.some(({ recording }) => recording.plannedId === id),
  );
  if (toDo.length === 0) return <Text tone="secondary">{t("list.empty")}</Text>;

  const shown = showsAll ? toDo : toDo.slice(0, SHOWN_AT_FIRST);
  return (
    <>
      {shown.map((workout, index) => {
        const name = workout.name ?? t(`sport.${workout.sport}`);
        const duration = t("minutes", { minutes: workout.durationMin });
        const detail = t("list.detail", { day: formatDay(workout.date, today), duration });
        return (
          <RowButton
            key={workout.id}
            look={index === 0 && workout.date === today ? "solid" : "quiet"}
            icon={SPORT_ICONS[exerciseOf(workout)]}
            label={name}
            detail={detail}
            aria-label={t("list.start", { name, detail })}
            onPress={() => onChoose(workout)}
          />
        );
      })}
      {shown.length < toDo.length && (
        <Button
          label={t("list.more", { count: toDo.length - shown.length })}
          onPress={() => setShowsAll(true)}
        />
      )}
    </>
  );
}
