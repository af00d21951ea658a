import { type CompletedWorkout, intensityOfBasis } from "@tlp/core";
import type { ReactElement } from "react";

import { Text } from "@/components/ui";
import { type Format, useFormat } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

type ScoredWorkout = Pick<CompletedWorkout, "sport" | "durationSec" | "load" | "loadBasis">;

function arithmeticOf({ sport, durationSec, load, loadBasis }: ScoredWorkout, format: Format): string {
  const shared = {
    duration: format.quantity(format.number(durationSec / 60, 1), "min"),
    load: format.number(load),
    percent: Math.round(intensityOfBasis(loadBasis) * 100),
  };
  if (!loadBasis) return i18n.t("completed:estimate", shared);
  if (loadBasis.measure === "effort")
    return i18n.t("completed:ratedArithmetic", { ...shared, value: loadBasis.value });
  const { measure, value, threshold } = loadBasis;
  if (measure === "pace") {
    const paces = { value: format.pace(value, sport), threshold: format.pace(threshold, sport) };
    return i18n.t("completed:paceArithmetic", { ...shared, ...paces });
  }
  return i18n.t("completed:arithmetic", {
    ...shared,
    value: format.number(value),
    threshold: format.quantity(threshold, measure === "hr" ? "bpm" : "w"),
  });
}

/** How a load came about, in one line: "60 min at 153 of 170 bpm = 81". */
export function LoadArithmetic({ workout }: { workout: ScoredWorkout }): ReactElement {
  return (
    <Text variant="small" tone="secondary">
      {arithmeticOf(workout, useFormat())}
    </Text>
  );
}
