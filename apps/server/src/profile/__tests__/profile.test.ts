import { describe, expect, it } from "vitest";

import type { SignedIn } from "../../testing";
import { aRecording, onboardedAthlete } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { PROFILE } from "../../testing/training";

const server = await serverForThisFile();

describe("the profile", () => {
  it("takes what people type", async () => {
    const athlete = await server.signUp();
    expect((await athlete.call("getMe")).onboarded).toBe(false);
    const user = await athlete.call("updateMe", {
      body: { ...PROFILE, weightKg: "72,5", thresholdPaceSecPerKm: "4:30" },
    });
    expect(user).toMatchObject({
      onboarded: true,
      weightKg: 72.5,
      thresholdPaceSecPerKm: 270,
      ftpW: null,
      tier: "free",
    });
  });

  it("reads watts in either case, and writes them as W", async () => {
    const athlete = await onboardedAthlete(server);
    for (const ftpW of ["250 w", "250W"])
      expect((await athlete.call("updateMe", { body: { ftpW } })).ftpW).toBe(250);
    expect((await athlete.raw("updateMe", { body: { ftpW: 701 } })).body.message).toMatch(/30 to 700 W\.$/);
  });

  it("changes only the fields given, and clears with null", async () => {
    const athlete = await onboardedAthlete(server, { ftpW: 200, weeklyHours: 5 });
    expect(await athlete.call("updateMe", { body: { ftpW: null } })).toMatchObject({
      ftpW: null,
      weeklyHours: 5,
      thresholdHr: 170,
    });
  });

  it.each([
    [{ maxHr: 170 }, "maxHr"],
    [{ restHr: 110, thresholdHr: 100 }, "thresholdHr"],
    [{ birthYear: 2020 }, "birthYear"],
    [{ timeZone: "Mars/Olympus" }, "timeZone"],
    [{ longDay: 0, restDay: 0 }, "restDay"],
    [{ daysPerWeek: 8 }, "daysPerWeek"],
    [{ thresholdHrBySport: { bike: 195 } }, "thresholdHrBySport.bike"],
    [
      {
        background: [
          { sport: "run", weeklyHours: 2 },
          { sport: "run", weeklyHours: 3 },
        ],
      },
      "background",
    ],
    [{ background: [{ sport: "run", weeklyHours: "lots" }] }, "background.0.weeklyHours"],
  ])("refuses %j and keeps what it had", async (body, field) => {
    const athlete = await onboardedAthlete(server);
    const before = await athlete.call("getMe");
    expect(await athlete.raw("updateMe", { body })).toMatchObject({ status: 400, body: { field } });
    expect(await athlete.call("getMe")).toEqual(before);
  });

  it("does not turn a cyclist's stated hours into running when they take it up", async () => {
    const athlete = await onboardedAthlete(server, { sports: ["bike"], weeklyHours: 10 });
    const { background } = await athlete.call("updateMe", { body: { sports: ["run"] } });
    expect(background).toMatchObject([
      { sport: "run", weeklyHours: 0 },
      { sport: "bike", weeklyHours: 10 },
    ]);
    expect((await athlete.call("updateMe", { body: { weeklyHours: 2 } })).background).toEqual([]);
  });

  it("names what a first profile lacks", async () => {
    const athlete = await server.signUp();
    expect((await athlete.raw("updateMe", { body: { ...PROFILE, maxHr: undefined } })).body.field).toBe(
      "maxHr",
    );
  });

  it("keeps the background, the week and each sport's own values", async () => {
    const fields = {
      background: [{ sport: "bike" as const, weeklyHours: 10, sessions: 4, longestMin: 240 }],
      daysPerWeek: 5,
      crossTraining: ["bike" as const],
      guidanceBySport: { bike: "power" as const },
      thresholdHrBySport: { bike: 162 },
    };
    const athlete = await onboardedAthlete(server, fields);
    expect(await athlete.call("updateMe", { body: { weightKg: 71 } })).toMatchObject(fields);
    const cleared = await athlete.call("updateMe", {
      body: { background: null, thresholdHrBySport: { bike: "" } },
    });
    expect([cleared.background, cleared.thresholdHrBySport]).toEqual([[], {}]);
  });
});

describe("dated thresholds", () => {
  const values = { thresholdHr: 170, defaultGuidance: "hr" } as const;
  const ride = (athlete: SignedIn, start: string) =>
    athlete.call("logWorkout", aRecording(start, { sport: "bike", avgPowerW: 200 }));
  const loadsOf = async (athlete: SignedIn) =>
    (await athlete.call("listCompleted")).items.map(({ load }) => load).reverse();

  async function riderWhoImproved() {
    const athlete = await onboardedAthlete(server, { ftpW: 200 });
    await ride(athlete, "2026-12-01T10:00:00Z");
    server.clock.set("2027-01-10T12:00:00Z");
    await ride(athlete, "2027-01-08T10:00:00Z");
    await athlete.call("updateMe", { body: { ftpW: 250 } });
    await ride(athlete, "2027-01-10T15:00:00Z");
    return { athlete, entries: await athlete.call("listThresholds") };
  }

  it("count for the whole day on which they change, and never rewrite earlier ones", async () => {
    const { athlete } = await riderWhoImproved();
    await ride(athlete, "2027-01-10T09:00:00Z");
    expect(await loadsOf(athlete)).toEqual([100, 100, 64, 64]);
  });

  it("score all history by a first FTP", async () => {
    const athlete = await onboardedAthlete(server);
    await ride(athlete, "2026-12-01T10:00:00Z");
    server.clock.set("2027-01-10T12:00:00Z");
    await athlete.call("updateMe", { body: { ftpW: 200 } });
    await ride(athlete, "2027-01-10T11:00:00Z");
    expect(await loadsOf(athlete)).toEqual([100, 100]);
  });

  it("keep yesterday's load when they change on the day of sign-up", async () => {
    const athlete = await onboardedAthlete(server, { ftpW: 200 });
    await ride(athlete, "2027-01-03T10:00:00Z");
    await athlete.call("updateMe", { body: { ftpW: 250 } });
    await ride(athlete, "2027-01-04T07:00:00Z");
    expect(await loadsOf(athlete)).toEqual([100, 64]);
  });

  it("correct a mistake although another threshold has changed since", async () => {
    const { athlete } = await riderWhoImproved();
    server.clock.set("2027-01-20T12:00:00Z");
    await athlete.call("updateMe", { body: { thresholdHr: 172 } });
    await athlete.call("updateMe", { body: { ftpW: 400, wasMistake: true } });
    expect(await loadsOf(athlete)).toEqual([100, 100, 25]);
  });

  it("take a pulse that was set aside once the maximum is raised", async () => {
    const athlete = await onboardedAthlete(server);
    await athlete.call("logWorkout", aRecording("2027-01-03T10:00:00Z", { durationSec: 900, avgHr: 204 }));
    await athlete.call("updateMe", { body: { maxHr: 210 } });
    expect(await loadsOf(athlete)).toEqual([36]);
  });

  it("are suggested, and change only when the athlete takes them", async () => {
    const athlete = await onboardedAthlete(server, { ftpW: 170 });
    const { id } = await ride(athlete, "2027-01-03T10:00:00Z");
    expect(await athlete.call("listThresholdSuggestions")).toMatchObject([
      { name: "ftpW", value: 190, current: 170, evidence: [{ workoutId: id }] },
    ]);
    await athlete.call("updateMe", { body: { ftpW: 190 } });
    expect(await athlete.call("listThresholdSuggestions")).toEqual([]);
  });

  it("rescore what a mistake covered", async () => {
    const { athlete, entries } = await riderWhoImproved();
    await athlete.call("correctThresholds", {
      params: entries[0]!,
      body: { ...values, ftpW: 400, from: "2027-01-04" },
    });
    expect(await loadsOf(athlete)).toEqual([25, 25, 64]);
  });

  it("rescore the last year at once, and what is older in a job", async () => {
    const { athlete, entries } = await riderWhoImproved();
    await ride(athlete, "2024-06-01T10:00:00Z");
    await athlete.call("correctThresholds", {
      params: entries[0]!,
      body: { ...values, ftpW: 400, from: "2027-01-04" },
    });
    expect(await loadsOf(athlete)).toEqual([100, 25, 25, 64]);
    await server.context.jobs.drain();
    expect(await loadsOf(athlete)).toEqual([25, 25, 25, 64]);
  });

  it("can be dated back, added and removed, but for the last", async () => {
    const { athlete, entries } = await riderWhoImproved();
    await athlete.call("correctThresholds", {
      params: entries[1]!,
      body: { ...values, ftpW: 250, from: "2027-01-07" },
    });
    expect(await loadsOf(athlete)).toEqual([100, 64, 64]);
    const [, , added] = await athlete.call("addThresholds", {
      body: { ...values, ftpW: 400, from: "2027-01-09" },
    });
    expect(await loadsOf(athlete)).toEqual([100, 64, 25]);
    expect((await athlete.call("getMe")).ftpW).toBe(400);

    for (const params of [added!, entries[0]!]) await athlete.call("deleteThresholds", { params });
    expect(await loadsOf(athlete)).toEqual([64, 64, 64]);
    expect((await athlete.raw("deleteThresholds", { params: entries[1] })).status).toBe(409);
  });
});
