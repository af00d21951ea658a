import { type Day, mondayOf } from "../../calendar";
import { isSport } from "../../vocabulary";
import { easyRoleOf, isHardRole, roleWhenCut } from "../catalogue/roles";
import type { Entry } from "../history/entry";
import { byImportance, changed, type Session, shortened } from "../layout/session";
import { clamp, joined, sumOf } from "../numbers";
import type { Season } from "../season/season";

const MOST_DAYS = 6;
/** In a sport that the plan does not use, a shorter workout, such as a commute, does not take up a training day. */
const A_DAYS_TRAINING_MIN = 45;
/** A workout of this share of the long one, and at least so long, has done its job. */
const AS_GOOD_AS_LONG = { share: 0.85, minutes: 60 };
/** The long workout then keeps this share of its length. */
const SECOND_LONG_SHARE = 0.4;
/** No session is cut to less than this share to make room for what stands. */
const LEAST_SHARE = 0.6;
/** Minutes beyond the plan up to this share of the week are no reason to change the rest of it. */
const SLACK = 0.1;

const totalIn = (sport: string, workouts: { sport: string; minutes: number }[]): number =>
  sumOf(workouts, (workout) => (workout.sport === sport ? workout.minutes : 0));

/** Keeps the sessions that matter most, on as many days as each week has left once a rest day is set aside. */
export function withinDays(sessions: Session[], { logbook, daysAWeek, ownSports }: Season): Session[] {
  const weeks = [...new Set(sessions.map(({ day }) => mondayOf(day)))].map((monday) => {
    const entries = logbook.entriesBetween(monday, monday + 6);
    const trained = new Set(
      entries
        .filter(
          ({ sport, minutes, isRace }) =>
            !isRace &&
            (ownSports.some((own) => own === sport) || (isSport(sport) && minutes >= A_DAYS_TRAINING_MIN)),
        )
        .map(({ day }) => day),
    );
    const raced = new Set(
      entries.filter(({ day, isRace }) => isRace && !trained.has(day)).map(({ day }) => day),
    );
    const daysLeft = Math.min(daysAWeek, MOST_DAYS - raced.size) - trained.size;
    const own = sessions.filter(({ day }) => mondayOf(day) === monday).sort(byImportance);
    const kept = [...new Set(own.map(({ day }) => day))].slice(0, Math.max(0, daysLeft));
    return own.filter(({ day }) => kept.includes(day));
  });
  return joined(weeks);
}

/**
 * The sessions that are left when some days are closed. What stands on those days takes the place of its like: a long
 * workout or a hard day is not given twice, and extra minutes come off the rest. Missed work is never made up.
 */
export function fitAround(sessions: Session[], standing: Entry[], isOpen: (day: Day) => boolean): Session[] {
  const open = sessions.filter(({ day }) => isOpen(day));
  if (standing.length === 0) return open;
  const closed = sessions.filter(({ day }) => !isOpen(day));
  let hardLeft =
    sessions.filter(({ role }) => isHardRole(role)).length -
    standing.filter(({ hard, sport }) => hard && sport !== "other").length;

  return open.sort(byImportance).map((session) => {
    const { sport, part, minutes } = session;
    const role = isHardRole(session.role) && --hardLeft < 0 ? easyRoleOf(session.role) : session.role;
    const asLong = Math.max(AS_GOOD_AS_LONG.minutes, AS_GOOD_AS_LONG.share * minutes);
    const isDoubled =
      part === "long" &&
      standing.some(
        (entry) =>
          entry.sport === sport &&
          entry.minutes >= asLong &&
          !closed.some(
            (other) => other.day === entry.day && other.minutes >= AS_GOOD_AS_LONG.share * entry.minutes,
          ),
      );
    if (isDoubled)
      return shortened(
        changed(session, { role: roleWhenCut(easyRoleOf(role), 0), part: "easy" }),
        SECOND_LONG_SHARE,
      );

    const extra = totalIn(sport, standing) - totalIn(sport, closed);
    const share = extra > SLACK * totalIn(sport, sessions) ? 1 - extra / totalIn(sport, open) : 1;
    const isRaceEve = standing.some(({ day, isRace }) => isRace && day === session.day + 1);
    return shortened(changed(session, { role }), isRaceEve ? LEAST_SHARE : clamp(share, LEAST_SHARE, 1));
  });
}
