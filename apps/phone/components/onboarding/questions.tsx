import type { User } from "@tlp/core";
import { type ReactElement, useEffect } from "react";
import { BackHandler, Platform } from "react-native";

import { MedicalNote } from "@/components/about";
import { DeleteAccountButton } from "@/components/account";
import { WeekMinutesFields } from "@/components/availability";
import { HeartRateHelp, ProfileFields, UnitsChoice } from "@/components/profile";
import { Button, FormError, Screen } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import type { KeptAnswers } from "./kept-answers";
import { StepBar } from "./step-bar";
import { useOnboarding } from "./use-onboarding";

interface QuestionsProps {
  user: User;
  kept?: KeptAnswers;
  onSaved: () => void;
}

export function Questions({ user, kept, onSaved }: QuestionsProps): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const { topic, fields, athlete, form, week, units, changeUnits, next, back, signOut } = useOnboarding(
    user,
    kept,
    onSaved,
  );

  useEffect(() => {
    if (!back || Platform.OS !== "android") return;
    const backKey = BackHandler.addEventListener("hardwareBackPress", () => {
      back();
      return true;
    });
    return () => backKey.remove();
  }, [back]);

  return (
    <Screen
      key={topic}
      title={t(`topic.${topic}.title`)}
      subtitle={t(topic === "days" ? "onboarding.weekSubtitle" : `topic.${topic}.subtitle`)}
      back={back}
      bar={<StepBar step={topic} />}
      actions={!back && <Button small variant="text" label={t("onboarding.signOut")} onPress={signOut} />}
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.continue")} busy={form.formState.isSubmitting} onPress={next} />
        </>
      }
    >
      {topic === "body" && <UnitsChoice value={units} onChange={changeUnits} />}
      {topic === "days" && (
        <WeekMinutesFields control={week.control} sports={[...athlete.sports, ...athlete.crossTraining]} />
      )}
      <ProfileFields control={form.control} fields={fields} athlete={athlete} units={units} />
      {topic === "heart" && <HeartRateHelp form={form} />}
      {!back && (
        <>
          <MedicalNote />
          <DeleteAccountButton />
        </>
      )}
    </Screen>
  );
}
