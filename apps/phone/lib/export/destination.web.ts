import type { OpenDestination } from "./destination.types";
import { saveBlob } from "./save-blob";

/** A browser keeps blobs outside the page's memory, and moves them to disk as they grow. */
export const openDestination: OpenDestination = async (name, mimeType) => {
  const pieces: Blob[] = [];
  return {
    write: (piece) => void pieces.push(new Blob([piece])),
    keep: () => saveBlob(name, new Blob(pieces, { type: mimeType })),
    discard: () => void pieces.splice(0),
  };
};
