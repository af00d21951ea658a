import { minutesFor } from "../calendar/days";
import { warmupWalkSecOf } from "../catalogue/timed-intervals";
import { clamp, roundDown, roundNearest, roundUp, shareOut, SHORTEST_MIN, STEP_MIN, sumOf } from "../numbers";
import type { Ceiling } from "../season/ceilings";
import type { Season } from "../season/season";
import type { Volume } from "../season/volume";
import { PROFILES } from "../sports";
import type { Role } from "../sports/types";
import type { Part, Wish } from "./session";

/** The sessions beside the long one, in the order that a week gains them, with their relative lengths. */
const OTHERS: [Part, number][] = [
  ["key", 1.15],
  ["secondKey", 1],
  ["easy", 0.85],
  ["light", 0.65],
  ["easy", 0.95],
];
const MEDIUM_LONG = { weight: 1.5, mostMin: 105 };
const BACK_TO_BACK = { weight: 1.8, ofLong: 0.55 };
const BRICK = { share: 0.12, leastMin: 15, mostMin: 30 };
const LIGHT_SHARE = 0.75;
/** The long workout is this much longer than the others where the event asks for no more. */
const LONG_STANDS_OUT = 1.5;
/** Its greatest share of the sport's week, by the number of sessions, and where other sports fill the week. */
const LONG_SHARE = { bySessions: [1, 0.65, 0.55], usual: 0.5, amongSports: 0.75, runAmongSports: 0.6 };
/** A new runner's runs start out alike, and the long one draws ahead with each rung. */
const BEGINNERS_LONG = { first: 1.15, perRung: 0.05 };
/** From this length on, an ultra runner's long run has planned walking. */
const HIKE_FROM_MIN = 150;

/** How a sport shares the week with the others. */
export interface Place {
  /** Sessions a week: the fewest, the most by choice, and the most where short days call for more. */
  sessions: readonly [fewest: number, most: number, ifShortOfTime: number];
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
  isJustBack,
  weeksTrained,
  longestMin,
}: Volume): number | undefined {
  const { workouts, long } = PROFILES[sport];
  if (!isBeginner || !workouts.firstSteps) return undefined;
  const earned = Math.max(weeksTrained, Math.floor((longestMin - long.first) / long.step));
  return Math.min(isJustBack ? Math.ceil(earned / 2) : earned, workouts.firstSteps.length - 2);
}

/** The time that so much running takes, with the walking of this role and rung. */
function withWalking(
  runningMin: number,
  runs: number,
  role: "firstSteps" | "longHike",
  rung: number,
): number {
  const [, ...ladder] = PROFILES.run.workouts[role]!;
  const pattern = ladder[rung]!;
  const [, runSec, walkSec] = pattern;
  return (runningMin * (runSec + walkSec)) / runSec + (runs * warmupWalkSecOf(pattern)) / 60;
}

function longMinutesOf(
  volume: Volume,
  count: number,
  { ceiling, isAmongSports }: Place,
  firstRung?: number,
): number {
  const { sport, minutes, longestMin } = volume;
  const { session, long } = PROFILES[sport];
  if (sport === "run" && firstRung !== undefined) {
    const share = Math.min(1, (BEGINNERS_LONG.first + BEGINNERS_LONG.perRung * firstRung) / count);
    return Math.min(longestMin, share * minutes);
  }
  const standsOut = Math.min(
    (LONG_STANDS_OUT * minutes) / (count - 1 + LONG_STANDS_OUT),
    LONG_STANDS_OUT * session.most,
  );
  const amongSports = sport === "run" ? LONG_SHARE.runAmongSports : LONG_SHARE.amongSports;
  const share =
    isAmongSports && count > 1 ? amongSports : (LONG_SHARE.bySessions[count - 1] ?? LONG_SHARE.usual);
  const leavesEnough = minutes - (count - 1) * session.least;
  const wanted = Math.max(standsOut, Math.min(ceiling?.longMin ?? 0, share * minutes, leavesEnough));
  return Math.min(roundNearest(wanted), roundDown(longestMin), long.most);
}

/** As many sessions as the athlete is used to or the minutes call for, and more where their days are short. */
function countOf(volume: Volume, place: Place, { calendar, daysAWeek }: Season): number {
  const { sport, minutes, sessions, isBeginner } = volume;
  const { session } = PROFILES[sport];
  const [fewest, most, ifShortOfTime] = place.sessions;
  const days = calendar.usualWeek
    .map((day) => minutesFor(sport, day))
    .filter((offered) => offered >= SHORTEST_MIN)
    .sort((a, b) => b - a);
  const possible = Math.max(1, Math.min(sessions.most, daysAWeek, days.length));
  if (isBeginner && sport === "run") return Math.min(fewest, possible);

  const worthwhile = Math.max(Math.min(2, fewest), Math.floor(minutes / (session.least + STEP_MIN)));
  const holds = (count: number): number => {
    const long = longMinutesOf(volume, count, place);
    return (
      Math.min(long, days[0] ?? 0) +
      sumOf(days.slice(1, count), (offered) => Math.min(offered, long - STEP_MIN, session.most))
    );
  };
  let count = Math.min(
    clamp(Math.max(sessions.habit, Math.round(minutes / session.usual - 0.5)), fewest, most),
    possible,
    worthwhile,
  );
  while (count < Math.min(ifShortOfTime, possible, worthwhile) && holds(count) < minutes - STEP_MIN)
    count += 1;
  return count;
}

/** Divides a sport's minutes into a long workout that stands out and others of differing lengths. */
export function wishesFor(volume: Volume, place: Place, season: Season): SportWeek {
  const { sport } = volume;
  const { ceiling } = place;
  const { session } = PROFILES[sport];
  const secondLong = place.isAmongSports ? undefined : ceiling?.demand.programme.secondLong;
  const firstRung = firstRungOf(volume);
  const count = countOf(volume, place, season);

  let longMin = longMinutesOf(volume, count, place, firstRung);
  let othersMin = volume.minutes - longMin;
  const hikes = secondLong === "backToBack" && longMin >= HIKE_FROM_MIN;
  if (hikes) longMin = roundUp(withWalking(longMin, 1, "longHike", 0));
  if (sport === "run" && firstRung !== undefined) {
    longMin = Math.max(session.least, roundNearest(withWalking(longMin, 1, "firstSteps", firstRung)));
    othersMin = roundNearest(withWalking(volume.minutes, count, "firstSteps", firstRung)) - longMin;
  }

  const hasBrick = place.hasBrick && count > 2;
  const brickMin = hasBrick
    ? clamp(roundNearest(BRICK.share * volume.minutes), BRICK.leastMin, BRICK.mostMin)
    : 0;
  // Someone whose ordinary days are already longer than most keeps them.
  const mostMin = Math.min(
    Math.max(session.least, longMin - STEP_MIN),
    Math.max(session.most, volume.minutes / Math.max(count, volume.sessions.habit)),
  );
  const claims = OTHERS.slice(0, count - 1 - Number(hasBrick)).map(([part, weight], index) => {
    const claim = {
      part,
      weight,
      least: session.least,
      most: part === "light" ? Math.max(session.least, LIGHT_SHARE * mostMin) : mostMin,
    };
    if (secondLong === "mediumLong" && part === "secondKey")
      return {
        ...claim,
        weight: MEDIUM_LONG.weight,
        most: Math.max(mostMin, Math.min(MEDIUM_LONG.mostMin, (2 / 3) * longMin)),
      };
    if (secondLong === "backToBack" && index === 2)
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
    { sport, part: "long", minutes: longMin, mostMin: longMin },
    ...claims.map(({ part, most }, index) => ({ sport, part, minutes: lengths[index]!, mostMin: most })),
    ...(hasBrick ? [{ sport, part: "brick" as const, minutes: brickMin, mostMin: brickMin }] : []),
  ];
  return {
    volume,
    ceiling,
    wishes,
    firstRung,
    longRole: hikes ? "longHike" : ceiling?.isDryLand ? "dryLandLong" : "long",
  };
}
