import type { Day } from "../calendar";
import type { Entry } from "./history/entry";
import { designWeek, type WeekDesign } from "./layout/design-week";
import type { Session } from "./layout/session";
import { sumOf } from "./numbers";
import type { Season } from "./season/season";
import type { WeekOutline } from "./season/weeks";
import { fitAround, withinDays } from "./sizing/fit-around";
import { makeSafe, type Trial } from "./sizing/make-safe";
import { steadied } from "./sizing/steady";
import { inTaperRoles, raceFormMargin, solveTaper } from "./sizing/taper";
import { tuneWeek } from "./sizing/tune-week";
import { withWalks } from "./sizing/walks";

// A stretch is a week, or a whole taper. It is first planned as if the athlete had done and changed nothing in it, and
// what is left of it is then fitted around what they did. So a recalculation neither shuffles it nor makes up for a miss.

/** A week that illness, travel or a race leaves with less than this share of the usual is a light one. */
const LIGHT_SHARE = 0.72;
/** A taper that still ends this far inside the band is not solved again. */
const SAFELY_IN_BAND = 2;
/** Once it has begun, lengths within this share of the old ones are left as the athlete knows them. */
const NEAR_IN_TAPER = 0.5;
const ROUNDING = 1e-9;

export interface PlannedWeek extends Trial {
  outline: WeekOutline;
  design: WeekDesign;
  /** Whether it gives the rest of a recovery week, by plan or by circumstance. */
  isLight: boolean;
}

/** The athlete's own workouts in a stretch, and how to fit sessions around them. Nothing where they have had no hand in it. */
function ownPartOf(
  from: Day,
  to: Day,
  season: Season,
): { entries: Entry[]; fit: (sessions: Session[]) => Trial } | undefined {
  const isOpen = (day: Day): boolean => day >= season.today && !season.calendar.isSettled(day);
  let firstClosed = from;
  while (firstClosed <= to && isOpen(firstClosed)) firstClosed += 1;
  if (firstClosed > to) return undefined;
  const entries = season.logbook.entriesBetween(from, to).filter(({ isRace }) => !isRace);
  return {
    entries,
    fit: (sessions) => makeSafe(withinDays(fitAround(sessions, entries, isOpen), season), to, season),
  };
}

/** A week's sessions from `from` to `to`, around its races and its days before that. */
function sessionsBetween(
  from: Day,
  to: Day,
  { monday }: WeekOutline,
  { sessions }: WeekDesign,
  season: Season,
): Session[] {
  const standing = season.logbook
    .entriesBetween(monday, Math.min(to, monday + 6))
    .filter(({ day, isRace }) => isRace || day < from);
  const isOpen = (day: Day): boolean => day >= from && !standing.some((entry) => entry.day === day);
  const fitted = fitAround(
    sessions.filter(({ day }) => day <= to),
    standing,
    isOpen,
  );
  return standing.length > 0 ? withinDays(fitted, season) : fitted;
}

const sessionsOf = ({ written }: Trial): Session[] => written.map(({ session }) => session);

/** A week's days before the taper. */
export function planWeek(week: WeekOutline, season: Season): PlannedWeek {
  const { monday, block } = week;
  const [from, to] = [Math.max(monday, block.start), Math.min(monday + 6, block.taperStart - 1)];
  const own = ownPartOf(from, to, season);
  const whole = season.logbook.without(own?.entries ?? [], (): PlannedWeek => {
    const design = designWeek(week, season);
    const tuned = tuneWeek(sessionsBetween(from, to, week, design, season), from, to, season);
    const minutes = sumOf(tuned.written, ({ session }) => (session.part === "support" ? 0 : session.minutes));
    const isLight = week.purpose === "recovery" || minutes < LIGHT_SHARE * design.levelMin;
    const { written, end } = withWalks(tuned, from, to, week, season);
    return { written, end, cuts: tuned.cuts, outline: week, design, isLight };
  });
  if (!own && season.previous.size === 0) return whole;
  const rest = own?.fit(sessionsOf(whole)) ?? { ...whole, cuts: [] };
  return { ...whole, ...steadied(rest, to, season), cuts: [...whole.cuts, ...rest.cuts] };
}

/** The taper, over the weeks that it touches. All of it is cut from the volume of the first. */
export function planTaper(weeks: WeekOutline[], season: Season): Trial {
  const { block } = weeks[0]!;
  const raceDay = block.race.day;
  const [from, to] = [Math.max(block.taperStart, block.start), raceDay - 1];
  const own = ownPartOf(from, to, season);
  const { sessions, rested, whole } = season.logbook.without(own?.entries ?? [], () => {
    const usual = weeks.flatMap((week) =>
      week.monday > to ? [] : sessionsBetween(from, to, week, designWeek(week, season, weeks[0]), season),
    );
    const sessions = inTaperRoles(usual, raceDay, season);
    const rested = season.logbook.morningOf(raceDay);
    return {
      sessions,
      rested,
      whole: solveTaper(sessions, from, raceDay, rested, season, (tapered) =>
        makeSafe(withinDays(tapered, season), to, season),
      ),
    };
  });
  if (!own) return whole;
  const rest = own.fit(sessionsOf(whole));
  const wanted = Math.min(SAFELY_IN_BAND, raceFormMargin(whole.end) - ROUNDING);
  return (
    [steadied(rest, to, season, NEAR_IN_TAPER), rest].find(({ end }) => raceFormMargin(end) >= wanted) ??
    solveTaper(sessions, from, raceDay, rested, season, own.fit)
  );
}
