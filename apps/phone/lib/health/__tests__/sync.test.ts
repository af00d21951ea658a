import AsyncStorage from "@react-native-async-storage/async-storage";
import { daysBetween, recordingSchema } from "@tlp/core";

import { sendQueuedWrites } from "@/lib/outbox";
import { forgetDeletedAccount } from "@/lib/session";
import { aCompletedWorkout, aUser, idOf } from "@/testing/examples";
import { type FakeApi, signedInApi } from "@/testing/fake-api";

import { healthSource, syncHealth, turnOffHealthSync, turnOnHealthSync, useHealthState } from "..";
import { HealthLockedError, type Leg, type WorkoutChanges } from "../health-source";
import { localSource } from "../local-source";

const DAY_MS = 86_400_000;
const checkAccess = jest.spyOn(healthSource, "checkAccess");
const readWorkouts = jest.spyOn(healthSource, "readWorkouts");
const readDays = jest.spyOn(healthSource, "readDays");

const ok = { ok: true } as const;
const signIn = (user = aUser()) =>
  signedInApi({ logWorkout: aCompletedWorkout(), withdrawImports: ok, saveDailyHealth: ok }, user);
const aLeg = (more: Partial<Leg> = {}): Leg => ({
  sport: "run",
  start: new Date(Date.now() - DAY_MS).toISOString(),
  durationSec: 1800,
  ...more,
});
const storeHolds = (changes: Partial<WorkoutChanges>) =>
  readWorkouts.mockResolvedValue({ workouts: [], deletedIds: [], cursor: "next", ...changes });
const lastCursor = () => readWorkouts.mock.lastCall?.[1];

async function sent(api: FakeApi) {
  await sendQueuedWrites();
  return api.inputsOf("logWorkout").map(({ body }) => body);
}

beforeEach(() => {
  checkAccess.mockReset().mockResolvedValue("granted");
  readWorkouts.mockReset().mockImplementation(localSource.readWorkouts);
  readDays.mockReset().mockImplementation(localSource.readDays);
});

it("reads nothing until asked, then 30 days, then only what is new", async () => {
  const api = await signIn();
  await syncHealth();
  expect(checkAccess).not.toHaveBeenCalled();

  await turnOnHealthSync();
  await syncHealth();
  const recordings = await sent(api);
  expect(recordings.map((one) => recordingSchema.parse(one).sport)).toEqual(["bike", "swim", "run"]);
  expect(Math.round((Date.now() - +readWorkouts.mock.calls[0]![0]) / DAY_MS)).toBe(30);
  expect(readDays.mock.calls.map(([from, to]) => daysBetween(from, to) + 1)).toEqual([30, 8]);

  await turnOffHealthSync();
  await syncHealth();
  expect(readWorkouts).toHaveBeenCalledTimes(2);
});

it("leaves no gap after months without opening the app", async () => {
  await signIn();
  await turnOnHealthSync();
  const firstSync = Date.now();
  jest.useFakeTimers({ now: firstSync + 100 * DAY_MS, advanceTimers: true });
  await syncHealth();
  jest.useRealTimers();
  expect(+readWorkouts.mock.lastCall![0]).toBeLessThan(firstSync);
  expect(daysBetween(...readDays.mock.lastCall!)).toBeGreaterThan(100);
});

it("sends both records of a workout that phone and watch each saved, for the server to join", async () => {
  const api = await signIn();
  const watchId = idOf(7).toUpperCase();
  storeHolds({ workouts: [watchId, "phone"].map((id) => ({ id, legs: [aLeg()] })) });
  await turnOnHealthSync();
  expect(await sent(api)).toMatchObject([{ id: idOf(7), sourceId: watchId }, { sourceId: "phone" }]);
});

it("keeps the old cursor until the data is stored", async () => {
  const api = await signIn();
  storeHolds({ workouts: [{ id: "run", legs: [aLeg()] }] });
  const multiSet = jest.mocked(AsyncStorage.multiSet);
  const store = multiSet.getMockImplementation()!;
  multiSet.mockImplementation(async (pairs) => {
    if (pairs.some(([key]) => key.includes("outbox"))) throw new Error("The disk is full.");
    return store(pairs);
  });
  await turnOnHealthSync();
  multiSet.mockImplementation(store);
  expect(useHealthState.getState().failure).toBe("failed");

  await syncHealth();
  expect(lastCursor()).toBeUndefined();
  expect(await sent(api)).toHaveLength(1);
});

it("stays on through a locked phone, and goes on from the same place", async () => {
  await signIn();
  storeHolds({});
  await turnOnHealthSync();
  checkAccess.mockRejectedValueOnce(new HealthLockedError());
  await syncHealth();
  expect(useHealthState.getState()).toMatchObject({ failure: "locked", saved: { access: "granted" } });
  await syncHealth();
  expect(useHealthState.getState().failure).toBeUndefined();
  expect(lastCursor()).toBe("next");
});

it("goes on from a cursor as the first release stored it", async () => {
  const user = aUser();
  const api = await signIn(user);
  await AsyncStorage.setItem(
    `health/${user.id}`,
    '{"version":1,"wanted":true,"legCounts":{"race":2},"access":"granted","cursor":"released","syncedAt":"2027-01-05T07:00:00.000Z"}',
  );
  storeHolds({ deletedIds: ["race"], workouts: [{ id: "run", legs: [aLeg()] }] });
  await syncHealth();
  expect(lastCursor()).toBe("released");
  expect(await sent(api)).toMatchObject([{ sourceId: "run" }]);
  expect(api.inputsOf("withdrawImports")).toEqual([{ body: { sourceIds: ["race", "race/1"] } }]);
});

it("stores nothing for an account that is deleted during a sync", async () => {
  const user = aUser();
  await signIn(user);
  checkAccess.mockImplementationOnce(async () => {
    await forgetDeletedAccount(user.id);
    return "granted";
  });
  await turnOnHealthSync();
  expect(await AsyncStorage.getItem(`health/${user.id}`)).toBeNull();
});

it("withdraws every leg of a deleted triathlon, before its replacement is sent", async () => {
  const api = await signIn();
  storeHolds({ workouts: [{ id: "race", legs: [aLeg(), aLeg(), aLeg()] }] });
  await turnOnHealthSync();
  storeHolds({ deletedIds: ["race"], workouts: [{ id: "edited", legs: [aLeg()] }] });
  await syncHealth();
  await sendQueuedWrites();
  const writes = api.calls.filter(({ name }) => name === "withdrawImports" || name === "logWorkout");
  expect(writes.slice(3).map(({ input }) => input.body)).toMatchObject([
    { sourceIds: ["race", "race/1", "race/2"] },
    { sourceId: "edited" },
  ]);
});

it("gives another account neither the first one's choice nor what was being read for it", async () => {
  await signIn();
  let other: FakeApi | undefined;
  readWorkouts.mockImplementationOnce(async (since) => {
    other = await signIn(aUser({ id: idOf(9) }));
    return localSource.readWorkouts(since, undefined);
  });
  await turnOnHealthSync();
  await syncHealth();
  expect(await sent(other!)).toEqual([]);
  expect(useHealthState.getState()).toMatchObject({ saved: { wanted: false }, failure: undefined });
});
