import { expect, test } from "vitest";

import { announceSession } from "../session";
import { watchWorkoutOf } from "../watch-workout";
import firstRelease from "./fixtures/watch-storage-1.json";
import { createRig, recordingOf, settle, snapshotWith } from "./rig";

const ride = recordingOf(1, 0.5);

async function pairedRig() {
  const rig = createRig();
  await rig.startWatch();
  rig.startPhone("anna", snapshotWith(4000));
  await settle();
  return rig;
}

test("the phone learns that its snapshot is on the watch, which keeps it through a restart", async () => {
  const rig = await pairedRig();
  expect(rig.delivered).toEqual(snapshotWith(4000));

  rig.phone.close();
  await rig.startWatch();
  expect(rig.holdings).toEqual({ account: "anna", snapshot: snapshotWith(4000), queue: [] });
});

test("a watch that was reset gets the snapshot again", async () => {
  const rig = await pairedRig();
  rig.watchItems.clear();
  await rig.startWatch();
  await settle();
  expect(rig.holdings.snapshot).toEqual(snapshotWith(4000));
});

test("a late copy of an older snapshot does not replace the newer one", async () => {
  const rig = await pairedRig();
  const heard: string[] = [];
  const stopHearing = rig.link.watch.listen((text) => heard.push(text));
  rig.phone.publish(snapshotWith(5000));
  await settle();
  stopHearing();

  rig.clock += 1000;
  rig.phone.publish(snapshotWith(6000));
  await settle();
  heard.forEach((text) => rig.link.phone.send(text));
  await settle();
  expect(rig.holdings.snapshot).toEqual(snapshotWith(6000));
});

test("snapshots still arrive after the clock is set back", async () => {
  const rig = await pairedRig();
  rig.clock -= 86_400_000;
  rig.startPhone("anna", snapshotWith(5000));
  await settle();
  expect(rig.holdings.snapshot).toEqual(snapshotWith(5000));
});

test("a workout waits for the account that it was recorded for", async () => {
  const rig = await pairedRig();
  const heardByPhone: string[] = [];
  rig.link.phone.listen((text) => heardByPhone.push(text));

  rig.startPhone("ben");
  await settle();
  await rig.watch.save(ride, "anna");
  await settle();
  expect(rig.received).toEqual([]);
  expect(heardByPhone.join()).not.toContain("avgHr");

  rig.startPhone("anna");
  await settle();
  expect(rig.received).toEqual([{ account: "anna", recording: ride }]);
  expect(rig.holdings.queue).toEqual([]);
});

test("a workout from before the first pairing goes to the first account", async () => {
  const rig = createRig();
  await rig.startWatch();
  await rig.watch.save(ride, null);
  rig.startPhone("anna");
  await settle();
  expect(rig.received).toEqual([{ account: "anna", recording: ride }]);
});

test("a sign-out clears the athlete's data from the watch, and later workouts are still theirs", async () => {
  const rig = await pairedRig();
  announceSession(rig.link.phone, null).close();
  rig.phone.close();
  await settle();
  expect(rig.holdings).toMatchObject({ account: "anna", snapshot: null });
  expect([...rig.watchItems.values()].join()).not.toContain("restHr");

  await rig.watch.save(ride, rig.holdings.account);
  rig.startPhone("ben");
  await settle();
  expect(rig.received).toEqual([]);
});

test.each([null, "ben"])(
  "a watch that missed a sign-out forgets the athlete once it hears of %s",
  async (next) => {
    const rig = await pairedRig();
    rig.watch.close();
    rig.phone.close();
    announceSession(rig.link.phone, next);
    await settle();

    await rig.startWatch();
    await settle();
    expect([...rig.watchItems.values()].join()).not.toContain("restHr");
  },
);

test("a late notice of a sign-out does not leave the watch empty", async () => {
  const rig = await pairedRig();
  announceSession(rig.link.phone, null).close();
  await settle();
  expect(rig.holdings.snapshot).toEqual(snapshotWith(4000));
});

test("the next athlete can claim a workout saved after a sign-out, and only delete one from before", async () => {
  const rig = await pairedRig();
  rig.phone.close();
  await rig.watch.save(ride, "anna");
  announceSession(rig.link.phone, null).close();
  await settle();
  const later = recordingOf(2, 0.5);
  await rig.watch.save(later, "anna", true);

  await rig.startWatch();
  rig.startPhone("ben");
  await settle();
  await rig.watch.claimSignedOut();
  await settle();
  expect(rig.received).toEqual([{ account: "ben", recording: later }]);
  expect(rig.holdings.queue).toMatchObject([{ account: "anna" }]);

  rig.watch.deleteOthersWorkouts();
  await rig.startWatch();
  expect(rig.holdings.queue).toEqual([]);
});

test("the watch's log reaches the phone", async () => {
  const rig = await pairedRig();
  rig.watchLog.write("sensors not started");
  rig.phone.greet();
  await settle();
  expect(rig.phoneLog).toEqual([expect.stringContaining("sensors not started")]);
});

test("the watch keeps a workout that the phone could not store", async () => {
  const rig = await pairedRig();
  rig.phoneDiskFull = true;
  await rig.watch.save(ride, "anna");
  await settle();
  expect(rig.holdings.queue).toHaveLength(1);
  expect(rig.phoneLog).toEqual(["watch workout not stored"]);

  rig.phoneDiskFull = false;
  rig.watch.retry();
  await settle();
  expect(rig.received).toHaveLength(1);
  expect(rig.holdings.queue).toEqual([]);
});

test("a damaged chunk is fetched again", async () => {
  const rig = createRig();
  const { send } = rig.link.watch;
  rig.link.watch.send = (text) => send(text.replace("8.25", "9.25"));
  await rig.startWatch();
  rig.startPhone("anna");
  await rig.watch.save(ride, "anna");
  await settle();
  expect(rig.received).toEqual([]);

  rig.link.watch.send = send;
  rig.watch.retry();
  await settle();
  expect(rig.received).toEqual([{ account: "anna", recording: ride }]);
});

test("another version of the protocol is reported, and noise is ignored", async () => {
  const rig = await pairedRig();
  for (const noise of ["", "{", "null", '{"version":2,"message":{"type":"offer"}}'])
    rig.link.watch.send(noise);
  await settle();
  expect(rig.versionMatches).toBe(true);

  rig.link.watch.send('{"version":1,"message":{"type":"hello"}}');
  await settle();
  expect(rig.versionMatches).toBe(false);
});

test("a queue that the first release wrote is delivered whole", async () => {
  const rig = createRig(undefined, new Map(Object.entries(firstRelease)));
  await rig.startWatch();
  expect(rig.holdings.snapshot).toEqual(snapshotWith(4000));

  rig.startPhone("anna");
  await settle();
  expect(rig.received).toEqual([
    { account: "anna", recording: { ...recordingOf(1, 0.05), plannedId: recordingOf(9, 0).id } },
    { account: "anna", recording: recordingOf(2, 0.025) },
  ]);
});

const swim = {
  id: "swim",
  date: "2027-01-06",
  sport: "swim",
  durationMin: 30,
  guidance: "pace",
  template: "endurance",
  kind: "endurance",
  reason: "endurance",
  phase: "base",
  state: "planned",
  targetLoad: 30,
  poolUnit: "m",
} as const;
const thresholds = { thresholdHr: 170, swimPaceSecPer100m: 100, defaultGuidance: "pace" } as const;

test("intervals become steps in the athlete's own figures, with rests between", () => {
  const repeat = {
    type: "work",
    durationSec: 200,
    zoneLow: 0.8,
    zoneHigh: 1,
    restSec: 20,
    distance: 200,
  } as const;
  expect(watchWorkoutOf({ ...swim, intervals: [repeat] }, "Swim", thresholds).steps).toEqual([
    { type: "work", durationSec: 200, distance: 200, target: { guidance: "pace", low: 1250, high: 1000 } },
    { type: "rest", durationSec: 20 },
  ]);
});

test("a workout without intervals is one steady step", () => {
  expect(watchWorkoutOf({ ...swim, intervals: [] }, "Swim", thresholds).steps).toEqual([
    { type: "endurance", durationSec: 1800 },
  ]);
});

test("a walk stays a walk without its targets", () => {
  const stroll = { type: "endurance", durationSec: 1800, zoneLow: 0.6, zoneHigh: 0.7, walk: true } as const;
  expect(watchWorkoutOf({ ...swim, sport: "run", intervals: [stroll] }, "Brisk walk").steps).toEqual([
    { type: "endurance", durationSec: 1800, walk: true },
  ]);
});
