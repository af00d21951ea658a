import { type Entitlement, PAID_FEATURES, type PaidTier, type Store, type Tier, tierAllows } from "@tlp/core";

import type { Outcome, Trial } from "@/lib/billing";
import { i18n } from "@/lib/i18n";

const t = i18n.getFixedT(null, "subscription");

export const isSuccess = (outcome: Outcome | undefined): boolean =>
  outcome === "active" || outcome === "scheduled" || outcome === "restored";

export function describeOutcome(
  outcome: Outcome,
  entitlement: Entitlement | undefined,
  pendingTier?: PaidTier,
): string {
  if (outcome === "pending" && pendingTier) return t("pendingOrder", { tier: t(`tier.${pendingTier}`) });
  const { tier = "free", subscription } = entitlement ?? {};
  return t(`outcome.${outcome}`, {
    tier: t(`tier.${tier}`),
    store: subscription ? t(`store.${subscription.store}`) : "",
  });
}

export const describeTrial = ({ unit, count }: Trial): string => t(`paywall.trial.${unit}`, { count });

/** All that a tier gives on this phone, from core's table. The watch app does not pair with an iPhone. */
export const benefitsOf = (tier: Tier, store: Store | null): string[] =>
  PAID_FEATURES.filter((feature) => tierAllows(tier, feature)).flatMap((feature) =>
    feature === "watchTargets" && store !== "apple"
      ? [t("benefit.watchApp"), t("benefit.watchTargets")]
      : t(`benefit.${feature}`),
  );
