import { joined, mostOf } from "../numbers";
import { clashOnDaysInARow } from "../rules";
import type { Outline } from "../rules/rule";
import type { Season } from "../season/season";
import type { WeekOutline } from "../season/weeks";
import type { Role } from "../sports/types";
import { hardWorkIn, SHORTEST_HARD_MIN } from "./hard-work";
import { byImportance, changed, type Placed, type Session } from "./session";
import type { SportWeek } from "./wishes";

const MOST_HARD_DAYS = { base: 2, build: 3, peak: 3 };
/** A workout is called long when it is so much longer than the sport's others. */
const STANDS_OUT = 1.15;
/** Next week's long workout may be this much longer, and must not clash either. */
const LONG_GROWTH_MIN = 10;
/** Someone new to a sport climbs a rung in so many weeks. */
const NEWCOMERS_WEEKS_A_RUNG = 4;

const SWIMMERS_FIRST_RUNG = 2;

function easyRoleFor(
  { sport, part, minutes, day }: Placed,
  own: Placed[],
  { ceiling, firstRung, longRole }: SportWeek,
): Role {
  if (firstRung !== undefined) return "firstSteps";
  if (
    part === "long" &&
    minutes >= STANDS_OUT * mostOf(own, (other) => (other.part === "long" ? 0 : other.minutes))
  )
    return longRole;
  if (part === "brick") return "brick";
  if (part === "light" || (sport === "swim" && part === "easy" && own.length < 5)) return "recovery";
  if (part === "backToBack" && own.some((other) => other.part === "long" && Math.abs(other.day - day) === 1))
    return "backToBack";
  if (part === "secondKey" && ceiling?.demand.programme.secondLong === "mediumLong") return "mediumLong";
  return ceiling?.isDryLand ? "dryLand" : "endurance";
}

function easySessionsOf(placed: Placed[], sportWeek: SportWeek, week: WeekOutline): Session[] {
  const { volume, firstRung, ceiling } = sportWeek;
  const own = placed.filter(({ sport }) => sport === volume.sport);
  const rung =
    firstRung ??
    Math.min(
      volume.sport === "swim" ? Math.max(week.rung, SWIMMERS_FIRST_RUNG) : week.rung,
      volume.isNewcomer ? Math.floor(volume.weeksTrained / NEWCOMERS_WEEKS_A_RUNG) : Infinity,
    );
  return own.map((session) => {
    const { sport, part, day, minutes, runningMin } = session;
    const role = easyRoleFor(session, own, sportWeek);
    return {
      sport,
      part,
      day,
      minutes,
      role,
      rung,
      variant: undefined,
      race: ceiling?.race.effort,
      workMin: runningMin,
      walkAfterMin: 0,
    };
  });
}

const outlineOf = ({ sport, part, minutes }: Session, hard: boolean): Outline => ({
  sport,
  hard,
  minutes: minutes + (part === "long" ? LONG_GROWTH_MIN : 0),
  walkMin: 0,
});

/** Gives each session its role: easy ones by their part, and then the week's few hard ones. */
export function withIntensity(
  placed: Placed[],
  sports: SportWeek[],
  isRecovery: boolean,
  week: WeekOutline,
  season: Season,
): Session[] {
  const bySport = sports.map((sportWeek) => easySessionsOf(placed, sportWeek, week));
  const easy = joined(bySport);
  const hard: Session[] = [];
  const hardVersionOf = ({ day, sport }: Session): Session | undefined =>
    hard.find((other) => other.day === day && other.sport === sport);
  // Weeks repeat, so Sunday and Monday are neighbours.
  const clashes = (session: Session): boolean =>
    easy.some((other) => {
      const daysLater = (other.day - session.day + 7) % 7;
      if ((daysLater > 1 && daysLater < 6) || (daysLater === 0 && other.sport === session.sport))
        return false;
      const [own, neighbour] = [outlineOf(session, true), outlineOf(other, !!hardVersionOf(other))];
      return daysLater === 1 ? clashOnDaysInARow(own, neighbour) : clashOnDaysInARow(neighbour, own);
    });

  // Where not every sport can have its hard day, they take turns. A test and a long workout's hard work come first.
  const inTurn = sports.map((_, index) => (index + week.number + sports.length) % sports.length);
  const wanted = isRecovery
    ? []
    : joined(inTurn.map((index) => hardWorkIn(bySport[index]!, sports[index]!, week, season)));
  for (const session of wanted.sort(
    (a, b) => Number(b.role === "test") - Number(a.role === "test") || byImportance(a, b),
  ))
    if (hard.length < MOST_HARD_DAYS[week.phase] && !clashes(session)) hard.push(session);

  // One key run that is not hard keeps the legs lively with a few strides.
  const mayStride = sports.some(
    ({ volume }) => volume.sport === "run" && !volume.isBeginner && !volume.isJustBack,
  );
  const strides = easy.find((session) => {
    const { sport, role, part, minutes } = session;
    const isKeyRun = sport === "run" && role === "endurance" && (part === "key" || part === "secondKey");
    return mayStride && isKeyRun && minutes >= SHORTEST_HARD_MIN && !hardVersionOf(session);
  });
  return easy.map(
    (session) =>
      hardVersionOf(session) ?? (session === strides ? changed(session, { role: "strides" }) : session),
  );
}
