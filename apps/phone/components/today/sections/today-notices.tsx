import { FORM_FLOOR, type Plan } from "@tlp/core";
import type { ReactElement } from "react";

import { DisplacedNotice, RecalculationNotice, StalePlanNotice } from "@/components/recalculate";
import { PaymentNotice } from "@/components/subscription";
import { SyncNotices } from "@/components/sync";
import { Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

/** All that needs the athlete's eye before the day's training. Most days there is nothing. */
export function TodayNotices({ overloadForm }: Pick<Plan, "overloadForm">): ReactElement {
  const { t } = useTranslation("today");
  const format = useFormat();
  return (
    <>
      <PaymentNotice />
      <SyncNotices />
      {overloadForm !== null && (
        <Notice
          title={t("overload.title")}
          message={t("overload.message", {
            form: format.signed(overloadForm),
            floor: format.signed(FORM_FLOOR),
          })}
        />
      )}
      <StalePlanNotice />
      <RecalculationNotice />
      <DisplacedNotice />
    </>
  );
}
