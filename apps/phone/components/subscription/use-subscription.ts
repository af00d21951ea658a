import type { Store } from "@tlp/core";

import { showSnackbar } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useBilling } from "@/hooks/use-billing";
import { type EntitlementView, useEntitlement } from "@/hooks/use-entitlement";
import { useMe } from "@/hooks/use-me";
import { messageOf } from "@/lib/i18n";

import { type Purchases, usePurchases } from "./use-purchases";
import { useStorePage } from "./use-store-page";

export interface SubscriptionSettings {
  store: Store | null;
  entitlement: EntitlementView;
  purchases: Purchases;
  openStorePage: (() => void) | undefined;
  /** Has the server read the stores again. */
  refresh(): Promise<unknown>;
  overnight: { value: boolean; disabled: boolean; onChange(value: boolean): void };
}

const showFailure = { onError: (error: unknown): void => showSnackbar(messageOf(error)) };

export function useSubscription(): SubscriptionSettings {
  const entitlement = useEntitlement();
  const me = useMe();
  const refreshing = useApiMutation("refreshEntitlement", showFailure);
  const saving = useApiMutation("updateMe", showFailure);
  const beingSaved = saving.isPending ? saving.variables.body.adaptOvernight : undefined;

  return {
    store: useBilling().store,
    entitlement,
    purchases: usePurchases(entitlement.data),
    openStorePage: useStorePage(entitlement.data),
    refresh: () => Promise.allSettled([refreshing.mutateAsync()]),
    overnight: {
      value: beingSaved ?? me?.adaptOvernight ?? true,
      disabled: saving.isPending,
      onChange: (adaptOvernight) => saving.mutate({ body: { adaptOvernight } }),
    },
  };
}
