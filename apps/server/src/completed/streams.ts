import { setImmediate } from "node:timers/promises";

import { and, asc, eq, inArray, type SQL } from "drizzle-orm";

import type { Queryable } from "../database";
import type { PackedRecording } from "./pack";
import { recordingStreams, type StreamKind } from "./tables";

export type Piece = Omit<typeof recordingStreams.$inferSelect, "items">;

const arePiecesOf = (userId: string, recordIds: string[]): SQL | undefined =>
  and(eq(recordingStreams.userId, userId), inArray(recordingStreams.recordId, recordIds));

export async function dropStreams(tx: Queryable, userId: string, recordId: string): Promise<void> {
  await tx.delete(recordingStreams).where(arePiecesOf(userId, [recordId]));
}

export async function storeStreams(
  tx: Queryable,
  userId: string,
  { summary, pieces }: PackedRecording,
): Promise<void> {
  for (const piece of pieces) {
    await tx.insert(recordingStreams).values({ userId, recordId: summary.id, ...piece });
    // The embedded database works on the event loop, and never gives it up by itself.
    await setImmediate();
  }
}

export function listPieces(db: Queryable, ownerId: string, recordIds: string[]): Promise<Piece[]> {
  const { userId, recordId, kind, position } = recordingStreams;
  return db
    .select({ userId, recordId, kind, position })
    .from(recordingStreams)
    .where(arePiecesOf(ownerId, recordIds))
    .orderBy(asc(position));
}

async function* arrayText(db: Queryable, pieces: Piece[]): AsyncGenerator<string> {
  const { items, kind, position } = recordingStreams;
  yield "[";
  for (const piece of pieces) {
    const [row] = await db
      .select({ items })
      .from(recordingStreams)
      .where(
        and(arePiecesOf(piece.userId, [piece.recordId]), eq(kind, piece.kind), eq(position, piece.position)),
      );
    // It was deleted while it was being read.
    if (!row) break;
    yield (piece.position > 0 ? "," : "") + row.items.slice(1, -1);
    await setImmediate();
  }
  yield "]";
}

/** `fields` as JSON text, with the samples and the lengths of the first of these records to have them. */
export async function* withStreams(
  db: Queryable,
  fields: object,
  recordIds: string[],
  pieces: Piece[],
): AsyncGenerator<string> {
  function piecesOf(kind: StreamKind): Piece[] {
    const ofKind = pieces.filter((piece) => piece.kind === kind);
    const owner = recordIds.find((id) => ofKind.some(({ recordId }) => recordId === id));
    return ofKind.filter(({ recordId }) => recordId === owner);
  }
  yield `${JSON.stringify(fields).slice(0, -1)},"samples":`;
  yield* arrayText(db, piecesOf("samples"));
  yield ',"lengths":';
  yield* arrayText(db, piecesOf("lengths"));
  yield "}";
}
