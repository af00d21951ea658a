import type { ReactElement } from "react";
import { View } from "react-native";

import { LinkPlatformRow } from "@/components/auth";
import { confirm, Row, RowGroup, Section } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";
import { countUnsentWrites } from "@/lib/outbox";
import { endSession } from "@/lib/session";

import { openDeletion } from "./delete-account-screen";
import { ExportRow } from "./export-row";

export function AccountSection(): ReactElement {
  const { t } = useTranslation("account");

  async function signOut(): Promise<void> {
    const unsent = countUnsentWrites();
    const warning = {
      title: t("unsent", { count: unsent }),
      message: t("signOut.message"),
      confirmLabel: t("signOut.confirm"),
      destructive: true,
    };
    if (unsent === 0 || (await confirm(warning))) await endSession();
  }

  return (
    <Section title={t("section")}>
      <RowGroup>
        <View>
          <LinkPlatformRow />
          <ExportRow />
        </View>
        <Row icon="log-out-outline" label={t("signOut.label")} trailing={null} onPress={signOut} />
        <Row icon="trash-outline" tone="danger" label={t("deletion.title")} onPress={openDeletion} />
      </RowGroup>
    </Section>
  );
}
