import { useMutation } from "@tanstack/react-query";
import type { Entitlement, PaidTier } from "@tlp/core";

import { useApiMutation } from "@/hooks/use-api";
import { useBilling, useUnconfirmedOrder } from "@/hooks/use-billing";
import { fulfilment, type Outcome } from "@/lib/billing";
import { cachedReply } from "@/lib/cache";

/** A tier to buy, or one of the other two things to ask of the store. */
export type StoreRequest = PaidTier | "restore" | "recover";

export interface Purchases {
  request(request: StoreRequest): void;
  /** The request under way, during which all buttons are locked. */
  running: StoreRequest | undefined;
  /** How the last request ended, for as long as that is true, or else what an earlier order waits for. */
  outcome: Outcome | undefined;
  /** Ordered, and not yet paid for. */
  pendingTier: PaidTier | undefined;
  forget(): void;
}

const NEVER_REACHED_SERVER: Outcome[] = ["unreachable", "restoreFailed"];

/** What the other outcomes speak of. */
const positionOf = (entitlement: Entitlement | undefined): string =>
  JSON.stringify([entitlement?.tier, entitlement?.subscription, entitlement?.pendingTier]);

/** The tier of an order that waits for its payment, or for a parent's approval. */
export function usePendingTier(entitlement: Entitlement | undefined): PaidTier | undefined {
  const order = useUnconfirmedOrder();
  const isAsked = order?.awaitsApproval && entitlement && !fulfilment(order.tier, entitlement);
  return entitlement?.pendingTier ?? (isAsked ? order.tier : undefined);
}

export function usePurchases(entitlement: Entitlement | undefined): Purchases {
  const billing = useBilling();
  const order = useUnconfirmedOrder();
  const pendingTier = usePendingTier(entitlement);
  const asking = useMutation({
    async mutationFn(request: PaidTier | "restore") {
      const outcome = await (request === "restore" ? billing.restore() : billing.buy(request));
      return { outcome, position: positionOf(cachedReply("getEntitlement")) };
    },
  });
  const { mutateAsync: readStoreAgain } = useApiMutation("refreshEntitlement");
  const checking = useMutation({ mutationFn: () => billing.recover().then(() => readStoreAgain()) });

  function lastOutcome(): Outcome | undefined {
    const { data: ended, variables: request } = asking;
    if (!ended || !request) return undefined;
    const { outcome, position } = ended;
    const wasWaiting = outcome === "pending" || outcome === "unconfirmed";
    const fulfilled = wasWaiting && request !== "restore" && entitlement && fulfilment(request, entitlement);
    if (fulfilled) return fulfilled;
    const isStillTrue = position === positionOf(entitlement) || NEVER_REACHED_SERVER.includes(outcome);
    return isStillTrue && outcome !== "unconfirmed" ? outcome : undefined;
  }

  function currentOutcome(): Outcome | undefined {
    if (asking.isPending) return undefined;
    const isCharged = order && !order.awaitsApproval;
    if (isCharged && !(entitlement && fulfilment(order.tier, entitlement))) return "unconfirmed";
    return lastOutcome() ?? (pendingTier && "pending");
  }

  const checkingNow = checking.isPending ? "recover" : undefined;
  return {
    request: (request) => (request === "recover" ? checking.mutate() : asking.mutate(request)),
    running: asking.isPending ? asking.variables : checkingNow,
    outcome: currentOutcome(),
    pendingTier,
    forget: asking.reset,
  };
}
