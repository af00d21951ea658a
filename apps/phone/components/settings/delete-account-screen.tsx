import { useMutation } from "@tanstack/react-query";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { Button, confirm, Notice, Row, RowGroup, Screen, showSnackbar } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { call } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";
import { endSession } from "@/lib/session";

import { backToSettings } from "./profile-editor-screen";
import { ExportRow } from "./sections/export-row";

export function DeleteAccountScreen(): ReactElement {
  const { t } = useTranslation("settings");
  const email = useMe()?.email;
  const { mutate, isPending, error } = useMutation({
    async mutationFn() {
      await call("deleteAccount");
      await endSession({ accountDeleted: true });
      showSnackbar(t("deletion.done"));
    },
  });

  async function askToDelete(): Promise<void> {
    const sure = await confirm({
      title: t("deletion.confirmTitle"),
      message: t("deletion.confirmMessage", { email: email ?? "" }),
      confirmLabel: t("deletion.confirm"),
      icon: "trash-outline",
      destructive: true,
    });
    if (sure) mutate();
  }

  return (
    <Screen
      title={t("deletion.title")}
      subtitle={t("deletion.subtitle")}
      back={backToSettings}
      footer={
        <>
          {error && <Notice tone="danger" message={messageOf(error)} />}
          <Button variant="danger" label={t("deletion.action")} busy={isPending} onPress={askToDelete} />
        </>
      }
    >
      <Notice title={t("deletion.billingTitle")} message={t("deletion.billing")}>
        <Button
          small
          variant="quiet"
          label={t("deletion.manage")}
          onPress={() => router.push("/subscription")}
        />
      </Notice>
      <RowGroup>
        <Row icon="trash-outline" label={t("deletion.what")} />
        <Row icon="time-outline" label={t("deletion.when")} />
        <Row icon="heart-outline" label={t("deletion.untouched")} />
      </RowGroup>
      <RowGroup>
        <ExportRow />
      </RowGroup>
    </Screen>
  );
}
