import type { IsoDate } from "@tlp/core";
import { DateTime } from "luxon";

import { i18n } from "@/lib/i18n";

/** Each style is a pattern in the locale file, so a translation sets its own order. */
export type DateStyle = "short" | "day" | "medium" | "long" | "full" | "month" | "weekday" | "weekdayShort";

const formatted = new Map<string, string>();

/** On 14 March 2027: "14 Mar", "Sun 14 Mar", "14 Mar 2027", "Sunday 14 March", "Sunday 14 March 2027", … */
export function formatDate(date: IsoDate, style: DateStyle = "day"): string {
  // Luxon has the en-US names built in, which spares a slow Intl formatter for each date of a long list.
  const locale = i18n.language === "en" ? "en-US" : i18n.language;
  const key = `${locale} ${style} ${date}`;
  const text =
    formatted.get(key) ??
    DateTime.fromISO(date, { zone: "utc", locale }).toFormat(i18n.t(`datePattern.${style}`));
  formatted.set(key, text);
  return text;
}
