import { startProblem } from "@tlp/core";
import { describe, expect, it } from "vitest";

import type { SignedIn } from "../../testing";
import { aRecording, athleteWithPlan, onboardedAthlete } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";

const server = await serverForThisFile();
const START = "2027-01-03T13:00:00Z";
const historyOf = async (athlete: SignedIn) => (await athlete.call("listCompleted")).items;

describe("logging a workout", () => {
  it("scores it, and answers a repeat with the same workout", async () => {
    const athlete = await onboardedAthlete(server);
    const recording = aRecording(START, { source: "manual", avgHr: 153 });
    const stored = await athlete.call("logWorkout", recording);
    expect(stored).toMatchObject({ id: recording.body.id, load: 81, date: "2027-01-03" });
    expect(await athlete.call("logWorkout", { body: { ...recording.body, avgHr: 100 } })).toEqual(stored);
    expect(await historyOf(athlete)).toEqual([stored]);
  });

  it("stores ten simultaneous sends once", async () => {
    const athlete = await onboardedAthlete(server);
    const recording = aRecording(START);
    await Promise.all(Array.from({ length: 10 }, () => athlete.call("logWorkout", recording)));
    expect(await historyOf(athlete)).toHaveLength(1);
  });

  it("keeps a 15-hour recording whole, and refuses a typed one over 600 minutes", async () => {
    const athlete = await onboardedAthlete(server);
    const long = { durationSec: 15 * 3600 };
    expect(await athlete.call("logWorkout", aRecording(START, long))).toMatchObject(long);
    const typed = await athlete.raw("logWorkout", aRecording(START, { ...long, source: "manual" }));
    expect([typed.status, typed.body.field]).toEqual([400, "durationSec"]);
  });

  it.each(["2027-01-06T08:00:00Z", "1970-01-02T08:00:00Z", "1971-01-01T00:30:00+02:00"])(
    "refuses a start at %s, by the rule that the form has",
    async (start) => {
      expect(startProblem(start, server.clock.now())).toBeDefined();
      const athlete = await onboardedAthlete(server);
      expect((await athlete.raw("logWorkout", aRecording(start))).body.field).toBe("start");
    },
  );

  it("dates it by the athlete's day, also when it came before the profile", async () => {
    const athlete = await server.signUp();
    await athlete.call("logWorkout", aRecording("2027-01-02T21:30:00-03:00", { avgHr: 153 }));
    const profile = {
      sports: ["run" as const],
      birthYear: 1990,
      weightKg: 70,
      restHr: 50,
      maxHr: 190,
      thresholdHr: 170,
    };
    await athlete.call("updateMe", { body: { ...profile, timeZone: "America/Sao_Paulo" } });
    expect(await historyOf(athlete)).toMatchObject([{ date: "2027-01-02", load: 81 }]);
  });

  it("leaves a pool's rests out of the time and the pace", async () => {
    const athlete = await onboardedAthlete(server, { swimPaceSecPer100m: 100 });
    const lengths = [
      { t: 0, sec: 812, strokes: 400 },
      { t: 812, sec: 1955, rest: true },
    ];
    const swim = await athlete.call(
      "logWorkout",
      aRecording(START, { sport: "swim", durationSec: 2767, distanceM: 812, lengths }),
    );
    expect([swim.durationSec, Math.round(swim.load)]).toEqual([812, 23]);
    expect((await athlete.call("getCompleted", { params: { id: swim.id } })).lengths).toEqual(lengths);
  });

  it("pages through workouts that share a start, each once", async () => {
    const athlete = await onboardedAthlete(server);
    for (let i = 0; i < 5; i++) await athlete.call("logWorkout", aRecording(START, { source: "manual" }));
    const first = await athlete.call("listCompleted", { query: { limit: 3 } });
    const second = await athlete.call("listCompleted", { query: { limit: 3, cursor: first.nextCursor! } });
    expect(new Set([...first.items, ...second.items].map(({ id }) => id)).size).toBe(5);
    expect(second.nextCursor).toBeNull();
  });

  it("keeps athletes apart even when they send the same id", async () => {
    const [one, other] = [await onboardedAthlete(server), await onboardedAthlete(server)];
    const recording = aRecording(START, { avgHr: 153 });
    await one.call("logWorkout", recording);
    expect((await other.raw("getCompleted", { params: { id: recording.body.id } })).status).toBe(404);
    expect((await other.call("logWorkout", { body: { ...recording.body, avgHr: 170 } })).load).toBe(100);
    expect(await historyOf(one)).toMatchObject([{ load: 81 }]);
  });
});

describe("duplicates", () => {
  const rich = {
    source: "health",
    avgHr: 153,
    avgCadence: 170,
    distanceM: 10_000,
    durationSec: 3000,
  } as const;
  const poor = { source: "watch", avgHr: 140, avgPowerW: 260, durationSec: 3300 } as const;

  it.each([false, true])("become one, and the richer wins (reversed: %s)", async (reversed) => {
    const athlete = await onboardedAthlete(server);
    const both = [aRecording("2027-01-03T07:00:00-06:00", rich), aRecording("2027-01-03T13:02:00Z", poor)];
    for (const recording of reversed ? both.toReversed() : both) await athlete.call("logWorkout", recording);
    expect(await historyOf(athlete)).toMatchObject([{ ...rich, avgPowerW: 260, load: 67.5 }]);
    const detail = await Promise.all(
      both.map(({ body: { id } }) => athlete.call("getCompleted", { params: { id } })),
    );
    expect(detail[0]).toEqual(detail[1]);
  });

  it("from watches become one only if they ran together, so a false start swallows nothing", async () => {
    const athlete = await onboardedAthlete(server);
    await athlete.call("logWorkout", aRecording(START, { ...rich, source: "watch", durationSec: 10 }));
    await athlete.call("logWorkout", aRecording("2027-01-03T13:01:00Z", poor));
    await athlete.call("logWorkout", aRecording("2027-01-03T13:01:02Z", poor));
    expect(await historyOf(athlete)).toMatchObject([{ durationSec: 3300 }, { durationSec: 10 }]);
  });

  it("are found by source id, and a revised record brings its new data", async () => {
    const athlete = await onboardedAthlete(server);
    const { body } = aRecording(START, { sourceId: "a" });
    await athlete.call("logWorkout", { body });
    await athlete.call("logWorkout", aRecording("2027-01-03T15:00:00Z", { sourceId: "a" }));
    await athlete.call("logWorkout", { body: { ...body, avgHr: 153 } });
    expect(await historyOf(athlete)).toMatchObject([{ load: 81 }]);
  });
});

describe("completing a planned workout", () => {
  async function onFirstWorkoutDay() {
    const athlete = await athleteWithPlan(server);
    const planned = (await athlete.call("getPlan")).workouts[0]!;
    server.clock.set(`${planned.date}T22:00:00Z`);
    const guess = aRecording(`${planned.date}T20:00:00Z`, {
      source: "manual",
      plannedId: planned.id,
      asPlanned: true,
      avgHr: 140,
      distanceM: 9000,
    });
    const recorded = aRecording(`${planned.date}T06:00:00Z`, { avgHr: 153, sourceId: "run" });
    const stateNow = async () => (await athlete.call("getPlan")).workouts[0];
    return { athlete, planned, guess, recorded, stateNow };
  }

  it.each([false, true])(
    "a recording replaces a confirmed guess (recording first: %s)",
    async (recordingFirst) => {
      const { athlete, planned, guess, recorded, stateNow } = await onFirstWorkoutDay();
      for (const sent of recordingFirst ? [recorded, guess, guess] : [guess, recorded, guess])
        await athlete.call("logWorkout", sent);
      expect(await historyOf(athlete)).toMatchObject([
        { plannedId: planned.id, load: 81, distanceM: null, source: "health" },
      ]);
      expect(await stateNow()).toMatchObject({
        state: "done",
        actualLoad: 81,
        targetLoad: planned.targetLoad,
      });
    },
  );

  it("brings the guess back when the health store withdraws the recording", async () => {
    const { athlete, guess, recorded, stateNow } = await onFirstWorkoutDay();
    await athlete.call("logWorkout", guess);
    await athlete.call("logWorkout", recorded);
    await athlete.call("withdrawImports", { body: { sourceIds: ["run"] } });
    expect(await historyOf(athlete)).toMatchObject([{ id: guess.body.id, source: "manual", avgHr: 140 }]);
    expect(await stateNow()).toMatchObject({ state: "done", completedId: guess.body.id });
  });

  it("takes neither another sport nor a second recording", async () => {
    const { athlete, planned, recorded } = await onFirstWorkoutDay();
    const ride = await athlete.call("logWorkout", aRecording(`${planned.date}T04:00:00Z`, { sport: "bike" }));
    await athlete.call("logWorkout", recorded);
    const second = await athlete.call("logWorkout", aRecording(`${planned.date}T18:00:00Z`));
    expect([ride.plannedId, second.plannedId]).toEqual([null, null]);
  });

  it("follows a planned workout that is moved onto a run's day, and one that is done early", async () => {
    const { athlete, planned, recorded } = await onFirstWorkoutDay();
    const [second, third] = (await athlete.call("getPlan")).workouts.filter(
      ({ date }) => date > planned.date,
    );
    await athlete.call("deleteWorkout", { params: planned });
    await athlete.call("logWorkout", recorded);
    const copyId = crypto.randomUUID();
    await athlete.call("changeWorkout", { params: second!, body: { date: planned.date, copyId } });
    await athlete.call(
      "logWorkout",
      aRecording(`${planned.date}T18:00:00Z`, { source: "watch", plannedId: third!.id }),
    );
    expect(await historyOf(athlete)).toMatchObject([{ plannedId: third!.id }, { plannedId: copyId }]);
    const done = (await athlete.call("getPlan")).workouts.filter(({ state }) => state === "done");
    expect(done.map(({ date }) => date)).toEqual([planned.date, planned.date]);
  });

  it("goes to the workout that was last linked by hand", async () => {
    const { athlete, planned } = await onFirstWorkoutDay();
    for (const [time, durationSec] of [
      ["06", planned.durationMin * 60],
      ["12", 9000],
    ] as const) {
      const params = await athlete.call(
        "logWorkout",
        aRecording(`${planned.date}T${time}:00:00Z`, { durationSec }),
      );
      await athlete.call("linkCompleted", { params, body: { plannedId: planned.id } });
    }
    expect(await historyOf(athlete)).toMatchObject([{ plannedId: planned.id }, { plannedId: null }]);
  });

  it("opens the planned workout again when the sport is corrected or the workout deleted", async () => {
    const { athlete, recorded, stateNow } = await onFirstWorkoutDay();
    const params = { id: (await athlete.call("logWorkout", recorded)).id };
    await athlete.call("correctCompleted", { params, body: { sport: "xcski" } });
    expect((await stateNow())?.state).toBe("planned");
    await athlete.call("correctCompleted", { params, body: { sport: "run" } });
    expect((await stateNow())?.state).toBe("done");
    await athlete.call("deleteCompleted", { params });
    expect((await stateNow())?.state).toBe("planned");
  });
});

describe("correcting and deleting", () => {
  it("keeps a correction when a richer duplicate arrives", async () => {
    const athlete = await onboardedAthlete(server);
    const { id } = await athlete.call("logWorkout", aRecording(START, { durationSec: 20_000, avgHr: 153 }));
    await athlete.call("correctCompleted", { params: { id }, body: { durationSec: 3600 } });
    const richer = aRecording(START, { source: "watch", durationSec: 20_000, avgHr: 153, distanceM: 9000 });
    expect(await athlete.call("logWorkout", richer)).toMatchObject({ load: 81, distanceM: 9000 });
    expect(await athlete.call("getCompleted", { params: { id } })).toMatchObject({ distanceM: 9000 });
  });

  it("does not let a sync bring a deleted workout back, but lets the athlete log it again", async () => {
    const athlete = await onboardedAthlete(server);
    const recording = aRecording(START, { source: "watch" });
    const params = { id: (await athlete.call("logWorkout", recording)).id };
    await athlete.call("deleteCompleted", { params });
    await athlete.call("deleteCompleted", { params });
    for (const again of [
      recording,
      aRecording(START, { sourceId: "copy" }),
      aRecording("2027-01-03T06:00:00Z", { source: "import", startIsGuess: true }),
    ]) {
      expect((await athlete.raw("logWorkout", again)).status).toBe(410);
    }
    await athlete.call("logWorkout", aRecording(START, { source: "manual" }));
    expect(await historyOf(athlete)).toMatchObject([{ source: "manual" }]);
  });

  it("lets the run after a deleted false start come", async () => {
    const athlete = await onboardedAthlete(server);
    const { id } = await athlete.call("logWorkout", aRecording(START, { source: "watch", durationSec: 45 }));
    await athlete.call("deleteCompleted", { params: { id } });
    expect((await athlete.call("logWorkout", aRecording("2027-01-03T13:01:30Z", { avgHr: 153 }))).load).toBe(
      81,
    );
  });

  it("deletes one record for good, and keeps the workout", async () => {
    const athlete = await onboardedAthlete(server);
    const before = await athlete.call("logWorkout", aRecording(START, { source: "watch" }));
    const faulty = aRecording(START, { avgHr: 100, samples: [{ t: 0, hr: 100 }] });
    await athlete.call("logWorkout", faulty);
    await athlete.call("deleteRecord", { params: faulty.body });
    expect((await athlete.raw("logWorkout", faulty)).status).toBe(410);
    expect(await athlete.call("getCompleted", { params: before })).toMatchObject({ ...before, samples: [] });
  });

  it("takes a withdrawn record again", async () => {
    const athlete = await onboardedAthlete(server);
    const recording = aRecording(START, { sourceId: "a", samples: [{ t: 0, hr: 100 }] });
    const stored = await athlete.call("logWorkout", recording);
    await athlete.call("withdrawImports", { body: { sourceIds: ["a"] } });
    expect(await athlete.call("logWorkout", recording)).toEqual(stored);
  });

  it("withdraws only what the health store alone gave", async () => {
    const athlete = await onboardedAthlete(server);
    await athlete.call("logWorkout", aRecording("2027-01-02T13:00:00Z", { sourceId: "alone" }));
    await athlete.call("logWorkout", aRecording(START, { sourceId: "shared" }));
    await athlete.call("logWorkout", aRecording(START, { source: "watch" }));
    await athlete.call("withdrawImports", { body: { sourceIds: ["alone", "shared", "unknown"] } });
    expect(await historyOf(athlete)).toMatchObject([{ source: "watch" }]);
  });
});
