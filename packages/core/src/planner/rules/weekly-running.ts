import { mondayOf } from "../../calendar";
import type { Background } from "../history/background";
import { lengthHolding, runningIn, type SafetyRule } from "./rule";
import { weekAllowed } from "./weekly-growth";

const FIXED_STEP_MIN = 30;
const ALWAYS_ALLOWED_MIN = 60;

export const runningAllowed = (running: Background): number =>
  Math.max(ALWAYS_ALLOWED_MIN, weekAllowed(running, FIXED_STEP_MIN));

/** Weekly running grows from the running that was done, since no other sport prepares the legs for it. Basis: convention. */
export const weeklyRunning: SafetyRule = {
  allows(workout, { logbook }) {
    if (runningIn(workout) === 0) return undefined;
    const monday = mondayOf(workout.day);
    const left =
      runningAllowed(logbook.background("run", monday)) - logbook.between("run", monday, monday + 6).minutes;
    return { mostMinutes: lengthHolding(left, workout) };
  },
};
