import { type Entitlement, PAID_TIERS, type PaidTier } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import type { Offer } from "@/lib/billing";
import { useTranslation } from "@/lib/i18n";

import type { Paywall } from "../use-paywall";
import { benefitsOf, describeTrial } from "../wording";
import { TierCard } from "./tier-card";

interface TierListProps extends Pick<Paywall, "store" | "choices" | "chosen" | "choose"> {
  entitlement: Entitlement;
  offers: Offer[];
  pendingTier: PaidTier | undefined;
  isLocked: boolean;
}

export function TierList({
  store,
  entitlement,
  offers,
  pendingTier,
  choices,
  chosen,
  choose,
  isLocked,
}: TierListProps): ReactElement {
  const { t } = useTranslation("subscription");

  function tagOf(tier: PaidTier): string | undefined {
    if (tier === entitlement.tier) return t("paywall.current");
    if (entitlement.active && tier === entitlement.subscription?.scheduledTier) return t("paywall.scheduled");
    if (tier === pendingTier) return t("manage.status.pending");
    if (offers.length > 0 && !offers.some((offer) => offer.tier === tier)) return t("paywall.notListed");
    const trial = choices.find((choice) => choice.tier === tier)?.trial;
    return trial ? describeTrial(trial) : undefined;
  }

  return (
    <View role="radiogroup" aria-label={t("paywall.tiers")} className="gap-3">
      {PAID_TIERS.map((tier) => (
        <TierCard
          key={tier}
          tier={tier}
          price={offers.find((offer) => offer.tier === tier)?.price}
          tag={tagOf(tier)}
          benefits={benefitsOf(tier, store)}
          isChosen={tier === chosen?.tier}
          onChoose={choices.some((choice) => choice.tier === tier) ? () => choose(tier) : undefined}
          isLocked={isLocked}
        />
      ))}
    </View>
  );
}
