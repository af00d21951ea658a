import { formOf, RACE_FORM } from "../../form/model";
import type { GoalOutlook, RaceFormLimit } from "../schemas";
import type { Race } from "../season/races";
import type { Season } from "../season/season";
import { raceFormMargin, raceFormsOf } from "../sizing/taper";
import { READINESS_DAYS, readinessFrom } from "./readiness";

/** An illness or injury within so many days of a race still holds training back in its taper. */
const AILMENT_DAYS = 21;

function formLimitOf({ day, demands }: Race, { logbook, ailments }: Season): RaceFormLimit | undefined {
  const morning = logbook.morningOf(day);
  if (raceFormMargin(morning) >= 0) return undefined;
  if (raceFormsOf(morning)[0] < RACE_FORM.low) return "fitness";
  for (let before = day - AILMENT_DAYS; before <= day; before += 1)
    if (ailments.isIll(before) || demands.sports.some(({ sport }) => ailments.isInjured(before, sport)))
      return "illness";
  return "time";
}

/** How the finished plan leaves the athlete for each goal ahead. */
export function outlooksOf(season: Season): GoalOutlook[] {
  const { logbook, today, blocks } = season;
  return season.races
    .filter(({ day }) => day >= today)
    .map((race) => {
      const { goal, day, demands, targetTime } = race;
      const block = blocks.find((other) => other.race === race);
      const morning = logbook.morningOf(day);
      const formLimit = block && formLimitOf(race, season);
      return {
        goalId: goal.id,
        date: goal.eventDate,
        role:
          block?.sharesPeak || (!block && goal.priority === "A") ? "sharedPeak" : block ? "peak" : "tuneUp",
        fitness: morning.fitness,
        form: formOf(morning),
        ...(formLimit && { formLimit }),
        ...(targetTime && { targetTime }),
        readiness: readinessFrom(logbook.entriesBetween(day - READINESS_DAYS, day - 1), demands),
      };
    });
}
