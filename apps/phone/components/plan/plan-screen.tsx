import type { ReactElement } from "react";

import { GoalOffer } from "@/components/season";
import { QueryView, Screen } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";
import { refreshAll } from "@/lib/reconnect";

import { PlanCalendar } from "./plan-calendar";
import { usePlanScreen } from "./use-plan-screen";

export function PlanScreen(): ReactElement {
  const { t } = useTranslation();
  const { plan, goals, advice } = usePlanScreen();
  if (plan.data?.weeks.length) return <PlanCalendar plan={plan.data} goals={goals} advice={advice} />;
  return (
    <Screen title={t("tab.plan")} onRefresh={refreshAll}>
      <QueryView query={plan} skeleton={[420, 200]}>
        {(empty) => <GoalOffer plan={empty} />}
      </QueryView>
    </Screen>
  );
}
