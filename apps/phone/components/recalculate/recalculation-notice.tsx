import { localDateOf } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

import { useAcknowledged } from "./acknowledgements";
import { useUndo } from "./use-undo";
import { describeChange } from "./wording";

const MOST_LINES = 5;

/** Says what PT Plus changed overnight, with undo, until the athlete has acknowledged it. */
export function RecalculationNotice(): ReactElement | null {
  const { t } = useTranslation(["recalculate", "common"]);
  const last = usePlan().data?.lastRecalculation;
  const acknowledgedAt = useAcknowledged(({ at }) => at);
  const format = useFormat();
  const undo = useUndo();
  if (acknowledgedAt === undefined) return null;
  if (last?.by !== "overnight" || last.changeCount === 0 || last.at === acknowledgedAt) return null;

  const lines = last.changes.slice(0, MOST_LINES).map((change) => describeChange(change, format));
  const laterCount = last.changeCount - lines.length;
  const date = format.date(localDateOf(new Date(last.at), format.timeZone));
  return (
    <Notice
      tone="info"
      title={t("overnight.title")}
      message={t("overnight.count", { count: last.changeCount, date })}
      details={laterCount > 0 ? [...lines, t("changes.more", { count: laterCount })] : lines}
    >
      <View className="flex-row flex-wrap gap-2">
        {last.canUndo && (
          <Button
            small
            variant="quiet"
            className="grow"
            label={t("common:action.undo")}
            busy={undo.isRunning}
            onPress={undo.start}
          />
        )}
        <Button
          small
          variant="quiet"
          className="grow"
          label={t("action.dismiss")}
          onPress={() => useAcknowledged.setState({ at: last.at })}
        />
      </View>
    </Notice>
  );
}
