// This runs in the reader threads.
import { gunzipSync, inflateRawSync } from "node:zlib";

import type { ImportAnswers } from "@tlp/core";

import { type Finding, findingOf, withListedRow } from "./finding";
import { IMPORT_LIMITS, TOO_LARGE_A_FILE } from "./limits";
import { readWorkouts } from "./readers";
import {
  excerpt,
  type Reading,
  type ReadingSettings,
  REASONS,
  Unreadable,
  type UnreadRow,
} from "./readers/reading";
import type { PackedFile } from "./stored-files";

export interface ReadingTask extends ReadingSettings {
  file: PackedFile;
  now: Date;
  /** When given, only the workouts that these left open are found: the rest are in already. */
  earlierAnswers?: ImportAnswers | null;
}

const isReading = (item: Reading | UnreadRow): item is Reading => "key" in item;

function unpacked({ bytes, deflated }: PackedFile): Buffer<ArrayBuffer> {
  const limit = { maxOutputLength: IMPORT_LIMITS.unpackedFileBytes };
  try {
    const plain = deflated ? inflateRawSync(bytes, limit) : Buffer.from(bytes);
    return plain.toString("hex", 0, 2) === "1f8b" ? gunzipSync(plain, limit) : plain;
  } catch (error) {
    throw new Unreadable(error instanceof RangeError ? TOO_LARGE_A_FILE : REASONS.damaged);
  }
}

async function workoutsIn(task: ReadingTask): Promise<(Reading | UnreadRow)[]> {
  try {
    const workouts = await readWorkouts(unpacked(task.file), task);
    return workouts.length > 0 ? workouts : [{ reason: REASONS.noWorkout }];
  } catch (error) {
    if (error instanceof Unreadable) return [{ reason: error.message }];
    throw error;
  }
}

async function findingsIn(task: ReadingTask): Promise<Finding[]> {
  const { file, answers, now } = task;
  const row = file.listing?.row;
  const covered = new Set(file.listing?.coveredLines);
  let workouts = await workoutsIn(task);
  const [recorded, ...otherLegs] = workouts.filter(isReading);
  // Strava's row stands in for a recording that cannot be read.
  if (row && otherLegs.length === 0) workouts = [recorded?.start ? withListedRow(recorded, row) : row];

  return workouts.flatMap((workout) => {
    if (workout.line && covered.has(workout.line)) return [];
    const name = workout.line && !row ? `${file.name}, row ${workout.line}` : file.name;
    return isReading(workout) ? findingOf(name, workout, answers, now) : { name, reason: workout.reason };
  });
}

/** Always in the same order, so that a job can go on in the middle: by start, which makes them cheap to store. */
export async function readFile(task: ReadingTask): Promise<Finding[]> {
  const earlier = task.earlierAnswers && (await findingsIn({ ...task, answers: task.earlierAnswers }));
  const startOf = (finding: Finding): number => ("start" in finding ? finding.start : 0);
  return (await findingsIn(task))
    .filter((_, index) => !earlier || "questions" in earlier[index]!)
    .sort((a, b) => startOf(a) - startOf(b));
}

/** The rows of Strava's list that name a recording. */
export async function readList(task: ReadingTask): Promise<Reading[]> {
  return (await workoutsIn(task))
    .filter(isReading)
    .filter(({ recordingPath, questions }) => recordingPath && !questions?.length)
    .map((row) => ({ ...row, sportName: excerpt(row.sportName) }));
}
