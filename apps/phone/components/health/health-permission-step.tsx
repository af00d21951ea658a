import { type ComponentProps, type ReactElement, useState } from "react";
import { Platform } from "react-native";

import { Button, IconDisc, Row, RowGroup, Screen, Text } from "@/components/ui";
import { turnOnHealthSync, useHealthState } from "@/lib/health";
import { useTranslation } from "@/lib/i18n";

import { HealthNotice } from "./health-notice";
import { LocalPermissionToggle } from "./local-permission-toggle";
import { useHealthStatus } from "./use-health";

const READS = [
  { name: "workouts", icon: "stopwatch-outline" },
  { name: "pulse", icon: "heart-outline" },
  { name: "steps", icon: "footsteps-outline" },
] as const;

interface StepProps extends Pick<ComponentProps<typeof Screen>, "bar" | "back"> {
  /** Called once the athlete has allowed it, put it off, or read why it is off. */
  onDone: () => unknown;
}

/** Onboarding's request for health data. */
export function HealthPermissionStep({ onDone, ...screen }: StepProps): ReactElement {
  const { t } = useTranslation(["health", "common"]);
  const { refusal, busy } = useHealthStatus();
  const [hasAsked, setHasAsked] = useState(false);

  async function ask(): Promise<void> {
    await turnOnHealthSync();
    if (useHealthState.getState().saved.access === "granted") onDone();
    else setHasAsked(true);
  }

  const isAnswered = hasAsked || refusal !== undefined;
  // App Review allows just one, neutral button before the system's sheet, where the athlete says yes or no.
  const canPutOff = Platform.OS !== "ios" && !isAnswered;
  const footer = (
    <>
      <Button label={t("common:action.continue")} busy={busy} onPress={isAnswered ? onDone : ask} />
      {canPutOff && <Button label={t("step.skip")} variant="text" small onPress={onDone} />}
    </>
  );

  return (
    <Screen title={t("step.title")} subtitle={t("step.subtitle")} footer={footer} {...screen}>
      <HealthNotice />
      <RowGroup>
        {READS.map(({ name, icon }) => (
          <Row
            key={name}
            leading={<IconDisc icon={icon} />}
            label={t(`step.${name}`)}
            detail={t(`step.${name}Detail`)}
          />
        ))}
      </RowGroup>
      <Text variant="small" tone="muted">
        {t("step.privacy")}
      </Text>
      <LocalPermissionToggle />
    </Screen>
  );
}
