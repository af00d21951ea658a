import { Readable } from "node:stream";
import { setImmediate as otherRequestsFirst } from "node:timers/promises";

const isJsonText = (value: unknown): value is AsyncIterable<string> => Symbol.asyncIterator in Object(value);

async function* piecesOf(fields: Record<string, unknown>): AsyncGenerator<string> {
  let opening = "{";
  for (const [name, value] of Object.entries(fields)) {
    yield `${opening}${JSON.stringify(name)}:`;
    for await (const piece of isJsonText(value) ? value : [JSON.stringify(value)]) {
      yield piece;
      // The embedded database answers without ever leaving the event loop.
      await otherRequestsFirst();
    }
    opening = ",";
  }
  yield "}";
}

/** One JSON object, made only as fast as it is read. A value that is async iterable gives its own JSON text. */
export const jsonStream = (fields: Record<string, unknown>): Readable =>
  Readable.from(piecesOf(fields), { objectMode: false });
