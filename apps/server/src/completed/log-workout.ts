import {
  DUPLICATE_WINDOW_MS,
  isGuess,
  mayBeDuplicate,
  type Recording,
  type RecordingSummary,
  summaryOf,
} from "@tlp/core";
import { and, between, eq, or } from "drizzle-orm";

import type { Queryable } from "../database";
import { invalidInput, Refusal } from "../http/refusal";
import { DAY } from "../time";
import { requireWorkout, summariesOf } from "./queries";
import { settleWorkout } from "./settle";
import { type CompletedRow, recordings } from "./tables";

/** Room for a device whose clock or time zone is wrong. */
const CLOCK_SLACK_MS = DAY;

export function checkStart(start: string | undefined, now: Date): void {
  if (start && Date.parse(start) > now.getTime() + CLOCK_SLACK_MS)
    throw invalidInput("A workout cannot start in the future.", "start");
}

type Neighbour = Pick<typeof recordings.$inferSelect, "id" | "workoutId" | "source" | "sourceId" | "start">;

/** Stored recordings with the same id, the same source id or a start within the window, nearest first. */
async function neighboursOf(tx: Queryable, userId: string, incoming: RecordingSummary): Promise<Neighbour[]> {
  const { id, workoutId, source, sourceId, start } = recordings;
  const at = Date.parse(incoming.start);
  const mine = eq(recordings.userId, userId);
  const near = between(start, new Date(at - DUPLICATE_WINDOW_MS), new Date(at + DUPLICATE_WINDOW_MS));
  // The athlete is named in each branch, so that each can use its own index.
  const branches = [
    eq(id, incoming.id),
    near,
    ...(incoming.sourceId ? [eq(sourceId, incoming.sourceId)] : []),
  ];
  const rows = await tx
    .select({ id, workoutId, source, sourceId, start })
    .from(recordings)
    .where(or(...branches.map((branch) => and(mine, branch))));
  return rows.sort((a, b) => Math.abs(a.start.getTime() - at) - Math.abs(b.start.getTime() - at));
}

async function duplicateAmong(
  tx: Queryable,
  userId: string,
  incoming: RecordingSummary,
  neighbours: Neighbour[],
): Promise<string | undefined> {
  for (const { workoutId, source } of neighbours) {
    if (!workoutId || (source === "manual" && incoming.source === "manual")) continue;
    if (mayBeDuplicate(incoming, await summariesOf(tx, userId, workoutId))) return workoutId;
  }
  return undefined;
}

const deleted = (): Refusal =>
  new Refusal(410, "workout_deleted", "You deleted this workout, so it is not stored again.");

export async function logWorkout(
  tx: Queryable,
  userId: string,
  recording: Recording,
  now: Date,
): Promise<CompletedRow> {
  checkStart(recording.start, now);
  const summary = summaryOf(recording);
  const { id, source, sourceId = null, samples = [], lengths = [] } = recording;
  const neighbours = await neighboursOf(tx, userId, summary);

  const same =
    neighbours.find((other) => other.id === id) ??
    neighbours.find((other) => sourceId && other.sourceId === sourceId);
  if (same && !same.workoutId) throw deleted();
  // A health store may send a record again with more in it. Any other repeat changes nothing.
  const isRevision = source === "health" && sourceId !== null && same?.sourceId === sourceId;
  if (same?.id === id && !isRevision) return requireWorkout(tx, userId, id);

  const duplicateId = same?.workoutId ?? (await duplicateAmong(tx, userId, summary, neighbours));
  const isCopyOfDeleted =
    source === "health" && neighbours.some((other) => !other.workoutId && other.source !== "manual");
  if (!duplicateId && isCopyOfDeleted) throw deleted();

  const stored = duplicateId ? await requireWorkout(tx, userId, duplicateId) : undefined;
  const workoutId = stored?.id ?? id;
  const streams = summary.sampleCount > 0 ? { samples, lengths } : null;
  const row = { userId, id, workoutId, source, sourceId, start: new Date(summary.start), summary };
  await tx
    .insert(recordings)
    .values({ ...row, streams })
    .onConflictDoUpdate({ target: [recordings.userId, recordings.id], set: { ...row, streams } });

  const summaries = stored ? await summariesOf(tx, userId, workoutId) : [summary];
  const replacesGuess = stored?.isGuess && !isGuess(summary);
  const correction = stored && !replacesGuess ? stored.correction : {};
  return settleWorkout(tx, { userId, id: workoutId, summaries, correction, stored });
}
