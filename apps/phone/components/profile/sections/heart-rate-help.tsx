import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { Button, Notice, Sheet, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { ASSUMED_REST_HR, estimateHeartRates } from "../heart-rate-estimate";
import type { ProfileForm } from "../use-profile-form";

const EXPLAINED = [
  { field: "maxHr", text: "max" },
  { field: "thresholdHr", text: "threshold" },
] as const;

export function HeartRateHelp({ form }: { form: ProfileForm }): ReactElement {
  const { t } = useTranslation("profile");
  const [estimate, setEstimate] = useState<ReturnType<typeof estimateHeartRates>>();

  function accept(): void {
    const options = { shouldDirty: true, shouldValidate: form.formState.isSubmitted };
    for (const { field } of EXPLAINED) form.setValue(field, String(estimate?.[field]), options);
    if (!form.getValues("restHr").trim()) form.setValue("restHr", String(ASSUMED_REST_HR), options);
    setEstimate(undefined);
  }

  return (
    <>
      <Button
        small
        variant="quiet"
        icon="help-circle-outline"
        label={t("heartHelp.open")}
        className="self-start"
        onPress={() => setEstimate(estimateHeartRates(form.getValues(), new Date().getFullYear()))}
      />
      {estimate && (
        <Sheet
          title={t("heartHelp.title")}
          onClose={() => setEstimate(undefined)}
          footer={<Button label={t("heartHelp.estimate", estimate)} onPress={accept} />}
        >
          <View className="gap-1">
            <Text variant="strong">{t("field.restHr")}</Text>
            <Text tone="secondary">{t("heartHelp.rest", { restHr: ASSUMED_REST_HR })}</Text>
          </View>
          {EXPLAINED.map(({ field, text }) => (
            <View key={field} className="gap-1">
              <Text variant="strong">{t(`field.${field}`)}</Text>
              <Text tone="secondary">{t(`heartHelp.${text}`)}</Text>
            </View>
          ))}
          <Notice tone="info" message={t("heartHelp.caution")} />
        </Sheet>
      )}
    </>
  );
}
