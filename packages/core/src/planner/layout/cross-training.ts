import type { Day } from "../../calendar";
import { minutesFor, type OpenDay, WEEK } from "../calendar/days";
import { clamp, SHORTEST_MIN } from "../numbers";
import { ceilingInAll } from "../season/ceilings";
import type { Season } from "../season/season";
import { volumeInAll, volumeOf } from "../season/volume";
import type { WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";
import { fitToDays } from "./lengths";
import { place } from "./place";
import type { Layout } from "./race-sports";
import { totalOf } from "./session";
import { mostSessionsOf, type SportWeek, wishesFor } from "./wishes";

/** Cross-training has no long workout to build, so its longest stays near an ordinary one, or what the athlete did until their long run is big. */
const LONGEST = { ofUsual: 1.35, ofOldWeek: 0.35 };
const AVERAGE_OF_LONGEST = 0.7;
const FEWEST_DAYS_WHEN_INJURED = 3;
const NONE: Layout = { sports: [], placed: [] };

/** The days that the goals' sports leave free, each with the other sports that are welcome on it. */
function freeDaysOf(
  own: Layout,
  days: OpenDay[],
  monday: Day,
  { ailments, crossTraining, ownSports }: Season,
): OpenDay[] {
  const raced = own.sports.map(({ volume }) => volume.sport);
  return days.map((open, index) => {
    const day = monday + index;
    const welcome = raced.some((sport) => ailments.isInjured(day, sport)) ? ownSports : crossTraining;
    const isFree = !own.placed.some((session) => session.day === day);
    return {
      ...open,
      sports: welcome.filter(
        (sport) => isFree && !raced.includes(sport) && minutesFor(sport, open) >= SHORTEST_MIN,
      ),
    };
  });
}

function weekOf(
  sport: Discipline,
  mostMin: number,
  mostDays: number,
  isBesideBigRun: boolean,
  asOf: WeekOutline,
  season: Season,
): SportWeek | undefined {
  const { session } = PROFILES[sport];
  const readyFor = volumeOf(sport, mostMin, asOf, season);
  if (readyFor.minutes < session.least) return undefined;
  const longestMin = Math.min(
    readyFor.longestMin,
    Math.max(
      LONGEST.ofUsual * session.usual,
      isBesideBigRun ? 0 : LONGEST.ofOldWeek * season.basis.weeklyMin[sport],
    ),
  );
  const volume = { ...readyFor, longestMin };
  const wanted = Math.ceil(volume.minutes / Math.min(session.usual, AVERAGE_OF_LONGEST * longestMin));
  const count = clamp(wanted, 1, Math.min(mostDays, mostSessionsOf(volume, season)));
  return wishesFor(volume, count, { fewest: 1, most: count, isAmongSports: true, hasBrick: false }, season);
}

/** Other sports carry what the goals' own may not grow to yet, or what an injury rules out. */
export function layOutCrossTraining(
  own: Layout,
  allDays: OpenDay[],
  monday: Day,
  asOf: WeekOutline,
  season: Season,
): Layout {
  const { ailments, basis, crossTraining, logbook } = season;
  if (crossTraining.length === 0 && !WEEK.some((index) => ailments.hasInjury(monday + index))) return NONE;

  // Sports that only stand in take the days that the injury cost, and no more.
  const usualDays = Math.max(
    FEWEST_DAYS_WHEN_INJURED,
    Math.round(logbook.background("all", asOf.monday).best.sessions),
  );
  const daysInAll = Math.min(season.daysAWeek, crossTraining.length > 0 ? Infinity : usualDays);
  const days = freeDaysOf(own, allDays, monday, season);
  const daysAWeek = Math.min(
    daysInAll - new Set(own.placed.map(({ day }) => day)).size,
    days.filter(({ sports }) => sports.length > 0).length,
  );

  // The sports that the athlete has been doing, or else one new one.
  const others = [...new Set(days.flatMap(({ sports }) => sports))]
    .sort((a, b) => basis.weeklyMin[b] - basis.weeklyMin[a])
    .filter((sport, rank) => rank < daysAWeek && (rank === 0 || basis.weeklyMin[sport] > 0));

  let minutesLeft = volumeInAll(ceilingInAll(asOf, season), asOf, season) - totalOf(own.placed);
  const hasBigRun = own.placed.some(
    ({ sport, minutes }) => sport === "run" && minutes > PROFILES.run.long.usual,
  );
  let daysLeft = daysAWeek;
  const sports: SportWeek[] = [];
  // The sport with the least behind it goes first, and leaves what it cannot use to the others.
  for (let sharers = others.length; sharers > 0; sharers -= 1) {
    const week = weekOf(
      others[sharers - 1]!,
      minutesLeft / sharers,
      Math.floor(daysLeft / sharers),
      hasBigRun,
      asOf,
      season,
    );
    if (!week) continue;
    sports.push(week);
    minutesLeft -= totalOf(week.wishes);
    daysLeft -= week.wishes.length;
  }
  const placed = fitToDays(place(sports.reverse(), { monday, days, daysAWeek, longDays: new Map() }));
  return { sports, placed: placed.map((session) => ({ ...session, part: "support" })) };
}
