import {
  addDays,
  formatRaceTime,
  GOAL_DAYS_AHEAD,
  type GoalInput,
  type IsoDate,
  lengthUnitFor,
  PRIORITIES,
} from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { ChoiceField, Choices, DateField, DistanceField, SportField, TextField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import type { SchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { createFormat } from "@/utils/format";
import { distanceText } from "@/utils/typed-distance";

import { commonDistances } from "../common-distances";
import { type GoalValues, targetIn } from "../goal-schema";

interface GoalFieldsProps {
  form: SchemaForm<GoalValues, GoalInput>;
  today: IsoDate;
}

export function GoalFields({ form, today }: GoalFieldsProps): ReactElement {
  const { t } = useTranslation(["goals", "common"]);
  const format = useFormat();
  const { units, timeZone } = format;
  const { control } = form;
  const [sport, priority, distance] = form.watch(["sport", "priority", "distanceKm"]);
  const target = targetIn(form.watch(), units);
  const unit = lengthUnitFor(sport, units);
  const quickPicks = commonDistances(sport, units).map(({ metres, name, only = "metric" }) => ({
    value: distanceText(metres, unit),
    label: name ? t(`distance.${name}`) : createFormat(only, timeZone).distance(metres, sport),
  }));

  return (
    <>
      <TextField
        control={control}
        name="name"
        label={t("form.name")}
        placeholder={t("form.namePlaceholder")}
      />
      <SportField control={control} name="sport" />
      <DateField
        control={control}
        name="eventDate"
        label={t("form.eventDate")}
        hint={t("form.eventDateHint")}
        min={addDays(today, GOAL_DAYS_AHEAD.min)}
        max={addDays(today, GOAL_DAYS_AHEAD.max)}
      />
      <View className="gap-2">
        <DistanceField control={control} name="distanceKm" label={t("form.distance")} unit={unit} />
        <Choices
          label={t("form.commonDistances")}
          options={quickPicks}
          value={distance}
          onChange={(text) => form.setValue("distanceKm", text, { shouldDirty: true, shouldValidate: true })}
        />
      </View>
      <TextField
        control={control}
        name="targetTimeSec"
        label={t("form.targetTime")}
        placeholder={t("form.targetTimePlaceholder")}
        keypad="punctuated"
        hint={
          target
            ? t(sport === "triathlon" ? "form.targetRead" : "form.targetPace", {
                time: formatRaceTime(target.timeSec),
                pace: format.paceOrSpeed(target.secPerKm, sport),
              })
            : t("form.targetTimeHint")
        }
      />
      <ChoiceField
        control={control}
        name="priority"
        look="segmented"
        label={t("form.priority")}
        hint={t(`priority.${priority}`)}
        options={PRIORITIES.map((value) => ({ value, label: value }))}
      />
    </>
  );
}
