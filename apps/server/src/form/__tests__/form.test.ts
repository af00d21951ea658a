import { dayOf, formSeries, trainingDaysOf } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { aRecording, inDays, onboardedAthlete } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";

const server = await serverForThisFile();

describe("form", () => {
  it("follows two workouts on an account's first day at once", async () => {
    const athlete = await onboardedAthlete(server);
    await athlete.call("logWorkout", aRecording("2027-01-04T05:00:00Z", { avgHr: 170, durationSec: 1800 }));
    await athlete.call("logWorkout", aRecording("2027-01-04T07:00:00Z", { avgHr: 170, durationSec: 1224 }));
    const days = await athlete.call("getForm");
    expect(days).toHaveLength(90);
    expect(days.at(-1)).toEqual({ date: "2027-01-04", load: 84, fitness: 2, fatigue: 12, form: -10 });
  });

  it("starts from the stated hours, on the scale that guides the athlete", async () => {
    const eve = { query: { from: "2027-01-03", to: "2027-01-03" } };
    const runner = await onboardedAthlete(server, { weeklyHours: 7 });
    const rider = await onboardedAthlete(server, {
      weeklyHours: 7,
      sports: ["bike"],
      ftpW: 200,
      defaultGuidance: "power",
    });
    const [byHeartRate] = await runner.call("getForm", eve);
    const [byPower] = await rider.call("getForm", eve);
    expect(byHeartRate?.fitness).toBeCloseTo(70, -1);
    expect(byPower?.fitness).toBeCloseTo(44, -1);

    await rider.call("updateMe", { body: { defaultGuidance: "hr", sports: ["run"] } });
    expect(await rider.call("getForm", eve)).toEqual([byPower]);
  });

  it("is seeded by imported weeks, whichever days are asked for", async () => {
    const athlete = await onboardedAthlete(server);
    for (let daysAgo = 1; daysAgo <= 20; daysAgo++) {
      await athlete.call("logWorkout", aRecording(`${inDays(server, -daysAgo)}T10:00:00Z`, { avgHr: 153 }));
    }
    for (const date of [inDays(server, -18), inDays(server, -1)]) {
      expect((await athlete.call("getForm", { query: { from: date, to: date } }))[0]?.fitness).toBeCloseTo(
        81,
        9,
      );
    }
  });

  it("keeps the stated fitness when the time zone changes on the day of sign-up", async () => {
    const athlete = await onboardedAthlete(server, { weeklyHours: 4 });
    await athlete.call("updateMe", { body: { timeZone: "Pacific/Honolulu" } });
    expect((await athlete.call("getForm")).at(-1)).toMatchObject({
      date: "2027-01-03",
      fitness: expect.closeTo(40, 0),
    });
  });

  it.each([null, 4])(
    "reads as little as it needs, and gives what the whole history would (stated hours: %s)",
    async (weeklyHours) => {
      const athlete = await onboardedAthlete(server, { weeklyHours });
      for (const daysAgo of [3000, 2000, 1998, 1993, 1990, 20, 18, 12, 10]) {
        await athlete.call("logWorkout", aRecording(`${inDays(server, -daysAgo)}T10:00:00Z`, { avgHr: 153 }));
      }
      const whole = {
        ...(await athlete.call("getTrainingHistory")),
        days: trainingDaysOf((await athlete.call("listCompleted")).items),
      };
      for (const date of [2500, 1995, 1000, 30, 0].map((daysAgo) => inDays(server, -daysAgo))) {
        expect(await athlete.call("getForm", { query: { from: date, to: date } })).toEqual(
          formSeries(whole, dayOf(date), dayOf(date)),
        );
      }
    },
  );

  it.each([{ from: "2027-02-01" }, { from: "1990-01-01" }, { to: "soon" }])(
    "refuses the range %j",
    async (query) => {
      const athlete = await onboardedAthlete(server);
      expect((await athlete.raw("getForm", { query })).status).toBe(400);
    },
  );
});
