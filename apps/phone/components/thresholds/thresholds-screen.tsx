import {
  type DatedThresholds,
  type DatedValue,
  disciplinesOf,
  type Sport,
  THRESHOLD_NAMES,
  type ThresholdName,
  timelineOf,
  type User,
} from "@tlp/core";
import { type ReactElement, useState } from "react";

import { QueryView, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useMe } from "@/hooks/use-me";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";

import { SuggestionNotice } from "./sections/suggestion-notice";
import { ThresholdSheet } from "./sections/threshold-sheet";
import { Timeline } from "./sections/timeline";

const USED_IN: Partial<Record<ThresholdName, Sport[]>> = {
  ftpW: ["bike", "mtb"],
  thresholdPaceSecPerKm: ["run"],
  swimPaceSecPer100m: ["swim"],
};

function Timelines({ history, user }: { history: DatedThresholds[]; user: User }): ReactElement {
  const [editing, setEditing] = useState<{ name: ThresholdName; entry?: DatedValue }>();
  const sports = user.sports.flatMap(disciplinesOf);
  const timelines = THRESHOLD_NAMES.map((name) => ({ name, values: timelineOf(history, name) })).filter(
    ({ name, values }) =>
      values.some(({ value }) => value !== null) || USED_IN[name]?.some((sport) => sports.includes(sport)),
  );
  return (
    <>
      {timelines.map(({ name, values }) => (
        <Timeline key={name} name={name} values={values} onEdit={(entry) => setEditing({ name, entry })} />
      ))}
      {editing && (
        <ThresholdSheet {...editing} history={history} user={user} onClose={() => setEditing(undefined)} />
      )}
    </>
  );
}

export function ThresholdsScreen(): ReactElement {
  const { t } = useTranslation("thresholds");
  const user = useMe();
  const history = useApiQuery("listThresholds");
  const suggestions = useApiQuery("listThresholdSuggestions").data;
  return (
    <Screen
      title={t("title")}
      subtitle={t("subtitle")}
      back={() => goBack("/settings")}
      onRefresh={history.refetch}
    >
      {user && suggestions?.map((one) => <SuggestionNotice key={one.name} suggestion={one} user={user} />)}
      <QueryView query={history} skeleton={[110, 110]}>
        {(entries) => user && <Timelines history={entries} user={user} />}
      </QueryView>
    </Screen>
  );
}
