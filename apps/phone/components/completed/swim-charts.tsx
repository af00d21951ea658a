import { type CompletedWorkout, lengthUnitFor, METRES_IN } from "@tlp/core";
import type { ReactElement } from "react";

import { Card, QueryView, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { SwimLines } from "./swim-lines";
import { correctedDistanceOf, swimSeriesOf } from "./swim-series";
import { type Streams, useCompleted, useStreams } from "./use-completed";

function SwimCard({ swim, streams }: { swim: CompletedWorkout; streams: Streams }): ReactElement {
  const { t } = useTranslation("completed");
  const format = useFormat();
  const { by, points } = swimSeriesOf(streams, swim);
  const unit = by === "length" ? lengthUnitFor("swim", format.units) : "min";
  const perUnit = unit === "min" ? 60 : METRES_IN[unit];

  function titleAt(index: number): string {
    const at = points[index]?.at ?? 0;
    if (by === "time") return format.duration(at);
    return t("swim.length", { number: index + 1, distance: format.distance(at, "swim") });
  }

  const hasValues = points.some(({ secPerKm, strokeRate }) => secPerKm ?? strokeRate);
  return (
    <Card>
      <SwimLines
        points={points}
        xs={points.map(({ at }) => at / perUnit)}
        formatX={(value) => format.quantity(format.number(value, 1), unit)}
        titleAt={titleAt}
      />
      {(by === "length" || !hasValues) && (
        <Text variant="caption" tone="muted">
          {t(hasValues ? "swim.leftOut" : "swim.noDetail")}
        </Text>
      )}
      {hasValues && correctedDistanceOf(swim) !== null && (
        <Text variant="caption" tone="muted">
          {t("swim.scaled")}
        </Text>
      )}
    </Card>
  );
}

function LoadedSwim({ swim }: { swim: CompletedWorkout }): ReactElement {
  return (
    <QueryView query={useStreams(swim)} skeleton={[440]}>
      {(streams) => <SwimCard swim={swim} streams={streams} />}
    </QueryView>
  );
}

/** A card with one swim's pace and stroke rate, length by length. */
export function SwimCharts({ completedId }: { completedId: string }): ReactElement {
  return (
    <QueryView query={useCompleted(completedId)} skeleton={[440]}>
      {(swim) => swim && <LoadedSwim swim={swim} />}
    </QueryView>
  );
}
