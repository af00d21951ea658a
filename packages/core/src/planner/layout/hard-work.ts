import { sumOf } from "../numbers";
import type { Ceiling } from "../season/ceilings";
import type { Season } from "../season/season";
import type { Volume } from "../season/volume";
import type { WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import type { Role } from "../sports/types";
import { changed, type Session } from "./session";
import type { SportWeek } from "./wishes";

export const SHORTEST_HARD_MIN = 25;
/** A long workout holds hard work from this length, unless a race as long is near. */
const LONG_WORK = { fromMin: 70, daysFromRace: 8, sessionsForAnother: 5, thresholdFromMin: 400 };
/** A sport has a second hard day from so many sessions, unless it is running that has grown this much in one season. */
const SECOND_HARD_DAY = { sessions: 4, sessionsInBase: 6, grown: 1.75 };
/** Hard work as a share of the sport's week. Together they leave about four fifths of it easy. */
const WORK_SHARE = { key: 0.105, long: 0.145, besideLong: 0.055, amongSports: 0.18 };
/** A bigger week starts higher up the ladders. */
const FIRST_RUNG = { perMin: 125, most: 3 };
/** The week of the first test, for each of a race's sports in turn, so that no week holds two. */
const FIRST_TEST_WEEKS = [1, 4, 0];
const TEST = { shortestMin: 35, smallestWeekMin: 120, raceStandsInDays: 14, lastWeeksLeft: 3 };

/** Early on and then every second cycle, which is six or eight weeks. A race nearby stands in. */
function isTestDue(
  key: Session,
  place: number,
  { number, weeksLeft }: WeekOutline,
  { races, age }: Season,
): boolean {
  const weeksSinceFirst = number - FIRST_TEST_WEEKS[place]!;
  const isDue =
    weeksSinceFirst >= 0 && weeksSinceFirst % (2 * age.cycleWeeks) === 0 && weeksLeft >= TEST.lastWeeksLeft;
  return (
    isDue &&
    key.minutes >= TEST.shortestMin &&
    !races.some(
      ({ goal, day }) => goal.sport === key.sport && Math.abs(day - key.day) <= TEST.raceStandsInDays,
    )
  );
}

function hasTwoHardDays(
  own: Session[],
  volume: Volume,
  { race, demand }: Ceiling,
  { phase }: WeekOutline,
  { basis }: Season,
): boolean {
  const hasGrownMuch = volume.sport === "run" && volume.minutes > SECOND_HARD_DAY.grown * basis.weeklyMin.run;
  if (race.demands.sports.length > 1 || demand.programme.oneHardDay || hasGrownMuch) return false;
  return own.length >= SECOND_HARD_DAY[phase === "base" ? "sessionsInBase" : "sessions"];
}

/** The hard sessions that one sport would like, in place of some of its easy ones. */
export function hardWorkIn(
  own: Session[],
  { volume, ceiling }: SportWeek,
  week: WeekOutline,
  season: Season,
): Session[] {
  const isTooNew =
    volume.isBeginner || (volume.isNewcomer && "firstSteps" in PROFILES[volume.sport].workouts);
  if (!ceiling || isTooNew || volume.isJustBack) return [];

  const { programme } = ceiling.demand;
  const { sports } = ceiling.race.demands;
  const place = sports.indexOf(ceiling.demand);
  const weekMin = sumOf(own, ({ minutes }) => minutes);
  // It runs ahead by one each cycle, so that a workout that recurs at the same point of the cycle still varies.
  const variant = Math.max(0, week.number + Math.floor(week.number / season.age.cycleWeeks));
  const firstRung = Math.min(
    FIRST_RUNG.most,
    Math.floor(weekMin / (FIRST_RUNG.perMin * PROFILES[volume.sport].timeScale)),
  );
  const hard = (session: Session, role: Role, share = WORK_SHARE.key): Session =>
    changed(session, {
      role,
      rung: Math.max(session.rung, firstRung),
      variant,
      workMin: Math.round(weekMin * (sports.length > 1 ? WORK_SHARE.amongSports : share)),
    });
  const fitFor = (wanted: Session["part"], leastMin = SHORTEST_HARD_MIN): Session | undefined =>
    own.find(({ part, minutes }) => part === wanted && minutes >= leastMin);

  const long = fitFor("long", LONG_WORK.fromMin);
  // A sport's only session takes turns as its key one.
  const key = fitFor(own.length === 1 && !long && week.number % 2 === 1 ? "long" : "key");
  if (volume.isOnWayBack || volume.hasMissedWeek)
    return key ? [hard(key, "tempo", WORK_SHARE.besideLong)] : [];
  if (key && (sports.length > 1 || weekMin >= TEST.smallestWeekMin) && isTestDue(key, place, week, season))
    return [changed(key, { role: "test" })];

  const hasTwo = hasTwoHardDays(own, volume, ceiling, week, season);
  const isRaceNear = ({ day }: Session): boolean =>
    season.logbook.races.some(
      (race) => race.minutes >= LONG_WORK.fromMin && Math.abs(day - race.day) <= LONG_WORK.daysFromRace,
    );
  if (long && programme.longWork && week.hasLongWork && !isRaceNear(long)) {
    // The little that is left for a second hard day makes a whole set only of short repeats, unless the week is big.
    const quick =
      key && hasTwo && season.age.recoversFast && own.length >= LONG_WORK.sessionsForAnother
        ? [
            hard(
              key,
              weekMin < LONG_WORK.thresholdFromMin ? "highIntensity" : "threshold",
              WORK_SHARE.besideLong,
            ),
          ]
        : [];
    return [hard(long, programme.longWork, WORK_SHARE.long), ...quick];
  }

  // Workouts take turns by loading week. A triathlete's sports are out of step, so that no week is all speed.
  const roles = programme[week.phase];
  const turn = week.number - Math.floor(week.number / season.age.cycleWeeks);
  const secondKey = hasTwo && programme.secondLong !== "mediumLong" ? fitFor("secondKey") : undefined;
  const keys = key ? (secondKey ? [key, secondKey] : [key]) : [];
  return keys.map((session, order) =>
    hard(session, roles[(keys.length * turn + order + place) % roles.length]!),
  );
}
