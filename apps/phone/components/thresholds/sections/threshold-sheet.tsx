import type { ReactElement } from "react";

import { ProfileFields, type ProfileForm } from "@/components/profile";
import { Button, DateField, FormError, Sheet, Text } from "@/components/ui";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";

import { type ThresholdFormOptions, useThresholdForm } from "../use-threshold-form";
import { partsOf } from "../wording";

export function ThresholdSheet(options: ThresholdFormOptions): ReactElement {
  const { t } = useTranslation(["thresholds", "common"]);
  const today = useToday();
  const { name, entry, user, onClose } = options;
  const { form, fields, isFirst, save, remove, isRemoving } = useThresholdForm(options);
  const { isDirty, isSubmitting } = form.formState;
  const { sport } = partsOf(name);
  const title = t(entry ? "correct" : "add");
  return (
    <Sheet
      title={sport ? t("ofSport", { name: title, sport: t(`common:sport.${sport}`) }) : title}
      unsaved={isDirty}
      onClose={onClose}
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.save")} busy={isSubmitting} onPress={save} />
        </>
      }
    >
      <Text tone="muted">{t(isFirst ? "coversAll" : "rescoring")}</Text>
      <ProfileFields
        control={form.control as unknown as ProfileForm["control"]}
        fields={fields}
        athlete={user}
        units={user.units}
      />
      {!isFirst && <DateField control={form.control} name="from" label={t("from")} max={today} />}
      {remove && (
        <Button variant="danger-text" label={t("common:action.delete")} busy={isRemoving} onPress={remove} />
      )}
    </Sheet>
  );
}
