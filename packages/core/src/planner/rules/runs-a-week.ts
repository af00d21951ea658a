import { mondayOf } from "../../calendar";
import type { Background } from "../history/background";
import { runningIn, type SafetyRule } from "./rule";

const ALWAYS_ALLOWED = 3;

export const runsAllowed = ({ usual, best }: Background): number =>
  Math.max(ALWAYS_ALLOWED, Math.floor(usual.sessions) + 1, Math.round(best.sessions));

/** Runs are added to the week one at a time. Basis: convention. */
export const runsAWeek: SafetyRule = {
  allows(workout, { logbook }) {
    if (runningIn(workout) === 0) return undefined;
    const monday = mondayOf(workout.day);
    const isFull =
      logbook.between("run", monday, monday + 6).sessions >= runsAllowed(logbook.background("run", monday));
    return isFull ? { mostMinutes: 0 } : undefined;
  },
};
