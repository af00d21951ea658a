import { PROFILES } from "../sports";
import type { SafetyRule } from "./rule";

/** Before a race of at least so many minutes: the easy days, and the longest workout on the eve and each day before it. */
const LEAD_INS = [
  { fromMin: 180, easy: 2, longest: [40, 55, 70, 80, 90, 105] },
  { fromMin: 75, easy: 2, longest: [40, 55, 70, 80] },
  { fromMin: 0, easy: 1, longest: [45, 70] },
];

export const leadInTo = (raceMinutes: number): (typeof LEAD_INS)[number] =>
  LEAD_INS.find(({ fromMin }) => raceMinutes >= fromMin)!;

/** A race is eased into by its length, whatever weekday it falls on. Basis: convention. */
export const beforeRace: SafetyRule = {
  allows({ day, sport }, { logbook }) {
    let [mostMinutes, easyOnly] = [Infinity, false];
    for (const race of logbook.races) {
      const days = race.day - day;
      if (days < 1 || days > 7) continue;
      const { easy, longest } = leadInTo(race.minutes);
      mostMinutes = Math.min(mostMinutes, (longest[days - 1] ?? Infinity) * PROFILES[sport].timeScale);
      easyOnly ||= days <= easy;
    }
    return mostMinutes < Infinity ? { mostMinutes, easyOnly } : undefined;
  },
};
