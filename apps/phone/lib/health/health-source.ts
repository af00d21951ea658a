import type { DailyHealth, IsoDate, Recording, Sport } from "@tlp/core";

/**
 * `noData` is iOS's answer both to a refusal and to an empty store, since it hides which it is.
 * `needsPhone` is a browser's.
 */
export type HealthAccess = "granted" | "denied" | "noData" | "unavailable" | "needsPhone";

/** One sport's part of a workout. */
export type Leg = Omit<Recording, "id" | "source" | "sourceId" | "plannedId">;

export interface HealthWorkout {
  /** The health store's own id. */
  id: string;
  /** One, or several for a multisport workout. None for a pastime that is no training. */
  legs: Leg[];
}

export interface WorkoutChanges {
  workouts: HealthWorkout[];
  /** Gone for now, so none of them is among `workouts`. */
  deletedIds: string[];
  /** Where the next read starts. */
  cursor: string | undefined;
}

/** The phone's health store. It is only ever read. */
export interface HealthSource {
  /** Shows the system's permission sheet, where there is still something to ask. */
  requestAccess(): Promise<void>;
  /** Never prompts. */
  checkAccess(): Promise<HealthAccess>;
  /**
   * What changed after `cursor`, or everything without one. No workout is older than `since`.
   * The athlete's `sports` settle a type that the store leaves open.
   */
  readWorkouts(since: Date, cursor: string | undefined, sports?: Sport[]): Promise<WorkoutChanges>;
  /** Those of these workouts that are still there. The earliest began at `since`. */
  readAgain(ids: string[], since: Date, sports?: Sport[]): Promise<HealthWorkout[]>;
  /** Days on the phone's own calendar, both ends included. Days without data are left out. */
  readDays(from: IsoDate, to: IsoDate): Promise<DailyHealth[]>;
  /** Opens the place where access is given. */
  openSettings?: () => Promise<void>;
}

/** A locked iPhone encrypts its health data. This is no refusal: the next try will do. */
export class HealthLockedError extends Error {}
