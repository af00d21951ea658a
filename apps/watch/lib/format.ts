import {
  daysBetween,
  type Guidance,
  type IsoDate,
  lengthUnitFor,
  METRES_IN,
  type TargetRange,
} from "@tlp/core";

import { digitsOf, type Manner, scaleOf, sensorRangeOf } from "../engine/figures";
import { i18n } from "./i18n";

/** A sensor's value with its unit: "152 bpm". */
export function formatValue(value: number | null | undefined, guidance: Guidance, manner: Manner): string {
  const scale = scaleOf(guidance, manner);
  const digits = value == null ? undefined : digitsOf(value, scale);
  return digits ? `${digits} ${i18n.t(`unit.${scale.unit}`)}` : i18n.t("none");
}

/** "130–145". A pace has its faster end first, as runners write it. */
export function formatRange(target: TargetRange, manner: Manner): string {
  const scale = scaleOf(target.guidance, manner);
  const ends = sensorRangeOf(target).map((value) => digitsOf(value, scale));
  return [...new Set(scale.quantity === "pace" ? ends.reverse() : ends)].join("–");
}

export function formatDistance(metres: number | null | undefined, { sport, units }: Manner): string {
  if (!metres) return i18n.t("none");
  const unit = lengthUnitFor(sport, units);
  return i18n.t(`length.${unit}`, { value: (metres / METRES_IN[unit]).toFixed(sport === "swim" ? 0 : 2) });
}

export function formatDay(date: IsoDate, today: IsoDate): string {
  const daysAhead = daysBetween(today, date);
  if (daysAhead === 0) return i18n.t("list.today");
  if (daysAhead === 1) return i18n.t("list.tomorrow");
  const weekday = daysAhead > 0 ? "short" : undefined;
  return new Date(date).toLocaleDateString("en-GB", {
    weekday,
    day: "numeric",
    month: "short",
    timeZone: "UTC",
  });
}
