import type { Entitlement, Store } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Badge, Card, Divider, Notice, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { describeStanding } from "../standing";
import { benefitsOf } from "../wording";
import { BenefitList } from "./benefit-list";
import { StandingNotice } from "./standing-notice";

interface CurrentTierProps {
  entitlement: Entitlement;
  isUnverified: boolean;
  store: Store | null;
}

export function CurrentTier({ entitlement, isUnverified, store }: CurrentTierProps): ReactElement {
  const { t } = useTranslation("subscription");
  const { badge, nextStep } = describeStanding(entitlement, isUnverified, useFormat());
  const { tier, payingTwice } = entitlement;
  return (
    <>
      {payingTwice && <Notice message={t("manage.notice.payingTwice")} />}
      <StandingNotice entitlement={entitlement} isUnverified={isUnverified} />
      <Card>
        <View className="gap-1">
          <View className="flex-row flex-wrap items-center justify-between gap-2">
            <Text variant="figure" level={2}>
              {t(`tier.${tier}`)}
            </Text>
            {badge && (
              <Badge
                label={badge.label}
                look={badge.isGood ? "done" : "warning"}
                icon={badge.isGood ? "checkmark-circle" : "alert-circle"}
              />
            )}
          </View>
          {nextStep ? <Text tone="secondary">{nextStep}</Text> : null}
        </View>
        <Divider />
        <BenefitList benefits={[t("benefit.free"), ...benefitsOf(tier, store)]} />
      </Card>
    </>
  );
}
