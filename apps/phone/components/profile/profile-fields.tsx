import { isRide, MONDAY_FIRST, type Profile, type Sport, SPORTS, type Units } from "@tlp/core";
import type { ReactElement } from "react";
import type { Control } from "react-hook-form";

import { ChoiceField, TextField } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { crossTrainingOptions, sportsAskedIn } from "./asked-sports";
import type { Draft, DraftField, Stored } from "./draft";
import { BackgroundFields } from "./sections/background-fields";
import { DefaultGuidanceField, SportGuidanceField } from "./sections/guidance-fields";
import { SportsField } from "./sections/sports-field";
import { TimeZoneField } from "./sections/time-zone-field";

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

function SportHeartRateField({ control, sport }: { control: DraftControl; sport: Sport }): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  return (
    <TextField
      control={control}
      name={`thresholdHrBySport.${sport}`}
      label={t("field.thresholdHrBySport", { sport: t(`common:sport.${sport}`) })}
      hint={t(isRide(sport) ? "hint.thresholdHrOnBike" : "hint.thresholdHrBySport")}
      keypad="whole"
      unit={t("common:unit.bpm")}
    />
  );
}

function DayField({
  control,
  name,
}: {
  control: DraftControl;
  name: "daysPerWeek" | "longDay" | "restDay";
}): ReactElement {
  const { t } = useTranslation("profile");
  const format = useFormat();
  const days = MONDAY_FIRST.map((weekday, index) =>
    name === "daysPerWeek"
      ? { value: index + 1, label: format.number(index + 1) }
      : { value: weekday, label: format.weekday(weekday, "weekdayShort") },
  );
  const options = [{ value: null, label: t("anyDay") }, ...days];
  return <ChoiceField control={control} name={name} label={t(`field.${name}`)} options={options} />;
}

const FOR_EACH_SPORT = {
  background: BackgroundFields,
  guidanceBySport: SportGuidanceField,
  thresholdHrBySport: SportHeartRateField,
};

interface FormProps {
  control: DraftControl;
  /** Their sports decide what is asked. */
  athlete: Stored;
  units: Units;
}

function BySportFields({
  control,
  athlete,
  name,
}: Omit<FormProps, "units"> & { name: keyof typeof FOR_EACH_SPORT }): ReactElement[] {
  const OneSport = FOR_EACH_SPORT[name];
  return sportsAskedIn(name, athlete).map((sport) => (
    <OneSport key={sport} control={control} sport={sport} />
  ));
}

function ProfileField({ control, athlete, units, name }: FormProps & { name: DraftField }): ReactElement {
  switch (name) {
    case "sports":
      return <SportsField control={control} name={name} options={SPORTS} />;
    case "crossTraining":
      return <SportsField control={control} name={name} options={crossTrainingOptions(athlete)} />;
    case "defaultGuidance":
      return <DefaultGuidanceField control={control} />;
    case "timeZone":
      return <TimeZoneField control={control} />;
    case "daysPerWeek":
    case "longDay":
    case "restDay":
      return <DayField control={control} name={name} />;
    case "background":
    case "guidanceBySport":
    case "thresholdHrBySport":
      return <BySportFields control={control} athlete={athlete} name={name} />;
    default:
      return <TypedField control={control} name={name} units={units} />;
  }
}

export function ProfileFields({
  fields,
  ...form
}: FormProps & { fields: readonly DraftField[] }): ReactElement[] {
  return fields.map((name) => <ProfileField key={name} name={name} {...form} />);
}
