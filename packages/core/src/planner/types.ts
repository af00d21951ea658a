import type { IsoDate } from "../calendar";
import type { FormState } from "../form/model";
import type { Thresholds } from "../load/measures";
import type { ExceptionReason, Priority, Sport, Units } from "../vocabulary";
import type { RaceFormLimit, Week, Workout } from "./schemas";

/** A sport that one workout can be in. */
export type Discipline = Exclude<Sport, "triathlon">;

export interface Athlete extends Thresholds {
  birthYear: number;
  weightKg: number;
  restHr: number;
  maxHr: number;
  units?: Units;
  /** Chosen weekdays; 0 is Sunday. */
  longDay?: number | null;
  restDay?: number | null;
  daysPerWeek?: number | null;
  /** Other sports that the plan may use. */
  crossTraining?: Sport[] | null;
}

export interface RecentWorkout {
  date: IsoDate;
  sport: Sport;
  durationMin: number;
  load: number;
  hard: boolean;
  /** The part of a run that was walked. */
  walkMin?: number;
  /** On races only. */
  goalId?: string;
}

export interface PlanGoal {
  id: string;
  name: string;
  sport: Sport;
  eventDate: IsoDate;
  distanceKm: number;
  priority: Priority;
  targetTimeSec?: number | null;
  /** From `fitnessToAimFor` when the goal was set, so that recalculating does not ratchet it up. */
  targetFitness?: number;
}

export interface PlanRequest {
  /** The first day to plan. */
  today: IsoDate;
  athlete: Athlete;
  /** At the end of yesterday. */
  start: FormState;
  /** The last 37 days or so, up to yesterday. */
  recent: RecentWorkout[];
  /** The longest recent run by the athlete's own word. It counts as a run on that date and has no load. */
  statedLongestRun?: { date: IsoDate; durationMin: number };
  goals: PlanGoal[];
  availability: { weekday: number; maxMinutes: number }[];
  exceptions: { start: IsoDate; end: IsoDate; reason: ExceptionReason; maxMinutes: number }[];
  /**
   * Days from today on that the athlete has settled, with all that stands on them: what was moved, edited or
   * done, or nothing on a skipped day. Their load counts, but the planner adds no training to these days and
   * does not repeat their workouts in its result. A race on such a day is still listed.
   */
  settled?: { date: IsoDate; workouts: Omit<RecentWorkout, "date">[] }[];
  /** On a recalculation, the result that is being replaced, after a round trip through JSON. */
  previous?: PlanResult;
}

export interface PlanResult {
  /** The goal that the plan ends on. */
  goalId: string;
  /** In date order. */
  workouts: Workout[];
  /** Every week that the plan touches, the first partial one and the taper included. */
  weeks: Week[];
  raceFormLimit?: RaceFormLimit;
  /** For the planner alone: store it with the plan and hand it back in `previous`. */
  basis?: PlanBasis;
}

/** A goal without its name, on which no plan depends. */
export type Race = Omit<PlanGoal, "name">;

/** The request that a plan was made from, as far as a later one is compared with it. */
export interface PlanInputs extends Pick<PlanRequest, "today" | "athlete" | "availability" | "exceptions"> {
  /** The format of the basis. One in another format is ignored, and the plan is built afresh. */
  version: number;
  goals: Race[];
  settledDates: IsoDate[];
}

/** What a plan rested on. A recalculation keeps the weeks for which all this still holds. */
export interface PlanBasis extends PlanInputs {
  /** The first day of the first plan for this goal, and the athlete's fitness then. Phases count from it. */
  seasonStart: IsoDate;
  seasonStartFitness: number;
  /** Each morning's fitness, from `today` to the race. */
  forecast: number[];
  /** The weeks before the taper, with the last few that have passed. */
  weeks: WeekRecord[];
  /** The forecast when the taper was laid out. */
  raceForm: number;
  raceFormLimit?: RaceFormLimit;
}

export type WeekRole = "loading" | "lighter" | "recovery";

export interface WeekRecord {
  start: IsoDate;
  role: WeekRole;
  /** The forecast for its end when it was laid out. */
  fitness: number;
  /** Whether form or time held it back. */
  stretched: boolean;
  /** Whether it was a recovery week, by plan or by circumstance. */
  restful: boolean;
}

/** How far back `recent` reaches. */
export const RECENT_DAYS = 91;
