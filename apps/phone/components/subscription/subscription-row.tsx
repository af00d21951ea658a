import { router } from "expo-router";
import type { ReactElement } from "react";

import { Row } from "@/components/ui";
import { useEntitlement } from "@/hooks/use-entitlement";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { describeStanding } from "./standing";
import { usePendingTier } from "./use-purchases";

/** The row in Settings that leads to Manage subscription. It goes inside a `RowGroup`. */
export function SubscriptionRow(): ReactElement {
  const { t } = useTranslation("subscription");
  const { data: entitlement, isUnverified } = useEntitlement();
  const pendingTier = usePendingTier(entitlement);
  const format = useFormat();
  const standing = entitlement && describeStanding(entitlement, isUnverified, format);
  return (
    <Row
      label={t("manage.row")}
      value={entitlement && t(`tier.${entitlement.tier}`)}
      detail={
        pendingTier
          ? t("manage.pendingOrder", { tier: t(`tier.${pendingTier}`) })
          : (standing?.nextStep ?? standing?.badge?.label)
      }
      onPress={() => router.push("/subscription")}
    />
  );
}
