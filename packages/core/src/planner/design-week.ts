import { minutesFor, type OpenDay } from "./calendar/days";
import { withIntensity } from "./layout/intensity";
import { longDaysOf } from "./layout/long-days";
import { place, type WeekToFill } from "./layout/place";
import { type Placed, type Session, shortened } from "./layout/session";
import { type Place, type SportWeek, wishesFor } from "./layout/wishes";
import { clamp, mostOf, SHORTEST_MIN, STEP_MIN, sumOf } from "./numbers";
import { type Ceiling, ceilingInAll, ceilingsOf } from "./season/ceilings";
import type { Season } from "./season/season";
import { volumeInAll, volumeOf } from "./season/volume";
import type { WeekOutline } from "./season/weeks";
import { fitToDays } from "./sizing/lengths";
import { PROFILES } from "./sports";

/** The share of their lengths that the long workout and the others keep. */
const LIGHTER = { recovery: { long: 0.7, other: 0.74 }, easing: { long: 0.72, other: 0.88 } };
/** The days that are kept for a sport that the athlete already does and is glad to go on with. */
const CROSS_TRAINING_DAYS = 2;
/** Time has run out when the sessions fill this much of what the days could hold. */
const FULL = 0.8;

/** A week as a coach would sketch it, before the arithmetic and the safety rules check it. */
export interface WeekDesign {
  sessions: Session[];
  isRecovery: boolean;
  /** What keeps it from being bigger. */
  heldBy: "growth" | "time" | "ceiling";
}

const totalOf = (sessions: { minutes: number }[]): number => sumOf(sessions, ({ minutes }) => minutes);

function placeOf(
  ceiling: Ceiling,
  isBeginner: boolean,
  { block, phase }: WeekOutline,
  season: Season,
): Place {
  const { sport } = ceiling;
  const sports = block.race.demands.sports.map((demand) => demand.sport);
  if (!sports.includes(sport)) return { sessions: [2, 2, 3], isAmongSports: true, hasBrick: false, ceiling };
  if (sports.length > 1) {
    const hasBrick = sport === "run" && sports.includes("bike") && phase !== "base" && !isBeginner;
    return { sessions: hasBrick ? [3, 4, 4] : [2, 3, 3], isAmongSports: true, hasBrick, ceiling };
  }
  const { daysAWeek, crossTraining, basis } = season;
  const keepsOthers = crossTraining.some(
    (other) => other !== sport && (basis.weeklyMin[other] > 0 || ceiling.isDryLand),
  );
  const most = Math.max(3, daysAWeek - (keepsOthers ? CROSS_TRAINING_DAYS : 0));
  return { sessions: [3, most, daysAWeek], isAmongSports: false, hasBrick: false, ceiling };
}

/** Other sports, on the days that the race's own leave free. They carry what those may not grow to, or what an injury rules out. */
function crossTrainingBeside(
  own: Placed[],
  ceilings: Ceiling[],
  toFill: WeekToFill,
  asOf: WeekOutline,
  season: Season,
): { sports: SportWeek[]; placed: Placed[] } {
  const { ailments, basis, crossTraining, ownSports } = season;
  const days = toFill.days.map((open, index): OpenDay => {
    const day = toFill.monday + index;
    const welcome = ceilings.some(({ sport }) => ailments.isInjured(day, sport)) ? ownSports : crossTraining;
    const isFree = !own.some((session) => session.day === day);
    return {
      ...open,
      sports: welcome.filter(
        (sport) =>
          isFree &&
          minutesFor(sport, open) >= SHORTEST_MIN &&
          !ceilings.some((ceiling) => ceiling.sport === sport),
      ),
    };
  });
  const daysAWeek = Math.min(
    toFill.daysAWeek - new Set(own.map(({ day }) => day)).size,
    days.filter(({ sports }) => sports.length > 0).length,
  );
  const others = [...new Set(days.flatMap(({ sports }) => sports))]
    .sort((a, b) => basis.weeklyMin[b] - basis.weeklyMin[a])
    .slice(0, daysAWeek);
  if (others.length === 0) return { sports: [], placed: [] };

  let minutesLeft = volumeInAll(ceilingInAll(asOf, season), asOf, season) - totalOf(own);
  let daysLeft = daysAWeek;
  // The sport with the least behind it goes first, and leaves what it cannot use to the others.
  const sports = others.reverse().flatMap((sport, index) => {
    const sharers = others.length - index;
    const { session } = PROFILES[sport];
    const volume = volumeOf(sport, minutesLeft / sharers, asOf, season);
    if (volume.minutes < session.least) return [];
    const count = clamp(
      Math.ceil(volume.minutes / Math.min(session.usual, volume.longestMin)),
      1,
      Math.floor(daysLeft / sharers),
    );
    const sportWeek = wishesFor(
      volume,
      { sessions: [count, count, count], isAmongSports: true, hasBrick: false },
      season,
    );
    minutesLeft -= totalOf(sportWeek.wishes);
    daysLeft -= sportWeek.wishes.length;
    return [sportWeek];
  });
  return {
    sports,
    placed: fitToDays(place(sports, { monday: toFill.monday, days, daysAWeek, longDays: new Map() })),
  };
}

function heldByOf(
  sports: SportWeek[],
  placed: Placed[],
  { days, daysAWeek }: WeekToFill,
): WeekDesign["heldBy"] {
  const isShort = sports.some(
    ({ volume }) => totalOf(placed.filter(({ sport }) => sport === volume.sport)) < volume.minutes - STEP_MIN,
  );
  if (!isShort) return sports.some(({ volume }) => volume.heldBy === "growth") ? "growth" : "ceiling";
  const usable = days
    .map((open) =>
      mostOf(sports, ({ volume: { sport } }) =>
        Math.min(minutesFor(sport, open), PROFILES[sport].session.most),
      ),
    )
    .sort((a, b) => b - a)
    .slice(0, daysAWeek);
  return totalOf(placed) >= FULL * sumOf(usable, (minutes) => (minutes < SHORTEST_MIN ? 0 : minutes))
    ? "time"
    : "growth";
}

/** Minutes per sport, then sessions, days, lengths and intensity. The minutes are those of the week `asOf`. */
export function designWeek(week: WeekOutline, season: Season, asOf = week): WeekDesign {
  const { monday, block, purpose } = week;
  const { calendar, daysAWeek, athlete } = season;
  const ceilings = ceilingsOf(asOf, season);
  const raceSports = ceilings.map((ceiling) => {
    const volume = volumeOf(ceiling.sport, ceiling.weekMin, asOf, season);
    return wishesFor(volume, placeOf(ceiling, volume.isBeginner, week, season), season);
  });

  const days = calendar.usualWeek.map((_, index) => calendar.on(monday + index));
  const longDays = longDaysOf(
    ceilings.map(({ demand }) => demand),
    calendar.usualWeek,
    athlete.longDay,
  );
  const toFill = { monday, days, daysAWeek, longDays };
  const own = fitToDays(place(raceSports, toFill));
  const cross = crossTrainingBeside(own, ceilings, toFill, asOf, season);
  const placed = [...own, ...cross.placed.map((session): Placed => ({ ...session, part: "support" }))];

  const isRecovery = purpose === "recovery" && !raceSports.every(({ volume }) => volume.isJustBack);
  const easesEarly = purpose === "easing" && ceilings[0]!.demand.programme.easesEarly;
  const lighter = isRecovery ? LIGHTER.recovery : easesEarly ? LIGHTER.easing : undefined;
  const sessions = withIntensity(placed, [...raceSports, ...cross.sports], isRecovery, week, season).map(
    (session) =>
      lighter && session.day < block.taperStart
        ? shortened(session, session.part === "long" ? lighter.long : lighter.other)
        : session,
  );
  return { sessions, isRecovery, heldBy: heldByOf(raceSports, placed, toFill) };
}
