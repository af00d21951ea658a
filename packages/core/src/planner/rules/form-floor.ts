import { FORM_FLOOR } from "../../form/model";
import { FATIGUE_REACH_DAYS, minutesAbove } from "./form-room";
import type { SafetyRule } from "./rule";

/** No training takes form to −30, on its own day or on a later day of training. Basis: convention. */
export const formFloor: SafetyRule = {
  allows(workout, surroundings) {
    let mostMinutes = minutesAbove(FORM_FLOOR, workout.day, workout, surroundings);
    for (let day = workout.day + 1; day <= workout.day + FATIGUE_REACH_DAYS; day += 1) {
      if (!surroundings.logbook.has("all", day)) continue;
      const minutes = minutesAbove(FORM_FLOOR, day, workout, surroundings);
      // A day that reaches the floor whatever comes before it is not this workout's doing.
      if (minutes > 0) mostMinutes = Math.min(mostMinutes, minutes);
    }
    return { mostMinutes };
  },
};
