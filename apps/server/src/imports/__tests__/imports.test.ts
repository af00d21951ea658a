import { gzipSync } from "node:zlib";

import { addDays, type ImportAnswers, MAX_UPLOAD_BYTES, type Units } from "@tlp/core";
import { expect, test } from "vitest";

import type { SignedIn } from "../../testing";
import { aRecording, onboardedAthlete } from "../../testing/athletes";
import { readEveryTable } from "../../testing/rows";
import { serverForThisFile } from "../../testing/shared-server";
import { READ_IMPORT } from "../import-job";
import { IMPORT_LIMITS } from "../limits";
import { SWEEP_IMPORTS } from "../routes";
import { listFiles } from "../stored-files";
import { fitRun, garminCsv, gpxFile, stravaCsv, tcxFile, zipOf } from "./files";
import { uploadFile } from "./upload";

const server = await serverForThisFile();
const { db, jobs } = server.context;

const START = "2026-12-01T07:00:00.000Z";
const PHOTO = Buffer.from("ffd8ffe000104a464946", "hex");

async function importFile(athlete: SignedIn, name: string, content: Buffer | string, units?: Units) {
  const { id } = await uploadFile(server, athlete, name, content, units);
  await jobs.drain();
  return athlete.call("getImport", { params: { id } });
}

async function answer({ call }: SignedIn, id: string, body: ImportAnswers) {
  await call("answerImport", { params: { id }, body });
  await jobs.drain();
  return call("getImport", { params: { id } });
}

const historyOf = async ({ call }: SignedIn) =>
  (await call("listCompleted", { query: { limit: 2000 } })).items.reverse();
const storedFilesOf = async (id: string) => (await listFiles(db, id, 0, 100)).map(({ name }) => name);
const dailyRuns = (length: number) =>
  garminCsv(
    Array.from({ length }, (_, day) => [
      "Running",
      `${addDays("2026-12-01", -day)} 07:00:00`,
      "10.00",
      "01:00:00",
      "153",
    ]),
  );

test("a recording becomes a scored workout, and leaves no position or file behind", async () => {
  const athlete = await onboardedAthlete(server);
  const result = await importFile(athlete, "no-extension", gzipSync(fitRun(START)));
  expect(result).toMatchObject({ state: "done", progress: 1, added: 1, joined: 0, skipped: [] });
  expect(await historyOf(athlete)).toMatchObject([
    {
      source: "import",
      sport: "run",
      start: START,
      durationSec: 3600,
      distanceM: 10_800,
      avgCadence: 170,
      load: expect.closeTo(81, 0),
    },
  ]);
  expect(await storedFilesOf(result.id)).toEqual([]);
  const { samples } = await athlete.call("getCompleted", {
    params: { id: (await historyOf(athlete))[0]!.id },
  });
  expect(samples[1]).toEqual({ t: 5, hr: 153, speed: 3, cadence: 170 });
});

test("a file joins its health-store twin, a second import adds nothing, and each can be taken back", async () => {
  const athlete = await onboardedAthlete(server);
  await athlete.call("logWorkout", aRecording("2026-12-01T07:00:40Z", { sourceId: "twin" }));
  const before = await historyOf(athlete);

  const first = await importFile(athlete, "a.csv", dailyRuns(250), "metric");
  const second = await importFile(athlete, "b.csv", dailyRuns(250), "metric");
  expect([first, second]).toMatchObject([
    { added: 249, joined: 1 },
    { added: 0, joined: 250 },
  ]);

  await athlete.call("takeBackImport", { params: { id: first.id } });
  expect(await historyOf(athlete)).toHaveLength(250);
  await athlete.call("takeBackImport", { params: { id: second.id } });
  expect(await historyOf(athlete)).toEqual(before);
  expect(await athlete.call("listImports")).toEqual([]);
  expect(await importFile(athlete, "a.csv", dailyRuns(250), "metric")).toMatchObject({ added: 249 });
});

test("Strava's archive counts each workout once, with the list standing in for what a recording lacks", async () => {
  const athlete = await onboardedAthlete(server);
  const archive = await zipOf({
    "export/activities/1.fit.gz": gzipSync(fitRun(START)),
    "export/activities/2.gpx": gpxFile("2026-12-02T07:00:00Z"),
    "export/activities/3.fit": fitRun("2026-12-03T07:00:00Z").subarray(0, 999),
    "export/activities.csv": stravaCsv(
      [
        ["01.12.2026, 07:00:00", "Lauf", "activities/1.fit.gz"],
        ["02.12.2026, 07:00:00", "Skilanglauf", "activities/2.gpx"],
        ["03.12.2026, 07:00:00", "Lauf", "activities/3.fit"],
        ["04.12.2026, 07:00:00", "Radfahrt", "#error#"],
      ],
      "de",
    ),
    "export/routes/1.gpx": gpxFile("2026-12-05T07:00:00Z", "ride"),
    "export/media/finish.jpg": PHOTO,
    "__MACOSX/export/._activities.csv": "",
  });
  expect(await importFile(athlete, "export.zip", archive)).toMatchObject({
    added: 4,
    joined: 0,
    skipped: [
      { name: "export/routes/1.gpx", reason: expect.stringContaining("route") },
      { name: "export/media/finish.jpg", reason: expect.stringContaining("photo") },
    ],
  });
  expect((await historyOf(athlete)).map(({ sport, distanceM }) => `${sport} ${distanceM}`)).toEqual([
    "run 10800",
    "xcski 10000",
    "run 10000",
    "bike 10000",
  ]);
});

test("damaged, oversized and future files do not stop an archive, and an inner one is read", async () => {
  const athlete = await onboardedAthlete(server);
  const result = await importFile(
    athlete,
    "all.zip",
    await zipOf({
      "broken.zip": "PK and no more",
      "cut.fit.gz": gzipSync(fitRun(START)).subarray(0, 500),
      "huge.gpx.gz": gzipSync(Buffer.alloc(IMPORT_LIMITS.unpackedFileBytes + 1), { level: 1 }),
      "later.fit": fitRun("2030-01-01T07:00:00Z"),
      "inner.zip": await zipOf({ "ride.TCX": tcxFile(START, "Biking") }),
    }),
  );
  expect(result).toMatchObject({ state: "done", added: 1, skippedCount: 4 });
  expect(Object.fromEntries(result.skipped.map(({ name, reason }) => [name, reason]))).toEqual({
    "broken.zip": expect.stringContaining("damaged"),
    "cut.fit.gz": expect.stringContaining("damaged"),
    "huge.gpx.gz": expect.stringContaining("at most 128 MB"),
    "later.fit": expect.stringMatching(/future|yet/),
  });
});

test.each([
  ["empty", () => ""],
  ["photo", () => PHOTO],
  ["no workout", () => garminCsv([])],
  ["archive is empty", () => zipOf({})],
  ["spreadsheet", () => zipOf({ "[Content_Types].xml": "<Types/>" })],
  ["at most 50,000 rows", () => garminCsv([]) + "a\n".repeat(50_001)],
])("an import that gives nothing fails with its cause: %s", async (cause, content) => {
  expect(await importFile(await server.signUp(), "file", await content())).toMatchObject({
    state: "failed",
    skipped: [{ name: "file", reason: expect.stringContaining(cause) }],
  });
});

test("an upload or an archive past the limits is refused by its stated size", async () => {
  const athlete = await server.signUp();
  const headers = {
    authorization: `Bearer ${athlete.token}`,
    "content-type": "application/octet-stream",
    "content-length": MAX_UPLOAD_BYTES + 1,
  };
  const reply = await server.app.inject({ method: "POST", url: "/api/imports", headers, payload: "x" });
  expect([reply.statusCode, reply.json().message]).toEqual([413, expect.stringContaining("4 GB")]);

  const archive = await zipOf(Object.fromEntries(Array.from({ length: 9 }, (_, at) => [`${at}.fit`, "x"])));
  for (let at = 0; (at = archive.indexOf("PK\x01\x02", at + 1)) > 0;) archive.writeUInt32LE(4e9, at + 24);
  expect(await importFile(athlete, "a.zip", archive)).toMatchObject({
    state: "failed",
    skipped: [{ name: "a.zip", reason: expect.stringContaining("32 GB unpacked") }],
  });
});

test("what is clear comes in at once, and each open matter is asked once for the rest", async () => {
  const athlete = await onboardedAthlete(server);
  const archive = await zipOf({
    "clear.fit": fitRun(START),
    "nameless.gpx": gpxFile("2026-12-02T07:00:00Z"),
    "garmin.csv": garminCsv([
      ["Yoga", "2026-12-03 07:00:00", "0.00", "00:30:00"],
      ["Running", "2026-12-04 07:00:00", "5.00", "00:45:00"],
      ["Kubb", "2026-12-05 07:00:00", "--", "01:00:00"],
      ["Kubb", "2026-12-06 07:00:00", "--", "01:00:00"],
      ["Running", "never", "5.00", "00:45:00"],
    ]),
  });
  const { id, ...asking } = await importFile(athlete, "mixed.zip", archive);
  expect(asking).toMatchObject({
    added: 2,
    skippedCount: 5,
    questions: [{ kind: "sport", name: "" }, { kind: "units" }, { kind: "sport", name: "Kubb" }],
  });
  expect(await storedFilesOf(id)).toEqual(["nameless.gpx", "garmin.csv"]);
  expect((await athlete.raw("answerImport", { params: { id }, body: {} })).status).toBe(400);

  expect(await answer(athlete, id, { units: "imperial" })).toMatchObject({
    added: 3,
    skippedCount: 4,
    questions: [{}, {}],
  });
  const sports: ImportAnswers["sports"] = [
    { name: "", sport: "walk" },
    { name: "Kubb", sport: "other" },
  ];
  const done = await answer(athlete, id, { sports });
  expect(done).toMatchObject({
    added: 6,
    joined: 0,
    skipped: [{ name: "garmin.csv, row 6" }],
    questions: [],
  });
  expect(await answer(athlete, id, { sports })).toEqual(done);
  expect(await historyOf(athlete)).toMatchObject([
    { sport: "run" },
    { sport: "walk" },
    { sport: "other", label: "Yoga" },
    { sport: "run", distanceM: expect.closeTo(8047, 0) },
    { label: "Kubb" },
    { label: "Kubb" },
  ]);
  expect(await storedFilesOf(id)).toEqual([]);
});

test("a file whose question goes unanswered is removed after a day", async () => {
  const athlete = await server.signUp();
  const { id } = await importFile(athlete, "a.gpx", gpxFile(START));
  await jobs.run(SWEEP_IMPORTS, {});
  expect(await storedFilesOf(id)).toEqual(["a.gpx"]);
  server.clock.advance({ hours: 25 });
  await jobs.run(SWEEP_IMPORTS, {});
  expect(await storedFilesOf(id)).toEqual([]);
  expect(await athlete.call("listImports")).toMatchObject([
    { state: "failed", questions: [], skippedCount: 1 },
  ]);
});

test("TrainingPeaks rows keep their local day, stay apart when alike, and join a recording of that day", async () => {
  const athlete = await onboardedAthlete(server, { timeZone: "Pacific/Auckland" });
  await importFile(athlete, "run.fit", fitRun(START));
  const rows = [
    "WorkoutType,WorkoutDay,TimeTotalInHours,DistanceInMeters,HeartRateAverage,PowerAverage,Rpe",
    "Run,2026-12-01,1.0,10800,153,,",
    "Bike,2026-12-02,0.5,12000,,,3",
    "Bike,2026-12-02,0.5,12000,,,3",
    "Swim,2026-12-03,,,,,",
  ];
  expect(await importFile(athlete, "workouts.csv", rows.join("\n"))).toMatchObject({
    added: 2,
    joined: 1,
    skipped: [{ name: "workouts.csv, row 5", reason: expect.stringContaining("planned") }],
  });
  const commute = { date: "2026-12-02", durationSec: 1800, effort: 3, startIsGuess: true };
  expect(await historyOf(athlete)).toMatchObject([{ start: START }, commute, commute]);
});

test("two processes that take the same import count each workout once", async () => {
  const athlete = await onboardedAthlete(server);
  const { id } = await uploadFile(server, athlete, "a.csv", dailyRuns(350), "metric");
  await Promise.all([1, 2].map(() => jobs.run(READ_IMPORT, { userId: athlete.account.id, importId: id })));
  await jobs.drain();
  expect(await athlete.call("listImports")).toMatchObject([{ state: "done", added: 350, joined: 0 }]);
});

test.each(["takeBackImport", "deleteAccount"] as const)(
  "%s in the middle of an import leaves nothing of it",
  async (name) => {
    const athlete = await onboardedAthlete(server);
    const { id } = await uploadFile(server, athlete, "a.csv", dailyRuns(2000), "metric");
    const reading = jobs.drain();
    await expect
      .poll(async () => (await athlete.call("getImport", { params: { id } })).added, {
        interval: 1,
        timeout: 60_000,
      })
      .toBeGreaterThan(0);
    expect((await athlete.raw(name, { params: { id } })).status).toBe(200);
    await reading;
    const tables = (await readEveryTable(server.connection)).filter(
      ({ table }) => name === "deleteAccount" || table.startsWith("public"),
    );
    expect(
      tables.filter(({ rows }) => rows.some((row) => row.includes(id))).map(({ table }) => table),
    ).toEqual([]);
  },
);
