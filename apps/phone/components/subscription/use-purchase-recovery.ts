import { useCallback, useEffect, useRef } from "react";

import { useBilling, useUnconfirmedOrder } from "@/hooks/use-billing";
import { useOnline } from "@/lib/api";
import { openPaywallOnRefusal } from "@/lib/billing";
import { onForeground } from "@/lib/foreground";

export const CONFIRMATION_RETRY_MS = 10_000;

/**
 * Sweeps for purchases that the server may lack: at launch, on return to the foreground or to the network,
 * whenever the store makes one, and on a timer while an order is unconfirmed.
 */
export function usePurchaseRecovery(): void {
  const billing = useBilling();
  const isOnline = useOnline();
  const order = useUnconfirmedOrder();
  const isAwaiting = order !== undefined && !order.awaitsApproval;

  useEffect(() => {
    const stopListening = billing.onStorePurchase(() => void billing.recover());
    const stopWaking = onForeground(billing.recover);
    return () => {
      stopListening();
      stopWaking();
    };
  }, [billing]);

  // A sweep's own calls can flip `isOnline`, which must not set off the next one at once.
  const isSweeping = useRef(false);
  const retry = useCallback(async () => {
    if (isSweeping.current) return;
    isSweeping.current = true;
    await billing.recover();
    isSweeping.current = false;
  }, [billing]);

  useEffect(() => {
    if (isOnline) void retry();
  }, [retry, isOnline]);

  useEffect(() => {
    if (!isAwaiting) return;
    const timer = setInterval(retry, CONFIRMATION_RETRY_MS);
    return () => clearInterval(timer);
  }, [retry, isAwaiting]);
}

/** Opens the paywall whenever the server refuses a call for want of a tier. */
export function usePaywallOnRefusal(): void {
  useEffect(openPaywallOnRefusal, []);
}
