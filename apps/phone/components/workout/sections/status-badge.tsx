import type { ReactElement } from "react";

import { Badge } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";
import type { WorkoutStatus } from "@/utils/workouts";

export const STATUS_LOOKS = {
  done: { look: "done", tone: "done", icon: "checkmark-circle" },
  eased: { look: "plain", tone: "secondary", icon: "shield-checkmark-outline" },
  calledOff: { look: "plain", tone: "secondary", icon: "moon-outline" },
  skipped: { look: "plain", tone: "muted", icon: "remove-circle-outline" },
  missed: { look: "warning", tone: "warning", icon: "alert-circle-outline" },
} as const;

export function StatusBadge({ status }: { status: WorkoutStatus }): ReactElement | null {
  const { t } = useTranslation("workout");
  if (status === "planned") return null;
  const { look, icon } = STATUS_LOOKS[status];
  return <Badge label={t(`status.${status}`)} look={look} icon={icon} />;
}
