import { type CompletedWorkout, isRide, paceOf, usesPace } from "@tlp/core";
import type { ReactElement } from "react";

import { Row, RowGroup } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { strokeRateOf } from "../swim-series";
import { sourceOf } from "../wording";

const FIGURE_OF = { hr: "avgHr", power: "avgPowerW", pace: "pace", time: undefined };

/** Everything that was measured, and nothing that was not. */
export function FigureRows({ workout }: { workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const { sport, durationSec, distanceM, avgHr, avgPowerW, effort, label, records } = workout;
  const cadence = sport === "swim" ? null : workout.avgCadence;
  const strokeRate = strokeRateOf(workout);
  const pace = paceOf(workout);
  const figures = [
    ["sport", label && t(`common:sport.${sport}`)],
    ["duration", format.duration(durationSec)],
    ["distance", distanceM && format.distance(distanceM, sport)],
    [usesPace(sport) ? "pace" : "speed", pace && format.paceOrSpeed(pace, sport)],
    ["avgHr", avgHr && format.quantity(avgHr, "bpm")],
    ["avgPowerW", avgPowerW && format.quantity(avgPowerW, "w")],
    ["avgCadence", cadence && format.quantity(cadence, isRide(sport) ? "rpm" : "spm")],
    ["strokeRate", strokeRate && format.quantity(strokeRate, "spm")],
    ["effort", effort && t("rating", { value: effort })],
    ["source", sourceOf(records[0] ?? workout)],
  ] as const;
  // After dropouts, and for the time, the figure shown is already the sound one.
  const setAside = workout.doubts
    .filter(({ outcome, reason }) => outcome === "setAside" && reason !== "dropouts")
    .map(({ reading }) => FIGURE_OF[reading]);
  return (
    <RowGroup>
      {figures.map(
        ([name, value]) =>
          value && (
            <Row
              key={name}
              label={t(`figure.${name}`)}
              value={value}
              detail={setAside.includes(name) ? t("setAside") : undefined}
            />
          ),
      )}
    </RowGroup>
  );
}
