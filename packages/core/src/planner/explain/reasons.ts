import { type Day, dayOf, mondayOf } from "../../calendar";
import { disciplinesOf, type Phase, type Sport } from "../../vocabulary";
import { type Ailments, ailmentsOf } from "../calendar/ailments";
import { roleOf } from "../catalogue/roles";
import type { Content } from "../catalogue/write-workout";
import { returnDayOf } from "../history/breaks";
import { entriesOf } from "../history/done";
import type { Entry } from "../history/entry";
import { entryOf, Logbook } from "../history/logbook";
import { recoveryFrom } from "../rules/after-race";
import { leadInTo } from "../rules/before-race";
import { COMEBACK_DAYS } from "../rules/comeback";
import { illness } from "../rules/illness";
import type { Week, Workout } from "../schemas";
import type { Discipline, PlanRequest } from "../types";
import type { Reason } from "../wording";
import { asTraining } from "../workout-facts";

/** A workout is short beside tomorrow's long one up to this share of it, and this many minutes. */
const SHORT_EVE = { share: 0.5, minutes: 60 };

const BIG_DAY_MIN = 100;

export interface ReasonSetting extends Pick<PlanRequest, "exceptions" | "recent"> {
  weeks: Pick<Week, "start" | "recovery">[];
}

/** A workout, with its entry in the logbook. */
export interface Told {
  content: Content;
  phase: Phase;
  entry: Entry;
}

/** The finished plan, as reasons are checked against it. */
interface Finished {
  /** With the workouts in it. */
  logbook: Logbook;
  ailments: Ailments;
  weeks: ReasonSetting["weeks"];
}

/** For each workout, the first reason that is true of it among the others. A race has none here. */
export function reasonsFor(workouts: Told[], { logbook, ailments, weeks }: Finished): (Reason | undefined)[] {
  const recoveryWeeks = new Set(weeks.filter(({ recovery }) => recovery).map(({ start }) => dayOf(start)));

  const longMinutes = new Map<Day, number>();
  const lastRaceDays = new Map<Sport, Day>();
  for (const { content, entry } of workouts) {
    const { kind, sport, durationMin } = content;
    if (kind === "long") longMinutes.set(entry.day, durationMin);
    if (kind === "race")
      for (const discipline of disciplinesOf(sport)) lastRaceDays.set(discipline, entry.day);
  }
  const isBigDay = (day: Day): boolean => logbook.between("all", day, day).minutes >= BIG_DAY_MIN;
  const isHardDay = (day: Day): boolean => logbook.on(day).some(({ hard }) => hard);

  const whyHard = ({ content: { kind }, phase, entry: { day } }: Told): Reason => {
    if (kind === "test") return "test";
    if (phase === "taper") return "sharpener";
    if (kind === "long") return "longAndHard";
    if (kind === "raceSpecific") return "raceSpecific";
    return isHardDay(day - 1) || isHardDay(day + 1) ? "hardWork" : "hardDay";
  };

  const whyEasy = ({ content, phase, entry }: Told, sport: Discipline): Reason => {
    const { kind } = content;
    const role = roleOf(content);
    const { day, minutes } = entry;
    const monday = mondayOf(day);
    const nextRace = logbook.races.find((race) => race.day > day);
    if (ailments.isIll(day)) return "illness";
    if (
      ailments.lastIllness(day) &&
      illness.allows({ ...entry, sport }, { logbook, ailments, formMargin: 0 })
    )
      return "afterIllness";
    if (ailments.hasInjury(day) && !ailments.isInjured(day, sport)) return "injury";
    if (kind === "preRace" && nextRace?.day === day + 1) return "opener";
    if (
      kind !== "long" &&
      logbook.races.some((race) => race.day < day && day - race.day <= recoveryFrom(race.minutes).easy)
    )
      return "afterRace";
    if (phase === "taper") return "taper";
    if (kind === "walk") return "walk";
    if (kind !== "long" && nextRace && nextRace.day - day <= leadInTo(nextRace.minutes).longest.length)
      return "beforeRace";
    if (recoveryWeeks.has(monday)) return "recoveryWeek";
    if (role === "firstSteps") return "firstSteps";
    const back = returnDayOf(logbook, sport, day, COMEBACK_DAYS);
    if (back !== undefined && logbook.background(sport, mondayOf(back)).best.minutes > 0) return "comeback";
    if ((lastRaceDays.get(sport) ?? 0) < day) return "crossTraining";
    if (role === "dryLand") return "dryLand";
    if (kind === "brick" && logbook.has("bike", day)) return "brick";
    if (kind === "long" && minutes - entry.walkMin >= logbook.between(sport, monday, monday + 6).longest)
      return "longDay";
    if (role === "backToBack" && (isBigDay(day - 1) || isBigDay(day + 1))) return "secondLong";
    const dayMin = logbook.between("all", day, day).minutes;
    if (
      !isHardDay(day) &&
      dayMin <= Math.min(SHORT_EVE.minutes, SHORT_EVE.share * (longMinutes.get(day + 1) ?? 0))
    )
      return "beforeLongDay";
    return isHardDay(day - 1) || isBigDay(day - 1) ? "afterHardDay" : "endurance";
  };

  return workouts.map((told) => {
    const { entry, content } = told;
    if (entry.isRace || content.sport === "triathlon") return undefined;
    return entry.hard ? whyHard(told) : whyEasy(told, content.sport);
  });
}

/** Works the reasons out afresh for the workouts that stand, in date order, so that no move or skip leaves one untrue. */
export function withReasons<Planned extends Workout>(
  workouts: Planned[],
  { weeks, exceptions, recent }: ReasonSetting,
): Planned[] {
  if (workouts.length === 0) return workouts;
  const entries = workouts.map((workout) => entryOf(asTraining(workout)));
  const [first, last] = [entries[0]!.day, entries.at(-1)!.day];
  const earlier = entriesOf(recent.filter(({ date }) => date < workouts[0]!.date));
  const logbook = new Logbook(first, { fitness: 0, fatigue: 0 }, [...earlier, ...entries]);
  const told = workouts.map((content, index) => ({ content, phase: content.phase, entry: entries[index]! }));
  const reasons = reasonsFor(told, { logbook, ailments: ailmentsOf(exceptions, first, last), weeks });
  return workouts.map((workout, index) => {
    const reason = reasons[index] ?? workout.reason;
    return reason === workout.reason ? workout : { ...workout, reason };
  });
}
