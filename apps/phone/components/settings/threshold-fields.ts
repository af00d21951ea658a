import type { Profile, ThresholdValues } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

export const THRESHOLD_FIGURES = [
  "thresholdHr",
  "ftpW",
  "thresholdPaceSecPerKm",
  "swimPaceSecPer100m",
] as const;

/** A profile change, as the part that is dated and the rest. */
export function splitChange(change: Partial<Profile>): {
  dated: Partial<Profile>;
  undated: Partial<Profile>;
} {
  const isDated = ([field]: [string, unknown]): boolean =>
    [...THRESHOLD_FIGURES, "defaultGuidance"].includes(field);
  const entries = Object.entries(change);
  return {
    dated: Object.fromEntries(entries.filter(isDated)),
    undated: Object.fromEntries(entries.filter((entry) => !isDated(entry))),
  };
}

/** "250 W · 4:30 /km · Guided by pace". */
export function describePerformance(values: Omit<ThresholdValues, "thresholdHr">, format: Format): string {
  const { ftpW, thresholdPaceSecPerKm, swimPaceSecPer100m, defaultGuidance } = values;
  return [
    ftpW && format.quantity(ftpW, "w"),
    thresholdPaceSecPerKm && format.pace(thresholdPaceSecPerKm, "run"),
    swimPaceSecPer100m && format.pace(swimPaceSecPer100m * 10, "swim"),
    i18n.t(`settings:guidedBy.${defaultGuidance}`),
  ]
    .filter(Boolean)
    .join(" · ");
}
