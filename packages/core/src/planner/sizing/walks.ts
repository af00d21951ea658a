import type { Day } from "../../calendar";
import { FITNESS_DAYS } from "../../form/model";
import { minutesFor, WEEK } from "../calendar/days";
import { changed, type Session } from "../layout/session";
import { bestOf, roundDown, roundUp, shareOut, STEP_MIN, sumOf } from "../numbers";
import { ceilingInAll } from "../season/ceilings";
import type { Season } from "../season/season";
import { volumeInAll } from "../season/volume";
import { WEEKLY_GAIN, type WeekOutline } from "../season/weeks";
import { PROFILES } from "../sports";
import { makeSafe, type Trial } from "./make-safe";

/** The load is what is left of it in fitness by the end of the week. */
const WALK = { leastMin: 20, usualMin: 30, mostMin: 60, loadAMinute: 0.85 };
/** Two walks a week, until the runs alone fill this much of it. */
const MODEST = { minutes: 60, untilWeekMin: 270 };
/** Walking never takes a week beyond this. */
const BIGGEST_WEEK_MIN = 360;
/** Of a week of both: a brisk walk earns a little less, and an easy run a little more. */
const LOAD_A_MINUTE = 1;
const WEEKS_SHARE_OF_FITNESS = 1 - (1 - 1 / FITNESS_DAYS) ** 7;

/** Whether walks can carry the weekly gain all the way to the taper. Where they cannot, they do not start to. */
function canCarryGain({ block }: WeekOutline, { basis, age, start }: Season): boolean {
  const lastFitness = basis.fitness + WEEKLY_GAIN.low * ((block.taperStart - start) / 7 - 1);
  const lastLoad = 7 * (lastFitness + WEEKLY_GAIN.low / WEEKS_SHARE_OF_FITNESS);
  return lastLoad <= LOAD_A_MINUTE * age.ceiling * Math.min(BIGGEST_WEEK_MIN, block.race.demands.weekInAll);
}

/** The days that a walk could have, as far from the week's other walks and its long run as can be. */
function walkDaysOf(
  trial: Trial,
  from: Day,
  to: Day,
  { monday }: WeekOutline,
  { calendar, logbook, daysAWeek }: Season,
): Day[] {
  const week = WEEK.map((index) => monday + index);
  const isUsed = (day: Day): boolean =>
    logbook.on(day).length > 0 || trial.written.some(({ session }) => session.day === day);
  const free = week.filter(
    (day) => day >= from && day <= to && !isUsed(day) && minutesFor("run", calendar.on(day)) >= WALK.leastMin,
  );
  const longDay = trial.written.find(({ session }) => session.part === "long")?.session.day ?? monday + 6;
  const daysLeft = Math.min(
    daysAWeek - week.filter(isUsed).length,
    Math.floor((daysAWeek * (to - monday + 1)) / 7) - week.filter((day) => day <= to && isUsed(day)).length,
  );
  const days: Day[] = [];
  const worth = (day: Day): number =>
    days.includes(day)
      ? -Infinity
      : -2 * Number((day - longDay + 7) % 7 === 1) -
        Number(days.some((other) => Math.abs(other - day) === 1));
  while (days.length < Math.min(daysLeft, free.length)) days.push(bestOf(free, worth)!);
  return days;
}

/** Walks on days of their own first, and what those cannot hold at the end of the runs. */
function withWalkingOf(minutes: number, sessions: Session[], days: Day[], { calendar }: Season): Session[] {
  const roomOn = (day: Day): number => Math.min(WALK.mostMin, calendar.on(day).minutes);
  const walkDays =
    minutes < WALK.leastMin ? [] : days.slice(0, Math.max(1, Math.floor(minutes / WALK.usualMin)));
  const lengths = shareOut(
    minutes,
    walkDays.map((day) => ({ weight: 1, least: WALK.leastMin, most: roomOn(day) })),
  );
  const walks = walkDays.map((day, index): Session => ({
    sport: "run",
    part: "support",
    day,
    minutes: lengths[index]!,
    role: "walk",
    rung: 0,
    variant: undefined,
    race: undefined,
    workMin: undefined,
    walkAfterMin: 0,
  }));
  const afters = shareOut(
    minutes - sumOf(lengths, (length) => length),
    sessions.map(({ sport, day, minutes }) => ({
      weight: 1,
      least: 0,
      most: sport === "run" ? Math.max(0, roomOn(day) - minutes) : 0,
    })),
  );
  return [
    ...sessions.map((session, index) =>
      changed(session, {
        minutes: session.minutes + afters[index]!,
        walkAfterMin: afters[index]!,
      }),
    ),
    ...walks,
  ];
}

/**
 * Adds brisk walks for someone who came to a running goal as a new runner. Running may not grow fast enough to gain
 * 3 a week, so over a short season the walks carry the rest. Over a longer one they stay modest.
 */
export function withWalks(trial: Trial, from: Day, to: Day, week: WeekOutline, season: Season): Trial {
  const sessions = trial.written.map(({ session }) => session);
  const isForWalker =
    week.block.race.goal.sport === "run" && season.basis.weeklyMin.run < PROFILES.run.beginnerBelow;
  if (
    !isForWalker ||
    to - from < 6 ||
    season.crossTraining.some((sport) => sport !== "run") ||
    sessions.some(({ sport }) => sport !== "run")
  )
    return trial;

  const days = walkDaysOf(trial, from, to, week, season);
  const runningMin = sumOf(sessions, ({ minutes }) => minutes);
  const tryWalking = (minutes: number): Trial =>
    makeSafe(withWalkingOf(minutes, sessions, days, season), to, season);
  const isOrdinary = season.calendar.usualWeek.every(
    (usual, index) => season.calendar.on(from + index) === usual,
  );

  if (isOrdinary && canCarryGain(week, season)) {
    const mostMin =
      season.age.ceiling * Math.min(BIGGEST_WEEK_MIN, week.block.race.demands.weekInAll) - runningMin;
    const wanted = season.logbook.morningOf(from).fitness + WEEKLY_GAIN.low;
    let [walked, minutes] = [trial, 0];
    while (walked.end.fitness <= wanted && minutes + STEP_MIN <= mostMin) {
      const missingMin = roundUp(((wanted - walked.end.fitness) * FITNESS_DAYS) / WALK.loadAMinute);
      minutes = Math.min(
        roundDown(mostMin),
        Math.max(WALK.leastMin, minutes + Math.max(STEP_MIN, missingMin)),
      );
      const more = tryWalking(minutes);
      if (
        more.end.fitness <= walked.end.fitness ||
        more.cuts.some(({ session }) => session.part !== "support")
      )
        break;
      walked = more;
    }
    return walked;
  }
  const weekMin = Math.min(MODEST.untilWeekMin, volumeInAll(ceilingInAll(week, season), week, season));
  const minutes = roundDown(
    Math.min(
      MODEST.minutes,
      weekMin - runningMin,
      sumOf(days, (day) => Math.min(WALK.usualMin, season.calendar.on(day).minutes)),
    ),
  );
  return minutes < WALK.leastMin
    ? trial
    : tryWalking(week.purpose === "loading" ? minutes : Math.min(minutes, WALK.usualMin));
}
