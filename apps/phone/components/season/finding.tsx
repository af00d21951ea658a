import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, Text } from "@/components/ui";

const LOOKS = {
  good: { name: "checkmark-circle", tone: "done" },
  doubtful: { name: "alert-circle", tone: "warning" },
  bad: { name: "close-circle", tone: "danger" },
  advice: { name: "bulb-outline", tone: "ink" },
  fact: { name: "information-circle-outline", tone: "ink" },
} as const;

export interface FindingProps {
  look: keyof typeof LOOKS;
  title: string;
  text: string;
}

/** One thing that a coach would say of the plan. */
export function Finding({ look, title, text }: FindingProps): ReactElement {
  return (
    <View accessible className="flex-row gap-3">
      <Icon {...LOOKS[look]} size={22} />
      <View className="flex-1 gap-0.5">
        <Text variant="strong">{title}</Text>
        <Text variant="small" tone="secondary">
          {text}
        </Text>
      </View>
    </View>
  );
}
