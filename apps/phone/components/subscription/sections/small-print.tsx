import type { Store } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { LegalLinks } from "@/components/about";
import { Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

/** What both stores' review rules ask a paywall to say. */
export function SmallPrint({ store }: { store: Store | null }): ReactElement {
  const { t } = useTranslation("subscription");
  return (
    <View className="gap-2 pt-2">
      {store && (
        <Text variant="caption" tone="muted" className="text-center">
          {t("paywall.renewalTerms", { store: t(`store.${store}`) })}
        </Text>
      )}
      <Text variant="caption" tone="muted" className="text-center">
        {t("paywall.freeUse")}
      </Text>
      <LegalLinks />
    </View>
  );
}
