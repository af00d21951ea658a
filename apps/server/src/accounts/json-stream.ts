import { Readable } from "node:stream";
import { setImmediate as otherRequestsFirst } from "node:timers/promises";

const isJsonText = (value: unknown): value is AsyncIterable<string> => Symbol.asyncIterator in Object(value);

/** Each write to the socket costs as much as making many small pieces. */
const CHUNK_LENGTH = 64 * 1024;

async function* chunksOf(fields: Record<string, unknown>): AsyncGenerator<string> {
  let chunk = "{";
  for (const [index, [name, value]] of Object.entries(fields).entries()) {
    chunk += `${index > 0 ? "," : ""}${JSON.stringify(name)}:`;
    for await (const piece of isJsonText(value) ? value : [JSON.stringify(value)]) {
      chunk += piece;
      if (chunk.length < CHUNK_LENGTH) continue;
      yield chunk;
      chunk = "";
      // The embedded database answers without ever leaving the event loop.
      await otherRequestsFirst();
    }
  }
  yield `${chunk}}`;
}

/** One JSON object, made only as fast as it is read. A value that is async iterable gives its own JSON text. */
export const jsonStream = (fields: Record<string, unknown>): Readable =>
  Readable.from(chunksOf(fields), { objectMode: false });
