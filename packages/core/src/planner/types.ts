import type { PlanException, WeekdayOffer } from "../athlete/available-minutes";
import type { IsoDate } from "../calendar";
import type { FormState } from "../form/model";
import type { Thresholds } from "../load/measures";
import type { Activity, Priority, Sport, Units } from "../vocabulary";
import type { GoalOutlook, RaceFormLimit, Readiness, SportMinutes, Week, Workout } from "./schemas";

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
  /** All the athlete's sports. They may stand in while an injury rules out the goal's. */
  sports?: Sport[] | null;
}

export interface RecentWorkout {
  date: IsoDate;
  sport: Activity;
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
}

/** How far back `recent` reaches. */
export const RECENT_DAYS = 91;

export interface PlanRequest {
  /** The first day to plan. */
  today: IsoDate;
  athlete: Athlete;
  /** At the end of yesterday. */
  start: FormState;
  /** Up to yesterday. */
  recent: RecentWorkout[];
  /** Past ones too, since a race is recovered from. */
  goals: PlanGoal[];
  availability: WeekdayOffer[];
  exceptions: PlanException[];
  /**
   * Days from today on that the athlete has settled, with all that stands on them: what was moved, edited or
   * done, or nothing on a skipped day. The rest is planned around them, and the result does not repeat them.
   * A race on such a day is still listed.
   */
  settled?: { date: IsoDate; workouts: Omit<RecentWorkout, "date">[] }[];
  /** On a recalculation, the plan that is being replaced, with its past workouts. */
  previous?: { workouts: Workout[]; basis?: PlanBasis };
}

export interface PlanResult {
  /** The next goal to peak for. `readiness` and `raceFormLimit` repeat its outlook. */
  goalId: string;
  /** In date order, up to the last goal. */
  workouts: Workout[];
  /** Every week that the plan touches, the first partial one and the tapers included. */
  weeks: (Week & { minutes: SportMinutes })[];
  /** One for each goal ahead, in date order. */
  outlooks: GoalOutlook[];
  readiness: Readiness;
  raceFormLimit?: RaceFormLimit;
  /** For the planner alone: store it with the plan and hand it back in `previous`. */
  basis: PlanBasis;
}

export const PLAN_BASIS_VERSION = 2;

/** Where the season began. Phases and ceilings count from it, so recalculating neither restarts nor ratchets them. */
export interface PlanBasis {
  /** A basis in another format is ignored. */
  version: number;
  /** The goals that the season peaks for. A plan that aims at another one starts a new season. */
  goalIds: string[];
  date: IsoDate;
  fitness: number;
  /** The Mondays of its recovery weeks, and of those that life made light. The next recovery week counts from the last. */
  lightWeeks: IsoDate[];
  /** The mean of the best three weeks in a row before it, in each sport. */
  weeklyMin: Record<Discipline, number>;
}
