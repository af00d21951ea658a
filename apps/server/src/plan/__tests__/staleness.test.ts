import { addDays, DEFAULT_AVAILABILITY } from "@tlp/core";
import { describe, expect, it } from "vitest";

import type { SignedIn } from "../../testing";
import { aRecording, athleteWithPlan, inDays } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { blockDays, except, liveUntil, paidAthlete } from "./paid-athlete";

const server = await serverForThisFile();

const pendingKinds = async (athlete: SignedIn) =>
  (await athlete.call("getPlan")).pendingChanges.map(({ kind }) => kind);

describe("the plan's inputs", () => {
  it("leave it current after a trip beyond the race, or one that is added and removed", async () => {
    const athlete = await athleteWithPlan(server);
    await blockDays(athlete, inDays(server, 85), inDays(server, 95));
    expect(await pendingKinds(athlete)).toEqual([]);
    await blockDays(athlete, inDays(server, 5), inDays(server, 9));
    expect(await pendingKinds(athlete)).toEqual(["availability"]);
    await except(athlete);
    expect((await athlete.call("getPlan")).status).toBe("current");
  });

  it("count an illness that has just ended, but not a trip", async () => {
    const athlete = await athleteWithPlan(server);
    const lastWeek = { start: inDays(server, -6), end: inDays(server, -1), maxMinutes: 0 };
    await except(athlete, { ...lastWeek, reason: "travel" });
    expect(await pendingKinds(athlete)).toEqual([]);
    await except(athlete, { ...lastWeek, reason: "illness" });
    expect(await pendingKinds(athlete)).toEqual(["availability"]);
  });

  it("count a weekday's sports", async () => {
    const athlete = await athleteWithPlan(server);
    const weekdays = DEFAULT_AVAILABILITY.weekdays.with(2, { weekday: 2, maxMinutes: 60, sports: ["swim"] });
    await athlete.call("saveAvailability", { body: { weekdays } });
    expect(await pendingKinds(athlete)).toEqual(["availability"]);
  });

  it.each([
    [{ daysPerWeek: 3 }, { daysPerWeek: null }],
    [{ crossTraining: ["bike" as const] }, { crossTraining: [] }],
    [{ background: [{ sport: "run" as const, weeklyHours: 6 }] }, { background: [] }],
  ])("count %j until it is taken back", async (change, back) => {
    const athlete = await athleteWithPlan(server);
    await athlete.call("updateMe", { body: change });
    expect(await pendingKinds(athlete)).toEqual(["profile"]);
    await athlete.call("updateMe", { body: { ...back, weightKg: 72 } });
    expect(await pendingKinds(athlete)).toEqual([]);
  });
});

describe("real training", () => {
  it("does not nag after one missed workout, but names a missed stretch until it is planned for", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const missed = plan.workouts.find(({ date }) => date >= inDays(server, 14))!;
    await liveUntil(server, athlete, missed.date);
    server.clock.advance({ days: 1 });
    expect(await pendingKinds(athlete)).toEqual([]);

    server.clock.advance({ days: 6 });
    expect(await athlete.call("getPlan")).toMatchObject({
      status: "stale",
      pendingChanges: [{ kind: "drift", drift: { cause: "missedTraining", days: 14 } }],
    });
    expect((await athlete.call("recalculate")).status).toBe("current");
  });

  it("names a history that arrives after the plan and shows another level", async () => {
    const { athlete } = await paidAthlete(server);
    const logRun = (daysAgo: number) =>
      athlete.call("logWorkout", aRecording(`${inDays(server, -daysAgo)}T07:00:00Z`, { durationSec: 1800 }));
    await logRun(1);
    expect(await pendingKinds(athlete)).toEqual([]);
    for (let daysAgo = 4; daysAgo < 40; daysAgo += 3) await logRun(daysAgo);
    expect((await athlete.call("getPlan")).pendingChanges).toMatchObject([{ drift: { cause: "history" } }]);
    expect((await athlete.call("recalculate")).status).toBe("current");
  });

  it("counts extra training in the six sports, but not walks to work", async () => {
    const athlete = await athleteWithPlan(server);
    const { today } = await liveUntil(server, athlete, inDays(server, 15));
    const addHours = async (sport: "walk" | "bike", hour: number) => {
      for (const days of [-12, -9, -6]) {
        await athlete.call(
          "logWorkout",
          aRecording(`${addDays(today, days)}T${hour}:00:00Z`, { sport, avgHr: 95 }),
        );
      }
    };
    await addHours("walk", 12);
    expect(await pendingKinds(athlete)).toEqual([]);
    await addHours("bike", 17);
    expect((await athlete.call("getPlan")).pendingChanges).toMatchObject([
      { drift: { cause: "extraTraining" } },
    ]);
  });
});

it("tells a free athlete how many workouts a recalculation would change, even if none", async () => {
  const athlete = await athleteWithPlan(server);
  await athlete.call("updateMe", { body: { birthYear: 1991 } });
  expect(await pendingKinds(athlete)).toEqual(["profile"]);
  expect(await athlete.call("getPlanImpact")).toEqual({ changeCount: 0 });

  await blockDays(athlete, inDays(server, 2), inDays(server, 6));
  const { changeCount } = await athlete.call("getPlanImpact");
  expect(changeCount).toBeGreaterThan(0);
  await athlete.call("localPurchase", { body: { tier: "fitness" } });
  expect((await athlete.call("recalculate")).lastRecalculation).toMatchObject({ changeCount });
});
