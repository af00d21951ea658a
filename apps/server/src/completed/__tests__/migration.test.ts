import { readFileSync } from "node:fs";
import { join } from "node:path";

import { expect, onTestFinished, test } from "vitest";

import { startTestServer } from "../../testing";
import { aRecording } from "../../testing/athletes";
import { openTestDatabase } from "../../testing/database";
import { KEPT_DATABASES } from "../../testing/kept-database";
import { PASSWORD } from "../../testing/training";

const AS_RELEASED = [
  "2026-12-02 xcski 60 min, 81",
  "2026-12-05 run 60 min, 81",
  "2026-12-07 run 30 min, 18",
  "2026-12-09 swim 14 min, 10",
  "2027-01-05 run 90 min, 122, planned",
  "2027-01-06 run 60 min, 70, planned",
  "2027-01-10 bike 60 min, 42",
  "2027-01-11 run 60 min, 81, planned",
  "2027-01-13 bike 60 min, 100",
  "2027-01-14 bike 60 min, 64",
];

test("a record of release 0.1.0 opens whole, and is then brought up to today's rules", async () => {
  const connection = await openTestDatabase({ empty: true });
  for (const file of [
    join(KEPT_DATABASES, "0.1.0.sql"),
    join(import.meta.dirname, "fixtures/messy-athlete-0.1.0.sql"),
  ]) {
    await connection.executeSql(readFileSync(file, "utf8"));
  }
  const server = await startTestServer({ connection, now: "2027-01-15T12:00:00Z" });
  onTestFinished(server.close);
  const { token } = await server.guest.call("login", {
    body: { email: "record@example.com", password: PASSWORD },
  });
  const { call, raw } = server.withToken(token);
  const workouts = async () => (await call("listCompleted")).items.reverse();
  const told = async () =>
    (await workouts()).map(
      ({ date, sport, durationSec, load, plannedId }) =>
        `${date} ${sport} ${Math.round(durationSec / 60)} min, ${Math.round(load)}${plannedId ? ", planned" : ""}`,
    );

  expect(await told()).toEqual(AS_RELEASED);
  expect(await call("listThresholds")).toMatchObject([
    { date: "2027-01-04", thresholdHr: 170, ftpW: 200 },
    { date: "2027-01-11", from: "2027-01-12T01:00:00.000Z", ftpW: 200 },
    { date: "2027-01-14", thresholdHr: 172, ftpW: 250 },
  ]);

  await server.context.jobs.drain();
  const withoutDropouts = AS_RELEASED.with(2, "2026-12-07 run 30 min, 41");
  const withFirstFtp = withoutDropouts.with(6, "2027-01-10 bike 60 min, 100");
  const withSwallowedRun = withFirstFtp.toSpliced(4, 0, "2026-12-09 run 45 min, 32");
  expect(await told()).toEqual(withSwallowedRun);

  const details = await Promise.all(
    (await workouts()).slice(1, 4).map((params) => call("getCompleted", { params })),
  );
  expect(
    details.map(({ records, samples, lengths }) => [records.length, samples.length, lengths.length]),
  ).toEqual([
    [2, 0, 0],
    [1, 30, 0],
    [1, 0, 2],
  ]);
  expect((await raw("logWorkout", aRecording("2026-12-11T10:00:00Z", { sourceId: "deleted" }))).status).toBe(
    410,
  );
}, 120_000);
