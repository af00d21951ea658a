import {
  type DatedThresholds,
  type DatedValue,
  fieldsFor,
  type Profile,
  type ThresholdName,
  thresholdsOn,
  timelineOf,
  typedDate,
  type User,
} from "@tlp/core";
import { z } from "zod";

import { type Draft, type DraftField, draftOf, draftSchema } from "@/components/profile";
import { confirm, showSnackbar } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";
import { messageOf, useTranslation } from "@/lib/i18n";

import { currentValueOf, partsOf } from "./wording";

export interface ThresholdFormOptions {
  name: ThresholdName;
  /** The value to correct. Without one, a value is added. */
  entry?: DatedValue;
  history: DatedThresholds[];
  user: User;
  onClose: () => void;
}

interface ThresholdFormController {
  form: SchemaForm<Draft & { from: string }, Partial<Profile> & { from: string }>;
  /** None for the day on which a threshold was taken away. */
  fields: DraftField[];
  /** A first value covers all earlier history, so it has no date. */
  isFirst: boolean;
  save: () => Promise<void>;
  /** Left out for a threshold's only value. */
  remove?: () => Promise<void>;
  isRemoving: boolean;
}

export function useThresholdForm({
  name,
  entry,
  history,
  user,
  onClose,
}: ThresholdFormOptions): ThresholdFormController {
  const { t } = useTranslation(["thresholds", "common"]);
  const today = useToday();
  const adding = useApiMutation("addThresholds");
  const correcting = useApiMutation("correctThresholds");
  const removing = useApiMutation("deleteThresholds");

  const { field, sport } = partsOf(name);
  const timeline = timelineOf(history, name);
  const isFirst = entry
    ? entry.id === timeline[0]?.id
    : !sport && timeline.every(({ value }) => value === null);
  const fields = entry?.value === null ? [] : [field];
  const shown = { ...user, [field]: entry?.value ?? currentValueOf(name, user) ?? user[field] };
  const form = useSchemaForm(draftSchema(fields, shown, user.units).and(z.object({ from: typedDate })), {
    ...draftOf(shown, user.units),
    from: entry?.date ?? today,
  });

  const save = form.submit(async ({ from, [field]: value = null }) => {
    // The other sports' values go along, so they must be those that held then.
    const held = entry ? history.find(({ id }) => id === entry.id) : thresholdsOn(history, from);
    const values = fieldsFor(name, value, held ?? user);
    const body = { ...values, from };
    await (entry
      ? correcting.mutateAsync({ params: { id: entry.id }, query: { name }, body: isFirst ? values : body })
      : adding.mutateAsync({ body }));
    showSnackbar(t("saved"));
    onClose();
  });

  async function remove(id: string): Promise<void> {
    const agreed = await confirm({
      title: t("deleteTitle"),
      message: t("deleteMessage"),
      confirmLabel: t("common:action.delete"),
      destructive: true,
    });
    const onError = (failure: unknown): void => form.setError("root", { message: messageOf(failure) });
    if (agreed) removing.mutate({ params: { id }, query: { name } }, { onSuccess: onClose, onError });
  }

  return {
    form,
    fields,
    isFirst,
    save,
    remove: entry && timeline.length > 1 ? () => remove(entry.id) : undefined,
    isRemoving: removing.isPending,
  };
}
