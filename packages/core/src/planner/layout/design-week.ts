import { minutesFor, type OpenDay, WEEK } from "../calendar/days";
import { clamp, mostOf, SHORTEST_MIN, sumOf } from "../numbers";
import { ceilingInAll, ceilingsOf } from "../season/ceilings";
import type { Season } from "../season/season";
import { type Volume, volumeInAll, volumeOf } from "../season/volume";
import type { WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import { layOutCrossTraining } from "./cross-training";
import { withIntensity } from "./intensity";
import { type Layout, layOutRaceSports } from "./race-sports";
import { type Session, shortened, totalOf } from "./session";

/** The share of their lengths that the long workout and the others keep. A beginner has less to recover from. */
const LIGHTER = {
  recovery: { long: 0.7, other: 0.74 },
  beginnersRecovery: { long: 0.76, other: 0.78 },
  easing: { long: 0.72, other: 0.85 },
};
const DEEPEST_FURTHER_CUT = 0.85;
/** A smaller week than this leaves little fatigue to shed before the taper. */
const EASES_FROM_MIN = 200;
/** Nothing held back a week that has this share of the minutes wanted for it. */
const NEAR_ENOUGH = 0.96;
/** Time has run out when the sessions fill this much of what the days could hold. */
const FULL = 0.8;
/** Too little for another session. */
const NEAR_CEILING_MIN = 30;

/** A week as a coach would sketch it, before the arithmetic and the safety rules check it. */
export interface WeekDesign {
  sessions: Session[];
  isRecovery: boolean;
  /** The minutes that the athlete is used to in the sports of their goals. */
  levelMin: number;
  /** What keeps it from being bigger. */
  heldBy: Volume["heldBy"] | "time";
}

const isShort = ({ sports, placed }: Layout): boolean =>
  totalOf(placed) <
  NEAR_ENOUGH * sumOf(sports, ({ volume, wishes }) => Math.max(volume.minutes, totalOf(wishes)));

/** How much of what the days could hold the sessions fill, and whether any day is left to add one on. */
function useOfTime(
  { sports, placed }: Layout,
  days: OpenDay[],
  daysAWeek: number,
): { share: number; hasDayLeft: boolean } {
  const usable = days
    .map((open) =>
      mostOf(sports, ({ volume: { sport } }) =>
        Math.min(minutesFor(sport, open), PROFILES[sport].session.most),
      ),
    )
    .filter((minutes) => minutes >= SHORTEST_MIN)
    .sort((a, b) => b - a)
    .slice(0, daysAWeek);
  const share = usable.length > 0 ? totalOf(placed) / sumOf(usable, (minutes) => minutes) : 1;
  return { share, hasDayLeft: new Set(placed.map(({ day }) => day)).size < usable.length };
}

function heldByOf(
  own: Layout,
  all: Layout,
  days: OpenDay[],
  asOf: WeekOutline,
  season: Season,
): WeekDesign["heldBy"] {
  const { share, hasDayLeft } = useOfTime(all, days, season.daysAWeek);
  const fillsMostDays =
    2 * own.placed.filter(({ minutes, roomMin }) => minutes === roomMin).length > own.placed.length;
  if ((share >= FULL && isShort(all)) || (isShort(own) && fillsMostDays)) return "time";

  const causes = own.sports.map(({ volume }) => volume.heldBy);
  if (causes.includes("wayBack")) return "wayBack";
  if (causes.includes("growth") || isShort(own)) return "growth";
  if (own.sports.some(({ ceiling }) => ceiling?.isByTime)) return "time";

  // The goals' own sports have all that they can use, but cross-training may not.
  const crossTrains = season.crossTraining.some((other) =>
    own.sports.every(({ volume }) => volume.sport !== other),
  );
  const ceilingMin = ceilingInAll(asOf, season);
  if (!crossTrains || totalOf(all.placed) >= ceilingMin - NEAR_CEILING_MIN) return "ceiling";
  return !hasDayLeft && totalOf(all.placed) < NEAR_ENOUGH * volumeInAll(ceilingMin, asOf, season)
    ? "time"
    : "growth";
}

/** Minutes per sport, then sessions, days, lengths and intensity. The minutes are those of the week `asOf`. */
export function designWeek(week: WeekOutline, season: Season, asOf = week): WeekDesign {
  const { monday, block, purpose } = week;
  const ceilings = ceilingsOf(asOf, season);
  const volumes = ceilings.map(({ sport, weekMin }) => volumeOf(sport, weekMin, asOf, season));

  function layOutOn(open: OpenDay[]): { own: Layout; all: Layout } {
    const own = layOutRaceSports(ceilings, volumes, open, week, season);
    const cross = layOutCrossTraining(own, open, monday, asOf, season);
    return {
      own,
      all: { sports: [...own.sports, ...cross.sports], placed: [...own.placed, ...cross.placed] },
    };
  }
  const { usualWeek } = season.calendar;
  const days = WEEK.map((index) => season.calendar.on(monday + index));
  const { own, all } = layOutOn(days);
  const isCutByException =
    days.some(({ minutes }, index) => minutes < usualWeek[index]!.minutes) &&
    totalOf(all.placed) < NEAR_ENOUGH * totalOf(layOutOn(usualWeek).all.placed);

  const isRecovery =
    purpose === "recovery" && !volumes.every(({ isJustBack, hasMissedWeek }) => isJustBack || hasMissedWeek);
  const isEasing =
    purpose === "easing" && ceilings[0]!.demand.programme.easesEarly && totalOf(own.placed) >= EASES_FROM_MIN;
  const lighter = isRecovery
    ? LIGHTER[volumes[0]!.isBeginner ? "beginnersRecovery" : "recovery"]
    : isEasing
      ? LIGHTER.easing
      : undefined;
  // Where sports or days differ from the weeks before, the usual cut may not be enough.
  const latelyMin = mostOf(
    season.logbook.background("all", monday).weeks.slice(1 - season.age.cycleWeeks),
    ({ minutes }) => minutes,
  );
  const further = isRecovery ? clamp(latelyMin / totalOf(all.placed), DEEPEST_FURTHER_CUT, 1) : 1;
  const sessions = withIntensity(all.placed, all.sports, isRecovery, week, season).map((session) =>
    lighter && session.day < block.taperStart
      ? shortened(session, further * (session.part === "long" ? lighter.long : lighter.other))
      : session,
  );
  return {
    sessions,
    isRecovery,
    levelMin: sumOf(volumes, ({ levelMin }) => levelMin),
    heldBy: isCutByException ? "time" : heldByOf(own, all, days, asOf, season),
  };
}
