import { type Recording, type RecordingSummary, summaryOf } from "@tlp/core";

import type { StreamKind } from "./tables";

const ITEMS_IN_A_PIECE = 4000;

/** A recording with the heavy work done, ready to be stored. */
export interface PackedRecording {
  summary: RecordingSummary;
  pieces: { kind: StreamKind; position: number; items: string }[];
}

function piecesOf(kind: StreamKind, items: unknown[] = []): PackedRecording["pieces"] {
  return Array.from({ length: Math.ceil(items.length / ITEMS_IN_A_PIECE) }, (_, position) => ({
    kind,
    position,
    items: JSON.stringify(items.slice(position * ITEMS_IN_A_PIECE, (position + 1) * ITEMS_IN_A_PIECE)),
  }));
}

export const packRecording = (recording: Recording): PackedRecording => ({
  summary: summaryOf(recording),
  pieces: [...piecesOf("samples", recording.samples), ...piecesOf("lengths", recording.lengths)],
});
