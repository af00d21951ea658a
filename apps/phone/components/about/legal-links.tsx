import { LEGAL_PAGES, type LegalPage, legalPath } from "@tlp/core";
import type { ReactElement } from "react";
import { Linking, View } from "react-native";

import { Button, Text } from "@/components/ui";
import { serverAddress } from "@/lib/api";
import { useTranslation } from "@/lib/i18n";

/** The server forwards to the owner's page, so the links depend on no call. */
export const openLegalPage = (page: LegalPage): Promise<unknown> =>
  Linking.openURL(`${serverAddress()}/api${legalPath(page)}`);

export function LegalLinks(): ReactElement {
  const { t } = useTranslation("about");
  return (
    <View className="flex-row flex-wrap justify-center">
      {LEGAL_PAGES.map((page) => (
        <Button
          key={page}
          small
          role="link"
          variant="text"
          label={t(page)}
          onPress={() => openLegalPage(page)}
        />
      ))}
    </View>
  );
}

/** For wherever an account can be created. */
export function LegalAgreement(): ReactElement {
  const { t } = useTranslation("about");
  return (
    <View>
      <Text variant="caption" tone="muted" className="text-center">
        {t("agreement")}
      </Text>
      <LegalLinks />
    </View>
  );
}
