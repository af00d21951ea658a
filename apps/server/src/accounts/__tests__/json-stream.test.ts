import { once } from "node:events";
import { json } from "node:stream/consumers";
import { setImmediate as nextTurn } from "node:timers/promises";

import { expect, test } from "vitest";

import { jsonStream } from "../json-stream";

const PAGE = JSON.stringify("å".repeat(100_000));

function pagedList(pages: number, failAt = Infinity) {
  const source = { read: 0, text: text() };
  async function* text(): AsyncGenerator<string> {
    while (source.read < pages) {
      if (source.read === failAt) throw new Error("The database is gone.");
      yield (source.read++ === 0 ? "[" : ",") + PAGE;
    }
    yield "]";
  }
  return source;
}

test("it reads no further ahead than its reader, and makes one whole object", async () => {
  const list = pagedList(50);
  const stream = jsonStream({ name: 'a "b"', none: null, list: list.text });
  await once(stream, "readable");
  for (let turn = 0; turn < 200; turn++) await nextTurn();
  expect(list.read).toBeLessThan(2);

  expect(await json(stream)).toEqual({ name: 'a "b"', none: null, list: Array(50).fill(JSON.parse(PAGE)) });
});

test("a failure halfway breaks the stream, rather than ending it as if it were whole", async () => {
  await expect(json(jsonStream({ list: pagedList(5, 2).text }))).rejects.toThrow("The database is gone.");
});
