import type { WarningId } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

/** The warnings in a few words each, to be seen before choosing. */
export function WarningFlag({ warnings }: { warnings: WarningId[] }): ReactElement | null {
  const { t } = useTranslation("workout");
  if (warnings.length === 0) return null;
  return (
    <View className="flex-row gap-1.5">
      <Icon name="warning" size={16} tone="warning" />
      <Text variant="caption" tone="warning" className="flex-1">
        {[...new Set(warnings.map((warning) => t(`flag.${warning}`)))].join(" · ")}
      </Text>
    </View>
  );
}
