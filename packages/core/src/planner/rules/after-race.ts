import { isSport } from "../../vocabulary";
import type { Entry } from "../history/entry";
import { PROFILES, RACES } from "../sports";
import { type Candidate, runningIn, type SafetyRule } from "./rule";

/** After a race of at least so many minutes: the days of rest, without running, and with nothing hard or long. */
const RECOVERIES = [
  { fromMin: 480, rest: 3, noRunning: 7, easy: 21 },
  { fromMin: 180, rest: 2, noRunning: 4, easy: 14 },
  { fromMin: 75, rest: 1, noRunning: 2, easy: 6 },
  { fromMin: 0, rest: 0, noRunning: 0, easy: 2 },
];
/** The longest workout on the first of the easy days, and on the last. */
const EASY_MIN = { first: 30, last: 75 };
const FASTEST_RISE_MIN = 10;

export const recoveryFrom = (raceMinutes: number): (typeof RECOVERIES)[number] =>
  RECOVERIES.find(({ fromMin }) => raceMinutes >= fromMin)!;

function minutesAfter(race: Entry, workout: Candidate): number {
  const { rest, noRunning, easy } = recoveryFrom(race.minutes);
  const days = workout.day - race.day;
  if (days < 0 || days > easy) return Infinity;
  const wasOnFoot = isSport(race.sport) && RACES[race.sport].onFoot;
  if (days <= (wasOnFoot && runningIn(workout) > 0 ? noRunning : rest)) return 0;
  const dailyRise = Math.min(FASTEST_RISE_MIN, (EASY_MIN.last - EASY_MIN.first) / (easy - rest - 1));
  return (EASY_MIN.first + dailyRise * (days - rest - 1)) * PROFILES[workout.sport].timeScale;
}

/** A race is recovered from by its length. Basis: convention. */
export const afterRace: SafetyRule = {
  allows(workout, { logbook }) {
    let mostMinutes = Infinity;
    for (const race of logbook.races)
      if (race.day <= workout.day) mostMinutes = Math.min(mostMinutes, minutesAfter(race, workout));
    return mostMinutes < Infinity ? { mostMinutes, easyOnly: true } : undefined;
  },
};
