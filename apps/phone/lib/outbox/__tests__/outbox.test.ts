import AsyncStorage from "@react-native-async-storage/async-storage";
import NetInfo, { type NetInfoState } from "@react-native-community/netinfo";
import { AppState } from "react-native";

import { catchUpOnReturn } from "@/lib/reconnect";
import { aCompletedWorkout, aPlan, idOf } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";

import { discardWrite, enqueue, retryWrite, sendQueuedWrites } from "..";
import { useQueue } from "../queue";
import { acceptsLogs, logRun, restartApp, sentIds, storedKeys } from "./support";

const queue = () => useQueue.getState();
const settle = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

beforeEach(() => void jest.useFakeTimers({ now: Date.parse("2027-01-06T12:00:00Z") }));
afterEach(() => void jest.useRealTimers());

test("writes made offline wait, outlive a restart days later, and are sent once and in order", async () => {
  const api = await signedInApi({ ...acceptsLogs, changeWorkout: aPlan() });
  api.offline = true;
  await logRun(11);
  await enqueue("changeWorkout", { params: { id: idOf(100) }, body: { state: "skipped" } });
  await logRun(10);
  await settle();
  expect(queue().waiting).toHaveLength(3);

  jest.setSystemTime(Date.now() + 40 * 86_400_000);
  api.offline = false;
  await restartApp();
  await Promise.all([sendQueuedWrites(), sendQueuedWrites()]);

  expect(api.calls.map(({ name }) => name)).toEqual(["logWorkout", "changeWorkout", "logWorkout"]);
  expect(sentIds(api)).toEqual([idOf(11), idOf(10)]);
  expect(await storedKeys("outbox/")).toEqual([]);
});

test("a write that is under way when the app ends is sent again, with the same id", async () => {
  const api = await signedInApi({ logWorkout: () => new Promise(() => {}) });
  await logRun(10);
  await settle();
  api.on(acceptsLogs);
  await restartApp();
  await settle(20_000);

  expect(sentIds(api)).toEqual([idOf(10), idOf(10)]);
  expect(queue().waiting).toEqual([]);
});

test("a move that is sent after midnight says on which day it was made", async () => {
  jest.setSystemTime(Date.parse("2027-01-06T23:50:00Z"));
  const api = await signedInApi({ changeWorkout: aPlan() });
  api.offline = true;
  await enqueue("changeWorkout", { params: { id: idOf(100) }, body: { date: "2027-01-06" } });
  await settle(20 * 60_000);
  api.offline = false;
  await sendQueuedWrites();
  expect(api.inputsOf("changeWorkout")[0]?.body).toEqual({ date: "2027-01-06", madeOn: "2027-01-06" });
});

test("the order holds when the clock is set back", async () => {
  const api = await signedInApi(acceptsLogs);
  api.offline = true;
  await logRun(10);
  jest.setSystemTime(Date.now() - 3_600_000);
  await logRun(11);
  await settle();
  api.offline = false;
  await restartApp();
  await settle();
  expect(sentIds(api)).toEqual([idOf(10), idOf(11)]);
});

describe("writes restored with no network", () => {
  const networkSays = (isConnected: boolean) =>
    jest.mocked(NetInfo.addEventListener).mock.lastCall![0]({ isConnected } as NetInfoState);
  const comeToForeground = () => jest.mocked(AppState.addEventListener).mock.lastCall![1]("active");

  test.each([
    ["on reconnecting", () => networkSays(true)],
    ["in the foreground", comeToForeground],
  ])("are sent %s, without waiting for a retry", async (_, comeBack) => {
    const api = await signedInApi(acceptsLogs);
    const stop = catchUpOnReturn();
    api.offline = true;
    networkSays(false);
    await logRun(10);
    await restartApp();
    await settle();

    api.offline = false;
    comeBack();
    await settle();
    stop();
    expect(sentIds(api)).toEqual([idOf(10)]);
  });
});

test("a server that is down is asked ever more seldom, and never given up on", async () => {
  const api = await signedInApi({ logWorkout: () => Promise.reject(refusal(503, "unavailable")) });
  await logRun(10);
  await settle(10 * 60_000);
  expect(api.calls.length).toBeGreaterThan(10);
  expect(api.calls.length).toBeLessThan(27);
  expect(queue().refused).toEqual([]);

  api.on(acceptsLogs);
  await settle(60_000);
  expect(queue().waiting).toEqual([]);
});

describe("a refused write", () => {
  async function refuseFirstOfTwo(status = 400) {
    const api = await signedInApi({
      logWorkout: ({ body }) =>
        body.id === idOf(10) ? Promise.reject(refusal(status, "no", "Not that one.")) : aCompletedWorkout(),
    });
    await logRun(10);
    await logRun(11);
    await settle(60_000);
    return api;
  }

  test("lets the rest pass, and is still there after a restart without being sent again", async () => {
    const api = await refuseFirstOfTwo();
    await restartApp();
    await settle();
    expect(sentIds(api)).toEqual([idOf(10), idOf(11)]);
    expect(queue()).toMatchObject({ waiting: [], refused: [{ refusal: { message: "Not that one." } }] });
  });

  test("includes one that keeps crashing the server", async () => {
    const api = await refuseFirstOfTwo(500);
    expect(sentIds(api)).toEqual([10, 10, 10, 10, 10, 11].map(idOf));
    expect(queue().refused).toHaveLength(1);
  });

  test("can be tried again", async () => {
    const api = await refuseFirstOfTwo();
    api.on(acceptsLogs);
    await retryWrite(queue().refused[0]!);
    await settle();
    expect(sentIds(api)).toEqual([10, 11, 10].map(idOf));
    expect(await storedKeys("outbox/")).toEqual([]);
  });

  test("can be discarded", async () => {
    await refuseFirstOfTwo();
    await discardWrite(queue().refused[0]!);
    expect(queue().refused).toEqual([]);
    expect(await storedKeys("outbox/")).toEqual([]);
  });
});

test("an import of a deleted workout, and a deletion of what is gone, need no one's attention", async () => {
  await signedInApi({
    logWorkout: () => Promise.reject(refusal(410, "workout_deleted")),
    deleteWorkout: () => Promise.reject(refusal(404, "not_found")),
  });
  await logRun(10, "health");
  await enqueue("deleteWorkout", { params: { id: idOf(100) } });
  await settle();
  expect(queue()).toMatchObject({ waiting: [], refused: [] });
});

test("input that the server would refuse is shown at once, and never sent", async () => {
  const api = await signedInApi();
  await enqueue("changeWorkout", { params: { id: idOf(100) }, body: { durationMin: 601 } });
  await settle();
  expect(queue().refused[0]?.refusal?.message).toBe("Enter a whole number from 1 to 600 min.");
  expect(api.calls).toEqual([]);
});

test("a write that the phone cannot store is rejected, and the next one is taken", async () => {
  const api = await signedInApi(acceptsLogs);
  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error("The disk is full."));
  await expect(logRun(10)).rejects.toThrow("full");
  await logRun(11);
  await settle();
  expect(sentIds(api)).toEqual([idOf(11)]);
});

test("a ten-hour recording outlives a restart whole", async () => {
  const api = await signedInApi(acceptsLogs);
  const samples = Array.from({ length: 36_000 }, (_, t) => ({
    t,
    hr: 140,
    power: 212,
    speed: 8.253,
    cadence: 88,
  }));
  api.offline = true;
  await enqueue("logWorkout", {
    body: {
      id: idOf(10),
      source: "watch",
      sport: "bike",
      start: "2027-01-04T07:00:00Z",
      durationSec: 36_000,
      samples,
    },
  });
  await settle();
  api.offline = false;
  await restartApp();
  await settle();

  expect(JSON.stringify(api.inputsOf("logWorkout")[0]?.body.samples) === JSON.stringify(samples)).toBe(true);
  expect(await storedKeys("outbox/")).toEqual([]);
});
