import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { useTranslation } from "@/lib/i18n";

import { QUESTIONS } from "./use-onboarding";

const STEPS = [...QUESTIONS, "health", "files"] as const;

export function StepBar(props: { step: (typeof STEPS)[number] }): ReactElement {
  const [step, steps] = [STEPS.indexOf(props.step) + 1, STEPS.length];
  const { t } = useTranslation("profile");
  return (
    <View
      accessible
      role="progressbar"
      aria-label={t("onboarding.step", { step, steps })}
      aria-valuemin={0}
      aria-valuemax={steps}
      aria-valuenow={step}
      className="flex-row gap-1.5"
    >
      {Array.from({ length: steps }, (_, index) => (
        <View key={index} className={clsx("h-1 flex-1 rounded-full", index < step ? "bg-ink" : "bg-line")} />
      ))}
    </View>
  );
}
