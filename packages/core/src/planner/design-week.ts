import { minutesFor, type OpenDay } from "./calendar/days";
import { withIntensity } from "./layout/intensity";
import { longDaysOf } from "./layout/long-days";
import { place, type WeekToFill } from "./layout/place";
import { type Placed, type Session, shortened } from "./layout/session";
import { type Place, mostSessionsOf, sessionsWanted, type SportWeek, wishesFor } from "./layout/wishes";
import { clamp, mostOf, SHORTEST_MIN, STEP_MIN, sumOf } from "./numbers";
import { type Ceiling, ceilingInAll, ceilingsOf } from "./season/ceilings";
import type { Season } from "./season/season";
import { type Volume, volumeInAll, volumeOf } from "./season/volume";
import type { WeekOutline } from "./season/weeks";
import { fitToDays } from "./sizing/lengths";
import { PROFILES } from "./sports";

/** The share of their lengths that the long workout and the others keep. */
const LIGHTER = {
  recovery: { long: 0.7, other: 0.74 },
  firstRecovery: { long: 0.78, other: 0.8 },
  easing: { long: 0.72, other: 0.88 },
};
/** A smaller week than this leaves little fatigue to shed before the taper. */
const EASES_FROM_MIN = 200;
/** The days that are kept for a sport that the athlete already does and is glad to go on with. */
const CROSS_TRAINING_DAYS = 2;
/** Cross-training has no long workout to build, so its longest stays near an ordinary one, or what the athlete did. */
const CROSS_LONGEST = { ofUsual: 1.35, ofOldWeek: 0.35 };
/** A sport gets one more session when its days hold less than this share of its minutes. */
const ENOUGH = 0.95;
/** Time has run out when the sessions fill this much of what the days could hold. */
const FULL = 0.8;

/** A week as a coach would sketch it, before the arithmetic and the safety rules check it. */
export interface WeekDesign {
  sessions: Session[];
  isRecovery: boolean;
  /** What keeps it from being bigger. */
  heldBy: Volume["heldBy"] | "time";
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
  if (!sports.includes(sport)) return { fewest: 2, most: 2, isAmongSports: true, hasBrick: false, ceiling };
  if (sports.length > 1) {
    const hasBrick = sport === "run" && sports.includes("bike") && phase !== "base" && !isBeginner;
    return { fewest: hasBrick ? 3 : 2, most: 3, isAmongSports: true, hasBrick, ceiling };
  }
  const { daysAWeek, crossTraining, basis } = season;
  const keepsOthers = crossTraining.some(
    (other) => other !== sport && (basis.weeklyMin[other] > 0 || ceiling.isDryLand),
  );
  const most = Math.max(3, daysAWeek - (keepsOthers ? CROSS_TRAINING_DAYS : 0));
  return { fewest: 3, most, isAmongSports: false, hasBrick: false, ceiling };
}

/** The sports that the goals call for, on their days. */
function raceSportsOn(
  toFill: WeekToFill,
  ceilings: Ceiling[],
  week: WeekOutline,
  asOf: WeekOutline,
  season: Season,
): { sports: SportWeek[]; placed: Placed[] } {
  const volumes = ceilings.map(({ sport, weekMin }) => volumeOf(sport, weekMin, asOf, season));
  const places = ceilings.map((ceiling, index) => placeOf(ceiling, volumes[index]!.isBeginner, week, season));
  const layOut = (
    counts: number[],
    daysAWeek = toFill.daysAWeek,
  ): { sports: SportWeek[]; placed: Placed[] } => {
    const sports = volumes.map((volume, index) => wishesFor(volume, counts[index]!, places[index]!, season));
    return { sports, placed: fitToDays(place(sports, { ...toFill, daysAWeek })) };
  };
  const wanted = volumes.map((volume, index) => sessionsWanted(volume, places[index]!, season));

  // A week that has lost days loses sessions with them, so that the others are not crammed.
  const openDays = (days: OpenDay[]): number =>
    days.filter((open) => ceilings.some(({ sport }) => minutesFor(sport, open) >= SHORTEST_MIN)).length;
  const shareLeft = openDays(toFill.days) / openDays(season.calendar.usualWeek);
  if (shareLeft < 1 && week.monday + 6 < week.block.taperStart)
    return layOut(
      wanted,
      Math.min(toFill.daysAWeek, Math.ceil(shareLeft * sumOf(wanted, (count) => count) - 0.2)),
    );

  // Short days call for more sessions, and a session that finds no day leaves its minutes to the others.
  let [counts, best] = [wanted, layOut(wanted)];
  for (;;) {
    const next = volumes.map((volume, index) => {
      const own = best.placed.filter(({ sport }) => sport === volume.sport);
      if (own.length < counts[index]!) return Math.max(1, own.length);
      const isShort = totalOf(own) < ENOUGH * volume.minutes;
      return Math.min(
        own.length + Number(isShort),
        mostSessionsOf(volume, season),
        places[index]!.isAmongSports ? 3 : Infinity,
      );
    });
    const other = next.some((count, index) => count !== counts[index]) && layOut(next);
    if (!other || totalOf(other.placed) <= totalOf(best.placed)) return best;
    [counts, best] = [next, other];
  }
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
    const readyFor = volumeOf(sport, minutesLeft / sharers, asOf, season);
    const longestMin = Math.min(
      readyFor.longestMin,
      Math.max(CROSS_LONGEST.ofUsual * session.usual, CROSS_LONGEST.ofOldWeek * basis.weeklyMin[sport]),
    );
    const volume = { ...readyFor, longestMin };
    if (volume.minutes < session.least) return [];
    const count = clamp(
      Math.ceil(volume.minutes / Math.min(session.usual, volume.longestMin)),
      1,
      Math.floor(daysLeft / sharers),
    );
    const sportWeek = wishesFor(
      volume,
      Math.min(count, mostSessionsOf(volume, season)),
      { fewest: 1, most: count, isAmongSports: true, hasBrick: false },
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
  const heldBy = (["wayBack", "growth"] as const).find((cause) =>
    sports.some(({ volume }) => volume.heldBy === cause),
  );
  if (!isShort && !heldBy) return "ceiling";
  const usable = days
    .map((open) =>
      mostOf(sports, ({ volume: { sport } }) =>
        Math.min(minutesFor(sport, open), PROFILES[sport].session.most),
      ),
    )
    .sort((a, b) => b - a)
    .slice(0, daysAWeek);
  const isFull = totalOf(placed) >= FULL * sumOf(usable, (minutes) => (minutes < SHORTEST_MIN ? 0 : minutes));
  return isFull && (isShort || placed.some(({ minutes, roomMin }) => minutes === roomMin))
    ? "time"
    : (heldBy ?? "growth");
}

/** Minutes per sport, then sessions, days, lengths and intensity. The minutes are those of the week `asOf`. */
export function designWeek(week: WeekOutline, season: Season, asOf = week): WeekDesign {
  const { monday, block, purpose } = week;
  const { calendar, daysAWeek, athlete } = season;
  const ceilings = ceilingsOf(asOf, season);

  const days = calendar.usualWeek.map((_, index) => calendar.on(monday + index));
  const longDays = longDaysOf(
    ceilings.map(({ demand }) => demand),
    calendar.usualWeek,
    athlete.longDay,
    season.basis.weeklyMin,
  );
  const toFill = { monday, days, daysAWeek, longDays };
  const { sports: raceSports, placed: own } = raceSportsOn(toFill, ceilings, week, asOf, season);
  const cross = crossTrainingBeside(own, ceilings, toFill, asOf, season);
  const placed = [...own, ...cross.placed.map((session): Placed => ({ ...session, part: "support" }))];

  const isRecovery = purpose === "recovery" && !raceSports.every(({ volume }) => volume.isJustBack);
  const easesEarly =
    purpose === "easing" && ceilings[0]!.demand.programme.easesEarly && totalOf(own) >= EASES_FROM_MIN;
  const lighter = isRecovery
    ? LIGHTER[raceSports[0]!.firstRung === undefined ? "recovery" : "firstRecovery"]
    : easesEarly
      ? LIGHTER.easing
      : undefined;
  const sessions = withIntensity(placed, [...raceSports, ...cross.sports], isRecovery, week, season).map(
    (session) =>
      lighter && session.day < block.taperStart
        ? shortened(session, session.part === "long" ? lighter.long : lighter.other)
        : session,
  );
  return { sessions, isRecovery, heldBy: heldByOf(raceSports, placed, toFill) };
}
