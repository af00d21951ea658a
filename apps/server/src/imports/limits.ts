const MB = 1024 ** 2;
const GB = 1024 * MB;

/** Beside `MAX_UPLOAD_BYTES`. Ten years of training twice a day are 7,300 recordings. */
export const IMPORT_LIMITS = {
  /** Garmin's archive adds several files of all-day readings for each day. */
  filesInArchive: 100_000,
  /** A day-long TCX at a point a second has 60 MB. */
  unpackedFileBytes: 128 * MB,
  unpackedArchiveBytes: 32 * GB,
  /** With the archives inside it. */
  packedArchiveBytes: 8 * GB,
  rows: 50_000,
  /** Of one athlete's imports that are under way or wait for an answer. */
  openImports: 200,
  openBytes: 12 * GB,
} as const;

export const sizeText = (bytes: number): string => (bytes >= GB ? `${bytes / GB} GB` : `${bytes / MB} MB`);

export const TOO_LARGE_A_FILE = `One file can be at most ${sizeText(IMPORT_LIMITS.unpackedFileBytes)} unpacked.`;
