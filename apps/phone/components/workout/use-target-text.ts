import { athleteOf, type Interval, type Workout } from "@tlp/core";

import { useFormat } from "@/hooks/use-format";
import { useMe } from "@/hooks/use-me";
import { targetOf } from "@/utils/workout-text";

/** Spells out the workout's intervals' targets in the athlete's own figures. */
export function useTargetText(workout: Workout): (interval: Interval) => string {
  const user = useMe();
  const format = useFormat();
  return (interval) => targetOf(interval, workout, user && athleteOf(user), format);
}
