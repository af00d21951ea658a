import { isUtf8 } from "node:buffer";

import { readCsv } from "./csv";
import { isFit, readFit } from "./fit";
import { readGpx } from "./gpx";
import {
  isPicture,
  type Reading,
  type ReadingSettings,
  REASONS,
  Unreadable,
  type UnreadRow,
} from "./reading";
import { readTcx } from "./tcx";

const UTF_16: Record<string, string> = { fffe: "utf-16le", feff: "utf-16be" };

/** The services write UTF-8. Excel saves their files again as UTF-16 or Windows-1252. */
const textOf = (bytes: Buffer): string =>
  new TextDecoder(UTF_16[bytes.toString("hex", 0, 2)] ?? (isUtf8(bytes) ? "utf-8" : "windows-1252")).decode(
    bytes,
  );

/** Tells the format by the content, since a name can be wrong or missing. */
export async function readWorkouts(
  bytes: Buffer<ArrayBuffer>,
  settings: ReadingSettings,
): Promise<(Reading | UnreadRow)[]> {
  if (isFit(bytes)) return readFit(bytes);
  if (isPicture(bytes)) throw new Unreadable(REASONS.photo);
  const text = textOf(bytes);
  if (!text.trim()) throw new Unreadable(REASONS.empty);
  if (!text.trimStart().startsWith("<")) return readCsv(text, settings);
  const root = /<(?:\w+:)?(gpx|TrainingCenterDatabase)\b/i.exec(text.slice(0, 10_000))?.[1];
  if (!root) throw new Unreadable(REASONS.unknown);
  return root.toLowerCase() === "gpx" ? readGpx(text) : readTcx(text);
}
