import type { Sport } from "@tlp/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";

import { Section, SportIcon, TextField } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { SHORT_SESSION_MIN } from "../background-draft";
import type { ProfileForm } from "../use-profile-form";

export function BackgroundFields({
  control,
  sport,
}: Pick<ProfileForm, "control"> & { sport: Sport }): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const { sessions, weeklyHours } = useWatch({ control, name: `background.${sport}` });
  const isEstimated = /[1-9]/.test(sessions) && !weeklyHours.trim();
  return (
    <Section title={t(`common:sport.${sport}`)} action={<SportIcon sport={sport} size={24} tone="muted" />}>
      <TextField
        control={control}
        name={`background.${sport}.sessions`}
        label={t(`background.${sport}.sessions`)}
        keypad="whole"
      />
      <TextField
        control={control}
        name={`background.${sport}.weeklyHours`}
        label={t(`background.${sport}.weeklyHours`)}
        hint={isEstimated ? t("hint.weeklyHours", { minutes: SHORT_SESSION_MIN }) : undefined}
        keypad="punctuated"
        unit={t("common:unit.h")}
      />
      <TextField
        control={control}
        name={`background.${sport}.longestMin`}
        label={t(`background.${sport}.longestMin`)}
        keypad="whole"
        unit={t("common:unit.min")}
      />
    </Section>
  );
}
