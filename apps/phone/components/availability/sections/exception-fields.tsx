import {
  disciplinesOf,
  EXCEPTION_REASONS,
  type ExceptionReason,
  type exceptionSchema,
  isAilment,
  type Sport,
  typedDate,
} from "@tlp/core";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import type { z } from "zod";

import { Choices, DateField, FieldFrame, TextField } from "@/components/ui";
import type { SchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";

import type { TypedException } from "../use-availability";
import { minutesIn } from "../week-schema";
import { DISCIPLINES, PossibleSports } from "./possible-sports";

interface ExceptionFieldsProps {
  form: SchemaForm<z.input<typeof exceptionSchema>, TypedException>;
  ownSports: Sport[];
}

export function ExceptionFields({ form, ownSports }: ExceptionFieldsProps): ReactElement {
  const { t } = useTranslation(["availability", "common"]);
  const { control } = form;
  const reason = useController({ control, name: "reason" });
  const sports = useController({ control, name: "sports" }).field;
  const [start, minutes] = form.watch(["start", "maxMinutes"]);
  const isInjury = reason.field.value === "injury";
  const isIllness = reason.field.value === "illness";
  const hasChoice = new Set(ownSports.flatMap(disciplinesOf)).size > 1 && minutesIn(minutes) !== 0;

  // Each starts from no training: an injury by allowing no sport, the others by leaving no time.
  function changeReason(chosen: ExceptionReason): void {
    if (chosen === reason.field.value) return;
    reason.field.onChange(chosen);
    if (!isAilment(chosen) && !isInjury) return;
    sports.onChange(chosen === "injury" ? [] : null);
    form.setValue("maxMinutes", chosen === "injury" ? "" : 0);
  }

  return (
    <>
      <FieldFrame
        label={t("exceptions.reason")}
        hint={isIllness ? t("exceptions.illnessHint") : undefined}
        error={reason.fieldState.error?.message}
      >
        <Choices
          label={t("exceptions.reason")}
          options={EXCEPTION_REASONS.map((value) => ({ value, label: t(`common:reason.${value}`) }))}
          value={reason.field.value}
          onChange={changeReason}
        />
      </FieldFrame>
      {isInjury && (
        <FieldFrame label={t("exceptions.stillPossible")} hint={t("exceptions.stillPossibleHint")}>
          <PossibleSports
            label={t("exceptions.stillPossible")}
            offered={DISCIPLINES}
            value={sports.value ?? []}
            onChange={sports.onChange}
          />
        </FieldFrame>
      )}
      <DateField control={control} name="start" label={t("exceptions.start")} />
      <DateField
        control={control}
        name="end"
        label={t("exceptions.end")}
        min={typedDate.safeParse(start).data}
      />
      {!isIllness && (
        <TextField
          control={control}
          name="maxMinutes"
          label={t("exceptions.minutes")}
          hint={t(isInjury ? "exceptions.usualMinutesHint" : "exceptions.minutesHint")}
          keypad="whole"
          unit={t("common:unit.min")}
        />
      )}
      {!isInjury && !isIllness && (hasChoice || sports.value) && (
        <FieldFrame label={t("exceptions.possible")}>
          <PossibleSports
            label={t("exceptions.possible")}
            offered={ownSports}
            value={sports.value ?? ownSports}
            onChange={sports.onChange}
          />
        </FieldFrame>
      )}
    </>
  );
}
