import type { Discipline } from "../types";
import type { TemplateId } from "../wording";

/** The part that a workout plays in a plan. Every sport has a workout for each of these. */
type CommonRole =
  | "recovery"
  | "endurance"
  | "long"
  | "longTempo"
  | "tempo"
  | "threshold"
  | "highIntensity"
  | "racePace"
  | "rehearsal"
  | "sharpener"
  | "opener"
  | "test";

/** A sport that has no workout for one of these makes do with a common one. */
type SpecialRole =
  | "firstSteps"
  | "walk"
  | "strides"
  | "brick"
  | "mediumLong"
  | "backToBack"
  | "longRacePace"
  | "fastFinish"
  | "longHike"
  | "dryLand"
  | "dryLandLong";

export type Role = CommonRole | SpecialRole;

/** `work` is in seconds, or in the pool's unit for a swim. `rest` is in seconds. */
export type Repeats = readonly [times: number, work: number, rest: number];

/** As many repeats as the time holds. */
export const FILL = Infinity;

/** A workout's name, and its sets from the gentlest to the most demanding. A plan climbs this ladder. */
export type Ladder = [TemplateId, ...Repeats[]];

export type Range = readonly [low: number, high: number];

/** How a coach trains one sport. All times are minutes. */
export interface SportProfile {
  /** Under this much a week, the athlete is a beginner in the sport. */
  beginnerBelow: number;
  /** A beginner's first week, and the least that a loading week adds. */
  week: { first: number; step: number };
  /** The longest workout that anyone may start with, and its growth a week (the greater of the two). Only an event takes it past `usual`, and none past `most`. */
  long: { first: number; step: number; ratio: number; usual: number; most: number };
  /** The other workouts. At `usual`, the week gains a session rather than longer ones. */
  session: { least: number; usual: number; most: number };
  /** How many minutes of it weigh on the body as one minute of running does. */
  timeScale: number;
  /** Steps, revolutions, strokes or pole cycles a minute. */
  cadence: { easy: Range; hard: Range };
  workouts: Record<CommonRole, Ladder> & Partial<Record<SpecialRole, Ladder>>;
}

/** The hard work that one kind of event needs. Each phase's workouts take turns. */
export interface Programme {
  base: Role[];
  build: Role[];
  peak: Role[];
  /** What every other long workout becomes, from the build on. */
  longWork?: Role;
  /** A second longer workout in the week. */
  secondLong?: "mediumLong" | "backToBack";
  /** Whether the long workouts leave room for only one hard day. */
  oneHardDay?: boolean;
  /** Whether the biggest week comes a week early, with volume easing from there into the taper. */
  easesEarly?: boolean;
}

/** What an event asks in one sport, in minutes. */
export interface Demand {
  /** The least to be ready, the usual peak, and the most that the event has use for. */
  week: readonly [needed: number, peak: number, most: number];
  long: readonly [needed: number, peak: number];
  programme: Programme;
}

export interface EventProfile {
  km: number;
  /** The sport with the longest workouts comes first. */
  demands: Partial<Record<Discipline, Demand>>;
  /** The biggest week with walks and cross-training, where that is well above its own sports' peak. */
  weekInAll?: number;
}

/** A sport that one can race in. */
export interface RaceProfile {
  /** What a mid-pack amateur covers in an hour's race. */
  kmInAnHour: number;
  /** Whether the race pounds the legs. */
  onFoot?: boolean;
  /** From the shortest to the longest. Distances between two are interpolated. */
  events: EventProfile[];
}
