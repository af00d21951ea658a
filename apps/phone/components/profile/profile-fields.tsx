import { GUIDANCES, MONDAY_FIRST, type Profile, type Units } from "@tlp/core";
import type { ReactElement } from "react";
import { type Control, useWatch } from "react-hook-form";

import { ChoiceField, TextField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import type { Draft, DraftField } from "./draft";
import { SportsField } from "./sections/sports-field";

type DraftControl = Control<Draft, unknown, Partial<Profile>>;

const TYPED_FIELDS = {
  birthYear: { keypad: "whole" },
  weightKg: { keypad: "decimal", metric: "kg", imperial: "lb" },
  restHr: { keypad: "whole", metric: "bpm" },
  maxHr: { keypad: "whole", metric: "bpm" },
  thresholdHr: { keypad: "whole", metric: "bpm" },
  ftpW: { keypad: "whole", metric: "w" },
  thresholdPaceSecPerKm: { keypad: "punctuated", metric: "perKm", imperial: "perMile" },
  swimPaceSecPer100m: { keypad: "punctuated", metric: "per100m", imperial: "per100yd" },
  weeklyHours: { keypad: "decimal", metric: "h" },
  longestRunMin: { keypad: "whole", metric: "min" },
  timeZone: { keypad: "code" },
} as const;

interface TypedFieldProps {
  control: DraftControl;
  name: keyof typeof TYPED_FIELDS;
  units: Units;
}

function TypedField({ control, name, units }: TypedFieldProps): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const {
    keypad,
    metric,
    imperial = metric,
  } = { metric: undefined, imperial: undefined, ...TYPED_FIELDS[name] };
  const unit = units === "metric" ? metric : imperial;
  return (
    <TextField
      control={control}
      name={name}
      label={t(`field.${name}`)}
      hint={name === "birthYear" || name === "weightKg" ? undefined : t(`hint.${name}`)}
      keypad={keypad}
      unit={unit && t(`common:unit.${unit}`)}
    />
  );
}

function GuidanceField({ control }: { control: DraftControl }): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const chosen = useWatch({ control, name: "defaultGuidance" });
  return (
    <ChoiceField
      control={control}
      name="defaultGuidance"
      look="segmented"
      label={t("field.defaultGuidance")}
      hint={t(`guidanceHint.${chosen}`)}
      options={GUIDANCES.map((value) => ({ value, label: t(`common:guidance.${value}`) }))}
    />
  );
}

function WeekdayField({
  control,
  name,
}: {
  control: DraftControl;
  name: "longDay" | "restDay";
}): ReactElement {
  const { t } = useTranslation("profile");
  const format = useFormat();
  const days = MONDAY_FIRST.map((value) => ({ value, label: format.weekday(value, "weekdayShort") }));
  const options = [{ value: null, label: t("anyDay") }, ...days];
  return <ChoiceField control={control} name={name} label={t(`field.${name}`)} options={options} />;
}

interface ProfileFieldsProps {
  control: DraftControl;
  fields: readonly DraftField[];
  units: Units;
}

export function ProfileFields({ control, fields, units }: ProfileFieldsProps): ReactElement[] {
  return fields.map((name) => {
    if (name === "sports") return <SportsField key={name} control={control} />;
    if (name === "defaultGuidance") return <GuidanceField key={name} control={control} />;
    if (name === "longDay" || name === "restDay")
      return <WeekdayField key={name} control={control} name={name} />;
    return <TypedField key={name} control={control} name={name} units={units} />;
  });
}
