import { thresholdsOn } from "../athlete/thresholds";
import type { IsoDate } from "../calendar";
import type { PlannedWorkout } from "../contract/plan";
import type { DatedThresholds } from "../contract/profile";

/** All that workouts depend on, beside their records. */
export interface RecordSetting {
  timeZone: string;
  today: IsoDate;
  /** Null, and no thresholds, until the athlete has a profile. */
  restHr: number | null;
  maxHr: number | null;
  thresholds: DatedThresholds[];
  planned: PlannedWorkout[];
}

type Body = Pick<RecordSetting, "restHr" | "maxHr">;

export function scoringOn(
  { thresholds, restHr, maxHr }: Body & Pick<RecordSetting, "thresholds">,
  date: IsoDate,
): (DatedThresholds & Body) | undefined {
  const inForce = thresholdsOn(thresholds, date);
  return inForce && { ...inForce, restHr, maxHr };
}
