import type { Entitlement } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import type { Paywall } from "../use-paywall";
import { describeTrial } from "../wording";
import { OutcomeNotice } from "./outcome-notice";

interface BuyBarProps extends Pick<Paywall, "chosen" | "purchases" | "message"> {
  entitlement: Entitlement;
  openStorePage: (() => void) | undefined;
}

function MainAction({
  chosen,
  purchases,
  message,
  entitlement,
  openStorePage,
}: BuyBarProps): ReactElement | null {
  const { t } = useTranslation("subscription");
  const { request, running } = purchases;
  const { subscription } = entitlement;

  if (message === "unconfirmed" || (message === "pending" && !chosen)) {
    return <Button label={t("checkAgain")} busy={running !== undefined} onPress={() => request("recover")} />;
  }
  if (
    subscription &&
    openStorePage &&
    (message === "otherStore" || message === "paymentProblem" || message === "paused")
  ) {
    return (
      <Button
        role="link"
        label={t("openStore", { store: t(`store.${subscription.store}`) })}
        onPress={openStorePage}
      />
    );
  }
  if (!chosen) return null;

  const { tier, price, trial } = chosen;
  const kind = trial ? "trial" : chosen.change;
  return (
    <>
      <Button
        label={t(`paywall.buy.${kind}`, { price })}
        busy={running === tier}
        disabled={running === "restore"}
        onPress={() => request(tier)}
      />
      <Text variant="caption" tone="muted" className="text-center">
        {t(`paywall.timing.${kind}`, { tier: t(`tier.${tier}`), trial: trial ? describeTrial(trial) : "" })}
      </Text>
    </>
  );
}

/** Pinned under the tiers, so that a message is seen wherever the list is scrolled to. */
export function BuyBar(props: BuyBarProps): ReactElement {
  return (
    <>
      {props.message && (
        <OutcomeNotice
          outcome={props.message}
          entitlement={props.entitlement}
          pendingTier={props.purchases.pendingTier}
        />
      )}
      <MainAction {...props} />
    </>
  );
}
