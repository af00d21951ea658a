import type { Day } from "../../calendar";
import type { Activity } from "../../vocabulary";
import type { Discipline } from "../types";

/** A workout as the safety rules see it, whether it is done or planned. */
export interface Entry {
  day: Day;
  sport: Activity;
  minutes: number;
  walkMin: number;
  load: number;
  hard: boolean;
  isRace: boolean;
}

/** One sport, or all training together. */
export type Strand = Discipline | "all";

export interface Tally {
  minutes: number;
  sessions: number;
  longest: number;
}

/** An entry's minutes of training. Walking is not running, and a race is no base to grow from. */
export function minutesIn(strand: Strand, { sport, minutes, walkMin, isRace }: Entry): number {
  if (isRace) return 0;
  if (strand === "all") return minutes;
  return sport === strand ? minutes - walkMin : 0;
}
