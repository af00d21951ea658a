import { MAX_UPCOMING_GOALS } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { aRecording, athleteWithPlan, inDays, onboardedAthlete, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { goals } from "../tables";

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
    const row = { ...goal, userId: athlete.account.id, targetFitness: 50, createdAt: new Date(createdAt) };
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

  it("leave the plan stale, and without their race, when deleted", async () => {
    const athlete = await athleteWithPlan(server);
    await athlete.call("deleteGoal", { params: (await athlete.call("listGoals"))[0]! });
    const plan = await athlete.call("getPlan");
    expect(plan).toMatchObject({
      status: "stale",
      goalId: null,
      raceDay: null,
      pendingChanges: [{ kind: "goal" }],
    });
    expect(plan.workouts.some(({ goalId }) => goalId)).toBe(false);
  });

  it("start the next season for free once the plan has ended, and lose none of the last", async () => {
    const athlete = await athleteWithPlan(server);
    const second = await athlete.call("createGoal", {
      body: tenKilometres(server, { eventDate: inDays(server, 200) }),
    });
    const firstSeason = (await athlete.call("getPlan")).workouts;
    expect(firstSeason.at(-1)?.date).toBe(inDays(server, 84));

    server.clock.advance({ days: 86 });
    expect((await athlete.call("getPlan")).raceDay).toBeNull();
    await athlete.call("updateGoal", { params: second, body: second });
    const plan = await athlete.call("getPlan");
    expect(plan).toMatchObject({ goalId: second.id, status: "current" });
    const { earlierPlannedWorkouts } = (await athlete.call("exportAccount")) as {
      earlierPlannedWorkouts: unknown[];
    };
    expect(earlierPlannedWorkouts).not.toHaveLength(0);
    expect([...earlierPlannedWorkouts, ...plan.workouts.filter(({ date }) => date < plan.today)]).toEqual(
      firstSeason,
    );
  });
});
