import { type PlannedWorkout, versionToDo } from "@tlp/core";
import type { ReactElement } from "react";
import { Platform, View } from "react-native";

import { Button, Icon, Text } from "@/components/ui";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";
import { sendToWatch, useDelivery, watchLink } from "@/lib/watch";

const LOOKS = {
  waiting: { icon: "time-outline", tone: "muted" },
  outdatedApp: { icon: "alert-circle-outline", tone: "warning" },
  delivered: { icon: "checkmark-circle", tone: "done" },
  iphone: { icon: "watch-outline", tone: "muted" },
} as const;

function Status({ status }: { status: keyof typeof LOOKS }): ReactElement {
  const { t } = useTranslation("watch");
  const { icon, tone } = LOOKS[status];
  return (
    <View aria-live="polite" className="min-h-11 flex-row items-center justify-center gap-2">
      <Icon name={icon} size={18} tone={tone} />
      <Text variant="small" tone={tone} className="shrink">
        {t(status)}
      </Text>
    </View>
  );
}

/** The button, and then how the delivery stands. Nothing for a workout that is past, done, skipped or called off. */
export function SendToWatch({ workout }: { workout: PlannedWorkout }): ReactElement | null {
  const { t } = useTranslation("watch");
  const today = useToday();
  const delivery = useDelivery(workout.id);

  if (workout.state !== "planned" || workout.date < today || !versionToDo(workout)) return null;
  if (!watchLink) return Platform.OS === "ios" ? <Status status="iphone" /> : null;
  if (delivery !== "unsent") return <Status status={delivery} />;
  return (
    <Button
      small
      variant="quiet"
      icon="watch-outline"
      label={t("send")}
      onPress={() => sendToWatch(workout.id)}
    />
  );
}
