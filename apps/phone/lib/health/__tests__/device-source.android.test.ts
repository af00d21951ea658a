import { deviceSource as source } from "../device-source.android";
import {
  ExerciseSegmentType as Segment,
  ExerciseType as Type,
  insert,
  remove,
  reset,
  SdkAvailabilityStatus,
  store,
} from "./fake-health-connect";

jest.mock("react-native-health-connect", () => require("./fake-health-connect"));
jest.mock("expo-localization", () => ({ getCalendars: () => [{ timeZone: "Europe/Stockholm" }] }));

const SINCE = new Date("2027-02-01T00:00:00Z");
const START = Date.parse("2027-03-01T07:00:00Z");
const time = (sec: number) => new Date(START + sec * 1000).toISOString();
const span = (from: number, to: number) => ({ startTime: time(from), endTime: time(to) });
const segment = (segmentType: number, from: number, to: number) => ({ segmentType, ...span(from, to) });

function save(id: string, exerciseType: number, seconds: number, more: object = {}) {
  const metadata = { id, dataOrigin: "watch" };
  insert({ recordType: "ExerciseSession", exerciseType, metadata, ...span(0, seconds), ...more });
}

function measure(
  recordType: string,
  fields: ReturnType<typeof span> & Record<string, unknown>,
  app = "watch",
) {
  insert({ recordType, metadata: { id: recordType, dataOrigin: app }, ...fields });
}

const legs = async () => (await source.readWorkouts(SINCE, undefined)).workouts.flatMap((one) => one.legs);

beforeEach(async () => {
  jest.useFakeTimers({ now: new Date("2027-03-02T11:00:00Z") });
  reset();
  await source.requestAccess();
});

describe("access", () => {
  it("is unavailable without Health Connect", async () => {
    store.status = SdkAvailabilityStatus.SDK_UNAVAILABLE_PROVIDER_UPDATE_REQUIRED;
    await source.requestAccess();
    expect(await source.checkAccess()).toBe("unavailable");
  });

  it("is denied when nothing that can be shown was granted", async () => {
    store.granted = ["Speed"];
    expect(await source.checkAccess()).toBe("denied");
  });

  it("reads just the types that were granted", async () => {
    save("ride", Type.BIKING, 3600);
    measure("Steps", { ...span(0, 60), amount: 100 });
    store.granted = ["ExerciseSession"];
    expect(await legs()).toMatchObject([{ sport: "bike", durationSec: 3600 }]);
    expect(await source.readDays("2027-03-01", "2027-03-01")).toEqual([]);

    store.granted = ["Steps"];
    expect(await source.checkAccess()).toBe("granted");
    expect(await source.readWorkouts(SINCE, undefined)).toEqual({ workouts: [], deletedIds: [] });
    expect(await source.readDays("2027-03-01", "2027-03-01")).toHaveLength(1);
  });
});

describe("workouts", () => {
  it("pages through the first read and through the changes", async () => {
    save("old", Type.RUNNING, 0, span(-90 * 86_400, -89 * 86_400));
    for (let index = 0; index < 25; index++) save(`first-${index}`, Type.RUNNING, 1800);
    const first = await source.readWorkouts(SINCE, undefined);
    expect(first.workouts).toHaveLength(25);

    for (let index = 0; index < 25; index++) save(`later-${index}`, Type.RUNNING, 1800);
    remove("first-3");
    remove("later-3");
    const second = await source.readWorkouts(SINCE, first.cursor);
    expect(second.workouts).toHaveLength(24);
    expect(second.deletedIds).toEqual(["first-3", "later-3"]);
    expect((await source.readWorkouts(SINCE, second.cursor)).workouts).toEqual([]);
  });

  it.each([0, 25])(
    "keeps a workout that is deleted and saved again under one id, %d changes later",
    async (between) => {
      save("run", Type.RUNNING, 1800);
      const { cursor } = await source.readWorkouts(SINCE, undefined);
      remove("run");
      for (let index = 0; index < between; index++) remove(`other-${index}`);
      save("run", Type.RUNNING, 2400);
      const { workouts, deletedIds } = await source.readWorkouts(SINCE, cursor);
      expect(workouts).toMatchObject([{ id: "run", legs: [{ durationSec: 2400 }] }]);
      expect(deletedIds).not.toContain("run");
    },
  );

  it.each([
    [null, 2, "run", "other"],
    [null, 2, "xcski", "xcski"],
    [null, 6, "xcski", "other"],
    ["Alpine skiing", 2, "xcski", "other"],
    ["Cross-country skiing", 6, "run", "xcski"],
  ] as const)(
    "skiing titled %s, of %d hours, by one who trains %s, is %s",
    async (title, hours, trains, sport) => {
      save("ski", Type.SKIING, hours * 3600, { title });
      expect((await source.readWorkouts(SINCE, undefined, [trains])).workouts).toMatchObject([
        { legs: [{ sport }] },
      ]);
    },
  );

  it("does not miss a workout that is saved during the first read", async () => {
    store.afterRead = () => {
      store.afterRead = () => undefined;
      save("meanwhile", Type.RUNNING, 1800);
    };
    const { cursor } = await source.readWorkouts(SINCE, undefined);
    expect((await source.readWorkouts(SINCE, cursor)).workouts).toMatchObject([{ id: "meanwhile" }]);
  });

  it("reads the whole window again when its token has expired", async () => {
    const { cursor } = await source.readWorkouts(SINCE, undefined);
    save("run", Type.RUNNING, 1800);
    store.tokensExpired = true;
    expect((await source.readWorkouts(SINCE, cursor)).workouts).toMatchObject([{ id: "run" }]);
  });

  it("leaves out a missing heart rate or distance, rather than sending zero", async () => {
    save("run", Type.RUNNING, 1800);
    expect(await legs()).toMatchObject([{ samples: [], distanceM: undefined }]);
  });

  it("takes time and heart rate from the moving part, and distance from the recording app", async () => {
    save("run", Type.RUNNING, 3000, { segments: [segment(Segment.PAUSE, 600, 1800)] });
    for (let sec = -30; sec < 3000; sec += 60) {
      const beatsPerMinute = sec < 570 ? 140 : sec < 1770 ? 80 : 155;
      measure("HeartRate", { ...span(sec, sec + 60), samples: [{ time: time(sec + 30), beatsPerMinute }] });
    }
    measure("Distance", { ...span(0, 3000), amount: 6000 });
    measure("Distance", { ...span(0, 3000), amount: 5200 }, "phone");
    const samples = [...Array(10).fill({ hr: 140 }), ...Array(20).fill({ hr: 155 })];
    expect(await legs()).toMatchObject([{ durationSec: 1800, samples, distanceM: 6000 }]);
  });

  it("splits a session of several sports into legs", async () => {
    const segments = [
      segment(Segment.SWIMMING_OPEN_WATER, 0, 700),
      segment(Segment.BIKING, 820, 2000),
      segment(Segment.PAUSE, 2000, 2100),
      segment(Segment.BIKING, 2100, 3200),
      segment(Segment.RUNNING, 3290, 4550),
    ];
    save("race", Type.OTHER_WORKOUT, 4550, { segments });
    expect(await legs()).toMatchObject([
      { sport: "swim", durationSec: 700 },
      { sport: "bike", durationSec: 2280 },
      { sport: "run", durationSec: 1260 },
    ]);
  });

  it("takes laps as lengths only when they are one pool long", async () => {
    const laps = (inMeters: number) =>
      [span(0, 30), span(50, 80)].map((lap) => ({ ...lap, length: { inMeters } }));
    save("lengths", Type.SWIMMING_POOL, 80, { laps: laps(25) });
    save("sets", Type.SWIMMING_POOL, 80, { laps: laps(100) });
    expect(await legs()).toMatchObject([
      { poolLengthM: 25, durationSec: 60, distanceM: 50 },
      { lengths: undefined, durationSec: 80 },
    ]);
  });
});

describe("days", () => {
  const local = (start: string, end: string) => ({ startTime: `${start}+01:00`, endTime: `${end}+01:00` });

  it("keeps a walk at 00:51 on its local day", async () => {
    measure("Steps", { ...local("2027-03-02T00:51", "2027-03-02T01:21"), amount: 3000 });
    expect(await source.readDays("2027-03-01", "2027-03-02")).toEqual([
      { date: "2027-03-02", steps: 3000, restHr: null },
    ]);
  });

  it("counts all of a record that spans the whole of today", async () => {
    measure("Steps", { ...local("2027-03-02T00:00", "2027-03-03T00:00"), amount: 8000 });
    measure("RestingHeartRate", { ...local("2027-03-02T06:00", "2027-03-02T06:01"), amount: 49 });
    expect(await source.readDays("2027-03-02", "2027-03-02")).toEqual([
      { date: "2027-03-02", steps: 8000, restHr: 49 },
    ]);
  });
});
