import {
  type AvailabilityException,
  EXCEPTION_REASONS,
  exceptionSchema,
  type IsoDate,
  typedDate,
} from "@tlp/core";
import type { ReactElement } from "react";

import { Button, ChoiceField, confirm, DateField, FormError, Sheet, TextField } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { messageOf, useTranslation } from "@/lib/i18n";

import { datesOf } from "./exception-list";

interface ExceptionSheetProps {
  /** None for a new one. */
  exception?: AvailabilityException;
  today: IsoDate;
  /** Given nothing, it removes the exception. */
  onSave: (exception?: AvailabilityException) => Promise<void>;
  onClose: () => void;
}

export function ExceptionSheet({ exception, today, onSave, onClose }: ExceptionSheetProps): ReactElement {
  const { t } = useTranslation(["availability", "common"]);
  const form = useSchemaForm(exceptionSchema, exception ?? { start: today, end: "", maxMinutes: 0 });
  const { control, formState } = form;
  const { isDirty, isSubmitting } = formState;

  async function save(values?: AvailabilityException): Promise<void> {
    await onSave(values);
    onClose();
  }

  async function remove(saved: AvailabilityException): Promise<void> {
    const agreed = await confirm({
      title: t("exceptions.removeTitle"),
      message: t("exceptions.removeMessage", { dates: datesOf(saved) }),
      confirmLabel: t("exceptions.confirmRemove"),
      destructive: true,
    });
    if (agreed) await save().catch((failure) => form.showProblem({ field: "", message: messageOf(failure) }));
  }

  return (
    <Sheet
      title={t(exception ? "exceptions.edit" : "exceptions.add")}
      unsaved={isDirty}
      onClose={onClose}
      footer={
        <>
          <FormError control={control} />
          <Button label={t("exceptions.save")} busy={isSubmitting} onPress={form.submit(save)} />
        </>
      }
    >
      <ChoiceField
        control={control}
        name="reason"
        label={t("exceptions.reason")}
        options={EXCEPTION_REASONS.map((value) => ({ value, label: t(`common:reason.${value}`) }))}
      />
      <DateField control={control} name="start" label={t("exceptions.start")} />
      <DateField
        control={control}
        name="end"
        label={t("exceptions.end")}
        min={typedDate.safeParse(form.watch("start")).data}
      />
      <TextField
        control={control}
        name="maxMinutes"
        label={t("exceptions.minutes")}
        hint={t("exceptions.minutesHint")}
        keypad="whole"
        unit={t("common:unit.min")}
      />
      {exception && (
        <Button
          label={t("exceptions.remove")}
          variant="danger-text"
          small
          onPress={() => remove(exception)}
        />
      )}
    </Sheet>
  );
}
