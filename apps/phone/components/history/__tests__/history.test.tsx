import { act, screen } from "@testing-library/react-native";
import { dayOf } from "@tlp/core";
import { FlatList } from "react-native";

import { healthSource } from "@/lib/health";
import { enqueue } from "@/lib/outbox";
import { aCompletedWorkout, idOf, inDays } from "@/testing/examples";
import { type Handlers, refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { HistoryScreen } from "..";

const EMPTY = "No workouts yet – log one or sync health data.";

async function open(handlers: Handlers = {}) {
  const nothing = {
    listCompleted: { items: [], nextCursor: null },
    getTrainingHistory: { days: [], signUpDay: 0, statedDailyLoad: null },
    listDailyHealth: [],
  };
  const api = await signedInApi({ ...nothing, ...handlers });
  renderScreen(<HistoryScreen />);
  return api;
}

afterEach(() => void jest.restoreAllMocks());

it("starts empty, and shows a workout and steps at once while they wait for the network", async () => {
  const api = await open();
  expect(await screen.findByText(EMPTY)).toBeOnTheScreen();
  api.offline = true;
  await act(async () => {
    await enqueue("logWorkout", { body: aCompletedWorkout() });
    await enqueue("saveDailyHealth", { body: { days: [{ date: inDays(0), steps: 8123, restHr: 51 }] } });
  });
  expect(await screen.findByText("Today · Waiting to sync")).toBeOnTheScreen();
  await press("Daily health", "radio");
  expect(screen.getByText("8,123 steps")).toBeOnTheScreen();
  expect(screen.getByText("51 bpm at rest")).toBeOnTheScreen();
});

it("draws the time before sign-up as an estimate, and follows a workout logged offline", async () => {
  const api = await open({
    getTrainingHistory: { days: [], signUpDay: dayOf(inDays(0)), statedDailyLoad: 42 },
  });
  expect(await screen.findByText("Estimated training")).toBeOnTheScreen();
  expect(screen.getByRole("img", { name: /Fitness starts at 42 and ends at 41/ })).toBeOnTheScreen();
  api.offline = true;
  await act(() => enqueue("logWorkout", { body: aCompletedWorkout() }));
  expect(screen.getByRole("img", { name: /Fitness starts at 42 and ends at 43/ })).toBeOnTheScreen();
});

it("offers a retry when an older page fails, and keeps the newer one", async () => {
  let busy = true;
  await open({
    listCompleted: ({ query }) => {
      if (!query?.cursor) return { items: [aCompletedWorkout()], nextCursor: "older" };
      if (busy) throw refusal(503, "unavailable");
      return { items: [aCompletedWorkout({ id: idOf(201), sport: "mtb" })], nextCursor: null };
    },
  });
  await screen.findByText("Running");
  await act(async () => screen.UNSAFE_getByType(FlatList).props.onEndReached());
  await screen.findByText("Older workouts did not load.");
  busy = false;
  await press("Retry");
  expect(await screen.findByText("Mountain biking")).toBeOnTheScreen();
  expect(screen.getByText("Running")).toBeOnTheScreen();
});

it("charts pace from swim to swim", async () => {
  const swim = (daysAgo: number, distanceM: number) =>
    aCompletedWorkout({ id: idOf(daysAgo), sport: "swim", date: inDays(-daysAgo), distanceM });
  await open({ listCompleted: { items: [swim(2, 3000), swim(9, 2400)], nextCursor: null } });
  await press("Swimming", "radio");
  expect(
    await screen.findByRole("img", { name: /starts at 2:30 \/100 m and ends at 2:00/ }),
  ).toBeOnTheScreen();
});

it.each([
  ["denied", /Permission to read health data was denied/],
  ["noData", /either it has none, or permission was denied/],
  ["unavailable", /This device does not have/],
  ["needsPhone", /Health data needs the phone app/],
] as const)("explains a sync that is %s, until that is dismissed", async (access, words) => {
  jest.spyOn(healthSource, "checkAccess").mockResolvedValue(access);
  await open();
  await press("Sync");
  expect(await screen.findByText(words)).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: "Log workout" })).toBeEnabled();
  await press("Dismiss");
  expect(screen.queryByText(words)).toBeNull();
});
