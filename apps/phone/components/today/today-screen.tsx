import { router } from "expo-router";
import { DateTime } from "luxon";
import type { ReactElement } from "react";

import { IconButton, QueryView, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useClock } from "@/hooks/use-clock";
import { useFormat } from "@/hooks/use-format";
import { useToday } from "@/hooks/use-today";
import { useTraining } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";
import { refreshAll } from "@/lib/reconnect";

import { TodayBody } from "./sections/today-body";

function partOfDayIn(zone: string): "morning" | "afternoon" | "evening" {
  const { hour } = DateTime.local({ zone });
  if (hour >= 4 && hour < 12) return "morning";
  return hour >= 12 && hour < 18 ? "afternoon" : "evening";
}

/** Apart from the screen, so that a change to the plan does not draw the frame again. */
function TodayContent(): ReactElement {
  const { plan, completed } = useTraining();
  const goals = useApiQuery("listGoals").data;
  return (
    <QueryView query={plan} skeleton={[340, 260, 180]}>
      {(data) => <TodayBody plan={data} goals={goals} completed={completed} />}
    </QueryView>
  );
}

export function TodayScreen(): ReactElement {
  const { t } = useTranslation("today");
  const format = useFormat();
  const today = useToday();
  const partOfDay = useClock(() => partOfDayIn(format.timeZone));
  return (
    <Screen
      title={t(`greeting.${partOfDay}`)}
      subtitle={format.date(today, "long")}
      actions={<IconButton filled icon="add" label={t("log")} onPress={() => router.push("/log")} />}
      onRefresh={refreshAll}
    >
      <TodayContent />
    </Screen>
  );
}
