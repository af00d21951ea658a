import type { CompletedWorkout, TrainingRecord } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, IconButton, Row, RowGroup, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { deleteRecord, split } from "../amendments";
import { inOneLine, sizeOf, sourceOf, timeOf } from "../wording";

function RecordRow({ record, workout }: { record: TrainingRecord; workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const { id, sport, date, avgHr, avgPowerW, asPlanned } = record;
  const averages = [avgHr && format.quantity(avgHr, "bpm"), avgPowerW && format.quantity(avgPowerW, "w")];
  const detail = inOneLine([
    sport !== workout.sport && t(`common:sport.${sport}`),
    date !== workout.date && format.date(date),
    timeOf(record, format),
    sizeOf(record, format),
    ...(asPlanned ? [] : averages),
  ]);
  const description = inOneLine([sourceOf(record), detail]);
  return (
    <Row
      label={sourceOf(record)}
      detail={detail}
      trailing={
        <IconButton
          icon="trash-outline"
          tone="muted"
          label={t("records.remove", { record: description })}
          onPress={() => void deleteRecord(id, description)}
        />
      }
    />
  );
}

/** The records that one workout was made from, each as it came. */
export function RecordList({ workout }: { workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation("completed");
  const { records } = workout;
  return (
    <Section title={t("records.title")}>
      <Text variant="small" tone="muted">
        {t("records.hint")}
      </Text>
      <RowGroup>
        {records.map((record) => (
          <RecordRow key={record.id} record={record} workout={workout} />
        ))}
      </RowGroup>
      <Button
        small
        variant="quiet"
        label={t("records.split", { count: records.length })}
        onPress={() => split(workout)}
      />
    </Section>
  );
}
