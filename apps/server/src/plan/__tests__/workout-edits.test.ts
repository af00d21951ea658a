import { addDays, findPlanned, isHardWorkout, type PlannedWorkout } from "@tlp/core";
import { describe, expect, it } from "vitest";

import { aRecording, athleteWithPlan, inDays } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { markDone, paidAthlete, restDayFrom, toDoOn } from "./paid-athlete";

const server = await serverForThisFile();

async function withWorkout() {
  const athlete = await athleteWithPlan(server);
  const plan = await athlete.call("getPlan");
  const workout = plan.workouts[1]!;
  return { athlete, plan, workout, params: { id: workout.id } };
}

describe("changing a workout", () => {
  it("skips it once however often it is sent, and can take the skip back", async () => {
    const { athlete, plan, params } = await withWorkout();
    const skipped = await athlete.call("changeWorkout", { params, body: { state: "skipped" } });
    expect(skipped).toMatchObject({
      status: "stale",
      version: 1,
      pendingChanges: [{ kind: "skipped", refId: params.id }],
    });
    expect(skipped.weeks[0]!.load).toBeCloseTo(plan.weeks[0]!.load - plan.workouts[1]!.targetLoad);
    expect(await athlete.call("changeWorkout", { params, body: { state: "skipped" } })).toEqual(skipped);
    expect(await athlete.call("changeWorkout", { params, body: { state: "planned" } })).toEqual(plan);
  });

  it("moves it as one copy", async () => {
    const { athlete, plan, workout, params } = await withWorkout();
    const body = { date: inDays(server, 9) };
    await athlete.call("changeWorkout", { params, body });
    const moved = await athlete.call("changeWorkout", { params, body });
    const original = moved.workouts.find(({ id }) => id === workout.id);
    expect(original?.state).toBe("moved");
    expect(moved.workouts).toHaveLength(plan.workouts.length + 1);
    expect(moved.workouts.find(({ id }) => id === original?.movedTo)).toMatchObject({
      ...body,
      state: "planned",
      intervals: workout.intervals,
    });
  });

  it("leaves no trace of moves that are taken back, however often that is sent", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const workout = plan.workouts.findLast((other) => !other.goalId && isHardWorkout(other))!;
    const [first, second] = [crypto.randomUUID(), crypto.randomUUID()];
    await athlete.call("changeWorkout", {
      params: workout,
      body: { date: inDays(server, 9), copyId: first },
    });
    await athlete.call("changeWorkout", {
      params: { id: first },
      body: { date: inDays(server, 10), copyId: second },
    });
    for (const time of ["sent", "sent again"]) {
      const back = await athlete.call("changeWorkout", {
        params: { id: second },
        body: { date: workout.date },
      });
      expect({ ...back, aliases: {} }, time).toEqual(plan);
    }
    expect((await athlete.call("recalculate")).workouts).toEqual(plan.workouts);
  });

  it("keeps a move that was made offline and arrives after midnight", async () => {
    const { athlete, plan } = await withWorkout();
    const madeOn = restDayFrom(plan, plan.today);
    const workout = plan.workouts.find(({ date }) => date > madeOn)!;
    server.clock.set(`${addDays(madeOn, 1)}T00:10:00Z`);
    const copyId = crypto.randomUUID();
    await athlete.call("changeWorkout", { params: workout, body: { date: madeOn, copyId, madeOn } });
    await markDone(athlete, { ...workout, id: copyId, date: madeOn });
    expect(findPlanned(await athlete.call("getPlan"), workout.id)).toMatchObject({
      date: madeOn,
      state: "done",
    });
  });

  it("keeps the repeats of an interval workout that is shortened, and restores them with its length", async () => {
    const { athlete, plan } = await withWorkout();
    const repeatsOf = ({ intervals }: PlannedWorkout) => intervals.filter(({ type }) => type === "work");
    const workout = plan.workouts.find(
      (other) => isHardWorkout(other) && repeatsOf(other).length >= 3 && other.durationMin >= 40,
    )!;
    const edited = await athlete.call("changeWorkout", { params: workout, body: { durationMin: 25 } });
    const shorter = findPlanned(edited, workout.id)!;
    expect(shorter).toMatchObject({ durationMin: 25, template: workout.template });
    expect(repeatsOf(shorter).length).toBeGreaterThan(0);
    expect(
      await athlete.call("changeWorkout", { params: workout, body: { durationMin: workout.durationMin } }),
    ).toEqual(plan);
  });

  it("moves a later workout that is done today, and puts it back when that is deleted", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const workout = plan.workouts[2]!;
    const completed = await markDone(athlete, { ...workout, date: plan.today });
    const after = await athlete.call("getPlan");
    expect(findPlanned(after, workout.id)).toMatchObject({
      date: plan.today,
      state: "done",
      plannedFor: workout.date,
    });
    expect(after.workouts.filter(({ date }) => date === workout.date)).toMatchObject([{ state: "moved" }]);
    const { changes } = await athlete.call("previewRecalculation");
    expect(changes.filter(({ date }) => date === workout.date)).toEqual([]);

    await athlete.call("deleteCompleted", { params: completed });
    expect(await athlete.call("getPlan")).toEqual(plan);
  });

  it("does not mark a race done before its day", async () => {
    const { athlete, plan } = await withWorkout();
    const race = plan.workouts.at(-1)!;
    await athlete.raw("logWorkout", aRecording(`${plan.today}T06:00:00Z`, { plannedId: race.id }));
    expect((await athlete.call("getPlan")).workouts.at(-1)).toEqual(race);
  });

  it("edits its duration and sport, and works its load out again", async () => {
    const { athlete, workout, params } = await withWorkout();
    const plan = await athlete.call("changeWorkout", { params, body: { durationMin: 123, sport: "bike" } });
    expect(plan.workouts[1]).toMatchObject({ id: workout.id, durationMin: 123, sport: "bike", pinned: true });
    expect(plan.workouts[1]!.targetLoad).toBeGreaterThan(workout.targetLoad);
  });

  it("deletes it, and answers a repeat alike", async () => {
    const { athlete, plan, params } = await withWorkout();
    const after = await athlete.call("deleteWorkout", { params });
    expect(after.workouts).toEqual(plan.workouts.toSpliced(1, 1));
    expect(await athlete.call("deleteWorkout", { params })).toEqual(after);
  });

  it("refuses the past, race day, a race and what is done", async () => {
    const { athlete, plan, params } = await withWorkout();
    for (const date of [inDays(server, -1), inDays(server, 84)]) {
      expect((await athlete.raw("changeWorkout", { params, body: { date } })).body.field).toBe("date");
    }
    server.clock.advance({ days: 3 });
    await markDone(athlete, plan.workouts[0]!);
    for (const fixed of [plan.workouts[0], plan.workouts.at(-1)]) {
      expect((await athlete.raw("changeWorkout", { params: fixed, body: { state: "skipped" } })).status).toBe(
        409,
      );
    }
  });
});

describe("the forecast", () => {
  it("warns a free athlete before today's workout would take form to −30, and calls the plan stale", async () => {
    const { athlete, workout } = await withWorkout();
    server.clock.set(`${workout.date}T08:00:00Z`);
    await athlete.call(
      "logWorkout",
      aRecording(`${addDays(workout.date, -1)}T08:00:00Z`, {
        sport: "bike",
        durationSec: 6 * 3600,
        avgHr: 150,
      }),
    );
    const plan = await athlete.call("getPlan");
    expect(toDoOn(plan, workout.date)).toMatchObject([{ safeVersion: { workout: null } }]);
    expect(plan).toMatchObject({
      overloadForm: null,
      forecast: expect.arrayContaining([expect.objectContaining({ date: workout.date, load: 0 })]),
    });
    const chosen = await athlete.call("changeWorkout", { params: workout, body: { asPlanned: true } });
    expect(chosen.overloadForm).toBeLessThanOrEqual(-30);
    expect(plan).toMatchObject({ status: "stale", pendingChanges: [{ kind: "drift" }] });
  });

  it("stays current through a whole season done as written", async () => {
    const { athlete, plan } = await withWorkout();
    for (const workout of plan.workouts.slice(0, -1)) {
      server.clock.set(`${workout.date}T08:00:00Z`);
      await markDone(athlete, workout);
      expect((await athlete.call("getPlan")).status).toBe("current");
    }
    expect((await athlete.call("getPlan")).raceDay?.form).toBeCloseTo(plan.raceDay!.form, 0);
  });
});

describe("workouts for the watch", () => {
  it.each([
    ["fitness", false],
    ["pt_basic", true],
  ] as const)("on %s have targets: %s", async (tier, withTargets) => {
    const { athlete, plan } = await paidAthlete(server, tier);
    const reply = await athlete.call("getWatchWorkouts");
    const expected = plan.workouts.filter(({ date }) => date < inDays(server, 14));
    expect(reply).toMatchObject({
      withTargets,
      workouts: expected.map(({ id, intervals }) => ({ id, intervals: withTargets ? intervals : [] })),
    });
  });
});
