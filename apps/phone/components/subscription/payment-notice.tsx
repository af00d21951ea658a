import type { Entitlement } from "@tlp/core";
import type { ReactElement } from "react";

import { useEntitlement } from "@/hooks/use-entitlement";

import { StandingNotice } from "./sections/standing-notice";

const needsPayment = ({ subscription }: Entitlement): boolean =>
  subscription?.willRenew === true && (subscription.state === "grace" || subscription.state === "on_hold");

/** For Today: a failed payment, for as long as it can be put right. */
export function PaymentNotice(): ReactElement | null {
  const { data: entitlement, isUnverified } = useEntitlement();
  if (!entitlement || !needsPayment(entitlement)) return null;
  return <StandingNotice entitlement={entitlement} isUnverified={isUnverified} />;
}
