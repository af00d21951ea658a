import type {
  Athlete,
  Availability,
  ExceptionReason,
  IsoDate,
  PendingChange,
  PlanFacts,
  PlanGoal,
  PlanResult,
  WarningId,
} from "@tlp/core";

/** What a plan was built on. It is stale while these differ from today's. */
export interface BuildInputs {
  athlete: Athlete;
  goals: PlanGoal[];
  availability: Availability;
  /** The athlete's word on their training so far, as JSON. The first planner did not keep it. */
  background?: string;
}

/** How things stood when the athlete moved or edited a workout. It stays put until they get worse. */
export interface Pin {
  minutes: number;
  exceptions: ExceptionReason[];
  accepted: WarningId[];
}

/**
 * A whole plan, stored as one value so that no reader can see half of one.
 * No workout is stored as `done`: that follows from the completed workouts.
 */
export interface PlanDocument extends Pick<
  PlanFacts,
  "workouts" | "weeks" | "outlooks" | "displaced" | "aliases" | "built"
> {
  /** The first goal that it aimed at. Null once the last goal ahead is deleted. */
  goalId: string | null;
  inputs: BuildInputs;
  /** Whose units, guidance and thresholds the workouts are written in. */
  writtenFor: Athlete;
  /** The planner's own notes. A plan of the first planner has none. */
  basis?: PlanResult["basis"];
  /** By workout id. */
  pins: Record<string, Pin>;
  /** Days whose workout was deleted, and which are not refilled. */
  clearedDates: IsoDate[];
  /** Deletions since the last build, which leave no workout to compare, and what the first release had listed. */
  recordedChanges: PendingChange[];
}

export const isFreeToRebuild = ({ basis, goalId }: PlanDocument): boolean => goalId !== null && !basis;
