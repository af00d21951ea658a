import { addDays, daysBetween } from "../../calendar";
import { buildPlan } from "../build-plan";
import { minutesFor, usualWeekOf } from "../calendar/days";
import { longDaysOf } from "../layout/long-days";
import { bestOf, clamp, mostOf, SHORTEST_MIN, sumOf } from "../numbers";
import type { Advice, Readiness } from "../schemas";
import { AGE_CARE } from "../season/age";
import { PROFILES, RACES } from "../sports";
import { demandsOf } from "../sports/demands";
import type { PlanGoal, PlanRequest, PlanResult } from "../types";
import { shareOfNeeds } from "./readiness";

const MOST_DAYS = 6;
const TIME_STEP_MIN = 15;
const FAR_OFF_DAYS = 365;
/** A week has room to spare when it offers this much more than the event asks. */
const ROOM_TO_SPARE = 1.25;
/** A change that brings the training less than this share nearer to what the event asks is not worth the trouble. */
const NOTICEABLE = 0.03;
/** The weeks that one step of growth takes, with recovery weeks. */
const WEEKS_A_STEP = 1.5;
const POSTPONEMENT_WEEKS = { least: 2, most: 26 };

type Untried<Each> = Each extends Advice ? Omit<Each, "ready" | "fitnessGain"> : never;

/** A change to try, and how to say it. */
interface Option {
  advice: Untried<Advice>;
  change: Partial<PlanRequest>;
}

/** The mean share of what the event asks that each of its sports reaches. */
const progressOf = ({ sports }: Readiness): number =>
  sumOf(sports, (sport) => shareOfNeeds({ sports: [sport] })) / sports.length;

const withGoal = ({ goals }: PlanRequest, goal: PlanGoal): Partial<PlanRequest> => ({
  goals: goals.map((other) => (other.id === goal.id ? goal : other)),
});

/** More time or another day, where the athlete's week cannot hold what the event asks however long they train. */
function roomierWeek(
  request: PlanRequest,
  goal: PlanGoal,
  readiness: Readiness,
  isFarOff: boolean,
): Option | undefined {
  const { athlete, availability } = request;
  const week = usualWeekOf(request);
  const { sports } = demandsOf(goal);
  const moreTime = (weekday: number, lackingMin: number): Option => {
    const minutes = TIME_STEP_MIN * Math.ceil(lackingMin / TIME_STEP_MIN);
    const longer = availability.map((day) =>
      day.weekday === weekday ? { ...day, maxMinutes: day.maxMinutes + minutes } : day,
    );
    return { advice: { kind: "moreTime", weekday, minutes }, change: { availability: longer } };
  };

  const longDays = longDaysOf(sports, week, athlete);
  const cramped = bestOf(
    sports,
    ({ sport, long }) => long.needed / (longDays.get(sport)?.minutes ?? Infinity),
  )!;
  const longDay = longDays.get(cramped.sport);
  if (longDay && longDay.minutes < cramped.long.needed)
    return moreTime(longDay.weekday, cramped.long.needed - longDay.minutes);

  const open = week
    .filter((day) => sports.some(({ sport }) => minutesFor(sport, day) >= SHORTEST_MIN))
    .sort((a, b) => b.minutes - a.minutes);
  const days = Math.min(MOST_DAYS, open.length, athlete.daysPerWeek ?? MOST_DAYS);
  const offeredMin = sumOf(open.slice(0, days), ({ minutes }) => Math.min(minutes, cramped.long.needed));
  if (!isFarOff && offeredMin > ROOM_TO_SPARE * sumOf(sports, ({ week }) => week.needed)) return undefined;
  if (days < Math.min(MOST_DAYS, open.length))
    return { advice: { kind: "anotherDay" }, change: { athlete: { ...athlete, daysPerWeek: days + 1 } } };

  const lackingMin = sumOf(readiness.sports, ({ weeklyMin, weeklyNeededMin }) =>
    Math.max(0, weeklyNeededMin - weeklyMin),
  );
  const mayOpenDay = days < Math.min(MOST_DAYS, athlete.daysPerWeek ?? MOST_DAYS);
  const closed = week.filter(({ weekday, minutes }) => minutes < SHORTEST_MIN && weekday !== athlete.restDay);
  const day = (mayOpenDay ? closed[Math.floor(closed.length / 2)] : undefined) ?? open[days - 1];
  return day && moreTime(day.weekday, clamp(lackingMin, 2 * TIME_STEP_MIN, cramped.long.needed));
}

function laterRace(request: PlanRequest, goal: PlanGoal, readiness: Readiness, patience = 1): Option {
  const stepsTo = (neededMin: number, reachedMin: number, stepMin: number, ratio: number): number =>
    Math.min((neededMin - reachedMin) / stepMin, Math.log(neededMin / reachedMin) / Math.log(ratio));
  const steps = mostOf(
    readiness.sports,
    ({ sport, longestMin, longestNeededMin, weeklyMin, weeklyNeededMin }) => {
      const { long, week } = PROFILES[sport];
      return Math.max(
        stepsTo(longestNeededMin, longestMin, long.step, long.ratio),
        stepsTo(weeklyNeededMin, weeklyMin, week.step, 1 + AGE_CARE.adult.growth),
      );
    },
  );
  const needed = Math.ceil(patience * WEEKS_A_STEP * Math.ceil(steps));
  const weeks = clamp(needed, POSTPONEMENT_WEEKS.least, POSTPONEMENT_WEEKS.most);
  const eventDate = addDays(goal.eventDate, 7 * weeks);
  return { advice: { kind: "laterDate", weeks }, change: withGoal(request, { ...goal, eventDate }) };
}

/** The longest of the sport's usual events that this plan's training would do for. */
function shorterRace(request: PlanRequest, goal: PlanGoal, readiness: Readiness): Option | undefined {
  const event = RACES[goal.sport].events.findLast(
    ({ km, demands }) =>
      km < goal.distanceKm &&
      readiness.sports.every(
        ({ sport, longestMin, weeklyMin }) =>
          longestMin >= demands[sport]!.long[0] && weeklyMin >= demands[sport]!.week[0],
      ),
  );
  return (
    event && {
      advice: { kind: "shorterRace", distanceKm: event.km },
      change: withGoal(request, { ...goal, distanceKm: event.km }),
    }
  );
}

/**
 * What would help most when the plan leaves the athlete short of ready: a roomier week, a later race or a shorter one.
 * The plan's own figures suggest one change of each kind, and a trial plan shows whether it really helps.
 */
export function adviseOn(
  whole: PlanRequest,
  { goalId, outlooks }: Pick<PlanResult, "goalId" | "outlooks">,
): Advice | undefined {
  const goal = whole.goals.find(({ id }) => id === goalId);
  const outlook = outlooks.find((other) => other.goalId === goalId);
  if (!goal || !outlook || outlook.readiness.ready || goal.eventDate <= whole.today) return undefined;

  const request = { ...whole, goals: whole.goals.filter(({ eventDate }) => eventDate <= goal.eventDate) };
  const { readiness } = outlook;
  // With a year to go, it is not weeks that are lacking.
  const isFarOff = daysBetween(request.today, goal.eventDate) > FAR_OFF_DAYS;
  const tryOut = (option: Option | undefined): Advice | undefined => {
    if (!option) return undefined;
    const trial = buildPlan({ ...request, ...option.change }).outlooks.find(
      (other) => other.goalId === goalId,
    )!;
    const helps =
      progressOf(trial.readiness) > progressOf(readiness) + (trial.readiness.ready ? 0 : NOTICEABLE);
    return helps
      ? { ...option.advice, ready: trial.readiness.ready, fitnessGain: trial.fitness - outlook.fitness }
      : undefined;
  };

  const roomier = tryOut(roomierWeek(request, goal, readiness, isFarOff));
  if (roomier) return roomier;
  const later = isFarOff ? undefined : tryOut(laterRace(request, goal, readiness));
  if (later?.ready) return later;
  // Someone who is nearly there should not be sent to a race of half the length.
  const isNear = readiness.verdict === "nearly" && !isFarOff;
  return (
    tryOut(isNear ? laterRace(request, goal, readiness, 2) : shorterRace(request, goal, readiness)) ?? later
  );
}
