import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, Text } from "@/components/ui";

export function BenefitList({ benefits }: { benefits: string[] }): ReactElement {
  return (
    <View className="gap-1.5">
      {benefits.map((benefit) => (
        <View key={benefit} className="flex-row gap-2">
          <View className="pt-px">
            <Icon name="checkmark" size={18} tone="ink" />
          </View>
          <Text variant="small" tone="secondary" className="flex-1">
            {benefit}
          </Text>
        </View>
      ))}
    </View>
  );
}
