import { type Effort, lengthUnitFor } from "@tlp/core";
import type { ReactElement } from "react";

import { DateField, DistanceField, SportField, TextField, TimeField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import type { SchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";

import { type EffortValues, fieldsFor } from "../effort-form";

interface EffortFieldsProps {
  form: SchemaForm<EffortValues, Effort>;
  /** Seconds per km, from the distance and duration typed so far. */
  pace?: number;
}

export function EffortFields({ form, pace }: EffortFieldsProps): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const today = useToday();
  const { control } = form;
  const values = form.watch();
  const { sport } = values;
  const asked = fieldsFor(values);
  const optional = { control, placeholder: t("form.optional") };

  return (
    <>
      <SportField control={control} name="sport" />
      <TextField
        control={control}
        name="minutes"
        label={t("form.duration")}
        hint={t("form.durationHint")}
        keypad="decimal"
        unit={t("common:unit.min")}
      />
      <TextField
        {...optional}
        name="avgHr"
        label={t("figure.avgHr")}
        keypad="whole"
        unit={t("common:unit.bpm")}
      />
      {asked.avgPowerW && (
        <TextField
          {...optional}
          name="avgPowerW"
          label={t("figure.avgPowerW")}
          keypad="whole"
          unit={t("common:unit.w")}
        />
      )}
      <DistanceField
        {...optional}
        name="distance"
        label={t("figure.distance")}
        hint={pace ? format.paceOrSpeed(pace, sport) : undefined}
        unit={lengthUnitFor(sport, format.units)}
      />
      {asked.pace && (
        <TextField
          {...optional}
          name="pace"
          label={t("figure.pace")}
          keypad="punctuated"
          unit={format.paceUnit(sport)}
        />
      )}
      {asked.strokeRate && (
        <TextField
          {...optional}
          name="strokeRate"
          label={t("figure.strokeRate")}
          keypad="decimal"
          unit={t("swim.strokesAMinute")}
        />
      )}
      <DateField control={control} name="date" label={t("form.date")} max={today} />
      <TimeField control={control} name="time" label={t("form.time")} />
    </>
  );
}
