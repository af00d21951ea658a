import { type Day, mondayOf } from "../../calendar";
import type { Logbook } from "../history/logbook";
import { PROFILES } from "../sports";
import { runningIn, type SafetyRule } from "./rule";

export const isNewRunner = (logbook: Logbook, monday: Day): boolean =>
  logbook.background("run", monday).best.minutes < PROFILES.run.beginnerBelow;

/**
 * Until three weeks in a row average 75 minutes of running, all of it is easy and never two days in a row, however
 * fit the athlete is from other sports. Basis: convention.
 */
export const newRunner: SafetyRule = {
  allows(workout, { logbook }) {
    if (runningIn(workout) === 0) return undefined;
    const easyOnly = isNewRunner(logbook, mondayOf(workout.day));
    // The last run as a new runner is owed its day off too.
    if (!easyOnly && !isNewRunner(logbook, mondayOf(workout.day - 1))) return undefined;
    const isBesideRun = [-1, 0, 1].some((days) =>
      logbook.on(workout.day + days).some((other) => runningIn(other) > 0),
    );
    return isBesideRun ? { mostMinutes: 0 } : { easyOnly };
  },
};
