import { guidanceFor, thresholdFor } from "../../load/measures";
import type { Sport } from "../../vocabulary";
import { clamp } from "../numbers";
import type { Interval, Workout } from "../schemas";
import { PROFILES } from "../sports";
import { FILL, type Repeats } from "../sports/types";
import type { Athlete, Discipline } from "../types";
import { walkMinutesOf, workMinutesOf } from "../workout-facts";
import type { Prescription, RaceEffort } from "./prescription";
import { easyRoleOf, roleOf, ROLES, roleWhenCut } from "./roles";
import { isCountedFor, poolUnitOf } from "./swim-intervals";
import { raceTargetOf, writeWorkout } from "./write-workout";
import { effortOf, loadAsWritten, type Target, targetOf, zoneOf } from "./zones";

/** Every zone is wider than this, and race pace narrower. */
const RACE_PACE_WIDTH = 0.03;
/** A target pace may lie this far above its effort's zone before a lowered threshold overrules it. */
const ABOVE_ZONE = 0.06;

const isAtRacePace = ({ zoneLow, zoneHigh }: Interval): boolean => zoneHigh - zoneLow < RACE_PACE_WIDTH;
const isWork = (interval: Interval): boolean => interval.type === "work" || isAtRacePace(interval);

function raceEffortIn(workout: Workout, work: Interval, athlete: Athlete): RaceEffort {
  const { sport, racePaceSecPerKm: paceSecPerKm } = workout;
  const effort = effortOf(work, workout);
  const threshold = thresholdFor("pace", sport, athlete);
  if (paceSecPerKm && threshold) {
    const paced = { sport, guidance: "pace" } as const;
    const speed = clamp(
      threshold / paceSecPerKm,
      zoneOf("recovery", paced)[0],
      zoneOf(effort, paced)[1] + ABOVE_ZONE,
    );
    return { effort, speed, paceSecPerKm };
  }
  return { effort, speed: isAtRacePace(work) ? (work.zoneLow + work.zoneHigh) / 2 : undefined };
}

/** The main set, read back from the intervals. An easy one fills whatever time there is. */
function setOf({ intervals }: Workout): Repeats | undefined {
  const works = intervals.filter(isWork);
  const repeat = works[0] ?? intervals.find(({ type }) => type === "endurance");
  if (!repeat || intervals.length === 1) return undefined;
  const next = intervals[intervals.indexOf(repeat) + 1];
  const restSec = repeat.restSec ?? (next?.type === "recovery" ? next.durationSec : 0);
  return works.length > 0 || restSec > 0
    ? [works.length || FILL, repeat.distance ?? repeat.durationSec, restSec]
    : undefined;
}

function inSameSport(workout: Workout, sport: Discipline, minutes: number, athlete: Athlete): Prescription {
  const share = minutes / workout.durationMin;
  const work = workout.intervals.find(isWork);
  const last = workout.intervals.at(-1);
  const walkAfterSec = last?.walk && last.type === "cooldown" ? last.durationSec : 0;
  return {
    sport,
    minutes,
    role: roleWhenCut(roleOf(workout), share),
    rung: 0,
    set: setOf(workout),
    race: work && raceEffortIn(workout, work, athlete),
    walkAfterMin: Math.floor((share * walkAfterSec) / 60),
  };
}

function inOtherSport(workout: Workout, sport: Discipline, minutes: number): Prescription {
  const cut = roleWhenCut(roleOf(workout), minutes / workout.durationMin);
  const role = cut === "firstSteps" ? "endurance" : cut;
  const work = workout.intervals.find(isWork);
  const middleRung = Math.floor((PROFILES[sport].workouts[role]?.length ?? 0) / 2);
  if (!work) return { sport, minutes, role, rung: 1 };
  const workMin = role === "test" || role === "strides" ? undefined : workMinutesOf(workout) || undefined;
  return { sport, minutes, role, rung: middleRung, workMin, race: { effort: effortOf(work, workout) } };
}

/** The athlete's edit. The workout keeps its set: with less time, it has fewer repeats and then shorter ones. */
export function reviseWorkout<Planned extends Workout>(
  workout: Planned,
  { durationMin, sport }: { durationMin: number; sport: Sport },
  athlete: Athlete,
): Planned {
  if (sport === "triathlon") throw new RangeError("A workout is a swim, a ride or a run, not a triathlon.");
  const content = writeWorkout(
    sport === workout.sport
      ? inSameSport(workout, sport, durationMin, athlete)
      : inOtherSport(workout, sport, durationMin),
    athlete,
  );
  const { poolUnit: _unit, racePaceSecPerKm: _pace, ...placed } = workout;
  const isAlike = content.kind === workout.kind && sport === workout.sport;
  return { ...placed, ...content, reason: isAlike ? workout.reason : "yourChoice" } as Planned;
}

/** The same workout without its hard work. */
export function easedWorkout(workout: Workout, athlete: Athlete): Workout {
  const { sport, durationMin, date, phase, reason } = workout;
  const role = easyRoleOf(roleOf(workout));
  if (sport === "triathlon" || workMinutesOf(workout) === 0) return workout;
  return { date, phase, reason, ...writeWorkout({ sport, role, minutes: durationMin, rung: 1 }, athlete) };
}

/** The same workout in the athlete's present guidance, units, thresholds and maximum heart rate. */
export function restateWorkout<Planned extends Workout>(workout: Planned, athlete: Athlete): Planned {
  const { sport, poolUnit, goalId } = workout;
  if (poolUnit && !goalId && (poolUnit !== poolUnitOf(athlete) || !isCountedFor(workout.intervals, athlete)))
    return reviseWorkout(workout, workout, athlete);

  const hasWalking = walkMinutesOf(workout) > 0;
  const guided = {
    sport,
    guidance: hasWalking || sport === "triathlon" ? "hr" : guidanceFor(sport, athlete),
  } as const;
  const { effort } = ROLES[roleOf(workout)];
  const targetFor = (interval: Interval): Target => {
    if (!isWork(interval)) return targetOf(effortOf(interval, workout), guided, athlete);
    if (effort === "test") return targetOf(effort, guided, athlete);
    return raceTargetOf(raceEffortIn(workout, interval, athlete), guided, athlete).target;
  };
  const intervals = workout.intervals.map((interval) => {
    const { cadenceLow: _low, cadenceHigh: _high, ...timed } = interval;
    return { ...timed, ...targetFor(interval) };
  });
  return { ...workout, guidance: guided.guidance, intervals, targetLoad: loadAsWritten(intervals) };
}
