import type { Entitlement } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";

import { describeStanding } from "../standing";
import { useStorePage } from "../use-store-page";

interface StandingNoticeProps {
  entitlement: Entitlement;
  isUnverified: boolean;
}

/** What is amiss with the subscription, if anything is, with the way to put it right. */
export function StandingNotice({ entitlement, isUnverified }: StandingNoticeProps): ReactElement | null {
  const { notice } = describeStanding(entitlement, isUnverified, useFormat());
  const openStorePage = useStorePage(entitlement);
  if (!notice) return null;

  return (
    <Notice tone={notice.tone} message={notice.message}>
      {notice.remedy && openStorePage ? (
        <Button small role="link" variant="quiet" label={notice.remedy} onPress={openStorePage} />
      ) : null}
    </Notice>
  );
}
