import {
  addDays,
  athleteOf,
  carriedTo,
  findPlanned,
  isHardWorkout,
  stillToDo,
  targetRange,
  versionToDo,
  warningsFor,
  withFigures,
} from "@tlp/core";
import { describe, expect, it } from "vitest";

import { athleteWithPlan, inDays, onboardedAthlete, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { blockDays, except, liveUntil, markDone, restDayFrom } from "./paid-athlete";

const server = await serverForThisFile();

async function withHardWorkout() {
  const athlete = await athleteWithPlan(server);
  const plan = await athlete.call("getPlan");
  const hard = plan.workouts.find((workout) => workout.date >= inDays(server, 28) && isHardWorkout(workout))!;
  return { athlete, plan, hard, figures: athleteOf(await athlete.call("getMe"))! };
}

describe("new targets", () => {
  it("show at once after a change of guidance, and each day keeps those that it was lived with", async () => {
    const athlete = await athleteWithPlan(server, { thresholdPaceSecPerKm: 300 });
    const before = await liveUntil(server, athlete, inDays(server, 7));
    await athlete.call("updateMe", { body: { defaultGuidance: "pace" } });
    expect(await athlete.call("getPlan")).toMatchObject({ status: "current", version: 1 });

    server.clock.advance({ days: 7 });
    const { workouts } = await athlete.call("getPlan");
    expect(workouts.map(({ id, durationMin }) => [id, durationMin])).toEqual(
      before.workouts.map(({ id, durationMin }) => [id, durationMin]),
    );
    for (const { date, guidance } of workouts.filter(({ kind }) => kind !== "walk")) {
      expect(guidance).toBe(date < before.today ? "hr" : "pace");
    }
  });

  it("stay under a lowered maximum heart rate", async () => {
    const athlete = await athleteWithPlan(server);
    const highestPulse = async () => {
      const figures = athleteOf(await athlete.call("getMe"))!;
      const { workouts } = await athlete.call("getPlan");
      return Math.max(
        ...workouts.flatMap((workout) =>
          workout.intervals.map((step) => targetRange(step, workout, figures)!.high),
        ),
      );
    };
    expect(await highestPulse()).toBeGreaterThan(172);
    await athlete.call("updateMe", { body: { maxHr: 172 } });
    expect(await highestPulse()).toBeLessThanOrEqual(172);
  });

  it("count swims in yards after a change of units", async () => {
    const athlete = await onboardedAthlete(server, {
      sports: ["swim"],
      weeklyHours: 3,
      swimPaceSecPer100m: 114,
    });
    await athlete.call("createGoal", { body: tenKilometres(server, { sport: "swim", distanceKm: 3 }) });
    await athlete.call("updateMe", { body: { units: "imperial" } });
    const swims = stillToDo(await athlete.call("getPlan")).filter(({ goalId }) => !goalId);
    expect(new Set(swims.map(({ poolUnit }) => poolUnit))).toEqual(new Set(["yd"]));
  });
});

describe("today's safe version", () => {
  it("is short and easy after illness, on the watch too, until the athlete chooses the original", async () => {
    const { athlete, hard } = await withHardWorkout();
    await liveUntil(server, athlete, addDays(hard.date, -4));
    await except(athlete, {
      start: addDays(hard.date, -4),
      end: addDays(hard.date, -1),
      reason: "illness",
      maxMinutes: 0,
    });
    server.clock.advance({ days: 4 });
    const onWatch = async () => (await athlete.call("getWatchWorkouts")).workouts[0];

    const plan = await athlete.call("getPlan");
    const workout = findPlanned(plan, hard.id)!;
    const safe = versionToDo(workout)!;
    expect(workout).toMatchObject({ ...hard, safeVersion: { rule: "illness" } });
    expect(isHardWorkout(safe)).toBe(false);
    expect(safe.durationMin).toBeLessThanOrEqual(45);
    expect(await onWatch()).toMatchObject({ id: hard.id, template: safe.template });

    const chosen = await athlete.call("changeWorkout", { params: hard, body: { asPlanned: true } });
    expect(chosen.pendingChanges).toEqual(plan.pendingChanges);
    expect(await onWatch()).toMatchObject({ id: hard.id, template: hard.template });
  });

  it("is what the plan shows as done, also on later days", async () => {
    const { athlete, hard, figures } = await withHardWorkout();
    await liveUntil(server, athlete, hard.date);
    await except(athlete, { start: inDays(server, -1), end: inDays(server, -1), reason: "illness" });
    const before = await athlete.call("getPlan");
    const safe = versionToDo(findPlanned(before, hard.id)!)!;
    await markDone(athlete, safe);
    const done = await athlete.call("getPlan");
    expect(withFigures({ ...done, training: before.training, form: before.form }, figures)).toEqual(before);

    server.clock.advance({ days: 2 });
    expect(findPlanned(await athlete.call("getPlan"), hard.id)).toMatchObject({
      state: "done",
      template: safe.template,
      targetLoad: safe.targetLoad,
      easedFrom: { workout: { template: hard.template } },
    });
  });

  it("is rest while an injury rules the sport out", async () => {
    const { athlete, hard } = await withHardWorkout();
    await liveUntil(server, athlete, hard.date);
    await except(athlete, { start: hard.date, end: addDays(hard.date, 9), reason: "injury" });
    expect(findPlanned(await athlete.call("getPlan"), hard.id)?.safeVersion).toEqual({
      rule: "injury",
      workout: null,
    });
  });

  it("comes after three weeks off, also on a phone that has been offline since", async () => {
    const { athlete, hard, figures } = await withHardWorkout();
    const cached = await liveUntil(server, athlete, addDays(hard.date, -21));
    server.clock.advance({ days: 21 });
    const [online, offline] = [
      await athlete.call("getPlan"),
      withFigures(carriedTo(cached, hard.date), figures),
    ];
    expect(findPlanned(online, hard.id)?.safeVersion?.rule).toBe("comeback");
    expect(offline.workouts).toEqual(online.workouts);
    expect(offline.pendingChanges).toEqual(online.pendingChanges);
    expect(offline.weeks).toEqual(online.weeks.map((week) => ({ ...week, gain: expect.closeTo(week.gain) })));
  });
});

it("warns before a move or an edit that breaks the day's minutes, its sports or a safety rule", async () => {
  const { athlete, plan, hard, figures } = await withHardWorkout();
  const date = restDayFrom(plan, hard.date);
  const warnings = async (change: object) =>
    warningsFor(await athlete.call("getPlan"), hard.id, change, figures);
  expect(await warnings({ durationMin: hard.durationMin - 5 })).toEqual([]);
  expect(await warnings({ durationMin: 150 })).toEqual(expect.arrayContaining(["longestWorkout", "noTime"]));
  expect(await warnings({ date: inDays(server, 83) })).toContain("beforeRace");
  expect(await warnings({ date })).not.toContain("noTime");
  await blockDays(athlete, date);
  expect(await warnings({ date })).toContain("noTime");
  await except(athlete, { start: date, end: date, reason: "weather", sports: ["swim"] });
  expect(await warnings({ date })).toContain("sport");
});
