import { router } from "expo-router";
import { type ReactElement, useEffect } from "react";

import { DeletionSignIn } from "@/components/auth";
import { useStorePage } from "@/components/subscription";
import { Button, Notice, Row, RowGroup, Screen } from "@/components/ui";
import { useEntitlement } from "@/hooks/use-entitlement";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { useSession } from "@/lib/session";

import { DeletionBar } from "./deletion-bar";
import { ExportRow } from "./export-row";

export const openDeletion = (): void => router.push("/delete-account");

/** For onboarding, which has no Settings. */
export function DeleteAccountButton(): ReactElement {
  const { t } = useTranslation("account");
  return <Button small variant="text" label={t("deletion.title")} onPress={openDeletion} />;
}

/** Open to anyone, since it is also the web page at which the stores want deletion offered. */
export function DeleteAccountScreen(): ReactElement {
  const { t } = useTranslation("account");
  const { accountId, deleted } = useSession();
  const openStorePage = useStorePage(useEntitlement().data);

  useEffect(() => {
    if (deleted) router.replace("/sign-in");
  }, [deleted]);

  return (
    <Screen
      title={t("deletion.title")}
      subtitle={t("deletion.subtitle")}
      back={() => goBack(accountId ? "/settings" : "/sign-in")}
      footer={accountId && <DeletionBar accountId={accountId} />}
    >
      <Notice title={t("deletion.billingTitle")} message={t("deletion.billing")}>
        {openStorePage && (
          <Button small role="link" variant="quiet" label={t("deletion.manage")} onPress={openStorePage} />
        )}
      </Notice>
      <RowGroup>
        <Row icon="trash-outline" label={t("deletion.what")} />
        <Row icon="time-outline" label={t("deletion.when")} />
        <Row icon="heart-outline" label={t("deletion.untouched")} />
      </RowGroup>
      {accountId ? (
        <RowGroup>
          <ExportRow />
        </RowGroup>
      ) : (
        <DeletionSignIn />
      )}
    </Screen>
  );
}
