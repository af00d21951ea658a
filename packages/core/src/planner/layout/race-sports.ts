import { minutesFor, type OpenDay } from "../calendar/days";
import { bestOf, SHORTEST_MIN, STEP_MIN, sumOf } from "../numbers";
import type { Ceiling } from "../season/ceilings";
import type { Season } from "../season/season";
import type { Volume } from "../season/volume";
import type { WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import { fitToDays } from "./lengths";
import { longDaysOf } from "./long-days";
import { place } from "./place";
import { type Placed, totalOf } from "./session";
import { mostSessionsOf, sessionsWanted, type Sharing, type SportWeek, wishesFor } from "./wishes";

/** The days that are kept for a sport that the athlete already does and is glad to go on with. */
const CROSS_TRAINING_DAYS = 2;
const SESSIONS = { alone: 3, amongSports: 2, mostAmongSports: 3 };
/** A week that loses days keeps a session of which it has more than this share left. */
const PART_OF_A_SESSION = 0.2;
/** It may always use this share of the days that are left. */
const UNCRAMMED = 0.75;

export interface Layout {
  sports: SportWeek[];
  placed: Placed[];
}

const keepsOtherSports = ({ sport, isDryLand }: Ceiling, { crossTraining, basis }: Season): boolean =>
  crossTraining.some((other) => other !== sport && (basis.weeklyMin[other] > 0 || isDryLand));

function sharingOf(
  ceiling: Ceiling,
  { sport, isBeginner }: Volume,
  { block, phase }: WeekOutline,
  season: Season,
): Sharing {
  const raced = block.race.demands.sports.map((demand) => demand.sport);
  const fewest = SESSIONS.amongSports;
  if (!raced.includes(sport)) return { fewest, most: fewest, isAmongSports: true, hasBrick: false, ceiling };
  if (raced.length > 1) {
    const hasBrick = sport === "run" && raced.includes("bike") && phase !== "base" && !isBeginner;
    return {
      fewest: fewest + Number(hasBrick),
      most: SESSIONS.mostAmongSports,
      isAmongSports: true,
      hasBrick,
      ceiling,
    };
  }
  const most = Math.max(
    SESSIONS.alone,
    season.daysAWeek - (keepsOtherSports(ceiling, season) ? CROSS_TRAINING_DAYS : 0),
  );
  return { fewest: SESSIONS.alone, most, isAmongSports: false, hasBrick: false, ceiling };
}

/** Short days call for one more session, and a session that found no day leaves its minutes to the others. */
function betterCount(
  { volume, wishes }: SportWeek,
  { isAmongSports, most }: Sharing,
  placed: Placed[],
  season: Season,
): number {
  const own = placed.filter(({ sport }) => sport === volume.sport);
  if (own.length < wishes.length) return Math.max(1, own.length);
  const isShort =
    volume.minutes - totalOf(own) >
    (isAmongSports || own.length >= most ? PROFILES[volume.sport].session.least : STEP_MIN);
  return isShort
    ? Math.min(
        own.length + 1,
        mostSessionsOf(volume, season),
        isAmongSports ? SESSIONS.mostAmongSports : Infinity,
      )
    : own.length;
}

/** The sports that the goals call for, on their days. `volumes` go with `ceilings`. */
export function layOutRaceSports(
  ceilings: Ceiling[],
  volumes: Volume[],
  days: OpenDay[],
  week: WeekOutline,
  season: Season,
): Layout {
  const { usualWeek } = season.calendar;
  const sharings = ceilings.map((ceiling, index) => sharingOf(ceiling, volumes[index]!, week, season));
  const longDays = longDaysOf(
    ceilings.map(({ demand }) => demand),
    usualWeek,
    season.athlete,
    season.basis.weeklyMin,
  );
  const sparedDay =
    ceilings.length === 1 && keepsOtherSports(ceilings[0]!, season)
      ? bestOf(usualWeek, (open) => ([...longDays.values()].includes(open) ? -Infinity : open.minutes))
          ?.weekday
      : undefined;
  const layOut = (counts: number[], daysAWeek = season.daysAWeek): Layout => {
    const sports = volumes.map((volume, index) =>
      wishesFor(volume, counts[index]!, sharings[index]!, season),
    );
    return {
      sports,
      placed: fitToDays(place(sports, { monday: week.monday, days, daysAWeek, longDays, sparedDay })),
    };
  };
  const wanted = volumes.map((volume, index) => sessionsWanted(volume, sharings[index]!, season));

  // A week that has lost days loses sessions with them, so that the others are not crammed.
  const openDays = (all: OpenDay[]): number =>
    all.filter((open) => ceilings.some(({ sport }) => minutesFor(sport, open) >= SHORTEST_MIN)).length;
  const shareLeft = openDays(days) / openDays(usualWeek);
  if (shareLeft < 1 && week.monday + 6 < week.block.taperStart)
    return layOut(
      wanted,
      Math.min(
        season.daysAWeek,
        Math.max(
          Math.floor(UNCRAMMED * openDays(days)),
          Math.ceil(shareLeft * sumOf(wanted, (count) => count) - PART_OF_A_SESSION),
        ),
      ),
    );

  const improved = (layout: Layout): Layout => {
    const counts = layout.sports.map((sport, index) =>
      betterCount(sport, sharings[index]!, layout.placed, season),
    );
    if (layout.sports.every(({ wishes }, index) => wishes.length === counts[index])) return layout;
    const other = layOut(counts);
    return totalOf(other.placed) > totalOf(layout.placed) ? improved(other) : layout;
  };
  return improved(layOut(wanted));
}
