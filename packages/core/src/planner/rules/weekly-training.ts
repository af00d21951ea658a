import { mondayOf } from "../../calendar";
import type { Background } from "../history/background";
import type { SafetyRule } from "./rule";
import { weekAllowed } from "./weekly-growth";

const FIXED_STEP_MIN = 150;

export const trainingAllowed = (training: Background): number => weekAllowed(training, FIXED_STEP_MIN);

/** All training together grows from what was done. Basis: convention. */
export const weeklyTraining: SafetyRule = {
  allows({ day }, { logbook }) {
    const monday = mondayOf(day);
    return {
      mostMinutes:
        trainingAllowed(logbook.background("all", monday)) -
        logbook.between("all", monday, monday + 6).minutes,
    };
  },
};
