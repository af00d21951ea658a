import type { CompletedWorkout } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { titleOf } from "@/components/completed";
import { IconDisc, Row, RowGroup, Section } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

/** What was done today outside the plan. */
export function AlsoToday({ workouts }: { workouts: CompletedWorkout[] }): ReactElement {
  const { t } = useTranslation(["today", "workout"]);
  const format = useFormat();
  return (
    <Section title={t("alsoToday")}>
      <RowGroup>
        {workouts.map(({ id, sport, label, durationSec, load }) => (
          <Row
            key={id}
            leading={<IconDisc sport={sport} tone="done" />}
            label={titleOf({ sport, label })}
            detail={t("workout:outline", {
              duration: format.duration(durationSec),
              load: format.number(load),
            })}
            onPress={() => router.push(`/completed/${id}`)}
          />
        ))}
      </RowGroup>
    </Section>
  );
}
