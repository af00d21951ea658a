import type * as Ios from "../device-source.ios";
import { HealthLockedError } from "../health-source";
import {
  deleteWorkout,
  type FakeWorkout,
  reset,
  store,
  WorkoutActivityType as Type,
  WorkoutEventType as Event,
  writtenBy,
} from "./fake-healthkit";

jest.mock("@kingstinct/react-native-healthkit", () => require("./fake-healthkit"));
jest.mock("expo-localization", () => ({ getCalendars: () => [{ timeZone: "Europe/Stockholm" }] }));
const { deviceSource: source } = jest.requireActual<typeof Ios>("../device-source.ios");

const SINCE = new Date("2027-02-01T00:00:00Z");
const START = Date.parse("2027-03-01T07:00:00Z");
const span = (fromSec: number, toSec = fromSec) => ({
  startDate: new Date(START + fromSec * 1000),
  endDate: new Date(START + toSec * 1000),
});

function save(uuid: string, workoutActivityType: number, seconds: number, more: Partial<FakeWorkout> = {}) {
  const duration = { quantity: seconds, unit: "s" };
  store.journal.push({
    uuid,
    workoutActivityType,
    duration,
    metadata: {},
    ...writtenBy("watch"),
    ...span(0, seconds),
    ...more,
  });
}

function measure(type: string, quantity: number, when: ReturnType<typeof span>) {
  store.quantities.push({
    type: `HKQuantityTypeIdentifier${type}`,
    quantity,
    ...writtenBy("watch"),
    ...when,
  });
}

const at = (time: string) => ({ startDate: new Date(time), endDate: new Date(time) });
const legs = async () => (await source.readWorkouts(SINCE, undefined)).workouts.flatMap((one) => one.legs);

beforeEach(async () => {
  reset();
  await source.requestAccess();
});

describe("access", () => {
  it("makes no query before the athlete has been asked", async () => {
    reset();
    expect(await source.checkAccess()).toBe("denied");
  });

  it("takes an answer with nothing in it as a possible refusal", async () => {
    save("run", Type.running, 1800);
    measure("StepCount", 900, span(0, 600));
    store.refused = () => true;
    expect(await source.checkAccess()).toBe("noData");
    store.refused = (type) => !type.includes("Step");
    expect(await source.checkAccess()).toBe("granted");
  });

  it("keeps no anchor from a refused read, so that later access finds the workouts", async () => {
    save("run", Type.running, 1800);
    store.refused = () => true;
    const { cursor } = await source.readWorkouts(SINCE, undefined);
    store.refused = () => false;
    expect((await source.readWorkouts(SINCE, cursor)).workouts).toHaveLength(1);
  });

  it("never takes a locked phone for a refusal, even when it locks during a read", async () => {
    save("run", Type.running, 1800);
    store.queriesUntilLocked = 1;
    await expect(source.readWorkouts(SINCE, undefined)).rejects.toBeInstanceOf(HealthLockedError);
    await expect(source.checkAccess()).rejects.toBeInstanceOf(HealthLockedError);
  });

  it("reads a ride on an iOS that has no cycling power", async () => {
    store.unknownTypes = ["HKQuantityTypeIdentifierCyclingPower"];
    await source.requestAccess();
    save("ride", Type.cycling, 3600);
    expect(await source.checkAccess()).toBe("granted");
    expect(await legs()).toMatchObject([{ sport: "bike", samples: [] }]);
  });
});

describe("workouts", () => {
  it("pages through the first read, then gives only what changed", async () => {
    save("old", Type.running, 1800, at("2026-12-01T07:00:00Z"));
    for (let index = 0; index < 120; index++) save(`run-${index}`, Type.running, 1800);
    const first = await source.readWorkouts(SINCE, undefined);
    expect(new Set(first.workouts.map(({ id }) => id)).size).toBe(120);

    save("new", Type.running, 1800);
    save("old, but saved late", Type.running, 1800, at("2025-05-01T07:00:00Z"));
    deleteWorkout("run-7");
    const second = await source.readWorkouts(SINCE, first.cursor);
    expect(second).toMatchObject({ workouts: [{ id: "new" }], deletedIds: ["run-7"] });
    expect(await source.readWorkouts(SINCE, second.cursor)).toMatchObject({ workouts: [], deletedIds: [] });
    expect(store.liveProxies).toBe(0);
  });

  it("takes time and heart rate from the moving part only", async () => {
    const events = [
      { type: Event.pause, ...span(600) },
      { type: Event.resume, ...span(17_280) },
    ];
    save("run", Type.running, 22 * 60, { ...span(0, 5 * 3600), events });
    for (let sec = 0; sec < 5 * 3600; sec += 60) {
      measure("HeartRate", sec < 600 || sec >= 17_280 ? 130 : 70, span(sec));
    }
    expect(await legs()).toMatchObject([{ durationSec: 22 * 60, samples: Array(22).fill({ hr: 130 }) }]);
  });

  it("splits a triathlon into its legs and drops the transitions", async () => {
    const part = (activityType: number, from: number, to: number) => ({
      activityType,
      duration: to - from,
      ...span(from, to),
    });
    const activities = [
      part(Type.swimming, 0, 700),
      part(Type.transition, 700, 820),
      part(Type.cycling, 820, 3200),
      part(Type.transition, 3200, 3290),
      part(Type.running, 3290, 4550),
    ];
    save("race", Type.swimBikeRun, 4550, { activities });
    measure("DistanceSwimming", 500, span(0, 700));
    measure("DistanceWalkingRunning", 120, span(700, 800));
    measure("DistanceCycling", 20_000, span(820, 3200));
    measure("CyclingPower", 143, span(820));
    measure("DistanceWalkingRunning", 5000, span(3290, 4550));
    expect(await legs()).toMatchObject([
      { sport: "swim", durationSec: 700, distanceM: 500 },
      { sport: "bike", durationSec: 2380, distanceM: 20_000, samples: [{ t: 0, power: 143 }] },
      { sport: "run", durationSec: 1260, distanceM: 5000 },
    ]);
  });

  it("reads a yard pool's lengths, with the rest at the wall left out of the time", async () => {
    const laps = [span(0, 25), span(25, 50), span(110, 140)];
    save("swim", Type.swimming, 140, {
      metadata: { HKLapLength: { quantity: 25, unit: "yd" } },
      events: laps.map((lap) => ({ type: Event.lap, ...lap })),
    });
    measure("SwimmingStrokeCount", 10, span(0, 25));
    measure("SwimmingStrokeCount", 12, span(25, 50));
    const [swim] = await legs();
    expect(swim).toMatchObject({ durationSec: 80, poolLengthM: 22.86 });
    expect(swim?.lengths).toEqual([
      { t: 0, sec: 25, strokes: 10 },
      { t: 25, sec: 25, strokes: 12 },
      { t: 50, sec: 60, rest: true },
      { t: 110, sec: 30, strokes: 0 },
    ]);
  });
});

it("counts steps by the phone's own days, across a clock change", async () => {
  measure("StepCount", 40, { ...at("2027-03-26T23:55:00+01:00"), endDate: new Date("2027-03-26T23:05:00Z") });
  measure("StepCount", 1000, at("2027-03-27T00:51:00+01:00"));
  measure("StepCount", 500, at("2027-03-27T23:30:00+01:00"));
  measure("StepCount", 700, at("2027-03-29T00:20:00+02:00"));
  measure("RestingHeartRate", 51.6, at("2027-03-29T06:00:00+02:00"));
  expect(await source.readDays("2027-03-27", "2027-03-29")).toEqual([
    { date: "2027-03-27", steps: 1500, restHr: null },
    { date: "2027-03-29", steps: 700, restHr: 52 },
  ]);
});
