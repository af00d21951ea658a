import { type DatedThresholds, localDateOf, type Profile, typedDate, type User } from "@tlp/core";
import type { ReactElement } from "react";
import { z } from "zod";

import {
  type DraftField,
  draftOf,
  draftSchema,
  fieldsOf,
  ProfileFields,
  type ProfileForm,
} from "@/components/profile";
import { Button, confirm, DateField, FormError, Sheet, showSnackbar, Text } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";
import { messageOf, useTranslation } from "@/lib/i18n";

interface ThresholdsSheetProps {
  user: User;
  /** What is being corrected, or what a new entry starts from. */
  entry: DatedThresholds;
  isNew: boolean;
  canDelete: boolean;
  onClose: () => void;
}

export function ThresholdsSheet({
  user,
  entry,
  isNew,
  canDelete,
  onClose,
}: ThresholdsSheetProps): ReactElement {
  const { t } = useTranslation(["settings", "common"]);
  const today = useToday();
  const add = useApiMutation("addThresholds");
  const correct = useApiMutation("correctThresholds");
  const remove = useApiMutation("deleteThresholds");

  const { id, from, ...values } = entry;
  const stored = { ...user, ...values };
  const fields: DraftField[] = ["thresholdHr", ...fieldsOf("performance", stored)];
  const form = useSchemaForm(draftSchema(fields, stored, user.units).and(z.object({ from: typedDate })), {
    ...draftOf(stored, user.units),
    from: isNew ? today : localDateOf(new Date(from), user.timeZone),
  });
  const { isDirty, isSubmitting } = form.formState;

  const save = form.submit(async (edited: Partial<Profile> & { from: string }) => {
    const body = { ...values, ...edited };
    await (isNew ? add.mutateAsync({ body }) : correct.mutateAsync({ params: { id }, body }));
    showSnackbar(t("saved"));
    onClose();
  });

  async function askToDelete(): Promise<void> {
    const sure = await confirm({
      title: t("thresholds.deleteTitle"),
      message: t("thresholds.deleteMessage"),
      confirmLabel: t("common:action.delete"),
      destructive: true,
    });
    const onError = (failure: unknown): void => form.setError("root", { message: messageOf(failure) });
    if (sure) remove.mutate({ params: { id } }, { onSuccess: onClose, onError });
  }

  return (
    <Sheet
      title={t(isNew ? "thresholds.add" : "thresholds.correct")}
      unsaved={isDirty}
      onClose={onClose}
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.save")} busy={isSubmitting} onPress={save} />
        </>
      }
    >
      <Text tone="muted">{t("thresholds.rescoring")}</Text>
      <DateField control={form.control} name="from" label={t("thresholds.from")} max={today} />
      <ProfileFields
        control={form.control as unknown as ProfileForm["control"]}
        fields={fields}
        units={user.units}
      />
      {canDelete && (
        <Button
          variant="danger-text"
          label={t("common:action.delete")}
          busy={remove.isPending}
          onPress={askToDelete}
        />
      )}
    </Sheet>
  );
}
