import { mostOf, sumOf } from "../numbers";
import { clashOnDaysInARow } from "../rules";
import type { Outline } from "../rules/rule";
import type { Season } from "../season/season";
import type { WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import type { Role } from "../sports/types";
import type { Placed, Session } from "./session";
import type { SportWeek } from "./wishes";

const MOST_HARD_DAYS = 3;
const SHORTEST_HARD_MIN = 25;
const TEST = { shortestMin: 35, smallestWeekMin: 110, raceStandsInDays: 14 };

/** A long workout holds hard work from this length, unless a race as long is near. */
const LONG_WORK = { fromMin: 70, daysFromRace: 8 };
/** A sport has a second hard day from so many sessions, unless its volume has grown this much in one season. */
const SECOND_HARD_DAY = { sessions: 4, sessionsInBase: 6, grown: 1.75 };
/** Hard work as a share of the sport's week. Together they leave at least four fifths of it easy. */
const WORK_SHARE = { only: 0.14, oneOfTwo: 0.1, long: 0.145, besideLong: 0.055, amongSports: 0.18 };
/** Next week's long workout may be this much longer, and must not clash either. */
const LONG_GROWTH_MIN = 10;

function easyRoleFor(
  { sport, part, minutes }: Placed,
  own: Placed[],
  { ceiling, firstRung, longRole }: SportWeek,
): Role {
  if (firstRung !== undefined) return "firstSteps";
  const standsOut = minutes > mostOf(own, (other) => (other.part === "long" ? 0 : other.minutes));
  if (part === "long" && ceiling && standsOut) return longRole;
  if (part === "brick") return "brick";
  if (part === "light" || (sport === "swim" && part === "easy" && own.length < 5)) return "recovery";
  if (part === "secondKey" && ceiling?.demand.programme.secondLong === "mediumLong") return "mediumLong";
  return ceiling?.isDryLand ? "dryLand" : "endurance";
}

/** The hard sessions that one sport would like, the one that matters most first. */
function hardWishesOf(
  own: Session[],
  { volume, ceiling }: SportWeek,
  isAmongSports: boolean,
  week: WeekOutline,
  season: Season,
): Session[] {
  const { sport } = volume;
  const isTooNew = volume.isBeginner || (sport === "run" && volume.isNewcomer);
  if (!ceiling || isTooNew || volume.isJustBack) return [];
  const { programme } = ceiling.demand;
  const minutes = sumOf(own, (session) => session.minutes);
  const { turn } = week;
  const [long, key, secondKey] = (["long", "key", "secondKey"] as const).map((wanted) =>
    own.find(
      ({ part, minutes }) =>
        part === wanted && minutes >= (part === "long" ? LONG_WORK.fromMin : SHORTEST_HARD_MIN),
    ),
  );

  const takesTurns = week.phase !== "base" && !!long && !!programme.longWork;
  const racedLately = season.logbook.races.some(
    (race) =>
      long && race.minutes >= LONG_WORK.fromMin && Math.abs(long.day - race.day) <= LONG_WORK.daysFromRace,
  );
  const longRole =
    takesTurns && week.purpose === "loading" && turn % 2 === 0 && !racedLately && !volume.hasMissedWeek
      ? programme.longWork
      : undefined;
  const hasGrownMuch = sport === "run" && minutes > SECOND_HARD_DAY.grown * season.basis.weeklyMin.run;
  const sessionsForTwo = SECOND_HARD_DAY[week.phase === "base" ? "sessionsInBase" : "sessions"];
  const hardDays =
    !isAmongSports &&
    !programme.oneHardDay &&
    !volume.hasMissedWeek &&
    !hasGrownMuch &&
    own.length >= sessionsForTwo
      ? 2
      : 1;
  const roles = programme[week.phase];
  const hard = (session: Session, role: Role, share: number): Session => ({
    ...session,
    role,
    workMin: minutes * (isAmongSports ? WORK_SHARE.amongSports : share),
  });
  // A triathlete's sports are out of step, so that no week is all speed.
  const first =
    (takesTurns && hardDays === 1 ? Math.floor(turn / 2) : hardDays * turn) +
    ceiling.race.demands.sports.indexOf(ceiling.demand);
  const inTurn = (session: Session, place: number, share: number): Session =>
    hard(session, roles[(first + place) % roles.length]!, share);

  if (long && longRole)
    return [
      hard(long, longRole, WORK_SHARE.long),
      ...(key && hardDays > 1 ? [inTurn(key, 1, WORK_SHARE.besideLong)] : []),
    ];
  if (own.length === 1 && own[0]!.minutes >= SHORTEST_HARD_MIN && !long && turn % 2 === 1)
    return [hard(own[0]!, roles[Math.floor(turn / 2) % roles.length]!, WORK_SHARE.only)];
  if (!key) return [];
  const racesSoon = season.races.some(
    ({ goal, day }) => goal.sport === sport && Math.abs(day - key.day) <= TEST.raceStandsInDays,
  );
  if (
    week.hasTests &&
    !volume.hasMissedWeek &&
    !racesSoon &&
    key.minutes >= TEST.shortestMin &&
    (isAmongSports || minutes >= TEST.smallestWeekMin)
  )
    return [{ ...key, role: "test" }];
  if (!secondKey || hardDays < 2 || secondKey.role === "mediumLong") return [inTurn(key, 0, WORK_SHARE.only)];
  return [inTurn(key, 0, WORK_SHARE.oneOfTwo), inTurn(secondKey, 1, WORK_SHARE.oneOfTwo)];
}

/** Gives each session its role: easy ones by their part, and then the week's few hard ones. */
export function withIntensity(
  placed: Placed[],
  sports: SportWeek[],
  isRecovery: boolean,
  week: WeekOutline,
  season: Season,
): Session[] {
  const bySport = sports.map((sportWeek) => {
    const own = placed.filter(({ sport }) => sport === sportWeek.volume.sport);
    const longDay = own.find(({ part }) => part === "long")?.day ?? 0;
    return own.map((session): Session => {
      const { sport, part, day, minutes } = session;
      const isBackToBack = part === "backToBack" && Math.abs(day - longDay) === 1;
      const role = isBackToBack ? "backToBack" : easyRoleFor(session, own, sportWeek);
      const rung =
        sportWeek.firstRung ??
        (sportWeek.volume.isNewcomer ? Math.min(week.rung, sportWeek.volume.weeksTrained >> 2) : week.rung);
      return {
        sport,
        part,
        day,
        minutes,
        role,
        rung,
        race: sportWeek.ceiling?.race.effort,
        workMin: session.runningMin,
      };
    });
  });
  const easy = bySport.flat();

  const hard: Session[] = [];
  const hardVersionOf = ({ day, sport }: Session): Session | undefined =>
    hard.find((other) => other.day === day && other.sport === sport);
  const outlineOf = ({ sport, part, minutes }: Session, isHard: boolean): Outline => ({
    sport,
    minutes: minutes + (part === "long" ? LONG_GROWTH_MIN : 0),
    walkMin: 0,
    hard: isHard,
  });
  const clashes = (session: Session): boolean =>
    easy.some((other) => {
      const daysLater = (other.day - session.day + 7) % 7;
      if ((daysLater > 1 && daysLater < 6) || (daysLater === 0 && other.sport === session.sport))
        return false;
      const [own, neighbour] = [outlineOf(session, true), outlineOf(other, !!hardVersionOf(other))];
      return daysLater === 1 ? clashOnDaysInARow(own, neighbour) : clashOnDaysInARow(neighbour, own);
    });

  const isAmongSports = week.block.race.demands.sports.length > 1;
  const wanted = isRecovery
    ? []
    : sports.flatMap((sport, index) => hardWishesOf(bySport[index]!, sport, isAmongSports, week, season));
  for (const session of wanted) if (hard.length < MOST_HARD_DAYS && !clashes(session)) hard.push(session);

  // A key run that is not hard keeps the legs lively with a few strides.
  const strides = sports.some(
    ({ volume, ceiling }) => volume.sport === "run" && ceiling && !volume.isBeginner && !volume.isJustBack,
  )
    ? easy.find(
        (session) =>
          session.sport === "run" &&
          session.role === "endurance" &&
          (session.part === "key" || session.part === "secondKey") &&
          session.minutes >= SHORTEST_HARD_MIN &&
          !hardVersionOf(session),
      )
    : undefined;
  return easy.map(
    (session) => hardVersionOf(session) ?? (session === strides ? { ...session, role: "strides" } : session),
  );
}
