import { mondayOf } from "../../calendar";
import { MEMORY_WEEKS } from "../history/background";
import { returnDayOf } from "../history/breaks";
import { PROFILES } from "../sports";
import { lengthHolding, type SafetyRule } from "./rule";

export const COMEBACK_DAYS = 7;
const ALWAYS_SHORT_MIN = 40;
const SHARE_OF_LONGEST = 0.55;
/** A little over the half that is planned, since these seven days may straddle two weeks. */
const SHARE_OF_VOLUME = 0.6;
const LEAST_VOLUME_MIN = 60;

/** After ten days or more without a sport: seven easy, short days at about half the old volume. Basis: convention. */
export const comeback: SafetyRule = {
  allows(workout, { logbook }) {
    const { day, sport, minutes, walkMin } = workout;
    const back = walkMin < minutes ? returnDayOf(logbook, sport, day, COMEBACK_DAYS) : undefined;
    if (back === undefined) return undefined;

    const { week, timeScale } = PROFILES[sport];
    const oldLongest = logbook.between(sport, day - 7 * MEMORY_WEEKS, back - 1).longest;
    const oldVolume = logbook.background(sport, mondayOf(back)).best.minutes;
    const short = Math.max(ALWAYS_SHORT_MIN * timeScale, SHARE_OF_LONGEST * oldLongest);
    const volume = Math.max(LEAST_VOLUME_MIN, week.first + week.step, SHARE_OF_VOLUME * oldVolume);
    const left = volume - logbook.between(sport, back, day).minutes;
    return { mostMinutes: lengthHolding(Math.min(short, left), workout), easyOnly: true };
  },
};
