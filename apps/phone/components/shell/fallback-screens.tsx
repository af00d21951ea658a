import { type ErrorBoundaryProps, router } from "expo-router";
import { type ReactElement, useEffect } from "react";

import { EmptyState, Screen } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";
import { log } from "@/lib/log";

import { PhoneColumn } from "./phone-column";

export function NotFoundScreen(): ReactElement {
  const { t } = useTranslation();
  const action = { label: t("notFound.action"), onPress: () => router.replace("/") };
  return (
    <Screen title={t("notFound.title")}>
      <EmptyState icon="compass-outline" message={t("notFound.message")} action={action} />
    </Screen>
  );
}

/** Takes the place of the whole app when a screen throws. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactElement {
  const { t } = useTranslation();
  useEffect(() => log.write("a screen crashed", error), [error]);
  const action = { label: t("action.retry"), onPress: retry };
  return (
    <PhoneColumn>
      <Screen title={t("failure.crashTitle")}>
        <EmptyState icon="alert-circle-outline" message={t("failure.crash")} action={action} />
      </Screen>
    </PhoneColumn>
  );
}
