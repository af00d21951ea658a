import crc32 from "crc-32";
import { z } from "zod";

import { logLinesSchema } from "../device-log";
import type { WatchLink } from "./link";
import { readJson } from "./stored";

export const WATCH_PROTOCOL_VERSION = 2;

/** How often an app should offer again what the other has not acknowledged. */
export const WATCH_RETRY_MS = 15_000;

/** Far below the Data Layer's 100 KB. */
export const CHUNK_LENGTH = 8000;
/** Ten times the largest workout. */
const MAX_CHUNKS = 512;

export const checksumOf = (text: string): number => crc32.str(text);

/** Names one parcel: a saved workout, or the phone's snapshot. */
const labelSchema = z.object({ account: z.string(), id: z.string(), checksum: z.int() });
export type Label = z.infer<typeof labelSchema>;

export const sameLabel = (a: Label, b: Label): boolean =>
  a.account === b.account && a.id === b.id && a.checksum === b.checksum;

const index = z.int().min(0).lt(MAX_CHUNKS);

const messageSchema = z.discriminatedUnion("type", [
  z.object({ type: z.literal("hello") }),
  z.object({ type: z.literal("offer"), label: labelSchema, count: z.int().min(1).max(MAX_CHUNKS) }),
  z.object({ type: z.literal("want"), label: labelSchema, indexes: z.array(index).max(MAX_CHUNKS) }),
  z.object({ type: z.literal("chunk"), label: labelSchema, index, text: z.string().max(CHUNK_LENGTH) }),
  z.object({ type: z.literal("stored"), label: labelSchema }),
  z.object({ type: z.literal("session"), account: z.string().nullable() }),
  z.object({ type: z.literal("log"), lines: logLinesSchema }),
]);
export type Message = z.infer<typeof messageSchema>;
export type Post = (message: Message) => void;

const envelopeSchema = z.object({ version: z.int(), message: z.unknown() });

export function postOver(link: WatchLink): Post {
  return (message) => link.send(JSON.stringify({ version: WATCH_PROTOCOL_VERSION, message }));
}

/** Passes on this version's messages. Another version is reported, and nothing is read from it. */
export function listenOver(
  link: WatchLink,
  onMessage: (message: Message) => void,
  onVersion: (matches: boolean) => void = () => undefined,
): () => void {
  return link.listen((text) => {
    const envelope = readJson(envelopeSchema, text);
    if (!envelope) return;
    const matches = envelope.version === WATCH_PROTOCOL_VERSION;
    onVersion(matches);
    const message = matches ? messageSchema.safeParse(envelope.message).data : undefined;
    if (message) onMessage(message);
  });
}
