import type { ReactElement } from "react";
import { View } from "react-native";

import { LoadArithmetic } from "@/components/completed";
import { Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import type { Outcome } from "../use-saving";

/** The load of what has been typed, pinned over the button so that it shows above the keyboard. */
export function LoadPreview({ outcome }: { outcome?: Outcome }): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const workout = outcome?.workout;
  return (
    <View
      accessible
      aria-live="polite"
      className="flex-row items-center gap-3 rounded-2xl bg-inset px-4 py-2"
    >
      <View className="flex-1">
        <Text variant="label">{t("common:metric.load")}</Text>
        {workout ? (
          <LoadArithmetic workout={workout} />
        ) : (
          <Text variant="small" tone="muted">
            {t("form.pending")}
          </Text>
        )}
        {outcome?.joins && (
          <Text variant="caption" tone="secondary">
            {t("form.joins")}
          </Text>
        )}
      </View>
      {workout && <Text variant="title">{format.number(workout.load)}</Text>}
    </View>
  );
}
