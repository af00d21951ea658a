import { Readable } from "node:stream";
import { setImmediate as otherRequestsFirst } from "node:timers/promises";

const isJsonText = (value: unknown): value is AsyncIterable<string> => Symbol.asyncIterator in Object(value);

/** Small pieces share a write to the socket. A longer one goes alone, since joining would copy it. */
const CHUNK_LENGTH = 64 * 1024;

async function* chunksOf(fields: Record<string, unknown>): AsyncGenerator<string> {
  let chunk = "{";
  for (const [index, [name, value]] of Object.entries(fields).entries()) {
    chunk += `${index > 0 ? "," : ""}${JSON.stringify(name)}:`;
    for await (const piece of isJsonText(value) ? value : [JSON.stringify(value)]) {
      if (chunk.length + piece.length > CHUNK_LENGTH) {
        yield chunk;
        chunk = "";
        // The embedded database answers without ever leaving the event loop.
        await otherRequestsFirst();
      }
      chunk += piece;
    }
  }
  yield `${chunk}}`;
}

/** One JSON object, made only as fast as it is read. A value that is async iterable gives its own JSON text. */
export const jsonStream = (fields: Record<string, unknown>): Readable =>
  Readable.from(chunksOf(fields), { objectMode: false });
