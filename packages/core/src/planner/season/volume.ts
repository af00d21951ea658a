import type { Day } from "../../calendar";
import { minutesFor } from "../calendar/days";
import { type Background, USUAL_WEEKS } from "../history/background";
import { returnDayOf } from "../history/breaks";
import type { Tally } from "../history/entry";
import { mostOf, roundDown } from "../numbers";
import { longestAllowed } from "../rules/longest-workout";
import { runsAllowed } from "../rules/runs-a-week";
import { runningAllowed } from "../rules/weekly-running";
import { trainingAllowed } from "../rules/weekly-training";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import type { Season } from "./season";
import type { WeekOutline } from "./weeks";

/** After a break or a big race: half of the old level, then a fifth of it more each week, up to nine tenths. */
const WAY_BACK = { days: 24, first: 0.5, step: 0.2, until: 0.9, longAhead: 0.05 };
/** After so many weeks, the way back starts lower. */
const LONG_BREAK_WEEKS = 5;
const FIRST_AFTER_LONG_BREAK = 0.4;
const BIG_RACE_MIN = 180;
/** The first two weeks back are light enough to need no recovery week. */
const LIGHT_DAYS = 9;
/** A week that held less than this share of the level is repeated rather than built on. */
const MISSED_WEEK = 0.5;
/** Someone who trains in other sports starts a new one with this much more, and someone with a small goal with this much less. */
const HEAD_START_MIN = 10;
const SMALL_GOAL_MIN = 120;
/** However fast the minutes grow, someone new to a sport is a beginner for so many weeks. */
const LEARNING_WEEKS = 6;

/** The first week of all training together, and the least that a loading week adds to it. */
const IN_ALL = { first: 150, step: 30 };

/** How much of one sport the athlete is ready for in a given week, before the days have their say. */
export interface Volume {
  sport: Discipline;
  /** Of the sport itself, so without a new runner's walking. */
  minutes: number;
  /** The week that it grows from. */
  levelMin: number;
  /** What the longest workout may be, and what it has been lately. */
  longestMin: number;
  longestLatelyMin: number;
  /** The sessions that the athlete is used to, and the most that they may have. */
  sessions: { habit: number; most: number };
  heldBy: "growth" | "wayBack" | "ceiling";
  isBeginner: boolean;
  /** In their first twelve weeks of the sport. */
  isNewcomer: boolean;
  /** Whether the season began with little or none of the sport behind them. */
  startedAfresh: boolean;
  /** Of the last twelve. */
  weeksTrained: number;
  /** Whether a break or a big race has made the week light already. */
  isJustBack: boolean;
  /** In the few weeks after one. */
  isOnWayBack: boolean;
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
  return {
    minutes: Math.max(
      usual.minutes,
      mostOf(planned, ({ minutes }) => minutes),
    ),
    sessions: Math.max(
      Math.round(usual.sessions),
      mostOf(planned, ({ sessions }) => sessions),
    ),
  };
}

/** The days since the athlete came back to the sport from a break or a big race, while that still shapes the week. */
function daysBackOf(
  sport: Discipline,
  { monday, block }: WeekOutline,
  { logbook, calendar }: Season,
): number | undefined {
  let firstDay = monday;
  while (firstDay < monday + 6 && minutesFor(sport, calendar.on(firstDay)) === 0) firstDay += 1;
  const lastRace = mostOf(logbook.races, ({ day, minutes }) =>
    day < Math.max(monday, block.start) && (minutes >= BIG_RACE_MIN || day === block.after?.day) ? day : 0,
  );
  const days = firstDay - Math.max(lastRace, returnDayOf(logbook, sport, firstDay, WAY_BACK.days) ?? 0);
  return days < WAY_BACK.days ? days : undefined;
}

export function volumeOf(sport: Discipline, ceilingMin: number, week: WeekOutline, season: Season): Volume {
  const profile = PROFILES[sport];
  const background = season.logbook.background(sport, week.monday);
  const { weeks, last, usual, best } = background;
  const level = levelOf(background, week.monday, season.start);
  const daysBack = daysBackOf(sport, week, season);
  const isJustBack = daysBack !== undefined && daysBack < LIGHT_DAYS;

  // A triathlete's sports share one body, so each starts smaller and takes a smaller step.
  const share = week.block.race.demands.sports.length > 1 ? 2 / 3 : 1;
  const isRegaining = level.minutes < WAY_BACK.until * Math.max(best.minutes, season.basis.weeklyMin[sport]);
  const step = Math.max(
    share * profile.week.step,
    season.age.growth * level.minutes * (isRegaining ? 1.5 : 1),
  );
  const hasMissedWeek = last.minutes < MISSED_WEEK * level.minutes;
  const grows = (week.purpose === "loading" || isJustBack) && !hasMissedWeek;
  // A recovery week is cut from the week before it, so that it really is lighter.
  const heldMin =
    week.purpose === "recovery" && !hasMissedWeek ? Math.min(level.minutes, last.minutes) : level.minutes;
  let minutes = grows ? level.minutes + step : heldMin;
  let longestMin =
    grows || usual.longest === 0
      ? longestAllowed(sport, background)
      : Math.max(usual.longest, profile.long.first);

  if (daysBack !== undefined) {
    const lately = isJustBack ? last.minutes : mostOf(weeks.slice(-2), (past) => past.minutes);
    const first =
      best.minutes *
      (weeks.slice(-LONG_BREAK_WEEKS).some((past) => past.minutes > 0)
        ? WAY_BACK.first
        : FIRST_AFTER_LONG_BREAK);
    const wayBack =
      daysBack <= 1 ? first : Math.max(first, lately + Math.max(step, WAY_BACK.step * best.minutes));
    minutes = Math.min(wayBack, Math.max(minutes, WAY_BACK.until * best.minutes));
    const inStep =
      minutes < best.minutes ? best.longest * (minutes / best.minutes + WAY_BACK.longAhead) : Infinity;
    longestMin = Math.min(
      longestAllowed(sport, background),
      Math.max(profile.long.first, inStep, daysBack > 1 ? last.longest + profile.long.step : 0),
    );
  }
  const isActive = season.logbook.background("all", week.monday).best.minutes >= IN_ALL.first;
  const headStartMin = isActive
    ? HEAD_START_MIN
    : ceilingMin < SMALL_GOAL_MIN && share === 1
      ? -HEAD_START_MIN
      : 0;
  // Most of a first week counts as one.
  const hasBegun = week.monday - 7 < season.start && last.sessions > 1;
  const firstMin =
    profile.week.first +
    (best.minutes < profile.week.first ? headStartMin + (hasBegun ? profile.week.step : 0) : 0);
  minutes = Math.min(
    Math.max(minutes, share * firstMin),
    sport === "run" ? roundDown(runningAllowed(background)) : Infinity,
  );

  const weeksTrained = weeks.filter((past) => past.minutes > 0).length;
  const startedAfresh = season.basis.weeklyMin[sport] < profile.beginnerBelow;
  return {
    sport,
    minutes: Math.min(minutes, ceilingMin),
    levelMin: isJustBack ? best.minutes : Math.min(level.minutes, minutes, ceilingMin),
    longestMin,
    longestLatelyMin: usual.longest,
    sessions: {
      habit: level.sessions,
      most: Math.min(
        Math.max(3, (isJustBack ? last : level).sessions + 1),
        sport === "run" ? runsAllowed(background) : Infinity,
      ),
    },
    heldBy:
      minutes >= ceilingMin ? "ceiling" : daysBack !== undefined && best.minutes > 0 ? "wayBack" : "growth",
    isBeginner: best.minutes < profile.beginnerBelow || (startedAfresh && weeksTrained < LEARNING_WEEKS),
    isNewcomer: startedAfresh && weeksTrained < weeks.length,
    startedAfresh,
    weeksTrained,
    isJustBack,
    isOnWayBack: daysBack !== undefined,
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
