import type { Ailments } from "../calendar/ailments";
import type { Entry } from "../history/entry";
import type { Logbook } from "../history/logbook";
import type { Discipline } from "../types";

/** The workout that is asked about. It is not in the logbook. */
export interface Candidate extends Entry {
  sport: Discipline;
}

/** Enough of a workout to tell whether it can stand beside another. */
export type Outline = Pick<Entry, "sport" | "minutes" | "walkMin" | "hard">;

export interface Surroundings {
  /** Every other workout, before and after. */
  logbook: Logbook;
  ailments: Ailments;
  /** Points of form to keep in hand. A plan keeps some, since no workout is done exactly as written. */
  formMargin: number;
}

/** What a rule allows a workout to be. */
export interface Allowance {
  mostMinutes?: number;
  easyOnly?: boolean;
}

export interface SafetyRule {
  /** Nothing when the rule has no bearing on the workout. */
  allows(workout: Candidate, surroundings: Surroundings): Allowance | undefined;
  /** For a rule about days in a row, so that a week can be laid out to suit it. */
  clash?(eve: Outline, next: Outline): boolean;
}

export const runningIn = ({ sport, minutes, walkMin }: Outline): number =>
  sport === "run" ? minutes - walkMin : 0;

/** The length at which a workout holds so many minutes of its sport, its walking shrinking in step. */
export const lengthHolding = (sportMinutes: number, { minutes, walkMin }: Outline): number =>
  (sportMinutes * minutes) / (minutes - walkMin);
