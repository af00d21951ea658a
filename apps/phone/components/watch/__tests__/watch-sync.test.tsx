import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { type Recording, WatchEnd, type WatchHoldings, type WatchLink } from "@tlp/core";

import { settleWrite } from "@/lib/cache";
import { largeStorage } from "@/lib/large-storage";
import { log } from "@/lib/log";
import { enqueue, sendQueuedWrites } from "@/lib/outbox";
import { endSession } from "@/lib/session";
import { anEntitlement, FREE } from "@/testing/entitlements";
import { aCompletedWorkout, aPlan, aUser, aWorkout, idOf, inDays } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { renderScreen } from "@/testing/render";

import { SendToWatch, useWatchSession, useWatchSync } from "..";

jest.mock("@tlp/wear-link", () => {
  const link = require("@tlp/core").memoryLink();
  return { platformLink: () => link.phone, watchSide: link.watch };
});
const { watchSide } = require("@tlp/wear-link") as { watchSide: WatchLink };

const run = aWorkout({
  date: inDays(0),
  sport: "run",
  durationMin: 30,
  guidance: "hr",
  intervals: [{ type: "endurance", durationSec: 1800, zoneLow: 0.8, zoneHigh: 0.9 }],
});
const recording: Recording = {
  id: idOf(77),
  source: "watch",
  plannedId: run.id,
  sport: "run",
  start: new Date().toISOString(),
  durationSec: 1800,
  avgHr: 145,
};

function Phone({ workout = run }) {
  useWatchSession();
  useWatchSync();
  return <SendToWatch workout={workout} />;
}

async function openPhone({ withTargets = false, workout = run } = {}) {
  const api = await signedInApi(
    {
      getPlan: aPlan({ workouts: [workout] }),
      getEntitlement: withTargets ? anEntitlement("pt_basic") : FREE,
      listDailyHealth: [{ date: inDays(0), steps: 8421, restHr: 52 }],
      listCompleted: { items: [], nextCursor: null },
      logWorkout: aCompletedWorkout({ id: recording.id }),
    },
    aUser({ thresholdHr: 170 }),
  );
  renderScreen(<Phone workout={workout} />);
  return api;
}

let watch: WatchEnd;
let held: WatchHoldings;

const openWatch = () =>
  act(async () => {
    watch = await WatchEnd.open({
      link: watchSide,
      storage: AsyncStorage,
      now: Date.now,
      log,
      onChange: (holdings) => (held = holdings),
    });
  });

afterEach(() => watch.close());

test("Send to watch waits for the watch, then gives it the sport and duration", async () => {
  await openPhone();
  fireEvent.press(await screen.findByRole("button", { name: "Send to watch" }));
  expect(await screen.findByText("Open the watch app to receive it")).toBeOnTheScreen();

  await openWatch();
  expect(await screen.findByText("On your watch")).toBeOnTheScreen();
  expect(held.snapshot?.workouts).toMatchObject([{ id: run.id, sport: "run", durationMin: 30 }]);
  expect(held.snapshot?.workouts[0]?.steps).toEqual([{ type: "endurance", durationSec: 1800 }]);
  expect(held.snapshot?.health).toMatchObject({ steps: 8421, restHr: 52 });
});

test("a PT tier's targets are pushed without asking, and again after a recalculation", async () => {
  await openPhone({ withTargets: true });
  await openWatch();
  const target = () => held.snapshot?.workouts[0]?.steps[0]?.target;
  expect(await screen.findByText("On your watch")).toBeOnTheScreen();
  expect(target()).toEqual({ guidance: "hr", low: 136, high: 153 });

  const easier = { ...run, intervals: [{ ...run.intervals[0]!, zoneLow: 0.7, zoneHigh: 0.8 }] };
  await act(async () => settleWrite("recalculate", aPlan({ version: 2, workouts: [easier] })));
  await waitFor(() => expect(target()).toEqual({ guidance: "hr", low: 119, high: 136 }));
});

test("a workout sent from beyond the pushed fortnight has its paid targets too", async () => {
  await openPhone({ withTargets: true, workout: { ...run, date: inDays(20) } });
  await openWatch();
  await waitFor(() => expect(held.snapshot?.workouts).toEqual([]));
  fireEvent.press(await screen.findByRole("button", { name: "Send to watch" }));
  await screen.findByText("On your watch");
  expect(held.snapshot?.workouts[0]?.steps[0]?.target).toEqual({ guidance: "hr", low: 136, high: 153 });
});

test("a sent workout stays on the watch when it is moved, twice and offline", async () => {
  const api = await openPhone();
  await openWatch();
  fireEvent.press(await screen.findByRole("button", { name: "Send to watch" }));
  await screen.findByText("On your watch");

  api.offline = true;
  for (const [id, copyId, date] of [
    [run.id, idOf(301), inDays(2)],
    [idOf(301), idOf(302), inDays(3)],
  ] as const) {
    await act(() => enqueue("changeWorkout", { params: { id }, body: { date, copyId } }));
    await waitFor(() => expect(held.snapshot?.workouts).toMatchObject([{ id: copyId, date }]));
  }
});

test("changes made offline reach the watch", async () => {
  const api = await openPhone({ withTargets: true });
  await openWatch();
  await screen.findByText("On your watch");

  api.offline = true;
  await act(() => enqueue("changeWorkout", { params: { id: run.id }, body: { durationMin: 45 } }));
  await waitFor(() =>
    expect(held.snapshot?.workouts[0]?.steps).toMatchObject([
      { durationSec: 2700, target: { guidance: "hr" } },
    ]),
  );

  await act(() => enqueue("changeWorkout", { params: { id: run.id }, body: { state: "skipped" } }));
  await waitFor(() => expect(held.snapshot?.workouts).toEqual([]));
});

test("a watch workout is acknowledged only once it is in the outbox, and is sent once", async () => {
  const api = await openPhone();
  await openWatch();
  await waitFor(() => expect(held.snapshot).not.toBeNull());
  api.offline = true;

  const write = jest.spyOn(largeStorage, "setItem").mockRejectedValue(new Error("The disk is full"));
  await act(() => watch.save(recording, held.account));
  await waitFor(() =>
    expect(write).toHaveBeenCalledWith(expect.stringContaining("outbox"), expect.anything()),
  );
  expect(held.queue).toHaveLength(1);

  write.mockRestore();
  await act(async () => watch.retry());
  await waitFor(() => expect(held.queue).toEqual([]));
  await act(() => watch.save(recording, held.account));
  await waitFor(() => expect(held.queue).toEqual([]));

  api.offline = false;
  await act(sendQueuedWrites);
  expect(api.inputsOf("logWorkout")).toEqual([{ body: recording }]);
});

test("signing out clears the watch", async () => {
  await openPhone({ withTargets: true });
  await openWatch();
  await screen.findByText("On your watch");

  await act(endSession);
  await waitFor(() => expect(held.snapshot).toBeNull());
});
