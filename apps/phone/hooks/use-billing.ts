import { confirm } from "@/components/ui";
import {
  type Billing,
  createBilling,
  storefront,
  type UnconfirmedOrder,
  useUnconfirmedOrders,
} from "@/lib/billing";
import { settleWrite } from "@/lib/cache";
import { i18n } from "@/lib/i18n";
import { useSession } from "@/lib/session";

let current: { accountId: string; billing: Billing } | undefined;

function billingOf(accountId: string): Billing {
  if (current?.accountId === accountId) return current.billing;
  const isSignedIn = (): boolean => useSession.getState().accountId === accountId;
  const billing = createBilling({
    accountId,
    storefront,
    askToTransfer: async () =>
      isSignedIn() &&
      confirm({
        icon: "swap-horizontal",
        title: i18n.t("subscription:transfer.title"),
        message: i18n.t("subscription:transfer.message"),
        confirmLabel: i18n.t("subscription:transfer.confirm"),
        cancelLabel: i18n.t("subscription:transfer.cancel"),
      }),
    onEntitlement(entitlement) {
      if (isSignedIn()) settleWrite("refreshEntitlement", entitlement);
    },
  });
  current = { accountId, billing };
  return billing;
}

const useAccountId = (): string => useSession(({ accountId }) => accountId ?? "");

/** The signed-in athlete's one `Billing`. */
export const useBilling = (): Billing => billingOf(useAccountId());

/** An order that the store took and the server has yet to confirm. */
export function useUnconfirmedOrder(): UnconfirmedOrder | undefined {
  const accountId = useAccountId();
  return useUnconfirmedOrders((orders) => orders[accountId]);
}
