import { ACTIVITIES, lengthUnitFor, paceOf } from "@tlp/core";
import type { ReactElement } from "react";

import { Choices, DateField, DistanceField, FieldFrame, TextField, TimeField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";

import { fieldsFor } from "../effort-form";
import type { EffortFormController } from "../use-effort-form";
import { RatingField } from "./rating-field";

const COMMONEST_FIRST = [...new Set(["run", "bike", "swim", "walk", ...ACTIVITIES] as const)];

type EffortFieldsProps = Omit<EffortFormController, "outcome" | "save">;

export function EffortFields({ form, entry, chooseSport, rate }: EffortFieldsProps): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const today = useToday();
  const { control } = form;
  const values = form.watch();
  const { sport } = values;
  const asked = fieldsFor(values);
  const optional = { control, placeholder: t("form.optional") };
  const offered = form.formState.defaultValues;
  const pace = entry?.distanceM ? paceOf(entry) : undefined;
  const sports = COMMONEST_FIRST.map((value) => ({ value, sport: value, label: t(`common:sport.${value}`) }));

  return (
    <>
      <FieldFrame label={t("common:field.sport")}>
        <Choices label={t("common:field.sport")} options={sports} value={sport} onChange={chooseSport} />
      </FieldFrame>
      {Boolean(sport === "other" || values.label || offered?.label) && (
        <TextField
          control={control}
          name="label"
          label={t("form.label")}
          placeholder={t("form.labelExample")}
        />
      )}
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
      <RatingField value={values.effort} onChange={rate} />
      <DateField control={control} name="date" label={t("form.date")} max={today} />
      <TimeField {...(offered?.time ? { control } : optional)} name="time" label={t("form.time")} />
    </>
  );
}
