import {
  changeRecord,
  type CompletedWorkout,
  type DailyHealth,
  type RecordChange,
  recordingSchema,
  type RecordSetting,
  summaryOf,
} from "@tlp/core";
import { Settings } from "luxon";

import type { enqueue } from "@/lib/outbox";
import { idOf } from "@/testing/examples";

import { importChanges, type Progress } from "../import-changes";
import { androidPhone, iPhone, saveMeanHeartRate, type WorkoutType } from "./phones";

jest.mock("@kingstinct/react-native-healthkit", () => require("./fake-healthkit"));
jest.mock("react-native-health-connect", () => require("./fake-health-connect"));
jest.mock("expo-localization", () => ({ getCalendars: () => [{ timeZone: mockPhone.system.zone }] }));

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const START = Date.parse("2027-03-01T07:00:00Z");
const ID = idOf(7);
const ESTIMATED_HOUR = 42;

const SETTING: RecordSetting = {
  timeZone: "Europe/Stockholm",
  today: "2027-03-31",
  restHr: 50,
  maxHr: 190,
  planned: [],
  thresholds: [
    {
      id: idOf(1),
      from: "2027-01-01T00:00:00.000Z",
      date: "2027-01-01",
      thresholdHr: 170,
      ftpW: 250,
      thresholdPaceSecPerKm: null,
      swimPaceSecPer100m: null,
      defaultGuidance: "power",
      guidanceBySport: {},
      thresholdHrBySport: {},
    },
  ],
};

let mockPhone = iPhone;
let progress: Progress;
let workouts: CompletedWorkout[];
let days: DailyHealth[];
let uploads: number;

function apply(change: RecordChange) {
  workouts = changeRecord(workouts, change, SETTING).workouts;
}

const store = (async (name: string, { body }: { body: { sourceIds: string[]; days: DailyHealth[] } }) => {
  if (name === "saveDailyHealth") days = body.days;
  if (name === "withdrawImports") apply({ kind: "withdraw", sourceIds: body.sourceIds });
  if (name !== "logWorkout") return;
  uploads++;
  apply({ kind: "add", records: [summaryOf(recordingSchema.parse(body))] });
}) as unknown as typeof enqueue;

/** Syncs so many hours after the workout began, and gives the loads in the athlete's record. */
async function syncAfter(hours: number) {
  jest.setSystemTime(START + hours * HOUR);
  const kept = await importChanges(mockPhone.source, progress, store, { now: new Date(), sports: ["run"] });
  progress = JSON.parse(JSON.stringify(kept));
  return workouts.map(({ load }) => Math.round(load));
}

const train = (type: WorkoutType, minutes = 60) => mockPhone.save(ID, type, START, START + minutes * MINUTE);

function pulse(bpm: number, { from = 0, to = 60, everySec = 10, app = "watch" } = {}) {
  for (let at = from * MINUTE; at < to * MINUTE; at += everySec * 1000)
    mockPhone.measure("hr", bpm, START + at, app);
}

async function pickUp(phone: typeof iPhone) {
  jest.useFakeTimers();
  [mockPhone, progress, workouts, days, uploads] = [phone, { legCounts: {} }, [], [], 0];
  phone.reset();
  // As in Hermes, JavaScript's own zone stays the one that the app started in.
  Settings.defaultZone = phone.system.zone;
  await phone.source.requestAccess();
}

describe.each([iPhone, androidPhone])("$name", (phone) => {
  beforeEach(() => pickUp(phone));

  it.each([5, 60])("scores an hour at 153, read every %d s, as 81", async (everySec) => {
    train("run");
    pulse(153, { everySec });
    expect(await syncAfter(2)).toEqual([81]);
  });

  it.each([3600, 600])("takes a stray heart rate every %d s for no reading", async (everySec) => {
    train("run");
    pulse(102, { everySec });
    expect(await syncAfter(2)).toEqual([ESTIMATED_HOUR]);
  });

  it("scores a ride with one stray power sample by its heart rate", async () => {
    train("ride");
    pulse(153);
    phone.measure("power", 90, START, "watch");
    expect(await syncAfter(2)).toEqual([81]);
  });

  it("takes the recording app's heart rate, however often another app measured", async () => {
    train("run");
    pulse(153);
    pulse(95, { app: "ring", everySec: 5 });
    expect(await syncAfter(2)).toEqual([81]);
  });

  it("takes the one app that covers the workout when the recording app does not", async () => {
    train("run");
    pulse(80, { to: 2 });
    pulse(95, { app: "ring", everySec: 300 });
    pulse(153, { app: "strap" });
    expect(await syncAfter(2)).toEqual([81]);
  });

  it("reads heart rate that arrives days late and in parts, and sends nothing in between", async () => {
    train("run");
    expect(await syncAfter(2)).toEqual([ESTIMATED_HOUR]);
    await syncAfter(5);
    pulse(136, { to: 40 });
    expect(await syncAfter(30)).toEqual([64]);
    pulse(170, { from: 40 });
    expect(await syncAfter(70)).toEqual([75]);
    await syncAfter(71);
    expect(uploads).toBe(3);
    expect(progress.awaited).toEqual([]);
  });

  it("looks for late heart rate once more after weeks away, and then stops", async () => {
    train("run");
    await syncAfter(2);
    pulse(153, { to: 45 });
    expect(await syncAfter(20 * 24)).toEqual([81]);
    expect(progress.awaited).toEqual([]);
  });

  it("does not bring back a deleted workout when its heart rate arrives", async () => {
    train("run");
    await syncAfter(2);
    phone.remove(ID);
    pulse(153);
    expect(await syncAfter(3)).toEqual([]);
    expect(await syncAfter(4)).toEqual([]);
  });

  it.each([
    ["walk", "walk", undefined],
    ["hike", "other", "Hiking"],
    ["strength", "other", expect.stringMatching(/^(Traditional s|S)trength training$/)],
    ["downhill", "other", expect.stringMatching(/^(Downhill s|S)kiing$/)],
    ["unnamed", "other", undefined],
    ["unknown", "other", undefined],
  ] as const)("keeps 45 minutes of %s at 110 as %s", async (type, sport, label) => {
    train(type, 45);
    pulse(110);
    expect(await syncAfter(2)).toEqual([31]);
    expect([workouts[0]?.sport, workouts[0]?.label ?? undefined]).toEqual([sport, label]);
  });

  it("leaves out a pastime", async () => {
    train("golf", 240);
    expect(await syncAfter(5)).toEqual([]);
  });

  it("counts steps by the days of the zone that the phone has travelled to", async () => {
    await syncAfter(0);
    phone.system.zone = "Asia/Tokyo";
    phone.countSteps(1000, Date.parse("2027-03-02T23:30+09:00"));
    phone.countSteps(3000, Date.parse("2027-03-03T06:00+09:00"));
    await syncAfter(39);
    expect(days).toMatchObject([
      { date: "2027-03-02", steps: 1000 },
      { date: "2027-03-03", steps: 3000 },
    ]);
  });
});

it.each([false, true])(
  "Health Connect keeps a workout that is deleted and saved again (a sync between: %s)",
  async (syncsBetween) => {
    await pickUp(androidPhone);
    train("run", 30);
    await syncAfter(2);
    androidPhone.remove(ID);
    if (syncsBetween) await syncAfter(3);
    train("run", 60);
    expect(await syncAfter(4)).toEqual([ESTIMATED_HOUR]);
  },
);

it.each([
  ["the workout", 0, 81],
  ["the whole day", 7, ESTIMATED_HOUR],
])("HealthKit's one mean heart rate for %s", async (_, hoursBeyond, load) => {
  await pickUp(iPhone);
  train("run");
  saveMeanHeartRate(153, START - hoursBeyond * HOUR, START + (1 + hoursBeyond) * HOUR);
  expect(await syncAfter(9)).toEqual([load]);
});
