import { useQuery } from "@tanstack/react-query";
import {
  type Entitlement,
  PAID_FEATURES,
  type PaidFeature,
  type PaidTier,
  type Store,
  tierAllows,
} from "@tlp/core";
import { useLocalSearchParams } from "expo-router";
import { useEffect, useRef, useState } from "react";

import { showSnackbar } from "@/components/ui";
import { useBilling } from "@/hooks/use-billing";
import { type EntitlementView, useEntitlement } from "@/hooks/use-entitlement";
import {
  changeTo,
  obstacleToBuying,
  type Offer,
  type Offering,
  type Outcome,
  takeBlockedAction,
  type TierChange,
} from "@/lib/billing";
import { goBack } from "@/lib/navigation";

import { type Purchases, usePurchases } from "./use-purchases";
import { describeOutcome, isSuccess } from "./wording";

export interface Choice extends Offer {
  change: TierChange;
}

export interface Paywall {
  /** What was blocked, if anything was. */
  feature: PaidFeature | undefined;
  store: Store | null;
  entitlement: EntitlementView;
  /** Undefined while it loads, and empty when it could not be loaded. */
  offering: Offering | undefined;
  reloadOffering(): void;
  /** The offers that the athlete can take now. */
  choices: Choice[];
  chosen: Choice | undefined;
  choose(tier: PaidTier): void;
  purchases: Purchases;
  /** How the last request ended, or else what stands in the way of one. */
  message: Outcome | undefined;
}

const NO_OFFERING: Offering = { offers: [] };

function choicesFor(offers: Offer[], entitlement: Entitlement): Choice[] {
  return offers.flatMap((offer) => {
    const change = changeTo(offer.tier, entitlement);
    if (!change) return [];
    return [{ ...offer, change, trial: change === "subscribe" ? offer.trial : null }];
  });
}

/** Leaves once the server says that the athlete has what they came for, and resumes what was blocked. */
function useLeaveWhen(isDone: boolean, farewell: string | undefined): void {
  const hasLeft = useRef(false);
  useEffect(() => {
    if (!isDone || hasLeft.current) return;
    hasLeft.current = true;
    const resume = takeBlockedAction();
    if (farewell) showSnackbar(farewell);
    goBack();
    resume?.();
  }, [isDone, farewell]);

  // However the paywall is closed, the blocked action is forgotten.
  useEffect(() => () => void takeBlockedAction(), []);
}

export function usePaywall(): Paywall {
  const params = useLocalSearchParams<{ feature?: string }>();
  const feature = PAID_FEATURES.find((known) => known === params.feature);
  const { store, getOffering } = useBilling();
  const entitlement = useEntitlement();
  const held = entitlement.data;
  const purchases = usePurchases(held);
  const { outcome, running } = purchases;
  const [openedAt] = useState(Date.now);
  const [picked, setPicked] = useState<PaidTier>();
  // Prices and trials depend on the store account, so they are never kept.
  const offering = useQuery({ queryKey: ["offering"], queryFn: getOffering, gcTime: 0 });

  // A cached tier may be the very one that the server has just refused, so only a newer reading unlocks.
  const isUnlocked = feature && entitlement.readAt >= openedAt && entitlement.allows(feature) === true;
  const isDone = !running && held !== undefined && (isUnlocked ?? isSuccess(outcome));
  useLeaveWhen(isDone, held && describeOutcome(outcome && isSuccess(outcome) ? outcome : "active", held));

  const obstacle = held && store && obstacleToBuying(held, store);
  const isSelling = !isDone && !obstacle && outcome !== "unconfirmed";
  const choices = isSelling && held && offering.data ? choicesFor(offering.data.offers, held) : [];
  const suggested = choices.find(
    ({ tier, change }) => change !== "downgrade" && (!feature || tierAllows(tier, feature)),
  );

  return {
    feature,
    store,
    entitlement,
    offering: offering.data ?? (offering.isError ? NO_OFFERING : undefined),
    reloadOffering: () => void offering.refetch(),
    choices,
    chosen: choices.find(({ tier }) => tier === picked) ?? suggested,
    choose(tier) {
      setPicked(tier);
      purchases.forget();
    },
    purchases,
    message: isDone ? undefined : (outcome ?? obstacle ?? undefined),
  };
}
