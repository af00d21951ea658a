import type { TrainingDone } from "@tlp/core";
import type { ReactElement } from "react";

import { STATUS_LOOKS } from "@/components/workout";
import type { Format } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { Tile } from "./tile";

interface UnplannedTileProps {
  workout: TrainingDone;
  format: Format;
  onPress: () => void;
}

/** A workout that was done outside the plan. It counts in its week's figures. */
export function UnplannedTile({ workout, format, onPress }: UnplannedTileProps): ReactElement {
  const { t } = useTranslation(["season", "workout", "common"]);
  const colors = useColors();
  const { sport, date, durationMin, load } = workout;
  const outline = t("workout:outline", {
    duration: format.duration(durationMin * 60),
    load: format.number(load),
  });
  return (
    <Tile
      activity={sport}
      name={t(`common:sport.${sport}`)}
      date={format.date(date, "long")}
      detail={t("withStatus", { status: t("unplanned"), outline })}
      edgeColor={colors["line-strong"]}
      mark={STATUS_LOOKS.done}
      onPress={onPress}
    />
  );
}
