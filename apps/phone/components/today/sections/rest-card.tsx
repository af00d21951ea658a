import type { Plan } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { describeException, EXCEPTION_ICONS, exceptionOn } from "@/components/availability";
import { Card, Divider, Icon, IconDisc, Text, Touchable } from "@/components/ui";
import { openWorkout } from "@/components/workout";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameOf, outlineOf } from "@/utils/workout-text";

export function RestCard({ plan: { workouts, today, availability } }: { plan: Plan }): ReactElement {
  const { t } = useTranslation("today");
  const format = useFormat();
  const next = workouts.find(({ date, state }) => date > today && state === "planned");
  const exception = exceptionOn(availability.exceptions, today);
  return (
    <Card className="gap-4">
      <View className="flex-row items-center gap-3">
        <IconDisc icon={exception ? EXCEPTION_ICONS[exception.reason] : "moon-outline"} large />
        <View className="flex-1 gap-0.5">
          <Text variant="heading" level={2}>
            {t("rest.title")}
          </Text>
          <Text variant="small" tone="muted">
            {exception ? describeException(exception, format) : t("rest.message")}
          </Text>
        </View>
      </View>
      {next && (
        <>
          <Divider />
          <Touchable className="flex-row items-center gap-3" onPress={() => openWorkout(next)}>
            <View className="flex-1 gap-0.5">
              <Text variant="caption" tone="muted">
                {t("rest.next", { date: format.relativeDate(next.date, today) })}
              </Text>
              <Text variant="strong">{nameOf(next)}</Text>
              <Text variant="small" tone="secondary">
                {outlineOf(next, format)}
              </Text>
            </View>
            <Icon name="chevron-forward" tone="muted" />
          </Touchable>
        </>
      )}
    </Card>
  );
}
