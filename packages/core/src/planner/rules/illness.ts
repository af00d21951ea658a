import { clamp } from "../numbers";
import { PROFILES } from "../sports";
import type { SafetyRule } from "./rule";

const GENTLE = { days: 3, minutes: 45 };
const DAILY_RISE_MIN = 10;
const MOST_EASY_DAYS = 7;

/**
 * No training while ill. Then three easy days of at most 45 minutes, and a gradual rise for as many days again as
 * the illness lasted. Basis: convention.
 */
export const illness: SafetyRule = {
  allows({ day, sport }, { ailments, logbook }) {
    const last = ailments.lastIllness(day);
    if (!last || last.daysSince > GENTLE.days + last.daysIll) return undefined;
    if (last.daysSince === 0) return { mostMinutes: 0 };
    const rise = Math.max(0, last.daysSince - GENTLE.days) * DAILY_RISE_MIN * PROFILES[sport].timeScale;
    return {
      mostMinutes: GENTLE.minutes + rise - logbook.between("all", day, day).minutes,
      easyOnly: last.daysSince <= clamp(last.daysIll, GENTLE.days, MOST_EASY_DAYS),
    };
  },
};
