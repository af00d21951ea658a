import type { Entitlement } from "@tlp/core";
import { useEffect, useRef } from "react";
import { Linking, Platform } from "react-native";

import { useApiMutation, useApiQuery } from "@/hooks/use-api";
import { storePageUrl } from "@/lib/billing";
import { onForeground } from "@/lib/foreground";

/**
 * Gives the way to open the subscription's page in its store, and reads the store again on return.
 * An iPhone may not link to another store.
 */
export function useStorePage(entitlement: Entitlement | undefined): (() => void) | undefined {
  const subscription = entitlement?.subscription;
  const setup = useApiQuery("getBillingSetup", undefined, { enabled: subscription?.store === "google" });
  const { mutate: readStoreAgain } = useApiMutation("refreshEntitlement");
  const isAway = useRef(false);

  useEffect(
    () =>
      onForeground(() => {
        if (isAway.current) readStoreAgain();
        isAway.current = false;
      }),
    [readStoreAgain],
  );

  if (!subscription || (Platform.OS === "ios" && subscription.store !== "apple")) return undefined;
  return () => {
    isAway.current = true;
    void Linking.openURL(storePageUrl(subscription.store, subscription.tier, setup.data));
  };
}
