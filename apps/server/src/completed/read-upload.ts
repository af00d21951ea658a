import { installPlainMessages, recordingSchema } from "@tlp/core";

import { checkInput } from "../http/input";
import type { Refusal } from "../http/refusal";
import { type PackedRecording, packRecording } from "./pack";

/** A Refusal loses its fields on the way out of a thread, so they travel by themselves. */
export type Upload = { packed: PackedRecording } | { refusal: ConstructorParameters<typeof Refusal> };

/** The longest recording has 183,000 objects and 900,000 values. Twenty megabytes of `{}` would take gigabytes. */
const MOST_MARKS = { "{": 200_000, "[": 200_000, ",": 1_000_000 };

function hasMoreThan(most: number, mark: string, text: string): boolean {
  if (text.length <= most) return false;
  let count = 0;
  for (let at = text.indexOf(mark); at >= 0 && count <= most; at = text.indexOf(mark, at + 1)) count++;
  return count > most;
}

installPlainMessages();

/** Parses, checks and packs a long recording. It runs in a thread of its own. */
export function readUpload(bytes: Uint8Array): Upload {
  const text = new TextDecoder().decode(bytes);
  if (Object.entries(MOST_MARKS).some(([mark, most]) => hasMoreThan(most, mark, text))) {
    return { refusal: [413, "too_large", "The body holds more values than a 48-hour recording does."] };
  }
  let body: unknown;
  try {
    body = JSON.parse(text);
  } catch {
    return { refusal: [400, "not_json", "The body is not valid JSON."] };
  }
  const checked = checkInput(recordingSchema, body);
  if ("value" in checked) return { packed: packRecording(checked.value) };
  const { status, error, message, details } = checked.error;
  return { refusal: [status, error, message, details] };
}
