import type { Day } from "../../calendar";
import { changed, totalOf } from "../layout/session";
import { STEP_MIN, sumOf } from "../numbers";
import type { Season } from "../season/season";
import { makeSafe, type Trial } from "./make-safe";

/** A length within this share of the old plan's, or one step, is no change worth making. */
const NEAR = 0.08;

/**
 * The old plan's lengths, where the new ones differ only by a trifle, so that a workout cut a few minutes short does
 * not reword the season. Growth is never held back this way, and the safety rules still have the last word.
 */
export function steadied(trial: Trial, lastDay: Day, season: Season, near = NEAR): Trial {
  const fresh = trial.written.map(({ session }) => session);
  const kept = trial.written.map(({ session, content }) => {
    const minutes =
      season.previous.get(session.day)?.find(({ template }) => template === content.template)?.durationMin ??
      0;
    const isNear = Math.abs(minutes - session.minutes) <= Math.max(STEP_MIN, near * session.minutes);
    const holdsBack = session.part === "long" && minutes < session.minutes;
    return isNear && !holdsBack && minutes !== session.minutes && session.walkAfterMin === 0
      ? changed(session, { minutes })
      : session;
  });
  const fitsDay = ({ day }: { day: Day }): boolean =>
    sumOf(kept, (other) => (other.day === day ? other.minutes : 0)) <= season.calendar.on(day).minutes;
  const isWorthKeeping =
    kept.some((session, index) => session !== fresh[index]) &&
    totalOf(kept) >= totalOf(fresh) &&
    kept.every(fitsDay);
  return isWorthKeeping ? makeSafe(kept, lastDay, season) : trial;
}
