import type { Repeats, Role } from "../sports/types";
import type { Discipline } from "../types";
import type { Effort, Target } from "./zones";

/** How hard race-like work is. */
export interface RaceEffort {
  effort: Effort;
  /** A fraction of threshold speed, for workouts that pace guides. */
  speed?: number;
  /** Where the goal's target time gave that speed. */
  paceSecPerKm?: number;
}

/** A workout as a coach would jot it down. The catalogue writes it out. */
export interface Prescription {
  sport: Discipline;
  role: Role;
  minutes: number;
  /** The step of the role's ladder. */
  rung: number;
  /** The most time in the main set's repeats. */
  workMin?: number;
  race?: RaceEffort;
  /** Which of several like sets to take where the rung's own does not fit. Without it, the nearest. */
  variant?: number;
  /** A set to use in place of the ladder's. Only shorter repeats may replace it. */
  set?: Repeats;
  /** Of `minutes`, a brisk walk at the end of a run. */
  walkAfterMin?: number;
}

/** What the writers of intervals work from. */
export interface Brief {
  role: Role;
  seconds: number;
  /** The sets to choose from, the wanted one last. */
  ladder: Repeats[];
  workSec: number;
  variant?: number;
  main: { effort: Effort; target: Target; speed?: number };
  easy: Target;
  recovery: Target;
}
