import type { ReactElement } from "react";

import { Skeleton } from "@/components/skeletons";
import { Button, Notice, QueryView, Screen } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { localPanels } from "./local-panels";
import { BuyBar } from "./sections/buy-bar";
import { PlanImpact } from "./sections/plan-impact";
import { SmallPrint } from "./sections/small-print";
import { TierList } from "./sections/tier-list";
import { usePaywall } from "./use-paywall";
import { useStorePage } from "./use-store-page";

const CARD_HEIGHTS = [110, 150, 190];

export function PaywallScreen(): ReactElement {
  const { t } = useTranslation(["subscription", "common"]);
  const { feature, store, entitlement, offering, reloadOffering, purchases, message, ...choice } =
    usePaywall();
  const held = entitlement.data;
  const openStorePage = useStorePage(held);
  const purpose = feature ?? (held?.active ? "change" : "subscribe");
  const isLocked = purchases.running !== undefined;

  const restoreButton = (
    <Button
      small
      variant="text"
      label={t("restore")}
      busy={purchases.running === "restore"}
      disabled={isLocked && purchases.running !== "restore"}
      onPress={() => purchases.request("restore")}
    />
  );

  return (
    <Screen
      close
      title={held ? t(`paywall.title.${purpose}`) : t("manage.title")}
      subtitle={held && t(`paywall.reason.${purpose}`)}
      actions={store && held ? restoreButton : undefined}
      footer={
        held &&
        (message || choice.chosen) && (
          <BuyBar
            chosen={choice.chosen}
            purchases={purchases}
            message={message}
            entitlement={held}
            openStorePage={openStorePage}
          />
        )
      }
    >
      {feature === "recalculate" && <PlanImpact />}
      <QueryView query={entitlement} skeleton={CARD_HEIGHTS}>
        {(known) =>
          offering ? (
            <>
              {!store && (
                <Notice
                  tone="info"
                  title={t("paywall.phoneOnly.title")}
                  message={t("paywall.phoneOnly.message")}
                />
              )}
              {store && offering.offers.length === 0 && (
                <Notice title={t("paywall.unavailable.title")} message={t("paywall.unavailable.message")}>
                  <Button small variant="quiet" label={t("common:action.retry")} onPress={reloadOffering} />
                </Notice>
              )}
              <TierList
                {...choice}
                store={store}
                entitlement={known}
                offers={offering.offers}
                pendingTier={purchases.pendingTier}
                isLocked={isLocked}
              />
            </>
          ) : (
            <Skeleton heights={CARD_HEIGHTS} />
          )
        }
      </QueryView>
      <SmallPrint store={store} />
      {localPanels && <localPanels.NextPurchasePanel />}
    </Screen>
  );
}
