import { Directory, FileMode } from "expo-file-system";

import type { OpenDestination } from "./destination.types";

/** A folder of the athlete's choosing is written to directly, so the app keeps no copy. */
export const openDestination: OpenDestination = async (name, mimeType) => {
  const folder = await Directory.pickDirectoryAsync().catch((failure: { code?: string }) => {
    // The two systems' codes differ in all but this word.
    if (!failure.code?.endsWith("CANCELLED")) throw failure;
  });
  if (!folder) return undefined;

  const file = folder.createFile(name, mimeType);
  const handle = file.open(FileMode.WriteOnly);
  return {
    write: (piece) => handle.writeBytes(piece),
    keep: () => handle.close(),
    discard() {
      handle.close();
      file.delete();
    },
  };
};
