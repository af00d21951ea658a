import { describe, expect, it } from "vitest";

import { createDeviceLog, logLinesSchema, MAX_LOG_LINES } from "../device-log";

function device() {
  const rows = new Map<string, string>();
  const storage = {
    getItem: async (key: string) => rows.get(key) ?? null,
    setItem: async (key: string, text: string) => void rows.set(key, text),
  };
  let seconds = 0;
  return { storage, launch: () => createDeviceLog({ storage, key: "log", now: () => seconds++ * 1000 }) };
}

describe("the device log", () => {
  it("outlasts a restart, with each failure's kind and code", async () => {
    const { launch } = device();
    const log = launch();
    log.write("sync failed", Object.assign(new Error("Try later."), { error: "busy", status: 503 }));
    log.write("link lost");
    await log.read();
    expect(await launch().read()).toEqual([
      "1970-01-01T00:00:00.000Z sync failed: Error busy 503",
      "1970-01-01T00:00:01.000Z link lost",
    ]);
  });

  it.each([
    [new Error("Heart rate 187 is above 185bpm"), "Error Heart rate # is above #"],
    [new Error("No account for anna@example.com at https://example.com/a"), "Error No account for # at #"],
    [new SyntaxError('Cannot read {"reason":"illness"}\nat all'), "SyntaxError Cannot read …"],
    [{ avgHr: 153 }, ""],
    ["weight 72.5", "weight #"],
  ])("case %#: keeps the athlete's data out", async (cause, kept) => {
    const log = device().launch();
    log.write("failed", cause);
    expect(await log.read()).toEqual([`1970-01-01T00:00:00.000Z failed: ${kept}`]);
  });

  it("stays small, and a repeating failure pushes nothing out", async () => {
    const log = device().launch();
    for (let count = 0; count < 300; count++) log.write(`event ${count}`, new Error("long ".repeat(999)));
    for (let count = 0; count < 300; count++) log.write("offline");
    const lines = logLinesSchema.parse(await log.read());
    expect(lines).toHaveLength(MAX_LOG_LINES);
    expect(lines.at(-3)).toContain("event 299");
  });

  it("takes another device's lines once, in order of time", async () => {
    const log = device().launch();
    log.merge(["2 second", "3 third"]);
    log.merge(["1 first", "2 second"]);
    expect(await log.read()).toEqual(["1 first", "2 second", "3 third"]);
  });

  it("works on when storage fails", async () => {
    const { storage, launch } = device();
    storage.getItem = storage.setItem = () => Promise.reject<never>(new Error("Disk full"));
    const log = launch();
    log.write("save failed");
    expect(await log.read()).toHaveLength(1);
  });
});
