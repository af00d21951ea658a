import type { User } from "@tlp/core";
import { Redirect, router } from "expo-router";
import { type ReactElement, useEffect, useState } from "react";
import { BackHandler, Platform } from "react-native";

import { WeekMinutesFields } from "@/components/availability";
import { HealthPermissionStep } from "@/components/health";
import { HeartRateHelp, ProfileFields, UnitsChoice } from "@/components/profile";
import { Button, FormError, Screen } from "@/components/ui";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { useMe } from "@/hooks/use-me";
import { useTranslation } from "@/lib/i18n";
import { endSession } from "@/lib/session";

import { StepBar } from "./step-bar";
import { STEPS, useOnboarding } from "./use-onboarding";

function openFirstGoal(): void {
  router.replace("/");
  router.push("/goal/new");
}

function Steps({ user }: { user: User }): ReactElement {
  const { t } = useTranslation(["profile", "common"]);
  const { index, topic, fields, form, week, units, changeUnits, next, back } = useOnboarding(user);
  const canGoBack = index > 0 && topic !== undefined;
  useLeaveGuard(canGoBack);

  useEffect(() => {
    if (!canGoBack || Platform.OS !== "android") return;
    const backKey = BackHandler.addEventListener("hardwareBackPress", () => {
      back();
      return true;
    });
    return () => backKey.remove();
  }, [canGoBack, back]);

  const bar = <StepBar step={index + 1} steps={STEPS.length + 1} />;
  if (!topic) return <HealthPermissionStep bar={bar} onDone={openFirstGoal} />;

  return (
    <Screen
      key={topic}
      title={t(`topic.${topic}.title`)}
      subtitle={t(topic === "days" ? "onboarding.weekSubtitle" : `topic.${topic}.subtitle`)}
      back={canGoBack && back}
      bar={bar}
      actions={
        !canGoBack && <Button small variant="text" label={t("onboarding.signOut")} onPress={endSession} />
      }
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.continue")} busy={form.formState.isSubmitting} onPress={next} />
        </>
      }
    >
      {topic === "body" && <UnitsChoice value={units} onChange={changeUnits} />}
      {topic === "days" && <WeekMinutesFields control={week.control} />}
      <ProfileFields control={form.control} fields={fields} units={units} />
      {topic === "heart" && <HeartRateHelp form={form} />}
    </Screen>
  );
}

export function OnboardingScreen(): ReactElement {
  const user = useMe();
  // The health step comes after the profile is saved, so only someone who arrives onboarded is sent on.
  const [isNeeded] = useState(user?.onboarded === false);
  return isNeeded && user ? <Steps user={user} /> : <Redirect href="/" />;
}
