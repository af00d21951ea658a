import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import {
  type AvailabilityException,
  DEFAULT_AVAILABILITY,
  type Plan,
  planWording,
  withFigures,
} from "@tlp/core";
import * as Haptics from "expo-haptics";

import { largeStorage } from "@/lib/large-storage";
import { enqueue, sendQueuedWrites } from "@/lib/outbox";
import { useQueue } from "@/lib/outbox/queue";
import { FREE } from "@/testing/entitlements";
import { aCompletedWorkout, aGoal, aPlan, aUser, aWorkout, idOf, inDays } from "@/testing/examples";
import { type Handlers, refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { TodayScreen } from "..";

jest.mock("expo-haptics");

const button = (name: string | RegExp) => screen.findByRole("button", { name });
const never = () => new Promise<never>(() => {});

async function openToday(plan: Partial<Plan> = {}, handlers: Handlers = {}, user = aUser()) {
  const api = await signedInApi(
    {
      getPlan: { ...withFigures(aPlan(plan), undefined), ...plan },
      listThresholdSuggestions: [],
      listGoals: [aGoal()],
      listCompleted: { items: [], nextCursor: null },
      getEntitlement: FREE,
      ...handlers,
    },
    user,
  );
  renderScreen(<TodayScreen />);
  return api;
}

const logRun = () =>
  act(() =>
    enqueue("logWorkout", {
      body: {
        id: idOf(10),
        source: "manual",
        sport: "run",
        start: `${inDays(0)}T00:00:00Z`,
        durationSec: 3600,
        avgHr: 153,
      },
    }),
  );

test("today's workout shows its duration, load and zone in the athlete's own figures", async () => {
  await openToday();
  expect(await screen.findByText("Easy run")).toBeOnTheScreen();
  for (const text of [
    "1 h",
    "Heart rate · Zone 2",
    "133–151 bpm",
    "Your training and your recovery are in balance.",
  ]) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }
  expect(screen.getByText("Load 0 of 70")).toBeOnTheScreen();
});

test("Mark done offers the workout as planned, and shows it done before the server has answered", async () => {
  const api = await openToday({}, { logWorkout: never });
  await press("Mark done");
  expect(await screen.findByText("60 min at 142 of 170 bpm = 70")).toBeOnTheScreen();
  await press("Save workout");

  expect(await screen.findByText("Actual load")).toBeOnTheScreen();
  expect(screen.getByText("Workout saved. Load 70.")).toBeOnTheScreen();
  expect(api.inputsOf("logWorkout")).toMatchObject([
    { body: { source: "manual", plannedId: idOf(100), sport: "run", durationSec: 3600, avgHr: 142 } },
  ]);
});

test("Mark done leads to the form for a workout that went differently, and logs nothing by itself", async () => {
  const api = await openToday();
  await press("Mark done");
  await press("Change details");
  expect(router.push).toHaveBeenCalledWith({ pathname: "/log", params: { plannedId: idOf(100) } });
  expect(screen.queryByText("Save workout")).toBeNull();
  expect(api.inputsOf("logWorkout")).toEqual([]);
});

test("a workout that the phone cannot store stays to do, and the athlete is told", async () => {
  await openToday();
  await press("Mark done");
  jest.spyOn(largeStorage, "setItem").mockRejectedValueOnce(new Error("The disk is full"));
  await press("Save workout");
  expect(await screen.findByText(/could not store that/)).toBeOnTheScreen();
  expect(await button("Mark done")).toBeOnTheScreen();
});

test("a skip shows before the server has answered, and can be undone", async () => {
  await openToday({}, { changeWorkout: never });
  await press("Skip");
  expect(await screen.findByText("Skipped")).toBeOnTheScreen();
  expect(screen.getByText("Your plan needs recalculation")).toBeOnTheScreen();
  expect(Haptics.impactAsync).toHaveBeenCalled();

  await press("Undo");
  expect(await button("Mark done")).toBeOnTheScreen();
});

test("a move offline leaves a rest day, and is sent on reconnecting", async () => {
  const api = await openToday({}, { changeWorkout: aPlan() });
  await press("Move");
  api.offline = true;
  await press(/^Tomorrow/);

  expect(await screen.findByText("Rest day")).toBeOnTheScreen();
  expect(screen.getByText("Up next · Tomorrow")).toBeOnTheScreen();
  expect(await screen.findByText(/^1 change is saved on your phone/)).toBeOnTheScreen();

  api.offline = false;
  await act(sendQueuedWrites);
  expect(api.inputsOf("changeWorkout")).toMatchObject([
    { params: { id: idOf(100) }, body: { date: inDays(1) } },
  ]);
  expect(screen.queryByText("You are offline")).toBeNull();
});

test("two quick taps in the Move sheet move the workout once", async () => {
  await openToday({}, { changeWorkout: never });
  await press("Move");
  const tomorrow = await button(/^Tomorrow/);
  fireEvent.press(tomorrow);
  fireEvent.press(tomorrow);

  expect(await screen.findByText("Rest day")).toBeOnTheScreen();
  expect(useQueue.getState().waiting).toHaveLength(1);
});

test("a logged workout stays done from the moment it is queued, through its acceptance", async () => {
  let accept = () => {};
  const api = await openToday(
    {},
    {
      logWorkout: () =>
        new Promise((resolve) => (accept = () => resolve(aCompletedWorkout({ id: idOf(10) })))),
    },
  );
  await screen.findByText("Load 0 of 70");
  await logRun();
  expect(await screen.findByText("Load 81 of 81")).toBeOnTheScreen();

  api.on({ getPlan: never, listCompleted: never });
  await act(async () => accept());
  await waitFor(() => expect(api.inputsOf("getPlan")).toHaveLength(2));
  expect(screen.getByText("Actual load")).toBeOnTheScreen();
  expect(screen.getByLabelText(/Fitness 42, fatigue 57/)).toBeOnTheScreen();
  expect(screen.queryByText("Also today")).toBeNull();
});

test("a plan cached yesterday shows the workout of the day on the clock", async () => {
  const workouts = [aWorkout({ date: inDays(-1) }), aWorkout({ id: idOf(101), template: "runTempo" })];
  await openToday({ today: inDays(-1), workouts });
  expect(await screen.findByText("Tempo run")).toBeOnTheScreen();
  expect(screen.queryByText("Easy run")).toBeNull();
});

test("a refused workout is shown with its reason, and discarding it asks first", async () => {
  await openToday(
    {},
    { logWorkout: () => Promise.reject(refusal(400, "invalid_input", "That starts in the future.")) },
  );
  await logRun();
  expect(await screen.findByText(/^Running on .* was not saved$/)).toBeOnTheScreen();
  expect(screen.getByText("That starts in the future.")).toBeOnTheScreen();

  await press("Discard");
  await screen.findByText("Discard this workout?");
  await press("Discard for good");
  await waitFor(() => expect(screen.queryByText("That starts in the future.")).toBeNull());
});

test("a free athlete is warned before an overload", async () => {
  await openToday({ overloadForm: -33.4 });
  expect(await screen.findByText(/would take your form to −33/)).toBeOnTheScreen();
});

test("with no goal yet, it offers to set one", async () => {
  await openToday({ goalId: null, version: 0, workouts: [], weeks: [], raceDay: null }, { listGoals: [] });
  await press("Set a goal");
  expect(router.push).toHaveBeenCalledWith("/goal/new");
});

test("a plan that lags behind the goals does not say that there is none", async () => {
  const next = aGoal({ id: idOf(3), name: "Autumn half", eventDate: inDays(90) });
  const api = await openToday(
    { workouts: [], raceDay: null },
    { listGoals: [aGoal({ eventDate: inDays(-2) }), next] },
  );
  await screen.findByText(/^Autumn half is on/);
  api.on({ getPlan: aPlan() });
  await press("Load the plan");
  expect(await screen.findByText("Easy run")).toBeOnTheScreen();
});

test("a plan of the earlier planner is offered its free rebuild, past the paywall", async () => {
  await openToday({ freeRebuild: true });
  await press("Preview the new plan");
  expect(router.push).toHaveBeenCalledWith("/recalculate");
});

/** Cached yesterday, so that the phone has to work the safe version out by itself. */
const openDuring = (exception: AvailabilityException) =>
  openToday(
    { today: inDays(-1), availability: { ...DEFAULT_AVAILABILITY, exceptions: [exception] } },
    { changeWorkout: never, logWorkout: never },
  );

test("after illness the workout is eased, says why, and is marked done as such", async () => {
  const api = await openDuring({ start: inDays(-1), end: inDays(-1), reason: "illness" });
  expect(
    await screen.findByText(`${planWording.rule.illness} The plan had: Easy run, 1 h.`),
  ).toBeOnTheScreen();
  await press("Use the original");
  expect(await screen.findByText("1 h")).toBeOnTheScreen();
  expect(screen.queryByText("Your plan needs recalculation")).toBeNull();

  await press("Use the safe version");
  await screen.findByText("Made easier for today");
  await press("Mark done");
  await press("Save workout");
  await screen.findByText("Actual load");
  const logged = useQueue.getState().waiting.find((write) => write.name === "logWorkout");
  expect(logged?.input.body.durationSec).toBeLessThanOrEqual(45 * 60);
  expect(api.inputsOf("changeWorkout")).toMatchObject([{ body: { asPlanned: true } }]);
});

test("an injury calls the workout off", async () => {
  await openDuring({ start: inDays(0), end: inDays(5), reason: "injury" });
  expect(await screen.findByText("Rest today")).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: "Mark done" })).toBeNull();
  await press("Use the original");
  expect(await button("Mark done")).toBeOnTheScreen();
});

test("a plan that fails to load can be retried", async () => {
  const api = await openToday(
    {},
    { getPlan: () => Promise.reject(refusal(500, "internal", "Something broke.")) },
  );
  await screen.findByText("Something broke.");
  api.on({ getPlan: aPlan() });
  await press("Retry");
  expect(await screen.findByText("Easy run")).toBeOnTheScreen();
});
