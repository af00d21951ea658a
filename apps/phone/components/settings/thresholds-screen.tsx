import { type DatedThresholds, localDateOf } from "@tlp/core";
import { type ReactElement, useState } from "react";

import { Button, QueryView, Row, RowGroup, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useFormat } from "@/hooks/use-format";
import { useMe } from "@/hooks/use-me";
import { useTranslation } from "@/lib/i18n";

import { backToSettings } from "./profile-editor-screen";
import { ThresholdsSheet } from "./sections/thresholds-sheet";
import { describePerformance } from "./threshold-fields";

export function ThresholdsScreen(): ReactElement {
  const { t } = useTranslation("settings");
  const format = useFormat();
  const user = useMe();
  const history = useApiQuery("listThresholds");
  const [editing, setEditing] = useState<{ entry: DatedThresholds; isNew: boolean }>();
  const entries = history.data ?? [];
  const latest = entries.at(-1);

  function rowOf(entry: DatedThresholds, index: number): ReactElement {
    const date = format.date(localDateOf(new Date(entry.from), format.timeZone), "medium");
    return (
      <Row
        key={entry.id}
        label={index === 0 ? t("thresholds.earliest") : t("thresholds.since", { date })}
        value={entry === latest ? t("thresholds.current") : undefined}
        detail={`${format.quantity(entry.thresholdHr, "bpm")} · ${describePerformance(entry, format)}`}
        onPress={() => setEditing({ entry, isNew: false })}
      />
    );
  }

  return (
    <Screen
      title={t("thresholds.title")}
      subtitle={t("thresholds.subtitle")}
      back={backToSettings}
      onRefresh={history.refetch}
      footer={
        latest && (
          <Button label={t("thresholds.add")} onPress={() => setEditing({ entry: latest, isNew: true })} />
        )
      }
    >
      <QueryView query={history} skeleton={[150]}>
        {() => <RowGroup>{entries.map(rowOf).reverse()}</RowGroup>}
      </QueryView>
      {editing && user && (
        <ThresholdsSheet
          {...editing}
          user={user}
          canDelete={!editing.isNew && entries.length > 1}
          onClose={() => setEditing(undefined)}
        />
      )}
    </Screen>
  );
}
