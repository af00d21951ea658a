import { type Guidance, GUIDANCES, isRide, type Sport } from "@tlp/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";

import { ChoiceField } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import type { ProfileForm } from "../use-profile-form";

type Props = Pick<ProfileForm, "control">;

/** The threshold that a sport needs before power or pace can guide it. */
const THRESHOLD_OF: Partial<Record<Sport, "ftpW" | "thresholdPaceSecPerKm" | "swimPaceSecPer100m">> = {
  run: "thresholdPaceSecPerKm",
  bike: "ftpW",
  mtb: "ftpW",
  swim: "swimPaceSecPer100m",
};

export function DefaultGuidanceField({ control }: Props): ReactElement {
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

export function SportGuidanceField({ control, sport }: Props & { sport: Sport }): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const draft = useWatch({ control });
  const threshold = THRESHOLD_OF[sport];
  const measure = isRide(sport) ? "power" : "pace";
  const guidances: Guidance[] = threshold ? ["hr", measure, "cadence"] : ["hr", "cadence"];
  const isUnmeasured = threshold && draft.guidanceBySport?.[sport] === measure && !draft[threshold]?.trim();
  return (
    <ChoiceField
      control={control}
      name={`guidanceBySport.${sport}`}
      look="segmented"
      label={t("field.guidanceBySport", { sport: t(`common:sport.${sport}`) })}
      hint={isUnmeasured ? t(`unmeasured.${measure}`) : undefined}
      options={[
        { value: "", label: t("sameGuidance") },
        ...guidances.map((value) => ({ value, label: t(`common:guidance.${value}`) })),
      ]}
    />
  );
}
