import type { ReactElement } from "react";

import { Skeleton } from "@/components/skeletons";
import { Notice } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useTranslation } from "@/lib/i18n";
import { useQueuedWrites, useQueueStalled } from "@/lib/outbox";

/** What paying would change, so that nobody pays to learn that nothing does. */
export function PlanImpact(): ReactElement {
  const { t } = useTranslation("subscription");
  const isSending = useQueuedWrites().length > 0;
  const isStalled = useQueueStalled();
  const { data, error } = useApiQuery("getPlanImpact", undefined, {
    enabled: !isSending,
    staleTime: 0,
    gcTime: 0,
  });

  if (data) return <Notice tone="info" message={t("paywall.impact", { count: data.changeCount })} />;
  return error || isStalled ? (
    <Notice tone="info" message={t("paywall.impactUnknown")} />
  ) : (
    <Skeleton heights={[54]} />
  );
}
