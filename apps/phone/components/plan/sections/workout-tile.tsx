import { type IsoDate, type PlannedWorkout, versionToDo, zoneNumberOf } from "@tlp/core";
import type { ReactElement } from "react";

import { STATUS_LOOKS } from "@/components/workout";
import type { Format } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";
import { nameOf, outlineOf } from "@/utils/workout-text";
import { activityOf, mainIntervalOf, statusOf } from "@/utils/workouts";

import { Tile } from "./tile";

const RACE_MARK = { icon: "flag", tone: "page" } as const;

interface WorkoutTileProps {
  workout: PlannedWorkout;
  today: IsoDate;
  format: Format;
  /** A race goes by its goal's name. */
  goalName?: string;
  onPress?: () => void;
}

/** Its edge has the colour of its main set's zone. A race is solid. */
export function WorkoutTile({ workout, today, format, goalName, onPress }: WorkoutTileProps): ReactElement {
  const { t } = useTranslation(["season", "workout"]);
  const colors = useColors();
  const status = statusOf(workout, today);
  const shown = versionToDo(workout) ?? workout;
  const outline = outlineOf(shown, format);
  const mark = status === "planned" ? undefined : STATUS_LOOKS[status];
  const content = {
    activity: activityOf(shown),
    name: goalName ?? nameOf(shown),
    date: format.date(shown.date, "long"),
    detail:
      status === "planned" ? outline : t("withStatus", { status: t(`workout:status.${status}`), outline }),
    mark,
    onPress,
  };
  if (workout.goalId) return <Tile {...content} look="solid" mark={mark ?? RACE_MARK} />;
  if (status === "skipped" || status === "calledOff") {
    return <Tile {...content} look="struck" edgeColor={colors.line} />;
  }
  const main = mainIntervalOf(shown);
  return <Tile {...content} edgeColor={main && colors.zones[zoneNumberOf(main, shown) - 1]} />;
}
