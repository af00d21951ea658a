import { clamp, sumOf } from "../numbers";
import { PROFILES } from "../sports";
import type { SportDemand } from "../sports/demands";
import type { Discipline } from "../types";
import type { Race } from "./races";
import type { Season } from "./season";
import type { WeekOutline } from "./weeks";

/** Nobody holds a peak for months: the ceilings rise to it from a base, over at most so many weeks. */
const WEEK_RAMP = { base: 0.78, weeks: 20 };
const LONG_RAMP = { base: 0.64, weeks: 14 };
/** What one season may add for an athlete who starts near the event's usual peak. */
const SEASON_GROWTH = 1.25;
/** Of the usual peak, for someone whose first season in the sport this is. */
const FIRST_SEASON = 0.85;
const OF_RACE = 0.9;
/** Off the feet, a long workout of so many ordinary ones can be held all year. */
const HARMLESS_LONG = 1.5;
/** No sport gives way so far that the athlete becomes a beginner in it again. */
const STAYS_TRAINED = 1.2;
/** A goal other than the block's own is trained for from so many days before it. */
const PREPARATION_DAYS = { A: 140, B: 84, C: 56 };
/** A week cannot serve more of them than the next few. */
const OTHER_GOALS = 2;
/** So many days before a winter race, in any year, there is no snow. */
const DRY_LAND_DAYS = { from: 84, to: 300 };
/** Then cross-training takes over part of the skiing, and hands it back as the snow nears. */
const DRY_LAND_RAMP = { base: 0.7, weeks: 8 };

/** How much of one sport the goals have use for in a given week. */
export interface Ceiling {
  sport: Discipline;
  weekMin: number;
  longMin: number;
  /** Whether the athlete's days, and not the event, set `weekMin`. */
  isByTime?: boolean;
  /** The race that shapes the sport's workouts, and what it asks. */
  race: Race;
  demand: SportDemand;
  isDryLand: boolean;
}

const rampAt = (weeksBefore: number, base: number, weeks: number): number =>
  1 - (1 - base) * clamp(weeksBefore / weeks, 0, 1);

/** Where the athlete's days cannot hold all of a triathlon's training, its sports give way alike and keep their split. */
function shareThatFits({ demands: { sports } }: Race, { calendar, daysAWeek }: Season): number {
  if (sports.length === 1) return Infinity;
  const offered = calendar.usualWeek
    .map(({ minutes }) => minutes)
    .sort((a, b) => b - a)
    .slice(0, daysAWeek);
  return sumOf(offered, (minutes) => minutes) / sumOf(sports, ({ week }) => week.peak);
}

function ceilingFor(
  race: Race,
  demand: SportDemand,
  { monday, block, number }: WeekOutline,
  season: Season,
): Ceiling {
  const { sport, week, long } = demand;
  const level = season.basis.weeklyMin[sport];
  const weeksBefore = (race.peakWeek - monday) / 7;
  const daysOfYear = (race.day - monday) % 365;
  const isDryLand =
    "dryLand" in PROFILES[sport].workouts && daysOfYear > DRY_LAND_DAYS.from && daysOfYear < DRY_LAND_DAYS.to;
  const longShare = rampAt(weeksBefore, LONG_RAMP.base, LONG_RAMP.weeks);
  if (race !== block.race)
    return {
      sport,
      race,
      demand,
      isDryLand,
      weekMin: rampAt(weeksBefore, WEEK_RAMP.base, WEEK_RAMP.weeks) * week.needed,
      longMin: longShare * long.needed,
    };

  const peak = clamp(SEASON_GROWTH * level, week.peak, week.most);
  // Someone who starts above the base rises from their own level, and from the first week.
  const weekShare = rampAt(
    weeksBefore,
    clamp(level / peak, WEEK_RAMP.base, 1),
    clamp(number + weeksBefore + 1, 1, WEEK_RAMP.weeks),
  );
  const care = Math.min(season.age.ceiling, level < PROFILES[sport].beginnerBelow ? FIRST_SEASON : 1);
  // No run of hours need last as long as the race itself.
  const longPeak =
    sport === "run" && long.needed >= PROFILES.run.long.usual
      ? clamp(OF_RACE * race.workout.durationMin, long.needed / OF_RACE, long.peak)
      : long.peak;
  const fitsMin = Math.max(
    week.needed,
    week.peak * shareThatFits(race, season),
    Math.min(level, STAYS_TRAINED * PROFILES[sport].beginnerBelow),
  );
  const harmlessMin = sport === "run" ? 0 : HARMLESS_LONG * PROFILES[sport].session.usual;
  const sharesTime = isDryLand && season.crossTraining.some((other) => other !== sport);
  const snowShare = sharesTime
    ? rampAt((daysOfYear - DRY_LAND_DAYS.from) / 7, DRY_LAND_RAMP.base, DRY_LAND_RAMP.weeks)
    : 1;
  // One who already trains more than the event needs keeps their level.
  const ofUseMin = Math.max(level, snowShare * peak * Math.min(weekShare, care));
  return {
    sport,
    race,
    demand,
    isDryLand,

    weekMin: Math.min(ofUseMin, fitsMin),
    isByTime: fitsMin < ofUseMin,
    longMin: Math.min(
      Math.max(longShare * longPeak, Math.min(longPeak, harmlessMin)),
      Math.max(long.needed, season.age.ceiling * long.peak),
    ),
  };
}

/** One for each sport that the week trains for a race, those of the block's own race first. */
export function ceilingsOf(week: WeekOutline, season: Season): Ceiling[] {
  const { monday, block } = week;
  // A recovery week is no time to take up another sport.
  const startsBy = week.purpose === "recovery" ? monday - 7 : monday;
  const asksMore = ({ demands }: Race): boolean =>
    demands.sports.some(
      ({ sport, long }) =>
        long.needed > (block.race.demands.sports.find((own) => own.sport === sport)?.long.needed ?? 0),
    );
  const others = season.races.filter(
    (race) =>
      asksMore(race) &&
      race.day >= Math.max(monday, block.start) &&
      race.day - startsBy <= PREPARATION_DAYS[race.goal.priority],
  );
  const ceilings = new Map<Discipline, Ceiling>();
  for (const race of [block.race, ...others.slice(0, OTHER_GOALS)]) {
    for (const demand of race.demands.sports) {
      const own = ceilingFor(race, demand, week, season);
      const first = ceilings.get(demand.sport);
      ceilings.set(
        demand.sport,
        first
          ? {
              ...first,
              weekMin: Math.max(first.weekMin, own.weekMin),
              longMin: Math.max(first.longMin, own.longMin),
            }
          : own,
      );
    }
  }
  return [...ceilings.values()];
}

/** The same for all training together, walks and cross-training included. */
export function ceilingInAll(
  { monday, block: { race } }: WeekOutline,
  { basis, age, crossTraining }: Season,
): number {
  const sports = new Set([...race.demands.sports.map(({ sport }) => sport), ...crossTraining]);
  const share = Math.min(rampAt((race.peakWeek - monday) / 7, WEEK_RAMP.base, WEEK_RAMP.weeks), age.ceiling);
  return Math.max(
    sumOf([...sports], (sport) => basis.weeklyMin[sport]),
    share * race.demands.weekInAll,
  );
}
