import { type Day, mondayOf } from "../../calendar";
import { advanceForm, formOf, type FormState, RACE_FORM } from "../../form/model";
import { minutesFor } from "../calendar/days";
import { easyRoleOf, isHardRole, roleWhenCut } from "../catalogue/roles";
import { changed, type Part, type Session, shortened } from "../layout/session";
import { bestOf, clamp, roundDown, SHORTEST_MIN } from "../numbers";
import type { Season } from "../season/season";
import { PROFILES } from "../sports";
import type { Trial } from "./make-safe";

/** The share of a normal week's lengths that the usual taper keeps (Bosquet et al. 2007). The form band moves it from there. */
const USUAL_DEPTH = 0.5;
const DEEPER = [0.45, 0.4, 0.35, 0.3, 0.2];
/**
 * Fuller ones also train on so many of the last days, where the fewest minutes do most against staleness. The steps
 * are small, since each adds more than its share to those days.
 */
// prettier-ignore
const FULLER: [depth: number, lateDays: number][] = [
  [0.53, 0], [0.5, 1], [0.53, 1], [0.5, 2],
  ...[0.52, 0.54, 0.56, 0.575, 0.59, 0.605, 0.62, 0.64, 0.66, 0.68, 0.7, 0.73, 0.76, 0.8, 0.85, 0.95, 1.2, 1.5, 2]
    .map((depth): [number, number] => [depth, 2]),
  [2, 3],
];
/** A day's share of that depth: lowest on the eve, and more for each day before it. */
const SLOPE = { eve: 0.7, perDay: 0.06 };
/** A fuller taper adds to the short sessions first: the long workout grows only from this depth on. */
const LONG_GROWS_FROM = 1.2;
/** Points of form kept from the band's ends near the usual depth. They are given up as the taper strays from it. */
const MARGIN = { usual: 3, least: 1, perStep: 0.4 };
/** However fresh the athlete would be, a big workout keeps no more of its length than this. */
const MOST_OF_BIG = 0.7;
/** A long workout that is small anyway keeps as much, up to these minutes. */
const SMALL_LONG_MIN = 45;
/** These are dropped rather than cut to next to nothing. */
const SPARE: Part[] = ["brick", "easy", "light", "support"];

const LEAST_SHARE = 0.1;
const LAST_LONG_DAYS = 6;
/** A long workout that would fall later than that is sized as so many ordinary ones. */
const LATE_LONG = 1.4;
const LAST_SHARPENER_DAYS = 3;
const SHARPENER_MIN = 25;
const OPENER_MIN = 20;
const LONGEST_OPENER_MIN = 50;
/** Where complete rest would leave form under this, the band is not worth ten days of lying still. */
const WORTH_RESTING_FOR = RACE_FORM.low + 2;

/** The lower and the higher of form on the eve and on the day. */
export function raceFormsOf(raceMorning: FormState): [low: number, high: number] {
  const [eve, day] = [formOf(raceMorning), formOf(advanceForm(raceMorning, 0))];
  return eve < day ? [eve, day] : [day, eve];
}

/** How far race form lies inside its band: negative outside it. */
export function raceFormMargin(raceMorning: FormState): number {
  const [low, high] = raceFormsOf(raceMorning);
  return Math.min(low - RACE_FORM.low, RACE_FORM.high - high);
}

/** The usual sessions in their taper roles, still at full length: the frequency and a little intensity stay. */
export function inTaperRoles(sessions: Session[], raceDay: Day, { calendar }: Season): Session[] {
  const eve = raceDay - 1;
  const keepsEdge = sessions.some(({ role }) => easyRoleOf(role) !== role);
  const canOpen = ({ sport, role, part }: Session): boolean =>
    keepsEdge &&
    role !== "firstSteps" &&
    part !== "support" &&
    part !== "brick" &&
    minutesFor(sport, calendar.on(eve)) >= OPENER_MIN;
  const onEve = sessions.filter(({ day }) => day === eve);
  const dayBefore = sessions.filter(({ day }) => day === eve - 1 && mondayOf(day) === mondayOf(eve));
  const opener = (onEve.length === 0 && dayBefore.length === 1 ? dayBefore : onEve).find(canOpen);

  return sessions.map((session): Session => {
    const daysOut = raceDay - session.day;
    const ordinaryMin = Math.min(session.minutes, PROFILES[session.sport].session.usual);
    if (session === opener)
      return changed(session, {
        day: eve,
        part: "easy",
        role: "opener",
        minutes: Math.min(ordinaryMin, LONGEST_OPENER_MIN, calendar.on(eve).minutes),
        workMin: Infinity,
      });
    const role = easyRoleOf(session.role);
    if (session.part === "long")
      return daysOut >= LAST_LONG_DAYS
        ? changed(session, { role })
        : changed(session, {
            part: "easy",
            role: roleWhenCut(role, 0),
            minutes: roundDown(Math.min(session.minutes, LATE_LONG * PROFILES[session.sport].session.usual)),
          });
    if (session.part === "backToBack")
      return changed(session, { part: "easy", role: "endurance", minutes: ordinaryMin });
    if (session.role === "mediumLong" && daysOut < LAST_LONG_DAYS)
      return changed(session, { role: "endurance" });
    if (!isHardRole(session.role)) return session;
    if (daysOut < LAST_SHARPENER_DAYS) return changed(session, { role });
    const rung =
      (daysOut > LAST_LONG_DAYS ? 2 : 1) + ({ high: -1, tempo: 1 }[session.race?.effort as string] ?? 0);
    return changed(session, { role: "sharpener", rung, workMin: Infinity });
  });
}

function atDepth(sessions: Session[], depth: number, raceDay: Day): Session[] {
  const tapered = sessions.map((session) => {
    const lean = SLOPE.eve + SLOPE.perDay * (raceDay - 1 - session.day);

    // What is added to the usual taper, or taken from it, does most for race form close to the race.
    const added =
      session.part === "long"
        ? Math.max(0, depth - LONG_GROWS_FROM)
        : Math.max(0, depth - USUAL_DEPTH) / lean ** 4;
    const isBig = session.minutes > PROFILES[session.sport].session.most;
    const taken = Math.max(0, USUAL_DEPTH - depth) / lean ** 4;
    const kept = Math.max(
      USUAL_DEPTH * lean,
      session.part === "long" ? Math.min(MOST_OF_BIG, SMALL_LONG_MIN / session.minutes) : 0,
    );
    const share = clamp(kept + added - taken, LEAST_SHARE, isBig ? MOST_OF_BIG : 1);
    const isSpare = SPARE.includes(session.part) && session.role !== "opener";
    if (isSpare && (share * session.minutes < SHORTEST_MIN || (session.part === "support" && taken > 0)))
      return undefined;
    const short = shortened(session, share);
    const leastMin =
      session.role === "sharpener" ? SHARPENER_MIN : session.role === "opener" ? OPENER_MIN : 0;
    const role = session.part === "long" ? roleWhenCut(short.role, share / USUAL_DEPTH) : short.role;
    return changed(short, {
      role,
      minutes: Math.max(short.minutes, Math.min(session.minutes, depth > DEEPER.at(-1)! ? leastMin : 0)),
    });
  });
  return tapered.filter((session) => session !== undefined);
}

/** With an easy session on each of so many last days that has none. */
function trainingLate(
  sessions: Session[],
  lateDays: number,
  from: Day,
  raceDay: Day,
  season: Season,
): Session[] {
  const late = [raceDay - 1, raceDay - 2, raceDay - 3].slice(0, lateDays).flatMap((day): Session[] => {
    const open = season.calendar.on(day);
    const like = sessions.find(
      ({ sport, role }) => role !== "firstSteps" && minutesFor(sport, open) >= OPENER_MIN,
    );
    if (!like || day < from || sessions.some((session) => session.day === day)) return [];
    return [
      changed(like, {
        day,
        part: "key",
        role: "endurance",
        minutes: Math.min(
          day === raceDay - 1 ? LONGEST_OPENER_MIN : PROFILES[like.sport].session.usual,
          open.minutes,
        ),
        workMin: Infinity,
      }),
    ];
  });
  return [...sessions, ...late];
}

/** Without so many sessions: cross-training goes first, then the one nearest to another, later ones before earlier. */
function thinned(sessions: Session[], count: number, raceDay: Day): Session[] {
  if (count <= 0) return sessions;
  const spare = bestOf(sessions, (session) => {
    const gap = Math.min(
      3,
      ...sessions.filter((other) => other !== session).map(({ day }) => Math.abs(day - session.day)),
    );
    return (session.part === "support" ? 20 : 0) - 2 * gap - (raceDay - session.day);
  });
  return thinned(
    sessions.filter((session) => session !== spare),
    count - 1,
    raceDay,
  );
}

/** The first of the steps from 1 to `last` that is enough, or the last. */
function firstEnough(last: number, isEnough: (step: number) => boolean): number {
  let [low, high] = [1, last];
  while (low < high) {
    const middle = Math.floor((low + high) / 2);
    if (isEnough(middle)) high = middle;
    else low = middle + 1;
  }
  return low;
}

/**
 * The taper nearest to the usual one that ends at race form. `write` makes a set of sessions safe, and `rested` is
 * race morning after complete rest from the taper's first day.
 */
export function solveTaper(
  sessions: Session[],
  from: Day,
  raceDay: Day,
  rested: FormState,
  season: Season,
  write: (sessions: Session[]) => Trial,
): Trial {
  // Steps count from the usual taper: fuller below zero, and deeper above it, where at last sessions are dropped.
  const taperAt = (step: number): Session[] => {
    if (step > 0)
      return thinned(
        atDepth(sessions, DEEPER[step - 1] ?? DEEPER.at(-1)!, raceDay),
        step - DEEPER.length,
        raceDay,
      );
    const [depth, lateDays] = step < 0 ? FULLER[-step - 1]! : [USUAL_DEPTH, 0];
    return atDepth(trainingLate(sessions, lateDays, from, raceDay, season), depth, raceDay);
  };
  const trials = new Map<number, Trial>();
  const trialAt = (step: number): Trial =>
    trials.get(step) ?? trials.set(step, write(taperAt(step))).get(step)!;
  const marginAt = (steps: number): number => Math.max(MARGIN.least, MARGIN.usual - MARGIN.perStep * steps);
  const isFreshEnough = (steps: number): boolean =>
    raceFormsOf(trialAt(steps).end)[0] >= RACE_FORM.low + (steps < DEEPER.length ? marginAt(steps) : 0);
  // Too fresh does less harm than too little rest, so a fuller taper keeps only the margin that an easy day can use up.
  const isSharpEnough = (steps: number): boolean =>
    raceFormsOf(trialAt(-steps).end)[1] <= RACE_FORM.high - MARGIN.least;

  if (!isSharpEnough(0)) {
    const steps = firstEnough(FULLER.length, isSharpEnough);
    return bestOf([trialAt(-steps), trialAt(1 - steps)], ({ end }) => raceFormMargin(end))!;
  }
  if (isFreshEnough(0)) return trialAt(0);
  const isWithinReach = formOf(rested) >= WORTH_RESTING_FOR && raceFormsOf(write([]).end)[0] >= RACE_FORM.low;
  return trialAt(firstEnough(DEEPER.length + (isWithinReach ? sessions.length : 0), isFreshEnough));
}
