import { allowsSport, disciplinesOf, MONDAY_FIRST, type Sport } from "@tlp/core";
import { clsx } from "clsx";
import { type ReactElement, useId, useState } from "react";
import { type Control, type FieldPath, useController, useWatch } from "react-hook-form";
import { TextInput, View } from "react-native";

import { Button, FieldError, IconButton, RowGroup, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { listOf } from "./exception-text";
import { DISCIPLINES, PossibleSports } from "./sections/possible-sports";
import { firstDayIn, minutesIn, weeklyMinutes, type WeekValues } from "./week-schema";

interface WeekProps<Values extends WeekValues, Output> {
  control: Control<Values, unknown, Output>;
  /** The athlete's sports, each of which can then be kept to some weekdays. */
  sports?: Sport[];
}

interface DayProps<Values extends WeekValues, Output> extends WeekProps<Values, Output> {
  day: string;
  index: number;
  firstIndex: number;
  showsSports: boolean;
}

const STEP_MIN = 15;

function DayField<Values extends WeekValues, Output>(props: DayProps<Values, Output>): ReactElement {
  const { control, sports = [], showsSports, day, index, firstIndex } = props;
  const { t } = useTranslation("availability");
  const format = useFormat();
  const errorId = useId();
  const { field, fieldState } = useController({
    control,
    name: `weekdays.${index}.maxMinutes` as FieldPath<Values>,
    rules: { deps: `weekdays.${firstIndex}.maxMinutes` as FieldPath<Values> },
  });
  const possible = useController({ control, name: `weekdays.${index}.sports` as FieldPath<Values> }).field;
  const daySports = possible.value as WeekValues["weekdays"][number]["sports"];
  const ruledOut = DISCIPLINES.filter(
    (sport) => allowsSport({ sports }, sport) && !allowsSport({ sports: daySports }, sport),
  );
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
            repeatable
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
            repeatable
            icon="add"
            label={t("more", { day })}
            disabled={more === undefined}
            onPress={() => field.onChange(more)}
          />
        </View>
      </View>
      <FieldError id={errorId} message={fieldState.error?.message} />
      {!showsSports && minutes !== 0 && ruledOut.length > 0 && (
        <Text variant="caption" tone="muted" className="-mt-1">
          {t("without", { sports: listOf(ruledOut) })}
        </Text>
      )}
      {showsSports && minutes !== 0 && (
        <View className="py-1">
          <PossibleSports
            label={t("sportsOn", { day })}
            offered={sports}
            value={daySports}
            onChange={(chosen) => possible.onChange(chosen.length < DISCIPLINES.length ? chosen : null)}
          />
        </View>
      )}
    </View>
  );
}

/** The week's grid: each day's minutes, typed or stepped, their sum, and the sports that each day allows. */
export function WeekMinutesFields<Values extends WeekValues, Output>({
  control,
  sports = [],
}: WeekProps<Values, Output>): ReactElement {
  const { t } = useTranslation("availability");
  const format = useFormat();
  const weekdays = useWatch({ control, name: "weekdays" as FieldPath<Values> }) as WeekValues["weekdays"];
  const [showsSports, setShowsSports] = useState(false);
  const hasChoice = new Set(sports.flatMap(disciplinesOf)).size > 1 || weekdays.some((day) => day.sports);
  return (
    <View className="gap-3">
      <View className="flex-row flex-wrap justify-between gap-x-3 px-1">
        <Text variant="label">{t("total", { time: format.minutes(weeklyMinutes(weekdays)) })}</Text>
        <Text variant="small" tone="muted">
          {t("exceptions.minutes")}
        </Text>
      </View>
      {showsSports && (
        <Text variant="small" tone="muted" className="px-1">
          {t("sportsHint")}
        </Text>
      )}
      {hasChoice && !showsSports && (
        <Button small variant="quiet" label={t("chooseSports")} onPress={() => setShowsSports(true)} />
      )}
      <RowGroup>
        {MONDAY_FIRST.map((weekday) => (
          <DayField
            key={weekday}
            control={control}
            index={weekdays.findIndex((day) => day.weekday === weekday)}
            firstIndex={firstDayIn(weekdays)}
            sports={sports}
            showsSports={showsSports}
            day={format.weekday(weekday)}
          />
        ))}
      </RowGroup>
    </View>
  );
}
