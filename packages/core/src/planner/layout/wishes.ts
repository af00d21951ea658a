import { minutesFor } from "../calendar/days";
import { MEMORY_WEEKS } from "../history/background";
import { clamp, roundDown, roundNearest, shareOut, SHORTEST_MIN, STEP_MIN } from "../numbers";
import type { Ceiling } from "../season/ceilings";
import type { Season } from "../season/season";
import type { Volume } from "../season/volume";
import { PROFILES } from "../sports";
import type { Role } from "../sports/types";
import { lengthWithWalking, runWalkWishes } from "./run-walk";
import type { Part, Wish } from "./session";

/** The sessions beside the long one, in the order that a week gains them, with their relative lengths. */
const OTHERS: [Part, number][] = [
  ["key", 1.15],
  ["secondKey", 1],
  ["easy", 0.85],
  ["light", 0.65],
  ["easy", 0.95],
];
const NEW_RUNNERS_RUNS = 3;
const MEDIUM_LONG = { weight: 1.5, mostMin: 105 };
const BACK_TO_BACK = { weight: 2.4, ofLong: 0.55, fromLongMin: 130 };
const BRICK = { share: 0.12, leastMin: 15, mostMin: 30 };
/** The most that another session has of the long one, and the light one of that. */
const OF_LONG = { other: 0.8, light: 0.75 };
/** A session that would average less than so many times the sport's shortest is not worth its day. */
const WORTH_A_DAY = 1.6;
/** The long workout is this much longer than the others where the event asks for no more. */
const LONG_STANDS_OUT = 1.5;
/** Its greatest share of a week of one, two, three or more sessions, and where other sports fill the week. */
const LONG_SHARES = {
  run: { bySessions: [1, 0.65, 0.55, 0.5], amongSports: 0.65 },
  other: { bySessions: [1, 0.7, 0.62, 0.55], amongSports: 0.75 },
};

/** From this length on, an ultra runner's long run has planned walking. */
const HIKE_FROM_MIN = 150;

/** How a sport shares the week with the others. */
export interface Sharing {
  /** Sessions a week, by choice. */
  fewest: number;
  most: number;
  isAmongSports: boolean;
  hasBrick: boolean;
  /** None for cross-training. */
  ceiling?: Ceiling;
}

/** One sport's week, before it has days. */
export interface SportWeek {
  volume: Volume;
  ceiling?: Ceiling;
  /** The long one first. */
  wishes: Wish[];
  /** Where a beginner stands on the sport's first ladder. */
  firstRung?: number;
  longRole: Role;
}

/** A rung a week, or more for a runner whose longest run has earned it. */
function firstRungOf({
  sport,
  isBeginner,
  startedAfresh,
  isJustBack,
  weeksTrained,
  longestMin,
}: Volume): number | undefined {
  const { workouts, long } = PROFILES[sport];
  // A runner whose days have only become too short does not go back to walking.
  if (!isBeginner || !workouts.firstSteps || (!startedAfresh && weeksTrained > MEMORY_WEEKS / 2))
    return undefined;
  const earned = Math.max(weeksTrained, Math.floor((longestMin - long.first) / long.step));
  return Math.min(isJustBack ? Math.ceil(earned / 2) : earned, workouts.firstSteps.length - 2);
}

function longMinutesOf(volume: Volume, count: number, { ceiling, isAmongSports }: Sharing): number {
  const { sport, minutes, longestMin } = volume;
  const { session, long } = PROFILES[sport];

  const standsOut = Math.min((LONG_STANDS_OUT * minutes) / (count - 1 + LONG_STANDS_OUT), long.usual);
  const { bySessions, amongSports } = LONG_SHARES[sport === "run" ? "run" : "other"];
  const share = isAmongSports && count > 1 ? amongSports : (bySessions[count - 1] ?? bySessions.at(-1)!);
  const leavesEnough = minutes - (count - 1) * session.least - (isAmongSports && count > 1 ? STEP_MIN : 0);
  const wanted = Math.max(
    standsOut,
    Math.min(
      Math.max(ceiling?.longMin ?? 0, Math.min(volume.longestLatelyMin, long.usual)),
      share * minutes,
      leavesEnough,
    ),
  );
  return Math.min(
    roundNearest(wanted),
    roundDown(longestMin),
    isAmongSports && count === 1 && ceiling ? ceiling.demand.long.peak : long.most,
  );
}

/** The most sessions that the athlete's body and days allow. */
export function mostSessionsOf(
  { sport, minutes, sessions, isBeginner, isNewcomer }: Volume,
  { calendar, daysAWeek }: Season,
): number {
  const days = calendar.usualWeek.filter((day) => minutesFor(sport, day) >= SHORTEST_MIN).length;
  const worthwhile =
    (isBeginner || isNewcomer) && sport === "run"
      ? NEW_RUNNERS_RUNS
      : Math.max(2, Math.floor(minutes / PROFILES[sport].session.least));
  return Math.max(1, Math.min(sessions.most, daysAWeek, days, worthwhile));
}

/** As many sessions as the athlete is used to or the minutes call for. */
export function sessionsWanted(volume: Volume, sharing: Sharing, season: Season): number {
  const { session } = PROFILES[volume.sport];
  const othersMin =
    volume.minutes -
    longMinutesOf(volume, clamp(volume.sessions.habit, sharing.fewest, sharing.most), sharing);
  const offered = season.calendar.usualWeek
    .map((day) => minutesFor(volume.sport, day))
    .filter((minutes) => minutes >= SHORTEST_MIN)
    .sort((a, b) => a - b);
  const worthADayMin = Math.min(
    WORTH_A_DAY * session.least,
    offered[Math.floor(offered.length / 2)] ?? Infinity,
  );
  const habit = Math.min(volume.sessions.habit, 1 + Math.round(othersMin / worthADayMin));
  const count = clamp(
    Math.max(habit, 1 + Math.round(othersMin / session.usual)),
    sharing.fewest,
    sharing.most,
  );
  return Math.min(count, mostSessionsOf(volume, season));
}

/** Divides a sport's minutes into a long workout that stands out and others of differing lengths. */
export function wishesFor(volume: Volume, count: number, sharing: Sharing, season: Season): SportWeek {
  const { sport } = volume;
  const { ceiling } = sharing;
  const { session } = PROFILES[sport];
  const secondLong = sharing.isAmongSports ? undefined : ceiling?.demand.programme.secondLong;
  const firstRung = firstRungOf(volume);

  if (sport === "run" && firstRung !== undefined)
    return {
      volume,
      ceiling,
      wishes: runWalkWishes(volume, count, firstRung),
      firstRung,
      longRole: "firstSteps",
    };

  const ownLongMin = longMinutesOf(volume, count, sharing);
  const othersMin = volume.minutes - ownLongMin;
  const hikes = secondLong === "backToBack" && ownLongMin >= HIKE_FROM_MIN;
  const longMin = hikes ? lengthWithWalking(ownLongMin, "longHike", 0) : ownLongMin;

  const hasBrick = sharing.hasBrick && count > 2;
  const brickMin = hasBrick
    ? clamp(roundNearest(BRICK.share * volume.minutes), BRICK.leastMin, BRICK.mostMin)
    : 0;
  // The long workout cannot stand out where it fills its day, and someone whose other days are longer than most keeps them.
  const fillsDay = season.calendar.usualWeek.every((day) => minutesFor(sport, day) <= longMin);
  const belowLong = volume.isJustBack
    ? longMin
    : fillsDay
      ? longMin - STEP_MIN
      : Math.min(longMin - STEP_MIN, roundNearest(OF_LONG.other * longMin));
  const usedTo = season.basis.weeklyMin[sport] / Math.max(count, OTHERS.length);
  const mostMin = clamp(belowLong, session.least, Math.max(session.most, usedTo));
  const claims = OTHERS.slice(0, count - 1 - Number(hasBrick)).map(([part, weight], index) => {
    const claim = {
      part,
      weight,
      least: session.least,
      most:
        part === "light"
          ? Math.max(session.least, OF_LONG.light * mostMin)
          : part === "easy"
            ? Math.min(mostMin, session.most)
            : mostMin,
    };
    if (secondLong === "mediumLong" && part === "secondKey")
      return {
        ...claim,
        weight: MEDIUM_LONG.weight,
        most: Math.max(mostMin, Math.min(MEDIUM_LONG.mostMin, (2 / 3) * longMin)),
      };
    if (secondLong === "backToBack" && index === 2 && longMin >= BACK_TO_BACK.fromLongMin)
      return {
        ...claim,
        part: secondLong,
        weight: BACK_TO_BACK.weight,
        most: Math.max(mostMin, BACK_TO_BACK.ofLong * longMin),
      };
    return claim;
  });
  const lengths = shareOut(roundNearest(othersMin) - brickMin, claims);
  const wishes: Wish[] = [
    { sport, part: "long", minutes: longMin, mostMin: longMin, runningMin: hikes ? ownLongMin : undefined },
    ...claims.map(({ part, most }, index) => ({
      sport,
      part,
      minutes: lengths[index]!,
      mostMin: roundDown(most),
      runningMin: undefined,
    })),
    ...(hasBrick
      ? [{ sport, part: "brick" as const, minutes: brickMin, mostMin: brickMin, runningMin: undefined }]
      : []),
  ];
  return {
    volume,
    ceiling,
    wishes,
    firstRung,
    longRole: hikes ? "longHike" : ceiling?.isDryLand ? "dryLandLong" : "long",
  };
}
