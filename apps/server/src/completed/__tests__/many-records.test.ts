import { MAX_RECORDED_SEC, MAX_RECORDS_A_DAY, recordingSchema } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { athleteTransaction } from "../../database/athlete-transaction";
import { requireProfile } from "../../profile/queries";
import type { SignedIn } from "../../testing";
import { aRecording, inDays, onboardedAthlete } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { PROFILE } from "../../testing/training";
import { addRecords } from "../add-records";
import { takeBackRecords } from "../amend";
import { packRecording } from "../pack";
import { readTraining } from "../training";

const server = await serverForThisFile();
const { db } = server.context;
const START = "2027-01-02T01:00:00Z";

const row = (daysAgo: number, fields = {}) =>
  aRecording(`${inDays(server, -daysAgo)}T01:00:00Z`, { source: "import", avgHr: 153, ...fields });
const add = ({ account }: SignedIn, rows: ReturnType<typeof row>[], importId?: string) =>
  athleteTransaction(db, account.id, (tx) =>
    addRecords(
      tx,
      account.id,
      rows.map(({ body }) => packRecording(recordingSchema.parse(body))),
      server.clock.now(),
      importId,
    ),
  );
const takeBack = ({ account }: SignedIn, importId: string) =>
  athleteTransaction(db, account.id, (tx) =>
    takeBackRecords(tx, account.id, importId, 100, server.clock.now()),
  );
const historyOf = async (athlete: SignedIn) =>
  (await athlete.call("listCompleted", { query: { limit: 2000 } })).items;

describe("many records at once", () => {
  it("are each told apart: added, joined, there already or deleted", async () => {
    const athlete = await onboardedAthlete(server);
    await athlete.call("logWorkout", row(1, { source: "watch" }));
    await athlete.call("deleteCompleted", {
      params: await athlete.call("logWorkout", row(2, { source: "watch" })),
    });
    const twice = row(3);
    expect(await add(athlete, [row(1), row(2), twice, twice, row(3)])).toEqual([
      "joined",
      "deleted",
      "added",
      "repeat",
      "joined",
    ]);
    expect(await add(athlete, [twice])).toEqual(["repeat"]);
  });

  it("go when the last import that brought them is taken back, and can come again", async () => {
    const athlete = await onboardedAthlete(server);
    const own = await athlete.call("logWorkout", row(1, { source: "watch" }));
    const [first, second, shared] = [crypto.randomUUID(), crypto.randomUUID(), row(2)];
    await add(athlete, [row(1, { distanceM: 9000 }), shared], first);
    await add(athlete, [shared], second);
    expect([await takeBack(athlete, first), await takeBack(athlete, first)]).toEqual([2, 0]);
    expect(await historyOf(athlete)).toMatchObject([own, { id: shared.body.id }]);
    await takeBack(athlete, second);
    expect(await add(athlete, [shared])).toEqual(["added"]);
  });

  it("are all dated and scored once the profile follows", async () => {
    const athlete = await server.signUp();
    await add(
      athlete,
      Array.from({ length: 250 }, (_, i) => row(1 + i * 2)),
    );
    await athlete.call("updateMe", { body: { ...PROFILE, timeZone: "America/Sao_Paulo" } });
    expect(await historyOf(athlete)).toMatchObject(
      Array.from({ length: 250 }, (_, i) => ({ date: inDays(server, -2 - i * 2), load: 81 })),
    );
  });

  it("stop at a day's limit", async () => {
    const athlete = await onboardedAthlete(server);
    const arrivals = await add(
      athlete,
      Array.from({ length: MAX_RECORDS_A_DAY + 1 }, () => row(1)),
    );
    expect(arrivals.slice(-2)).toEqual(["joined", "dayFull"]);
    expect(await athlete.raw("logWorkout", row(1))).toMatchObject({ status: 400, body: { field: "start" } });
  });

  it("replace the athlete's word as the planner's training, sport by sport", async () => {
    const background = [
      { sport: "run" as const, weeklyHours: 4 },
      { sport: "swim" as const, weeklyHours: 1, sessions: 1 },
    ];
    const athlete = await onboardedAthlete(server, { background });
    await add(
      athlete,
      [40, 37, 33, 30].map((daysAgo) => row(daysAgo)),
    );
    const training = await readTraining(db, await requireProfile(db, athlete.account.id), {
      from: inDays(server, -7),
      to: inDays(server, 0),
    });
    expect(training).toMatchObject([{ sport: "swim", durationMin: 60 }]);
  });
});

describe("a long upload", { timeout: 60_000 }, () => {
  const samples = Array.from({ length: MAX_RECORDED_SEC / 5 }, (_, i) => ({ t: i * 5, hr: 119, speed: 2 }));

  it("is scored from its samples, and gives them all back", async () => {
    const athlete = await onboardedAthlete(server);
    const stored = await athlete.call(
      "logWorkout",
      aRecording(START, { durationSec: MAX_RECORDED_SEC, samples }),
    );
    expect(stored.load).toBe(48 * 49);
    expect(JSON.stringify((await athlete.call("getCompleted", { params: stored })).samples)).toBe(
      JSON.stringify(samples),
    );
  });

  it("is refused as a short one is, with the field at fault", async () => {
    const athlete = await onboardedAthlete(server);
    const faulty = await athlete.raw(
      "logWorkout",
      aRecording(START, { samples: samples.with(9, { t: 45, hr: -1, speed: 2 }) }),
    );
    expect(faulty).toMatchObject({ status: 400, body: { field: "samples.9.hr" } });
    expect((await athlete.raw("logWorkout", { body: Array(300_000).fill({}) })).status).toBe(413);
  });
});
