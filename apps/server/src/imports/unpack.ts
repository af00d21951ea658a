import { type FileHandle, writeFile } from "node:fs/promises";
import { posix } from "node:path";
import { setImmediate as letOthersRun } from "node:timers/promises";

import type { SkippedItem } from "@tlp/core";
import yauzl, { type Entry, type ZipFile } from "yauzl";

import { IMPORT_LIMITS, sizeText, TOO_LARGE_A_FILE } from "./limits";
import { excerpt, isPicture, type Reading, REASONS, Unreadable } from "./readers/reading";
import { openScratchFile } from "./scratch-file";
import type { PackedFile } from "./stored-files";
import type { Listing } from "./tables";

const WORKOUT_FILE = /\.(fit|tcx|gpx|csv)(\.gz)?$/i;
const PICTURE_FILE = /\.(jpe?g|png|gif|webp|hei[cf]|mp4|mov)$/i;
/** Folders, and what a computer adds when it makes a zip. */
const CLUTTER = /\/$|(^|\/)(__MACOSX\/|\._|\.DS_Store$|Thumbs\.db$|desktop\.ini$)/;
const OFFICE_FILE = /^(\[Content_Types\]\.xml|mimetype|Index\/Document\.iwa)$/;
const STRAVA_LIST = /(^|\/)activities\.csv$/i;
const STRAVA_ROUTE = /(^|\/)routes\/[^/]+$/;
const NAME_LENGTH = 255;

interface Unpacking {
  skip(item: SkippedItem): void;
  /** The rows of a file that may be Strava's list of activities. */
  readList(file: PackedFile): Promise<Reading[]>;
}

interface Archive {
  file: FileHandle;
  zip: ZipFile;
  entries: { path: string; entry: Entry }[];
}

/** Over an archive and those inside it. */
interface Totals {
  files: number;
  packedBytes: number;
  unpackedBytes: number;
}

function checkLimits({ files, packedBytes, unpackedBytes }: Totals): void {
  const { filesInArchive, packedArchiveBytes, unpackedArchiveBytes } = IMPORT_LIMITS;
  if (files > filesInArchive) {
    throw new Unreadable(
      `An archive can hold at most ${filesInArchive.toLocaleString("en")} files. Split it.`,
    );
  }
  if (packedBytes > packedArchiveBytes || unpackedBytes > unpackedArchiveBytes) {
    const sizes = `${sizeText(packedArchiveBytes)} packed and ${sizeText(unpackedArchiveBytes)} unpacked`;
    throw new Unreadable(`An archive can be at most ${sizes}. Split it.`);
  }
}

async function bytesAt(file: FileHandle, position: number, length: number): Promise<Buffer> {
  const { buffer, bytesRead } = await file.read(Buffer.alloc(length), 0, length, position);
  return buffer.subarray(0, bytesRead);
}

/** Reads only the table of contents, so an archive past the limits is refused before anything is unpacked. */
async function openArchive(file: FileHandle, totals: Totals): Promise<Archive> {
  try {
    // Names are only shown, never opened, so an odd one need not stop the archive.
    const zip = await yauzl.fromFdPromise(file.fd, { autoClose: false, decodeStrings: false });
    totals.files += zip.entryCount;
    checkLimits(totals);
    const entries: Archive["entries"] = [];
    for await (const entry of zip.eachEntry()) {
      const path = yauzl.getFileNameLowLevel(
        entry.generalPurposeBitFlag,
        entry.fileNameRaw,
        entry.extraFields,
        false,
      );
      if (OFFICE_FILE.test(path)) throw new Unreadable(REASONS.spreadsheet);
      totals.packedBytes += entry.compressedSize;
      totals.unpackedBytes += entry.uncompressedSize;
      checkLimits(totals);
      if (!CLUTTER.test(path)) entries.push({ path, entry });
    }
    if (entries.length === 0) throw new Unreadable("The archive is empty.");
    return { file, zip, entries };
  } catch (error) {
    throw error instanceof Unreadable
      ? error
      : new Unreadable("The archive is damaged or cut short. Download it again.");
  }
}

function asDamaged(): never {
  throw new Unreadable(REASONS.damaged);
}

async function packedFile({ file, zip }: Archive, path: string, entry: Entry): Promise<PackedFile> {
  if (PICTURE_FILE.test(path)) throw new Unreadable(REASONS.photo);
  if (!WORKOUT_FILE.test(path)) throw new Unreadable(REASONS.unknown);
  if (entry.isEncrypted()) throw new Unreadable("It is locked with a password. Make a zip without one.");
  if (!entry.canDecodeFileData())
    throw new Unreadable("It is packed in an unusual way. Unpack it, and make an ordinary zip.");
  if (Math.max(entry.compressedSize, entry.uncompressedSize) > IMPORT_LIMITS.unpackedFileBytes) {
    throw new Unreadable(TOO_LARGE_A_FILE);
  }
  const { fileDataStart } = await zip.readLocalFileHeaderPromise(entry, { minimal: true }).catch(asDamaged);
  const bytes = await bytesAt(file, fileDataStart, entry.compressedSize);
  return { name: excerpt(path, NAME_LENGTH), deflated: entry.isCompressed(), bytes };
}

/** Pairs each row of Strava's list with its recording, so that the two count as one workout. */
async function listingsIn(archive: Archive, { readList }: Unpacking): Promise<Map<string, Listing>> {
  const list = archive.entries.find(({ path }) => STRAVA_LIST.test(path));
  if (!list) return new Map();
  // A list that cannot be read is reported in its turn.
  const rows = await packedFile(archive, list.path, list.entry).then(readList, () => []);
  const recordings = new Set(
    archive.entries.map(({ path }) => path).filter((path) => WORKOUT_FILE.test(path)),
  );
  const listings = new Map<string, Listing>();
  for (const row of rows) {
    const path = posix.join(posix.dirname(list.path), row.recordingPath ?? "");
    if (recordings.has(path)) listings.set(path, { row });
  }
  const coveredLines = [...listings.values()].flatMap(({ row }) => row?.line ?? []);
  return listings.set(list.path, { coveredLines });
}

/** Garmin's export keeps its recordings in zips inside the zip. */
async function* filesInInnerArchive(
  { zip }: Archive,
  entry: Entry,
  unpacking: Unpacking,
  totals: Totals,
): AsyncGenerator<PackedFile> {
  totals.packedBytes += entry.uncompressedSize - entry.compressedSize;
  checkLimits(totals);
  const file = await openScratchFile();
  try {
    await zip
      .openReadStreamPromise(entry)
      .then((stream) => writeFile(file, stream))
      .catch(asDamaged);
    yield* filesIn(await openArchive(file, totals), unpacking, totals, true);
  } finally {
    await file.close();
  }
}

async function* filesIn(
  archive: Archive,
  unpacking: Unpacking,
  totals: Totals,
  isInner = false,
): AsyncGenerator<PackedFile> {
  const listings = await listingsIn(archive, unpacking);
  for (const { path, entry } of archive.entries) {
    try {
      // Strava's saved routes can carry invented times.
      if (listings.size > 0 && STRAVA_ROUTE.test(path)) throw new Unreadable(REASONS.route);
      if (!/\.zip$/i.test(path))
        yield { ...(await packedFile(archive, path, entry)), listing: listings.get(path) };
      else if (isInner) throw new Unreadable("It lies in an archive within an archive. Import it by itself.");
      else yield* filesInInnerArchive(archive, entry, unpacking, totals);
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      unpacking.skip({ name: excerpt(path, NAME_LENGTH), reason: error.message });
      await letOthersRun();
    }
  }
}

/** The files of an upload that may hold workouts, still packed. Photos and the like go no further. */
export async function* unpack(
  name: string,
  upload: FileHandle,
  unpacking: Unpacking,
): AsyncGenerator<PackedFile> {
  const { size } = await upload.stat();
  const opening = await bytesAt(upload, 0, 8);
  const totals: Totals = { files: 0, packedBytes: 0, unpackedBytes: 0 };
  try {
    if (opening.toString("latin1", 0, 2) === "PK")
      return yield* filesIn(await openArchive(upload, totals), unpacking, totals);
    if (isPicture(opening)) throw new Unreadable(REASONS.photo);
    if (size > IMPORT_LIMITS.unpackedFileBytes) throw new Unreadable(TOO_LARGE_A_FILE);
    yield { name, deflated: false, bytes: await bytesAt(upload, 0, size) };
  } catch (error) {
    if (!(error instanceof Unreadable)) throw error;
    unpacking.skip({ name, reason: error.message });
  }
}
