import { type Day, dayOf, mondayOf } from "../../calendar";
import { guidanceFor, thresholdFor } from "../../load/measures";
import type { RaceEffort } from "../catalogue/prescription";
import { raceTargetOf } from "../catalogue/write-workout";
import { type Effort, loadAsWritten, zoneOf } from "../catalogue/zones";
import { roundNearest, SHORTEST_MIN } from "../numbers";
import type { GoalOutlook, Workout } from "../schemas";
import { RACES } from "../sports";
import { demandsOf, type EventDemands } from "../sports/demands";
import type { Athlete, PlanGoal } from "../types";

export const TAPER_DAYS = 10;

/** Riegel's exponent: twice the distance takes a little more than twice the time. */
const FATIGUE_EXPONENT = 1.06;
/** A season can make an athlete about this much faster than their threshold says today. */
const MOST_IMPROVEMENT = 1.05;
/** With no threshold to go by, a target time is believed within this factor of a mid-pack time. */
const PLAUSIBLE_FACTOR = 2.2;
/** The longest that one workout can be. A longer event is raced in stages. */
const LONGEST_RACE_HOURS = 48;

/** A goal, and what follows from it. */
export interface Race {
  goal: PlanGoal;
  day: Day;
  demands: EventDemands;
  /** The Monday of the biggest week before it. */
  peakWeek: Day;
  /** Of race-like training. A race at an easy effort is prepared for with tempo work. */
  effort: RaceEffort;
  targetTime?: GoalOutlook["targetTime"];
  workout: Workout;
}

/** The hardest effort that one can hold for this long. Changing sport lets a triathlete hold tempo for longer. */
function effortFor(hours: number, { sport }: PlanGoal): Effort {
  if (hours <= 0.4) return "high";
  if (hours <= 1.5) return "threshold";
  return hours <= (sport === "triathlon" ? 7 : 4.75) ? "tempo" : "easy";
}

/** Roughly how long the race lasts. It sizes the race's load and recovery, and predicts no result. */
function durationOf(
  goal: PlanGoal,
  thresholdPace: number | undefined,
): { hours: number; isTarget: boolean; isTooFast: boolean } {
  const kmInAnHour = thresholdPace ? 3600 / thresholdPace : RACES[goal.sport].kmInAnHour;
  const expected = (goal.distanceKm / kmInAnHour) ** FATIGUE_EXPONENT;
  const target = (goal.targetTimeSec ?? 0) / 3600;
  const isTooFast = target > 0 && expected / target > (thresholdPace ? MOST_IMPROVEMENT : PLAUSIBLE_FACTOR);
  const isTarget = target > 0 && !isTooFast;
  return { hours: isTarget ? target : expected, isTarget, isTooFast };
}

export function raceOf(goal: PlanGoal, athlete: Athlete, isPeak: boolean): Race {
  const { sport, distanceKm } = goal;
  const thresholdPace = thresholdFor("pace", sport, athlete);
  const { hours, isTarget, isTooFast } = durationOf(goal, thresholdPace);
  const guided = { sport, guidance: sport === "triathlon" ? "hr" : guidanceFor(sport, athlete) } as const;

  const effort = effortFor(hours, goal);
  const pace = (3600 * hours) / distanceKm;
  const speed = (thresholdPace ?? 0) / pace;
  const paced = { sport, guidance: "pace" } as const;
  const hasRacePace =
    (isTarget || effort !== "easy") && speed >= zoneOf("easy", paced)[0] && speed <= zoneOf("high", paced)[1];
  const racing: RaceEffort = hasRacePace
    ? { effort, speed, paceSecPerKm: isTarget ? Math.round(pace) : undefined }
    : { effort };

  const minutes = 60 * Math.min(hours, LONGEST_RACE_HOURS);
  const durationMin = minutes < SHORTEST_MIN ? Math.ceil(minutes) : roundNearest(minutes);
  const intervals = [
    { type: "work" as const, durationSec: 60 * durationMin, ...raceTargetOf(racing, guided, athlete).target },
  ];
  const day = dayOf(goal.eventDate);
  const demands = demandsOf(goal);
  const easesEarly = demands.sports.some(({ programme }) => programme.easesEarly);
  const targetUse = racing.paceSecPerKm && guided.guidance === "pace" ? "used" : "byEffort";
  return {
    goal,
    day,
    demands,
    peakWeek: mondayOf(day - TAPER_DAYS) - (easesEarly ? 14 : 7),
    effort: effort === "easy" ? { ...racing, effort: "tempo" } : racing,
    targetTime: isTooFast ? "tooFast" : isTarget ? targetUse : undefined,
    workout: {
      date: goal.eventDate,
      ...guided,
      durationMin,
      targetLoad: loadAsWritten(intervals),
      phase: "race",
      intervals,
      kind: "race",
      template: "race",
      reason: isPeak ? "goalRace" : "tuneUpRace",
      ...(racing.paceSecPerKm && { racePaceSecPerKm: racing.paceSecPerKm }),
      goalId: goal.id,
    },
  };
}
