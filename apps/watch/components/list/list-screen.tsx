import { SPORTS, type WatchWorkout } from "@tlp/core";
import { type ReactElement, useState } from "react";
import { useTranslation } from "react-i18next";

import { useToday } from "../../lib/use-today";
import { useWatch, useWatchState } from "../../lib/watch-store";
import { Question, RowButton, ScrollPage, Section, SPORT_ICONS, Text, Title } from "../ui";
import { PhoneData } from "./phone-data";
import { PlannedWorkouts } from "./planned-workouts";
import { WaitingWorkouts } from "./waiting-workouts";

export function ListScreen({ onSettings }: { onSettings(): void }): ReactElement {
  const { t } = useTranslation();
  const watch = useWatch();
  const snapshot = useWatchState((state) => state.snapshot);
  const today = useToday();
  const [asking, setAsking] = useState<WatchWorkout | "delete">();
  const dismiss = (): void => setAsking(undefined);
  const choose = (workout: WatchWorkout): unknown =>
    workout.date > today ? setAsking(workout) : watch.start(workout);

  function deleteOthers(): void {
    watch.deleteOthersWorkouts();
    dismiss();
  }

  if (asking === "delete") {
    return (
      <Question
        text={t("list.deleteQuestion")}
        no={t("live.keep")}
        yes={t("list.delete")}
        look="danger"
        onNo={dismiss}
        onYes={deleteOthers}
      />
    );
  }
  if (asking) {
    return (
      <Question
        text={t("list.earlyQuestion")}
        no={t("back")}
        yes={t("list.startEarly")}
        onNo={dismiss}
        onYes={() => watch.start(asking)}
      />
    );
  }
  return (
    <ScrollPage>
      <Title>{t("list.title")}</Title>
      <WaitingWorkouts onDelete={() => setAsking("delete")} />
      {snapshot ? (
        <PlannedWorkouts workouts={snapshot.workouts} today={today} onChoose={choose} />
      ) : (
        <Text tone="secondary">{t("list.unpaired")}</Text>
      )}
      <Section title={t("list.free")}>
        {SPORTS.map((sport) => (
          <RowButton
            key={sport}
            icon={SPORT_ICONS[sport]}
            label={t(`sport.${sport}`)}
            aria-label={t("list.startFree", { sport: t(`sport.${sport}`) })}
            onPress={() => watch.start(sport)}
          />
        ))}
      </Section>
      {snapshot && <PhoneData snapshot={snapshot} />}
      <RowButton icon="cog-outline" label={t("settings.open")} onPress={onSettings} />
    </ScrollPage>
  );
}
