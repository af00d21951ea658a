import { setImmediate } from "node:timers/promises";

import type { CompletedWorkout } from "@tlp/core";

import type { Queryable } from "../database";
import { listCompleted, ROWS_AT_A_TIME } from "./queries";
import { listPieces, withStreams } from "./streams";

async function* pagesOf(db: Queryable, userId: string): AsyncGenerator<CompletedWorkout[]> {
  let cursor: string | undefined;
  do {
    const page = await listCompleted(db, userId, { limit: ROWS_AT_A_TIME, cursor });
    yield page.items;
    cursor = page.nextCursor ?? undefined;
    await setImmediate();
  } while (cursor);
}

/** All the athlete's workouts, newest first, as the text of one JSON array. */
export async function* exportWorkouts(db: Queryable, userId: string): AsyncGenerator<string> {
  let comma = "";
  yield "[";
  for await (const page of pagesOf(db, userId)) {
    for (const { records, ...workout } of page) {
      yield comma + JSON.stringify(workout);
      comma = ",";
    }
  }
  yield "]";
}

/** The same for their records, each with its samples and lengths. */
export async function* exportRecordings(db: Queryable, userId: string): AsyncGenerator<string> {
  let comma = "";
  yield "[";
  for await (const page of pagesOf(db, userId)) {
    const records = page.flatMap(({ id, records }) =>
      records.map((record) => ({ workoutId: id, ...record })),
    );
    const pieces = await listPieces(
      db,
      userId,
      records.map(({ id }) => id),
    );
    for (const record of records) {
      yield comma;
      yield* withStreams(db, record, [record.id], pieces);
      comma = ",";
    }
  }
  yield "]";
}
