import { router } from "expo-router";
import type { ReactElement } from "react";

import { Button, Icon, QueryView, Row, RowGroup, Screen, Toggle } from "@/components/ui";
import { openPaywall } from "@/lib/billing";
import { useTranslation } from "@/lib/i18n";

import { localPanels } from "./local-panels";
import { CurrentTier } from "./sections/current-tier";
import { OutcomeNotice } from "./sections/outcome-notice";
import { useSubscription } from "./use-subscription";

export function SubscriptionScreen(): ReactElement {
  const { t } = useTranslation("subscription");
  const { store, entitlement, purchases, openStorePage, refresh, overnight } = useSubscription();
  const { request, running, outcome, pendingTier } = purchases;
  const held = entitlement.data;
  const subscription = held?.subscription;

  // A charge that awaits confirmation is shown even while the tier cannot be read.
  const footer = (held || outcome === "unconfirmed") && (
    <>
      {outcome && <OutcomeNotice outcome={outcome} entitlement={held} pendingTier={pendingTier} />}
      {outcome === "unconfirmed" || held?.pendingTier ? (
        <Button label={t("checkAgain")} busy={running !== undefined} onPress={() => request("recover")} />
      ) : (
        <Button
          label={t(held?.active ? "manage.change" : "manage.subscribe")}
          disabled={running !== undefined}
          onPress={() => {
            purchases.forget();
            openPaywall();
          }}
        />
      )}
    </>
  );

  return (
    <Screen back title={t("manage.title")} onRefresh={refresh} footer={footer}>
      <QueryView query={entitlement} skeleton={[200, 120]}>
        {(known) => (
          <>
            <CurrentTier entitlement={known} isUnverified={entitlement.isUnverified} store={store} />
            {entitlement.allows("recalculate") && (
              <RowGroup>
                {entitlement.allows("overnightAdaptation") && (
                  <Toggle label={t("manage.overnight")} detail={t("manage.overnightDetail")} {...overnight} />
                )}
                <Row label={t("manage.recalculate")} onPress={() => router.push("/recalculate")} />
              </RowGroup>
            )}
            {subscription && (
              <RowGroup>
                <Row
                  label={t("manage.boughtIn")}
                  value={t(`storeName.${subscription.store}`)}
                  detail={subscription.isTest ? t("manage.testPurchase") : undefined}
                />
                {openStorePage && (
                  <Row
                    label={t("openStore", { store: t(`store.${subscription.store}`) })}
                    detail={t("manage.storeDetail")}
                    trailing={<Icon name="open-outline" size={18} tone="muted" />}
                    onPress={openStorePage}
                  />
                )}
              </RowGroup>
            )}
            {store && (
              <Button
                variant="text"
                label={t("restorePurchases")}
                busy={running === "restore"}
                onPress={() => request("restore")}
              />
            )}
            {localPanels && <localPanels.StoreEventsPanel tier={known.tier} />}
          </>
        )}
      </QueryView>
    </Screen>
  );
}
