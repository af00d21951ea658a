import { type Sport, thresholdIn, type ThresholdName, type ThresholdValue, type User } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

/** The profile's field that holds such a value for all sports. */
type Field = Exclude<ThresholdName, `${string}.${string}`>;

export function partsOf(name: ThresholdName): { field: Field; sport?: Sport } {
  const [kind, sport] = name.split(".") as [Field | "guidance", Sport?];
  return { field: kind === "guidance" ? "defaultGuidance" : kind, sport };
}

export const currentValueOf = (name: ThresholdName, user: User): ThresholdValue =>
  thresholdIn({ ...user, thresholdHr: user.thresholdHr ?? undefined }, name) ?? null;

export function labelOf(name: ThresholdName): string {
  const { field, sport } = partsOf(name);
  const label = i18n.t(`thresholds:name.${field}`);
  return sport ? i18n.t("thresholds:ofSport", { name: label, sport: i18n.t(`sport.${sport}`) }) : label;
}

export function textOf(name: ThresholdName, value: ThresholdValue, format: Format): string {
  const { field, sport } = partsOf(name);
  if (value === null) return i18n.t(sport ? "thresholds:asOtherSports" : "thresholds:notSet");
  if (typeof value === "string") return i18n.t(`guidance.${value}`);
  if (field === "thresholdPaceSecPerKm") return format.pace(value, "run");
  if (field === "swimPaceSecPer100m") return format.pace(value * 10, "swim");
  return format.quantity(value, field === "ftpW" ? "w" : "bpm");
}
