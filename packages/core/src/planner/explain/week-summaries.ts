import { dateOf, type Day, dayOf, mondayOf } from "../../calendar";
import { rewindForm } from "../../form/model";
import type { Phase } from "../../vocabulary";
import { sumOf } from "../numbers";
import type { Week, WeekLimit } from "../schemas";
import { isIllOrReturning } from "../season/days";
import { WEEKLY_GAIN } from "../season/rhythm";
import { daysOf, type Season, stageOf } from "../season/season";
import type { PlanRequest } from "../types";

/** Fitness on the morning of an earlier day, found by running the model backwards. */
function fitnessOn(day: Day, { today, start, recent }: PlanRequest): number {
  let state = start;
  for (let past = dayOf(today) - 1; past >= day; past -= 1) {
    const date = dateOf(past);
    const load = sumOf(recent, (workout) => (workout.date === date ? workout.load : 0));
    state = rewindForm(state, load);
  }
  return state.fitness;
}

/** A week takes its name from the phase that holds most of it. */
function phaseOf(season: Season, monday: Day): Phase {
  if (monday + 6 >= season.raceDay) return "race";
  return Math.max(monday + 3, season.start) >= season.taperStart ? "taper" : stageOf(season, monday).phase;
}

/**
 * `forecast` holds each morning's fitness from today to the race, whose own load is left out.
 * `limits` holds what was found for the weeks before the taper, by their Mondays.
 */
export function summariseWeeks(
  request: PlanRequest,
  season: Season,
  forecast: number[],
  limits: Map<Day, WeekLimit | undefined>,
): Week[] {
  const morningOf = (day: Day): number =>
    day < season.today
      ? fitnessOn(Math.max(day, season.start), request)
      : forecast[Math.min(day, season.raceDay) - season.today]!;
  const limitOf = (monday: Day): WeekLimit => {
    // Only a week that is partly gone can lack a limit of its own, and that one is short of time.
    if (monday + 6 < season.taperStart) return limits.get(monday) ?? "time";
    return daysOf(season, monday, monday + 6).some(isIllOrReturning) ? "illness" : "race";
  };

  const weeks: Week[] = [];
  for (let monday = mondayOf(season.today); monday <= season.raceDay; monday += 7) {
    const gain = morningOf(monday + 7) - morningOf(monday);
    const week = { start: dateOf(monday), phase: phaseOf(season, monday), gain };
    weeks.push(gain < WEEKLY_GAIN.low ? { ...week, limit: limitOf(monday) } : week);
  }
  return weeks;
}
