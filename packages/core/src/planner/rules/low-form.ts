import { formOf } from "../../form/model";
import type { Entry } from "../history/entry";
import { FATIGUE_REACH_DAYS, minutesAbove } from "./form-room";
import type { SafetyRule } from "./rule";

export const LOW_FORM = -25;

const isHardTraining = ({ hard, isRace }: Entry): boolean => hard && !isRace;

/** Nothing hard on a morning with form below −25, and nothing that leaves a later hard day so. Basis: convention. */
export const lowForm: SafetyRule = {
  allows(workout, surroundings) {
    const { logbook, formMargin } = surroundings;
    let mostMinutes = Infinity;
    for (let eve = workout.day; eve < workout.day + FATIGUE_REACH_DAYS; eve += 1) {
      if (!logbook.on(eve + 1).some(isHardTraining)) continue;
      const minutes = minutesAbove(LOW_FORM, eve, workout, surroundings);
      if (minutes > 0) mostMinutes = Math.min(mostMinutes, minutes);
    }
    return { mostMinutes, easyOnly: formOf(logbook.morningOf(workout.day)) < LOW_FORM + formMargin };
  },
};
