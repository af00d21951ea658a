import { type ReactElement, useDeferredValue } from "react";

import { Button, Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { useOpenRecalculate } from "./use-open-recalculate";
import { describePending } from "./wording";

/** Says why the plan is out of date, if it is, and offers to recalculate it. */
export function StalePlanNotice(): ReactElement | null {
  const { t } = useTranslation("recalculate");
  // A frame after the change that it tells of.
  const plan = useDeferredValue(usePlan().data);
  const format = useFormat();
  const openRecalculate = useOpenRecalculate();
  if (!plan?.raceDay) return null;
  if (plan.freeRebuild) {
    return (
      <Notice title={t("rebuild.title")} message={t("rebuild.message")}>
        <Button small variant="quiet" icon="refresh" label={t("rebuild.action")} onPress={openRecalculate} />
      </Notice>
    );
  }
  if (plan.status === "current") return null;

  const reasons = plan.pendingChanges.map((change) => describePending(change, plan.workouts, format));
  const onlyReason = plan.status === "stale" && reasons.length === 1 ? reasons[0] : undefined;
  const summary =
    plan.status === "stale" ? t("stale.count", { count: reasons.length }) : t(`stale.${plan.status}`);
  return (
    <Notice
      title={t("stale.title")}
      message={onlyReason ?? summary}
      details={onlyReason ? undefined : reasons}
    >
      <Button small variant="quiet" icon="refresh" label={t("action.start")} onPress={openRecalculate} />
    </Notice>
  );
}
