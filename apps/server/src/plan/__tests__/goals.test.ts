import { DEFAULT_AVAILABILITY, type GoalInput, MAX_UPCOMING_GOALS } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { goals } from "../../goals/tables";
import { aRecording, athleteWithPlan, inDays, onboardedAthlete, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { liveUntil } from "./paid-athlete";

const server = await serverForThisFile();

describe("goals", () => {
  it("build a plan on the free tier that ends on the goal, with a 10-day taper", async () => {
    const athlete = await onboardedAthlete(server);
    expect(await athlete.call("getPlan")).toMatchObject({ version: 0, goalId: null, workouts: [] });
    const goal = await athlete.call("createGoal", { body: tenKilometres(server) });
    const plan = await athlete.call("getPlan");

    expect(plan).toMatchObject({ status: "current", version: 1, goalId: goal.id, overloadForm: null });
    expect(plan.workouts.at(-1)).toMatchObject({ date: goal.eventDate, phase: "race", goalId: goal.id });
    for (const { date, phase } of plan.workouts.slice(0, -1))
      expect(phase === "taper").toBe(date >= inDays(server, 74));
    expect(plan.raceDay?.form).toBeGreaterThanOrEqual(5);
    expect(plan.raceDay?.form).toBeLessThanOrEqual(25);
    const firstWeek = plan.workouts.filter(({ date }) => date < inDays(server, 7));
    expect(plan.weeks[0]?.load).toBeCloseTo(
      firstWeek.reduce((total, { targetLoad }) => total + targetLoad, 0),
    );
    expect(plan.weeks[0]?.gain).toBeGreaterThanOrEqual(3);
  });

  it("count the whole of the first week's load, but not starting fitness as its gain", async () => {
    server.clock.advance({ days: 2 });
    const athlete = await athleteWithPlan(server);
    const [before] = (await athlete.call("getPlan")).weeks;
    await athlete.call("logWorkout", aRecording("2027-01-04T10:00:00Z", { avgHr: 153 }));
    const [after] = (await athlete.call("getPlan")).weeks;
    expect(after!.load).toBeCloseTo(before!.load + 81);
    expect(after!.gain).toBeLessThan(8);
  });

  it("continue a recorded history, however much time is on offer", async () => {
    const athlete = await onboardedAthlete(server);
    for (let week = 0; week < 13; week++) {
      for (const days of [1, 3, 5]) {
        const start = `${inDays(server, -7 * week - days)}T07:00:00Z`;
        await athlete.call("logWorkout", aRecording(start, { durationSec: 1800, avgHr: 145 }));
      }
    }
    const weekdays = DEFAULT_AVAILABILITY.weekdays.map((day) => ({ ...day, maxMinutes: 180 }));
    await athlete.call("saveAvailability", { body: { weekdays } });
    await athlete.call("createGoal", { body: tenKilometres(server, { distanceKm: 42.2 }) });

    const { weeks, raceDay } = await athlete.call("getPlan");
    expect(weeks[1]!.minutes.run).toBeGreaterThanOrEqual(90);
    expect(weeks[1]!.minutes.run).toBeLessThanOrEqual(125);
    expect(weeks.some(({ recovery }) => recovery)).toBe(true);
    expect(raceDay?.readiness?.verdict).toBe("outOfReach");
    expect((await athlete.call("getAdvice")).advice?.kind).toMatch(/laterDate|shorterRace/);
  });

  it("are no longer called within reach once the long runs are skipped", async () => {
    const athlete = await onboardedAthlete(server, { weeklyHours: 4, longestRunMin: 90 });
    const weekdays = DEFAULT_AVAILABILITY.weekdays.with(0, { weekday: 0, maxMinutes: 180 });
    await athlete.call("saveAvailability", { body: { weekdays } });
    await athlete.call("createGoal", { body: tenKilometres(server, { distanceKm: 21.1 }) });
    const { workouts, raceDay } = await athlete.call("getPlan");
    expect(raceDay?.readiness?.ready).toBe(true);
    for (const params of workouts.filter(({ goalId, durationMin }) => !goalId && durationMin > 60)) {
      await athlete.call("changeWorkout", { params, body: { state: "skipped" } });
    }
    expect((await athlete.call("getPlan")).raceDay?.readiness).toMatchObject({
      ready: false,
      sports: [{ longestMin: 60 }],
    });
  });

  it("need 14 days, counted in the athlete's time zone", async () => {
    server.clock.set("2027-01-04T20:00:00Z");
    const athlete = await onboardedAthlete(server, { timeZone: "Pacific/Auckland" });
    const refused = await athlete.raw("createGoal", {
      body: tenKilometres(server, { eventDate: "2027-01-18" }),
    });
    expect(refused.body).toMatchObject({ field: "eventDate", message: expect.stringContaining("14 days") });
    await athlete.call("createGoal", { body: tenKilometres(server, { eventDate: "2027-01-19" }) });
  });

  it("are limited in number, and one of them can still get a new date at the limit", async () => {
    const athlete = await athleteWithPlan(server);
    const { id, createdAt, ...goal } = (await athlete.call("listGoals"))[0]!;
    const row = { ...goal, userId: athlete.account.id, createdAt: new Date(createdAt) };
    const later = { ...row, priority: "C" as const, eventDate: inDays(server, 200) };
    await server.context.db
      .insert(goals)
      .values(Array.from({ length: MAX_UPCOMING_GOALS - 1 }, () => ({ ...later, id: crypto.randomUUID() })));

    expect((await athlete.raw("createGoal", { body: goal })).body.message).toMatch(/at most 100 goals/);
    const body = { ...goal, eventDate: inDays(server, 90) };
    expect(await athlete.call("updateGoal", { params: { id }, body })).toMatchObject(body);
  });

  it("need a profile", async () => {
    const athlete = await server.signUp();
    expect((await athlete.raw("createGoal", { body: tenKilometres(server) })).body.error).toBe(
      "profile_needed",
    );
  });

  it("are added once under the caller's id", async () => {
    const athlete = await onboardedAthlete(server);
    const body = { ...tenKilometres(server), id: crypto.randomUUID() };
    expect(await athlete.call("createGoal", { body })).toEqual(await athlete.call("createGoal", { body }));
    expect((await athlete.call("getPlan")).version).toBe(1);
  });

  it("can be renamed at any time without a new plan, but a new distance builds one", async () => {
    const athlete = await athleteWithPlan(server);
    const goal = (await athlete.call("listGoals"))[0]!;
    server.clock.advance({ days: 80 });
    await athlete.call("updateGoal", { params: goal, body: { ...goal, name: "Renamed" } });
    expect((await athlete.call("getPlan")).version).toBe(1);
    await athlete.call("updateGoal", { params: goal, body: { ...goal, distanceKm: 5 } });
    expect((await athlete.call("getPlan")).version).toBe(2);
  });

  it.each([{ distanceKm: 10.01 }, { priority: "C" as const }, { targetTimeSec: 3000 }])(
    "are not built again for %o, which leaves the plan stale until it is taken back",
    async (edit) => {
      const athlete = await athleteWithPlan(server);
      const goal = (await athlete.call("listGoals"))[0]!;
      await athlete.call("updateGoal", { params: goal, body: { ...goal, ...edit } });
      expect(await athlete.call("getPlan")).toMatchObject({
        version: 1,
        pendingChanges: [{ kind: "goal", refId: goal.id }],
      });
      await athlete.call("updateGoal", { params: goal, body: { ...goal, targetTimeSec: null } });
      expect(await athlete.call("getPlan")).toMatchObject({ version: 1, status: "current" });
    },
  );

  it("are built again once small edits add up to a tenth, or the rank among several changes", async () => {
    const athlete = await athleteWithPlan(server);
    const goal = await athlete.call("createGoal", {
      body: tenKilometres(server, { eventDate: inDays(server, 40), priority: "C" }),
    });
    const versionAfter = async (edit: Partial<GoalInput>) => {
      await athlete.call("updateGoal", { params: goal, body: { ...goal, ...edit } });
      return (await athlete.call("getPlan")).version;
    };
    expect(await versionAfter({ priority: "B" })).toBe(2);
    expect(await versionAfter({ distanceKm: 10.8 })).toBe(2);
    expect(await versionAfter({ distanceKm: 11.5 })).toBe(3);
    expect(await versionAfter({ distanceKm: 11.5, priority: "A" })).toBe(4);
  });

  it("leave the plan current when the one that stands in for a deleted A goal is made A", async () => {
    const athlete = await athleteWithPlan(server);
    const next = await athlete.call("createGoal", {
      body: tenKilometres(server, { eventDate: inDays(server, 150), priority: "B" }),
    });
    await athlete.call("deleteGoal", { params: (await athlete.call("listGoals"))[0]! });
    await athlete.call("updateGoal", { params: next, body: { ...next, priority: "A" } });
    expect(await athlete.call("getPlan")).toMatchObject({ status: "current", goalId: next.id });
  });

  it("can be corrected 8 days before the race, but not given another date so near", async () => {
    const athlete = await athleteWithPlan(server);
    const goal = (await athlete.call("listGoals"))[0]!;
    server.clock.advance({ days: 76 });
    const update = (edit: object) => athlete.raw("updateGoal", { params: goal, body: { ...goal, ...edit } });
    expect((await update({ distanceKm: 12 })).status).toBe(200);
    expect((await update({ eventDate: inDays(server, 9) })).body.field).toBe("eventDate");
  });

  it("keep a target time that a change leaves out, and say what became of it", async () => {
    const athlete = await onboardedAthlete(server, { weeklyHours: 4, thresholdPaceSecPerKm: 300 });
    const goal = await athlete.call("createGoal", {
      body: { ...tenKilometres(server), targetTimeSec: "0:30:00" },
    });
    expect(await athlete.call("updateGoal", { params: goal, body: tenKilometres(server) })).toMatchObject({
      targetTimeSec: 1800,
    });
    expect((await athlete.call("getPlan")).raceDay?.targetTime).toBe("tooFast");
  });

  it("take their lighter days with them when deleted, on the free tier", async () => {
    const athlete = await athleteWithPlan(server);
    const withoutIds = async () =>
      (await athlete.call("getPlan")).workouts.map(({ id, ...workout }) => workout);
    const before = await withoutIds();
    const race = await athlete.call("createGoal", {
      body: tenKilometres(server, { eventDate: inDays(server, 41), priority: "B" }),
    });
    expect(await withoutIds()).not.toEqual(before);
    await athlete.call("deleteGoal", { params: race });
    expect(await withoutIds()).toEqual(before);
  });

  it("answer a repeated deletion alike, and leave only the past once the last is gone", async () => {
    const athlete = await athleteWithPlan(server);
    const goal = (await athlete.call("listGoals"))[0]!;
    const lived = await liveUntil(server, athlete, inDays(server, 9));
    await athlete.call("deleteGoal", { params: goal });
    expect(await athlete.call("deleteGoal", { params: goal })).toEqual({ ok: true });

    const plan = await athlete.call("getPlan");
    expect(plan).toMatchObject({
      status: "current",
      version: 2,
      goalId: null,
      raceDay: null,
      freeRebuild: false,
    });
    expect(plan.workouts).toEqual(lived.workouts.filter(({ state }) => state === "done"));
    expect(plan.weeks).toHaveLength(2);
  });

  it("say so when their race takes the day of a moved workout", async () => {
    const athlete = await athleteWithPlan(server);
    const workout = (await athlete.call("getPlan")).workouts[3]!;
    const date = inDays(server, 20);
    await athlete.call("changeWorkout", { params: workout, body: { date } });
    await athlete.call("createGoal", { body: tenKilometres(server, { eventDate: date, priority: "C" }) });
    expect((await athlete.call("getPlan")).displaced).toMatchObject([
      { date, template: workout.template, cause: "race" },
    ]);
  });

  it("each have their place in one season, which goes on to the next when one has passed", async () => {
    const athlete = await athleteWithPlan(server);
    const add = (days: number, priority: GoalInput["priority"]) =>
      athlete.call("createGoal", {
        body: tenKilometres(server, { eventDate: inDays(server, days), priority }),
      });
    const [autumn, last] = [await add(200, "A"), await add(230, "C")];
    const season = await athlete.call("getPlan");
    expect(season.workouts.filter(({ goalId }) => goalId)).toHaveLength(3);
    expect(season.outlooks.map(({ role }) => role)).toEqual(["peak", "peak", expect.any(String)]);

    server.clock.advance({ days: 86 });
    expect(await athlete.call("getPlan")).toMatchObject({ goalId: autumn.id, version: season.version });
    server.clock.advance({ days: 120 });
    expect((await athlete.call("getPlan")).raceDay?.goalId).toBe(last.id);
  });

  it("lose none of the last season's workouts when the next one starts", async () => {
    const athlete = await athleteWithPlan(server);
    const firstSeason = (await athlete.call("getPlan")).workouts;
    server.clock.advance({ days: 86 });
    await athlete.call("createGoal", { body: tenKilometres(server) });
    const plan = await athlete.call("getPlan");
    const { earlierPlannedWorkouts } = (await athlete.raw("exportAccount")).body;
    expect(earlierPlannedWorkouts).not.toHaveLength(0);
    expect([...earlierPlannedWorkouts, ...plan.workouts.filter(({ date }) => date < plan.today)]).toEqual(
      firstSeason,
    );
  });
});
