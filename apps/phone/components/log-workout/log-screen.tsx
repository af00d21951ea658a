import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { Notice, QueryView, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { draftFor } from "./draft";
import { EffortScreen } from "./effort-screen";
import { useLogEntry } from "./use-log-entry";

/** Log workout; with `plannedId` it is Mark done, filled in from the plan. */
export function LogScreen(): ReactElement {
  const { t } = useTranslation("completed");
  const { plannedId } = useLocalSearchParams<{ plannedId?: string }>();
  const me = useApiQuery("getMe");
  const plan = usePlan();
  const planned = plan.data?.workouts.find((workout) => workout.id === plannedId);
  const store = useLogEntry(planned?.id);

  if (!me.data || (plannedId && !plan.data)) {
    return (
      <Screen title={t(plannedId ? "form.doneTitle" : "form.logTitle")} back>
        <QueryView<unknown> query={me.data ? plan : me} skeleton={[140, 80, 80]}>
          {() => null}
        </QueryView>
      </Screen>
    );
  }
  return (
    <EffortScreen
      title={t(planned ? "form.doneTitle" : "form.logTitle")}
      subtitle={planned && t("form.doneSubtitle")}
      draft={draftFor(me.data, planned)}
      store={store}
    >
      {plannedId && !planned ? (
        <Notice tone="info" title={t("form.missingTitle")} message={t("form.missing")} />
      ) : null}
    </EffortScreen>
  );
}
