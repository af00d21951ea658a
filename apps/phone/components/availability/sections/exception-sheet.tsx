import { type AvailabilityException, exceptionSchema, type IsoDate, type Sport } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, confirm, FormError, Sheet } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { messageOf, useTranslation } from "@/lib/i18n";

import { datesOf } from "../exception-text";
import type { TypedException } from "../use-availability";
import { ExceptionFields } from "./exception-fields";

interface ExceptionSheetProps {
  /** None for a new one. */
  exception?: AvailabilityException;
  sports: Sport[];
  today: IsoDate;
  /** Given nothing, it removes the exception. */
  onSave: (exception?: TypedException) => Promise<void>;
  onClose: () => void;
}

export function ExceptionSheet({
  exception,
  sports,
  today,
  onSave,
  onClose,
}: ExceptionSheetProps): ReactElement {
  const { t } = useTranslation(["availability", "common"]);
  const form = useSchemaForm(exceptionSchema, {
    maxMinutes: "",
    sports: null,
    ...(exception ?? { start: today, end: "", maxMinutes: 0 }),
  });
  const { control, formState } = form;
  const { isDirty, isSubmitting } = formState;

  async function save(values?: TypedException): Promise<void> {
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
      <ExceptionFields form={form} ownSports={sports} />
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
