import { goalToAimAt, type Plan } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { EmptyState } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { refreshAll } from "@/lib/reconnect";

const setGoal = (): void => router.push("/goal/new");

/** For a plan with no goal ahead: before the first one, after the last, and while the phone's copy lags behind. */
export function GoalOffer({ plan }: { plan: Plan }): ReactElement {
  const { t } = useTranslation("today");
  const format = useFormat();
  const goal = goalToAimAt(useApiQuery("listGoals").data ?? [], plan.today);

  if (goal) {
    return (
      <EmptyState
        icon="flag-outline"
        title={t("unloaded.title")}
        message={t("unloaded.message", { name: goal.name, date: format.date(goal.eventDate, "full") })}
        action={{ label: t("unloaded.action"), onPress: refreshAll }}
      />
    );
  }
  const words = plan.version === 0 ? "firstGoal" : "nextGoal";
  return (
    <EmptyState
      icon="flag-outline"
      title={t(`${words}.title`)}
      message={t(`${words}.message`)}
      action={{ label: t(`${words}.action`), onPress: setGoal }}
    />
  );
}
