import { durationMinSchema, isWalk, type PlannedWorkout, SPORTS } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";
import { z } from "zod";

import { Button, ChoiceField, Sheet, Text, TextField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";

import type { WorkoutChanges } from "../use-workout-changes";
import { IntervalChart } from "./interval-chart";
import { WarningFlag } from "./warning-flag";

const sportSchema = z.enum(SPORTS).exclude(["triathlon"]);
const editSchema = z.object({ durationMin: durationMinSchema, sport: sportSchema });

interface EditSheetProps {
  workout: PlannedWorkout;
  changes: WorkoutChanges;
  onClose: () => void;
}

export function EditSheet({ workout, changes, onClose }: EditSheetProps): ReactElement {
  const { t } = useTranslation(["workout", "common"]);
  const format = useFormat();
  const form = useSchemaForm(editSchema, {
    durationMin: String(workout.durationMin),
    sport: sportSchema.safeParse(workout.sport).data,
  });
  const { isDirty, isSubmitting } = form.formState;
  const change = editSchema.safeParse(form.watch()).data;
  const trial = change && changes.tryOut(workout, change);
  const revised = trial?.workout;
  const sports = sportSchema.options.map((value) => {
    const sport = value === "run" && isWalk(workout) ? ("walk" as const) : value;
    return { value, sport, label: t(`common:sport.${sport}`) };
  });

  const save = form.submit(async (values) => {
    if (!isDirty || (await changes.edit(workout, values))) onClose();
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
      <ChoiceField control={form.control} name="sport" label={t("common:field.sport")} options={sports} />
      <View className="h-10 justify-end">{revised && <IntervalChart workout={revised} height={40} />}</View>
      <Text variant="small" tone="secondary" aria-live="polite">
        {revised
          ? t("edit.preview", { name: nameOf(revised), load: format.number(revised.targetLoad) })
          : " "}
      </Text>
      <View aria-live="polite" className="min-h-5">
        <WarningFlag warnings={trial?.warnings ?? []} />
      </View>
    </Sheet>
  );
}
