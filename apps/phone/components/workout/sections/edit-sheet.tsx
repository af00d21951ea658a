import { athleteOf, durationMinSchema, type PlannedWorkout, reviseWorkout, SPORTS } from "@tlp/core";
import type { ReactElement } from "react";
import { z } from "zod";

import { Button, Sheet, SportField, Text, TextField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useMe } from "@/hooks/use-me";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";

import type { WorkoutChanges } from "../use-workout-changes";

const sportSchema = z.enum(SPORTS).exclude(["triathlon"]);
const editSchema = z.object({ durationMin: durationMinSchema, sport: sportSchema });

interface EditSheetProps {
  workout: PlannedWorkout;
  onSave: WorkoutChanges["edit"];
  onClose: () => void;
}

export function EditSheet({ workout, onSave, onClose }: EditSheetProps): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const format = useFormat();
  const user = useMe();
  const form = useSchemaForm(editSchema, {
    durationMin: String(workout.durationMin),
    sport: sportSchema.safeParse(workout.sport).data,
  });
  const { isDirty, isSubmitting } = form.formState;
  const change = editSchema.safeParse(form.watch()).data;
  const athlete = user && athleteOf(user);
  const revised = change && athlete && (isDirty ? reviseWorkout(workout, change, athlete) : workout);

  const save = form.submit(async (values) => {
    if (!isDirty || (await onSave(workout, values))) onClose();
  });

  return (
    <Sheet
      title={t("action.edit")}
      unsaved={isDirty}
      onClose={onClose}
      footer={<Button label={t("common:action.save")} busy={isSubmitting} onPress={save} />}
    >
      <TextField
        control={form.control}
        name="durationMin"
        label={t("figure.duration")}
        unit={t("common:unit.min")}
        keypad="whole"
        onSubmitEditing={save}
      />
      <SportField control={form.control} name="sport" sports={sportSchema.options} />
      <Text variant="small" tone="secondary" aria-live="polite">
        {revised
          ? t("edit.preview", { name: nameOf(revised), load: format.number(revised.targetLoad) })
          : " "}
      </Text>
    </Sheet>
  );
}
