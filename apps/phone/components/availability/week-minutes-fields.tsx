import { availabilitySchema, maxMinutesSchema, MONDAY_FIRST } from "@tlp/core";
import { clsx } from "clsx";
import { type ReactElement, useId } from "react";
import { type Control, type FieldPath, useController, useWatch } from "react-hook-form";
import { TextInput, View } from "react-native";

import { FieldError, IconButton, RowGroup, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

export const weekMinutesSchema = availabilitySchema.pick({ weekdays: true });

/** What the form must hold: an entry for each weekday, in any order. */
export interface WeekValues {
  weekdays: { weekday: number; maxMinutes: number | string }[];
}

interface WeekProps<Values extends WeekValues, Output> {
  control: Control<Values, unknown, Output>;
}

const STEP_MIN = 15;

const minutesIn = (typed: unknown): number | undefined => maxMinutesSchema.safeParse(typed).data;

export const weeklyMinutes = (weekdays: WeekValues["weekdays"]): number =>
  weekdays.reduce((total, { maxMinutes }) => total + (minutesIn(maxMinutes) ?? 0), 0);

function DayField<Values extends WeekValues, Output>({
  control,
  index,
  day,
}: WeekProps<Values, Output> & { index: number; day: string }): ReactElement {
  const { t } = useTranslation("availability");
  const format = useFormat();
  const errorId = useId();
  const { field, fieldState } = useController({
    control,
    name: `weekdays.${index}.maxMinutes` as FieldPath<Values>,
  });
  const minutes = minutesIn(field.value);
  const steps = (minutes ?? 0) / STEP_MIN;
  const less = minutesIn((Math.ceil(steps) - 1) * STEP_MIN);
  const more = minutesIn((Math.floor(steps) + 1) * STEP_MIN);

  return (
    <View className="gap-1 py-2">
      <View className="-mr-3 flex-row flex-wrap items-center justify-between">
        <View>
          <Text variant="label">{day}</Text>
          {minutes !== undefined && (
            <Text variant="caption" tone="muted">
              {minutes === 0 ? t("restDay") : format.minutes(minutes)}
            </Text>
          )}
        </View>
        <View className="flex-row items-center">
          <IconButton
            icon="remove"
            label={t("less", { day })}
            disabled={less === undefined}
            onPress={() => field.onChange(less)}
          />
          <TextInput
            ref={field.ref}
            aria-label={day}
            aria-invalid={fieldState.invalid}
            aria-describedby={fieldState.invalid ? errorId : undefined}
            accessibilityHint={t("dayHint")}
            inputMode="numeric"
            selectTextOnFocus
            maxFontSizeMultiplier={1.5}
            value={String(field.value ?? "")}
            onChangeText={field.onChange}
            onBlur={field.onBlur}
            className={clsx(
              "h-11 w-16 rounded-xl border bg-page p-0 text-center font-strong text-[16px] text-ink",
              fieldState.invalid ? "border-danger" : "border-line-strong",
            )}
          />
          <IconButton
            icon="add"
            label={t("more", { day })}
            disabled={more === undefined}
            onPress={() => field.onChange(more)}
          />
        </View>
      </View>
      <FieldError id={errorId} message={fieldState.error?.message} />
    </View>
  );
}

/** The week's grid: each day's minutes, typed or stepped, and their sum. */
export function WeekMinutesFields<Values extends WeekValues, Output>({
  control,
}: WeekProps<Values, Output>): ReactElement {
  const { t } = useTranslation("availability");
  const format = useFormat();
  const weekdays = useWatch({ control, name: "weekdays" as FieldPath<Values> }) as WeekValues["weekdays"];
  return (
    <View className="gap-3">
      <View className="flex-row flex-wrap justify-between gap-x-3 px-1">
        <Text variant="label">{t("total", { time: format.minutes(weeklyMinutes(weekdays)) })}</Text>
        <Text variant="small" tone="muted">
          {t("exceptions.minutes")}
        </Text>
      </View>
      <RowGroup>
        {MONDAY_FIRST.map((weekday) => (
          <DayField
            key={weekday}
            control={control}
            index={weekdays.findIndex((day) => day.weekday === weekday)}
            day={format.weekday(weekday)}
          />
        ))}
      </RowGroup>
    </View>
  );
}
