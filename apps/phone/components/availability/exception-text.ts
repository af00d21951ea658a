import {
  type AvailabilityException,
  type ExceptionReason,
  isAilment,
  type IsoDate,
  type Sport,
} from "@tlp/core";

import type { IconName } from "@/components/ui";
import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";
import { formatDate } from "@/utils/format-date";

export const EXCEPTION_ICONS: Record<ExceptionReason, IconName> = {
  work: "briefcase-outline",
  weather: "rainy-outline",
  travel: "airplane-outline",
  illness: "thermometer-outline",
  injury: "bandage-outline",
  other: "calendar-outline",
};

export function datesOf({ start, end }: AvailabilityException): string {
  const last = formatDate(end, "medium");
  if (start === end) return last;
  const first = formatDate(start, start.slice(0, 4) === end.slice(0, 4) ? "short" : "medium");
  return i18n.t("availability:exceptions.range", { start: first, end: last });
}

/** "cycling, swimming", for inside a sentence. */
export const listOf = (sports: Sport[]): string =>
  sports.map((sport) => i18n.t(`sport.${sport}`).toLocaleLowerCase()).join(", ");

/** The most that it leaves of a day. */
function minutesLeftBy({ reason, maxMinutes, sports }: AvailabilityException): number {
  const allowsNoSport = sports ? sports.length === 0 : reason === "injury";
  return reason === "illness" || allowsNoSport ? 0 : (maxMinutes ?? Number.MAX_SAFE_INTEGER);
}

/** Of those that cover the day, the one that says most about it. */
export const exceptionOn = (
  exceptions: AvailabilityException[],
  date: IsoDate,
): AvailabilityException | undefined =>
  exceptions
    .filter(({ start, end }) => start <= date && date <= end)
    .sort(
      (a, b) =>
        minutesLeftBy(a) - minutesLeftBy(b) || Number(isAilment(b.reason)) - Number(isAilment(a.reason)),
    )[0];

/** "Travel · No training", "Injury · Only cycling · 45 min a day". */
export function describeException(exception: AvailabilityException, format: Format): string {
  const { reason, maxMinutes, sports } = exception;
  const limits =
    minutesLeftBy(exception) === 0
      ? [i18n.t("availability:restDay")]
      : [
          sports && i18n.t("availability:exceptions.only", { sports: listOf(sports) }),
          maxMinutes && i18n.t("availability:exceptions.limit", { time: format.minutes(maxMinutes) }),
        ];
  return [i18n.t(`reason.${reason}`), ...limits].filter(Boolean).join(" · ");
}
