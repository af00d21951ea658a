import { athleteOf, type Effort, scoreEffort, thresholdsAt } from "@tlp/core";

import type { ScoredWorkout } from "@/components/completed";
import { useApiQuery } from "@/hooks/use-api";
import { useHasDrawn } from "@/hooks/use-has-drawn";
import { useMe } from "@/hooks/use-me";

/** Scores an effort by the thresholds of its own day. */
export function useScoring(): (effort: Effort) => Effort & ScoredWorkout {
  const user = useMe();
  const history = useApiQuery("listThresholds", undefined, { enabled: useHasDrawn() }).data ?? [];
  return (effort) => {
    // With no network the dated thresholds may be unknown. Today's are the best guess, and the server has the last word.
    const thresholds = thresholdsAt(history, effort.start) ?? (user && athleteOf(user));
    return { ...effort, ...scoreEffort(effort, thresholds) };
  };
}
