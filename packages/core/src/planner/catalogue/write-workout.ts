import { guidanceFor } from "../../load/measures";
import type { Workout } from "../schemas";
import { PROFILES } from "../sports";
import type { Repeats } from "../sports/types";
import type { Athlete } from "../types";
import type { Brief, Prescription, RaceEffort } from "./prescription";
import { easyRoleOf, isHardRole, ROLES } from "./roles";
import { walking } from "./run-and-walk";
import { poolUnitOf, swimIntervals } from "./swim-intervals";
import { timedIntervals } from "./timed-intervals";
import { loadAsWritten, targetOf, zoneOf } from "./zones";

/** A workout without its place in a plan. */
export type Content = Omit<Workout, "date" | "phase" | "reason">;

/** Race pace is held within this much of threshold speed on either side. */
const RACE_PACE_PLAY = 0.012;
const thousandths = (fraction: number): number => Math.round(1000 * fraction) / 1000;

/** Race-like work: a narrow band around race pace where pace guides it, or else the zone of that effort. */
export function raceTargetOf(
  { effort, speed }: RaceEffort,
  workout: Pick<Workout, "sport" | "guidance">,
  athlete: Athlete,
): Brief["main"] {
  if (workout.guidance !== "pace" || !speed) return { effort, target: targetOf(effort, workout, athlete) };
  const target = {
    zoneLow: thousandths(speed - RACE_PACE_PLAY),
    zoneHigh: thousandths(speed + RACE_PACE_PLAY),
  };
  const isEasy = thousandths(speed) <= zoneOf("tempo", workout)[0];
  return { effort: isEasy ? "easy" : effort, target, speed };
}

function ladderOf(rungs: Repeats[], { rung, set }: Prescription): Repeats[] {
  return set ? [...rungs.filter(([, work]) => work < set[1]), set] : rungs.slice(0, rung + 1);
}

/** Writes a workout out as intervals. One that is too short for its set becomes a plainer one. */
export function writeWorkout(prescription: Prescription, athlete: Athlete): Content {
  const {
    sport,
    role,
    minutes,
    workMin = Infinity,
    race = { effort: "tempo" },
    walkAfterMin = 0,
  } = prescription;
  const { kind, effort, walks, short, fromMin = 0, standIn = "endurance" } = ROLES[role];
  if (short && minutes - walkAfterMin < fromMin)
    return writeWorkout({ ...prescription, role: short }, athlete);
  const entry = PROFILES[sport].workouts[role];
  if (!entry) return writeWorkout({ ...prescription, role: standIn }, athlete);

  const [template, ...rungs] = entry;
  // No pace or cadence suits both walking and running.
  const guided = {
    sport,
    guidance: sport === "run" && (walks || walkAfterMin) ? "hr" : guidanceFor(sport, athlete),
  } as const;
  const brief: Brief = {
    role,
    seconds: 60 * (minutes - walkAfterMin),
    ladder: ladderOf(rungs, prescription),
    workSec: Math.round(60 * workMin),
    variant: isHardRole(role) ? prescription.variant : undefined,
    main:
      effort === "race"
        ? raceTargetOf(race, guided, athlete)
        : { effort, target: targetOf(effort, guided, athlete) },
    easy: targetOf("easy", guided, athlete),
    recovery: targetOf("recovery", guided, athlete),
  };
  const written = sport === "swim" ? swimIntervals(brief, athlete) : timedIntervals(brief);
  if (!written && role !== "endurance") {
    const plainer =
      role === "test" ? "threshold" : easyRoleOf(role) === role ? "endurance" : easyRoleOf(role);
    return writeWorkout({ sport, minutes, walkAfterMin, role: plainer, rung: 1 }, athlete);
  }

  const intervals = written ?? [{ type: "endurance", durationSec: brief.seconds, ...brief.easy }];
  if (walkAfterMin) intervals.push(walking("cooldown", walkAfterMin, brief));
  const content: Content = {
    sport,
    durationMin: minutes,
    targetLoad: loadAsWritten(intervals),
    guidance: guided.guidance,
    intervals,
    kind,
    template,
  };
  if (sport === "swim") content.poolUnit = poolUnitOf(athlete);
  if (effort === "race" && race.paceSecPerKm) content.racePaceSecPerKm = race.paceSecPerKm;
  return content;
}
