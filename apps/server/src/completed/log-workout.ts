import {
  type CompletedWorkout,
  findCompleted,
  MAX_RECORDS_A_DAY,
  type Recording,
  startProblem,
} from "@tlp/core";

import type { Queryable } from "../database";
import { invalidInput, Refusal } from "../http/refusal";
import { storeRecords } from "./add-records";
import { type PackedRecording, packRecording } from "./pack";

export function checkStart(start: string | undefined, now: Date): void {
  const problem = start && startProblem(start, now);
  if (problem) throw invalidInput(problem, "start");
}

export async function logPacked(
  tx: Queryable,
  userId: string,
  packed: PackedRecording,
  now: Date,
): Promise<CompletedWorkout> {
  checkStart(packed.summary.start, now);
  const { arrivals, workouts } = await storeRecords(tx, userId, [packed], now);
  if (arrivals.includes("deleted")) {
    throw new Refusal(410, "workout_deleted", "You deleted this workout, so it is not stored again.");
  }
  if (arrivals.includes("dayFull")) {
    throw invalidInput(
      `That day already has ${MAX_RECORDS_A_DAY} records. Delete some of them first.`,
      "start",
    );
  }
  return findCompleted(workouts, packed.summary.id)!;
}

export const logWorkout = (
  tx: Queryable,
  userId: string,
  recording: Recording,
  now: Date,
): Promise<CompletedWorkout> => logPacked(tx, userId, packRecording(recording), now);
