import type { Day } from "../../calendar";
import { type Background, USUAL_WEEKS } from "../history/background";
import type { Tally } from "../history/entry";
import { mostOf, roundDown } from "../numbers";
import { longestAllowed } from "../rules/longest-workout";
import { runsAllowed } from "../rules/runs-a-week";
import { runningAllowed } from "../rules/weekly-running";
import { trainingAllowed } from "../rules/weekly-training";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import type { Season } from "./season";
import { daysBackOf, followsInjury, JUST_BACK_DAYS, minutesOnWayBack, WAY_BACK } from "./way-back";
import type { WeekOutline } from "./weeks";

/** A week that held less than this share of the level is repeated rather than built on. */
const MISSED_WEEK = 0.4;
/** Ground that was held before is regained faster: each week by this share of the mean of the old level and the present one. */
const REGAINED = 0.12;
/** On the way back, the long workout returns in step with the week, and this much ahead of it. */
const LONG_AHEAD = 0.05;
/** A triathlete's sports share one body, so each starts smaller and takes a smaller step. */
const AMONG_SPORTS = 2 / 3;
/** Someone who trains in other sports starts a new one with this much more, and someone with a small goal with this much less. */
const HEAD_START_MIN = 10;
const SMALL_GOAL_MIN = 120;
/** However fast the minutes grow, someone new to a sport is a beginner for so many weeks. */
const LEARNING_WEEKS = 6;
const SESSIONS_FOR_ANYONE = 3;
/** So many a week cannot all have a day between them. */
export const SESSIONS_WITH_DAYS_IN_A_ROW = 4;
const MOST_OF_RECOVERY = 0.8;
/** The first week of all training together, and the least that a loading week adds to it. */
const IN_ALL = { first: 150, step: 30 };

/** How much of one sport the athlete is ready for in a given week, before the days have their say. */
export interface Volume {
  sport: Discipline;
  /** Of the sport itself, so without a new runner's walking. */
  minutes: number;
  /** The week that the athlete is used to. */
  levelMin: number;
  /** What the longest workout may be, and what it has been lately. */
  longestMin: number;
  longestLatelyMin: number;
  /** The sessions that the athlete is used to, and the most that they may have. */
  sessions: { habit: number; most: number };
  heldBy: "growth" | "wayBack" | "ceiling";
  /** Whether the season began with little or none of the sport behind them. */
  startedAfresh: boolean;
  isBeginner: boolean;
  /** In their first twelve weeks of the sport. */
  isNewcomer: boolean;
  /** Of the last twelve. */
  weeksTrained: number;
  /** In the first two weeks after a break or a big race, and in the first three or four. */
  isJustBack: boolean;
  isOnWayBack: boolean;
  /** Just back, from an injury or to a habit that seldom had the sport on two days in a row. */
  returnsOnAlternateDays: boolean;
  hasMissedWeek: boolean;
}

/** The week to grow from: the biggest of the plan's last four, or the mean where that is more. One big week before the plan proves little. */
function levelOf(
  { weeks, usual }: Background,
  monday: Day,
  seasonStart: Day,
): Pick<Tally, "minutes" | "sessions"> {
  const count = Math.min(USUAL_WEEKS, Math.ceil((monday - seasonStart) / 7));
  const planned = weeks.slice(weeks.length - Math.max(0, count)).map((week, index) => {
    const isPartlyOwn = monday - 7 * (count - index) < seasonStart;
    return isPartlyOwn ? { minutes: Math.min(week.minutes, usual.minutes + IN_ALL.step), sessions: 0 } : week;
  });
  const [mostMin, mostSessions] = [
    mostOf(planned, ({ minutes }) => minutes),
    mostOf(planned, ({ sessions }) => sessions),
  ];
  return {
    minutes: Math.max(usual.minutes, mostMin),
    sessions: Math.max(Math.round(usual.sessions), mostSessions),
  };
}

/** The least that a week of the sport holds, which is where a beginner starts. */
function firstMinutesOf(
  sport: Discipline,
  hasSmallGoal: boolean,
  monday: Day,
  { logbook, start }: Season,
): number {
  const { first, step } = PROFILES[sport].week;
  const { best, last } = logbook.background(sport, monday);
  if (best.minutes >= first) return Math.max(first, SESSIONS_FOR_ANYONE * PROFILES[sport].session.least);
  const isActive = logbook.background("all", monday).best.minutes >= IN_ALL.first;
  // Most of a first week counts as one.
  const hasBegun = monday - 7 < start && last.sessions > 1;
  return first + (hasBegun ? step : 0) + HEAD_START_MIN * (isActive ? 1 : -Number(hasSmallGoal));
}

export function volumeOf(sport: Discipline, ceilingMin: number, week: WeekOutline, season: Season): Volume {
  const { long, beginnerBelow, week: usualWeek } = PROFILES[sport];
  const background = season.logbook.background(sport, week.monday);
  const { weeks, last, usual, best } = background;
  const level = levelOf(background, week.monday, season.start);
  const daysBack = daysBackOf(sport, week, season);
  const isOnWayBack = daysBack !== undefined;
  const isJustBack = isOnWayBack && daysBack <= JUST_BACK_DAYS;
  const hasMissedWeek = last.minutes < MISSED_WEEK * level.minutes;
  const grows = (week.purpose === "loading" || isJustBack) && !hasMissedWeek;

  const share = week.block.race.demands.sports.length > 1 ? AMONG_SPORTS : 1;
  const regainedMin =
    level.minutes < WAY_BACK.until * best.minutes ? REGAINED * ((best.minutes + level.minutes) / 2) : 0;
  const stepMin = Math.max(share * usualWeek.step, season.age.growth * level.minutes, regainedMin);
  const grownMin = level.minutes + (grows ? stepMin : 0);
  const leastMin =
    share * firstMinutesOf(sport, share === 1 && ceilingMin < SMALL_GOAL_MIN, week.monday, season);
  const wantedMin = Math.max(
    leastMin,
    isOnWayBack ? minutesOnWayBack(background, daysBack, grownMin, stepMin) : grownMin,
  );
  // A recovery week is still to be cut, and must not be cut twice.
  const mostRunningMin =
    runningAllowed(background) /
    (week.purpose === "recovery" && !hasMissedWeek && !isJustBack ? MOST_OF_RECOVERY : 1);
  const minutes = Math.min(wantedMin, ceilingMin, sport === "run" ? roundDown(mostRunningMin) : Infinity);

  const longestWanted = (): number => {
    if (!isOnWayBack) return grows ? Infinity : usual.longest;
    if (wantedMin >= best.minutes) return Infinity;
    return Math.max(
      best.longest * (wantedMin / best.minutes + LONG_AHEAD),
      daysBack > 1 ? last.longest + long.step : 0,
    );
  };
  const weeksTrained = weeks.filter((past) => past.minutes > 0).length;
  const startedAfresh = season.basis.weeklyMin[sport] < beginnerBelow;
  // Off the feet, the same minutes in more and shorter sessions are no added strain.
  const addsOneAtATime = sport === "run" || isJustBack;
  const oneMoreSession = Math.max(SESSIONS_FOR_ANYONE, (isJustBack ? last : level).sessions + 1);
  return {
    sport,
    minutes,
    levelMin: isJustBack ? best.minutes : Math.min(level.minutes, minutes),
    longestMin: Math.min(longestAllowed(sport, background), Math.max(long.first, longestWanted())),
    longestLatelyMin: usual.longest,
    sessions: {
      habit: level.sessions,
      most: Math.min(
        addsOneAtATime ? oneMoreSession : Infinity,
        sport === "run" ? runsAllowed(background) : Infinity,
      ),
    },
    heldBy: minutes >= ceilingMin ? "ceiling" : isOnWayBack && best.minutes > 0 ? "wayBack" : "growth",
    startedAfresh,
    isBeginner: best.minutes < beginnerBelow || (startedAfresh && weeksTrained < LEARNING_WEEKS),
    isNewcomer: startedAfresh && weeksTrained < weeks.length,
    weeksTrained,
    isJustBack,
    isOnWayBack,
    returnsOnAlternateDays:
      isJustBack && (best.sessions < SESSIONS_WITH_DAYS_IN_A_ROW || followsInjury(sport, week, season)),
    hasMissedWeek,
  };
}

/** The minutes of all training together that the athlete is ready for. */
export function volumeInAll(
  ceilingMin: number,
  { monday, purpose }: WeekOutline,
  { logbook, start, age }: Season,
): number {
  const background = logbook.background("all", monday);
  const level = Math.max(
    levelOf(background, monday, start).minutes,
    WAY_BACK.first * background.best.minutes,
  );
  const step = purpose === "loading" ? Math.max(IN_ALL.step, age.growth * level) : 0;
  return Math.min(ceilingMin, Math.max(IN_ALL.first, level + step), trainingAllowed(background));
}
