import type { Sport } from "@tlp/core";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { View } from "react-native";

import { FieldError, MultiChoices } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import type { ProfileForm } from "../use-profile-form";

interface SportsFieldProps extends Pick<ProfileForm, "control"> {
  name: "sports" | "crossTraining";
  options: readonly Sport[];
}

export function SportsField({ control, name, options }: SportsFieldProps): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const { field, fieldState } = useController({ control, name });
  return (
    <View className="gap-2">
      <FieldError message={fieldState.error?.message} />
      <MultiChoices
        look="rows"
        label={t(`topic.${name}.name`)}
        options={options.map((sport) => ({ value: sport, sport, label: t(`common:sport.${sport}`) }))}
        values={field.value}
        onChange={field.onChange}
      />
    </View>
  );
}
