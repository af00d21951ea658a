import type { ReactElement } from "react";
import { View } from "react-native";

import { Text } from "@/components/ui";

export function ProgressBar({ label, share }: { label: string; share: number }): ReactElement {
  const percent = Math.floor(share * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      className="gap-2"
    >
      <View className="flex-row justify-between gap-3">
        <Text variant="small" tone="secondary" className="shrink">
          {label}
        </Text>
        <Text variant="label">{percent}%</Text>
      </View>
      <View className="h-2 overflow-hidden rounded-full bg-line">
        <View className="h-2 rounded-full bg-ink" style={{ width: `${percent}%` }} />
      </View>
    </View>
  );
}
