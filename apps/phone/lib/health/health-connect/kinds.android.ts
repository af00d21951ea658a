import type { Activity, Sport } from "@tlp/core";
import { ExerciseSegmentType, ExerciseType, type RecordResult } from "react-native-health-connect";

import { type Kind, otherTraining } from "../other-training";

export type Session = RecordResult<"ExerciseSession">;

const ACTIVITIES: Record<number, Activity> = {
  [ExerciseType.RUNNING]: "run",
  [ExerciseType.RUNNING_TREADMILL]: "run",
  [ExerciseType.BIKING]: "bike",
  [ExerciseType.BIKING_STATIONARY]: "bike",
  [ExerciseType.SWIMMING_OPEN_WATER]: "swim",
  [ExerciseType.SWIMMING_POOL]: "swim",
  [ExerciseType.WALKING]: "walk",
};

export const SEGMENT_SPORTS: Record<number, Sport> = {
  [ExerciseSegmentType.RUNNING]: "run",
  [ExerciseSegmentType.RUNNING_TREADMILL]: "run",
  [ExerciseSegmentType.BIKING]: "bike",
  [ExerciseSegmentType.BIKING_STATIONARY]: "bike",
  [ExerciseSegmentType.SWIMMING_OPEN_WATER]: "swim",
  [ExerciseSegmentType.SWIMMING_POOL]: "swim",
};

const CROSS_COUNTRY = /cross.?country|\bxc\b|nordi[cq]|roller|langlauf|langrenn|längd|\bfondo?\b/i;
const DOWNHILL = /downhill|alpin|slalom|piste|backcountry|touring/i;
/** Longer than this is more likely a day on the lifts. */
const USUAL_SKI_WORKOUT_MS = 3 * 3_600_000;

/** Health Connect has one type for all skiing. Downhill must not pass for a skier's background. */
function isCrossCountry({ title, startTime, endTime }: Session, sports: Sport[]): boolean {
  if (CROSS_COUNTRY.test(title ?? "")) return true;
  const isShort = Date.parse(endTime) - Date.parse(startTime) <= USUAL_SKI_WORKOUT_MS;
  return sports.includes("xcski") && isShort && !DOWNHILL.test(title ?? "");
}

/** `sports` are those that the athlete trains. */
export function kindOf(session: Session, sports: Sport[]): Kind | undefined {
  const { exerciseType } = session;
  if (exerciseType === ExerciseType.SKIING && isCrossCountry(session, sports)) return { sport: "xcski" };
  const sport = ACTIVITIES[exerciseType];
  return sport
    ? { sport }
    : otherTraining(Object.entries(ExerciseType).find(([, type]) => type === exerciseType)?.[0]);
}
