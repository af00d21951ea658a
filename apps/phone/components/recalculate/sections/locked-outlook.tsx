import type { ReactElement } from "react";

import { EmptyState } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useTranslation } from "@/lib/i18n";

/** A free athlete gets no preview, but learns whether there is anything to pay for. */
export function LockedOutlook(): ReactElement {
  const { t } = useTranslation("recalculate");
  const count = useApiQuery("getPlanImpact", undefined, { staleTime: 0, gcTime: 0 }).data?.changeCount;
  return (
    <EmptyState
      icon="lock-closed-outline"
      title={t("locked.title")}
      message={count === undefined ? t("locked.message") : t("locked.impact", { count })}
    />
  );
}
