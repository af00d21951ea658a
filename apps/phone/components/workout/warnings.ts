import { availableMinutesOn, type Plan, type WarningId, type Workout } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

/** A whole sentence on why the workout does not suit its day. */
export function describeWarning(
  warning: WarningId,
  { date, sport }: Pick<Workout, "date" | "sport">,
  { availability }: Plan,
  format: Format,
): string {
  if (warning === "sport") return i18n.t("workout:warning.sport", { sport: i18n.t(`sport.${sport}`) });
  if (warning !== "noTime") return i18n.t(`plan:rule.${warning}`);
  const minutes = availableMinutesOn(availability, date);
  return minutes === 0
    ? i18n.t("workout:warning.noTime")
    : i18n.t("workout:warning.littleTime", { time: format.minutes(minutes) });
}
