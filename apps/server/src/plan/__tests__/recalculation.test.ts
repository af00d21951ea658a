import {
  addDays,
  DEFAULT_AVAILABILITY,
  isHardWorkout,
  minutesOf,
  type Plan,
  type PlannedWorkout,
} from "@tlp/core";
import { eq, sql } from "drizzle-orm";
import { describe, expect, it } from "vitest";

import { subscriptions } from "../../billing/tables";
import { updatePlan } from "../../planned/queries";
import { aRecording, athleteWithPlan, inDays } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { overnightSweep } from "../overnight";
import { blockDays, except, liveUntil, markDone, paidAthlete, restDayFrom, toDoOn } from "./paid-athlete";

const server = await serverForThisFile();
const { db, jobs } = server.context;

describe("recalculation", () => {
  it("is refused on the free tier, and the plan stays stale", async () => {
    const athlete = await athleteWithPlan(server);
    await blockDays(athlete, inDays(server, 3));
    for (const name of ["recalculate", "previewRecalculation"] as const) {
      expect(await athlete.raw(name)).toMatchObject({ status: 402, body: { feature: "recalculate" } });
    }
    expect(await athlete.call("getPlan")).toMatchObject({ status: "stale", version: 1 });
  });

  it("changes nothing when nothing changed", async () => {
    const { athlete, plan } = await paidAthlete(server);
    expect(await athlete.call("recalculate")).toMatchObject({
      version: 2,
      workouts: plan.workouts,
      lastRecalculation: { changeCount: 0 },
    });
  });

  it("changes nothing on any later day of a plan that is done as written", async () => {
    const { athlete, plan } = await paidAthlete(server);
    for (const days of [1, 2, 3, 4, 5, 6, 7, 17, 30, 54, 76, 83]) {
      const lived = await liveUntil(server, athlete, addDays(plan.today, days));
      await athlete.call("localPurchase", { body: { tier: "fitness" } });
      expect((await athlete.call("previewRecalculation")).changes, `day ${days}`).toEqual([]);
      expect((await athlete.call("recalculate")).workouts).toEqual(lived.workouts);
    }
  });

  it.each(["travel", "illness"] as const)(
    "leaves a workout that was moved onto a day with no time, until %s covers that day",
    async (reason) => {
      const { athlete } = await paidAthlete(server);
      const date = inDays(server, 9);
      const weekdays = DEFAULT_AVAILABILITY.weekdays.with(new Date(date).getUTCDay(), {
        weekday: new Date(date).getUTCDay(),
        maxMinutes: 0,
      });
      await athlete.call("saveAvailability", { body: { weekdays } });
      const workout = (await athlete.call("recalculate")).workouts.find((other) => other.date > date)!;
      await athlete.call("changeWorkout", { params: workout, body: { date } });
      expect(toDoOn(await athlete.call("recalculate"), date)).toHaveLength(1);

      await except(athlete, { start: date, end: date, reason, maxMinutes: 0 });
      expect((await athlete.call("getPlan")).status).toBe("stale");
      const plan = await athlete.call("recalculate");
      expect(toDoOn(plan, date)).toEqual([]);
      expect(plan).toMatchObject({ status: "current", displaced: [{ date, cause: "noTime" }] });
      expect(plan.workouts.filter(({ movedTo }) => movedTo)).toEqual([]);
    },
  );

  it("takes away the athlete's own hard workout once it falls on the first day after illness", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const hard = plan.workouts.find((workout) => workout.date > inDays(server, 7) && isHardWorkout(workout))!;
    await athlete.call("changeWorkout", { params: hard, body: { durationMin: hard.durationMin - 1 } });
    await except(athlete, {
      start: addDays(hard.date, -4),
      end: addDays(hard.date, -1),
      reason: "illness",
      maxMinutes: 0,
    });
    const after = await athlete.call("recalculate");
    expect(toDoOn(after, hard.date).filter(isHardWorkout)).toEqual([]);
    expect(after.displaced).toMatchObject([{ date: hard.date, cause: "illness" }]);
  });

  it("leaves two workouts that the athlete put on one day, whatever they were warned of", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const [first, second] = plan.workouts.filter(isHardWorkout);
    const date = restDayFrom(plan, first!.date);
    for (const params of [first!, second!]) await athlete.call("changeWorkout", { params, body: { date } });
    expect(toDoOn(await athlete.call("recalculate"), date)).toHaveLength(2);
  });

  it("names the workout that gives way when another is moved onto its day", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const moved = plan.workouts.find(({ kind }) => kind === "long")!;
    const { date, template, durationMin } = plan.workouts.find((workout) => workout.date > moved.date)!;
    await athlete.call("changeWorkout", { params: moved, body: { date } });
    const { changes } = await athlete.call("previewRecalculation");
    expect(changes.filter((change) => change.date === date)).toEqual([
      { date, before: expect.objectContaining({ template, durationMin }), cause: "yourEdit" },
    ]);
    expect(toDoOn(await athlete.call("recalculate"), date)).toMatchObject([{ template: moved.template }]);
  });

  it("still plans today after a short walk", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const { date, durationMin } = plan.workouts[0]!;
    server.clock.set(`${date}T12:00:00Z`);
    await athlete.call("logWorkout", aRecording(`${date}T07:00:00Z`, { sport: "walk", durationSec: 600 }));
    await except(athlete, { start: date, end: date, reason: "work", maxMinutes: durationMin - 5 });
    expect(toDoOn(await athlete.call("recalculate"), date)).toHaveLength(1);
  });

  it("trains an injured runner in the sports that are left", async () => {
    const { athlete } = await paidAthlete(server, "fitness", { sports: ["run", "bike"] });
    await except(athlete, {
      start: inDays(server, 0),
      end: inDays(server, 13),
      reason: "injury",
      sports: ["bike"],
    });
    const { weeks } = await athlete.call("recalculate");
    expect(weeks.slice(0, 2).map(({ minutes }) => Object.keys(minutes))).toEqual([["bike"], ["bike"]]);
  });

  it("starts again gently after three weeks off", async () => {
    const { athlete, plan } = await paidAthlete(server);
    await liveUntil(server, athlete, addDays(plan.today, 14));
    server.clock.advance({ days: 21 });
    await athlete.call("localPurchase", { body: { tier: "fitness" } });
    const after = await athlete.call("recalculate");
    const firstWeek = ({ workouts }: Plan) =>
      workouts.filter(({ date }) => date >= after.today && date < inDays(server, 7));
    expect(after.status).toBe("current");
    expect(firstWeek(after).filter(isHardWorkout)).toEqual([]);
    expect(minutesOf(firstWeek(after))).toBeLessThan(0.6 * minutesOf(firstWeek(plan)));
  });

  it("is still undone after a second one that changed nothing, and after a drag that was taken back", async () => {
    const { athlete, plan } = await paidAthlete(server);
    await blockDays(athlete, inDays(server, 4), inDays(server, 12));
    const { lastRecalculation, workouts } = await athlete.call("recalculate");
    expect(await athlete.call("recalculate")).toMatchObject({ version: 3, lastRecalculation });

    const copyId = crypto.randomUUID();
    await athlete.call("changeWorkout", { params: workouts[0]!, body: { date: inDays(server, 5), copyId } });
    expect((await athlete.raw("undoRecalculation")).body.error).toBe("nothing_to_undo");
    await athlete.call("changeWorkout", { params: { id: copyId }, body: { date: workouts[0]!.date } });
    expect((await athlete.call("undoRecalculation")).workouts).toEqual(plan.workouts);
  });

  it("can be undone after the tier has lapsed", async () => {
    const { athlete, plan } = await paidAthlete(server);
    await blockDays(athlete, inDays(server, 4), inDays(server, 12));
    await athlete.call("recalculate");
    await db.delete(subscriptions).where(eq(subscriptions.userId, athlete.account.id));
    expect((await athlete.raw("recalculate")).status).toBe(402);
    expect((await athlete.call("undoRecalculation")).workouts).toEqual(plan.workouts);
  });

  it("clears travel days, and keeps and counts what was done", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const done = plan.workouts.slice(0, 2);
    server.clock.set(`${done[1]!.date}T12:00:00Z`);
    for (const workout of done) await markDone(athlete, workout);
    const before = await athlete.call("getPlan");
    await blockDays(athlete, inDays(server, 0), inDays(server, 5));

    const after = await athlete.call("recalculate");
    expect(after).toMatchObject({ status: "current", version: 2, pendingChanges: [], form: before.form });
    expect(after.workouts.filter(({ date }) => date <= inDays(server, 5))).toEqual(
      before.workouts.slice(0, 2),
    );
    expect(await athlete.call("getPlan")).toEqual(after);
  });

  it("does not refill a skipped, deleted or vacated day, and leaves a moved or edited workout put", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const [skipped, deleted, moved, edited] = plan.workouts.slice(1);
    const restDay = restDayFrom(plan, inDays(server, 8));
    await athlete.call("changeWorkout", { params: skipped!, body: { state: "skipped" } });
    await athlete.call("deleteWorkout", { params: deleted! });
    await athlete.call("changeWorkout", { params: moved!, body: { date: restDay } });
    const before = await athlete.call("changeWorkout", { params: edited!, body: { durationMin: 77 } });

    await athlete.call("recalculate");
    const after = await athlete.call("recalculate");
    for (const { date } of [skipped!, deleted!, moved!]) expect(toDoOn(after, date)).toEqual([]);
    for (const date of [restDay, edited!.date]) {
      const [{ id, durationMin, intervals }] = toDoOn(before, date) as [PlannedWorkout];
      expect(toDoOn(after, date)).toMatchObject([{ id, durationMin, intervals }]);
    }

    await blockDays(athlete, restDay);
    expect(toDoOn(await athlete.call("recalculate"), restDay)).toEqual([]);
  });

  it("takes away today's workout when an unplanned one has made it an overload", async () => {
    const { athlete, plan } = await paidAthlete(server);
    const { date } = plan.workouts[0]!;
    server.clock.set(`${date}T12:00:00Z`);
    await athlete.call("saveAvailability", {
      body: { exceptions: [{ start: date, end: date, reason: "other", maxMinutes: 600 }] },
    });
    await athlete.call(
      "logWorkout",
      aRecording(`${date}T05:00:00Z`, { sport: "bike", durationSec: 5 * 3600, avgHr: 150 }),
    );
    expect(await athlete.call("recalculate")).toMatchObject({ status: "current", overloadForm: null });
  });

  it("saves exactly its preview, or nothing", async () => {
    const { athlete } = await paidAthlete(server);
    await blockDays(athlete, inDays(server, 2), inDays(server, 6));
    const outdated = await athlete.call("previewRecalculation");
    await blockDays(athlete, inDays(server, 9), inDays(server, 13));
    expect((await athlete.raw("recalculate", { body: outdated })).body.error).toBe("preview_outdated");
    expect(await athlete.call("getPlan")).toMatchObject({ status: "stale", version: 1 });

    const preview = await athlete.call("previewRecalculation");
    const plan = await athlete.call("recalculate", { body: preview });
    expect(plan.weeks.map(({ load }) => load)).toEqual(preview.weeks.map(({ after }) => after));
    expect(preview.weeks[1]!.after).toBeLessThan(preview.weeks[1]!.before);
    expect(plan).toMatchObject({
      raceDay: preview.raceDay,
      lastRecalculation: { changeCount: preview.changes.length },
    });
  });

  it("can be undone once, but for what has been done since", async () => {
    const { athlete, plan } = await paidAthlete(server);
    await blockDays(athlete, inDays(server, 4), inDays(server, 12));
    const first = (await athlete.call("recalculate")).workouts[0]!;
    server.clock.set(`${first.date}T12:00:00Z`);
    await markDone(athlete, first);

    const undone = await athlete.call("undoRecalculation");
    expect(undone).toMatchObject({ status: "stale", version: 3, pendingChanges: [{ kind: "availability" }] });
    expect(undone.workouts).toMatchObject([
      { ...first, state: "done" },
      ...plan.workouts.filter(({ date }) => date > first.date),
    ]);
    expect((await athlete.raw("undoRecalculation")).status).toBe(409);
  });

  it("leaves the old plan usable when it fails", async () => {
    const { athlete, plan } = await paidAthlete(server);
    await db.execute(sql`alter table plans add constraint stuck check (version < 2) not valid`);
    const { status } = await athlete.raw("recalculate");
    await db.execute(sql`alter table plans drop constraint stuck`);
    expect(status).toBe(500);
    expect(await athlete.call("getPlan")).toEqual({ ...plan, status: "failed" });
    expect((await athlete.call("recalculate")).status).toBe("current");
  });

  it("does not stay `recalculating` after a crash", async () => {
    const { athlete } = await paidAthlete(server);
    await updatePlan(db, athlete.account.id, {
      recalculatingUntil: new Date(server.clock.now().getTime() + 10_000),
    });
    expect((await athlete.call("getPlan")).status).toBe("recalculating");
    server.clock.advance({ seconds: 10 });
    expect((await athlete.call("getPlan")).status).toBe("failed");
  });

  it("leaves one whole plan after twenty at once", async () => {
    const { athlete } = await paidAthlete(server);
    await blockDays(athlete, inDays(server, 2), inDays(server, 6));
    const replies = await Promise.all(Array.from({ length: 20 }, () => athlete.call("recalculate")));
    expect(new Set(replies.map(({ version }) => version)).size).toBe(20);
    expect(await athlete.call("getPlan")).toMatchObject({
      status: "current",
      version: 21,
      workouts: replies[0]!.workouts,
    });
  });
});

describe("overnight adaptation", () => {
  async function runAt(instant: string) {
    server.clock.set(instant);
    await jobs.run(overnightSweep, {});
    await jobs.drain();
  }

  it("runs once a night in the athlete's zone, on PT Plus only, and can be undone", async () => {
    const tokyo = { timeZone: "Asia/Tokyo" };
    const { athlete, plan } = await paidAthlete(server, "pt_plus", tokyo);
    const others = [
      await paidAthlete(server, "pt_basic", tokyo),
      await paidAthlete(server, "pt_plus", { ...tokyo, adaptOvernight: false }),
    ];
    const { date } = plan.workouts[2]!;
    for (const each of [athlete, ...others.map((other) => other.athlete)])
      await blockDays(each, date, addDays(date, 2));

    await runAt("2027-01-04T12:10:00Z");
    expect((await athlete.call("getPlan")).version).toBe(1);
    await runAt("2027-01-04T17:10:00Z");
    await blockDays(athlete, date, addDays(date, 3));
    await runAt("2027-01-04T18:10:00Z");

    const adapted = await athlete.call("getPlan");
    expect(adapted).toMatchObject({ version: 2, lastRecalculation: { by: "overnight", canUndo: true } });
    expect(toDoOn(adapted, date)).toEqual([]);
    for (const other of others) expect((await other.athlete.call("getPlan")).version).toBe(1);
    expect((await athlete.call("undoRecalculation")).workouts).toEqual(plan.workouts);
  });
});
