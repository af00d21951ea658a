import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import type { Interval, PlannedWorkout, User } from "@tlp/core";

import { aCompletedWorkout, aGoal, aPlan, aUser, aWorkout, idOf, inDays } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { WorkoutScreen } from "..";

jest.mock("expo-haptics");

const never = () => new Promise<never>(() => {});

async function openWorkout(workout: Partial<PlannedWorkout> = {}, user: Partial<User> = {}) {
  const api = await signedInApi(
    {
      getPlan: aPlan({ workouts: [aWorkout(workout)] }),
      listGoals: [aGoal()],
      listCompleted: { items: [aCompletedWorkout()], nextCursor: null },
      changeWorkout: never,
      deleteWorkout: never,
    },
    aUser(user),
  );
  renderScreen(<WorkoutScreen />, { id: idOf(100) });
  return api;
}

const work: Interval = { type: "work", durationSec: 300, zoneLow: 0.95, zoneHigh: 1 };
const jog: Interval = { type: "recovery", durationSec: 90, zoneLow: 0.68, zoneHigh: 0.78 };

test("intervals fold into repeats, and the workout says why it is there", async () => {
  await openWorkout({
    template: "runCruise",
    reason: "hardDay",
    intervals: [work, jog, work, jog, work, jog],
  });
  expect(await screen.findByText("Repeat 3 times")).toBeOnTheScreen();
  expect(screen.getByText("1 min 30 s")).toBeOnTheScreen();
  expect(screen.getByText("116–133 bpm")).toBeOnTheScreen();
  expect(screen.getByText(/^One of the week's few hard days/)).toBeOnTheScreen();
});

test.each<[string, Partial<PlannedWorkout>, Partial<User>]>([
  ["238–250 W", { sport: "bike", guidance: "power" }, { ftpW: 250 }],
  ["4:45–5:00 /km", { guidance: "pace" }, { thresholdPaceSecPerKm: 285 }],
  ["7:39–8:03 /mi", { guidance: "pace" }, { thresholdPaceSecPerKm: 285, units: "imperial" }],
  ["1:35–1:40 /100 m", { sport: "swim", guidance: "pace" }, { swimPaceSecPer100m: 95 }],
  [
    "88–102 rpm",
    { sport: "bike", guidance: "cadence", intervals: [{ ...work, cadenceLow: 88, cadenceHigh: 102 }] },
    {},
  ],
  ["95–100% of threshold", { sport: "bike", guidance: "power" }, { ftpW: null }],
])("a target reads %s", async (target, workout, user) => {
  await openWorkout({ intervals: [work], ...workout }, user);
  expect(await screen.findAllByText(target)).toHaveLength(2);
});

test("a swim is a set that can be counted", async () => {
  const repeat: Interval = { ...work, durationSec: 220, distance: 200, restSec: 20 };
  await openWorkout({ sport: "swim", poolUnit: "m", intervals: Array(6).fill(repeat) });
  for (const text of ["6 × 200 m", "Rest 20 s", "About 1:50 /100 m", "1,200 m"]) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }
});

const walking: Interval = { ...jog, walk: true };

test.each<[Partial<PlannedWorkout>, string[]]>([
  [{ template: "walk", intervals: [walking] }, ["Walking · Today", "Walk 1 min 30 s"]],
  [
    { template: "runWalk", intervals: [jog, walking] },
    ["Running · Today", "Run 1 min 30 s", "Walk 1 min 30 s"],
  ],
])("walking reads as walking", async (workout, texts) => {
  await openWorkout(workout);
  for (const text of texts) expect(await screen.findByText(text)).toBeOnTheScreen();
});

test("a done workout shows its arithmetic, and can no longer be changed", async () => {
  await openWorkout({ state: "done", completedId: idOf(200), actualLoad: 81, actualMin: 52 });
  expect(await screen.findByText("52 min")).toBeOnTheScreen();
  expect(screen.getByText("Planned: 1 h, with a target load of 70")).toBeOnTheScreen();
  expect(await screen.findByText("60 min at 153 of 170 bpm = 81")).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: /Mark done|Move|Skip|Edit|Delete/ })).toBeNull();
});

test("a race shows as its goal, and cannot be moved or done early", async () => {
  await openWorkout({
    date: inDays(28),
    kind: "race",
    template: "race",
    reason: "goalRace",
    goalId: aGoal().id,
  });
  expect(await screen.findByText("Spring 10 km")).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: /Mark done|Do it today|Move|Skip|Edit|Delete/ })).toBeNull();
});

test("an edit is checked, previewed, questioned and shown at once", async () => {
  const api = await openWorkout();
  await press("Edit workout");
  fireEvent.changeText(screen.getByLabelText("Duration"), "601");
  await press("Save");
  expect(await screen.findByText("Enter a whole number from 1 to 600 min.")).toBeOnTheScreen();

  fireEvent.changeText(screen.getByLabelText("Duration"), " 90 min");
  fireEvent.press(screen.getByRole("radio", { name: "Cycling" }));
  expect(await screen.findByText(/^Endurance ride, with a target load of 10\d$/)).toBeOnTheScreen();
  expect(screen.getByText(/Not enough time/)).toBeOnTheScreen();
  await press("Save");
  expect(await screen.findByText(/more training than the 1 h that you have/)).toBeOnTheScreen();
  expect(api.inputsOf("changeWorkout")).toEqual([]);
  await press("Save anyway");
  expect(await screen.findByText("Cycling · Today")).toBeOnTheScreen();
  expect(api.inputsOf("changeWorkout")).toMatchObject([{ body: { durationMin: 90, sport: "bike" } }]);
});

test("the screen follows its workout to the new day, and back on Undo", async () => {
  await openWorkout();
  await press("Move");
  await press(/^Tomorrow/);
  expect(await screen.findByText("Running · Tomorrow")).toBeOnTheScreen();
  await press("Undo");
  expect(await screen.findByText("Running · Today")).toBeOnTheScreen();
});

test("deleting asks first", async () => {
  const api = await openWorkout();
  await press("Delete workout");
  await press("Cancel");
  expect(api.inputsOf("deleteWorkout")).toEqual([]);

  await press("Delete workout");
  await press("Delete");
  await waitFor(() => expect(router.back).toHaveBeenCalled());
  expect(api.inputsOf("deleteWorkout")).toEqual([{ params: { id: idOf(100) } }]);
});

test("a workout that has left the plan says so", async () => {
  await openWorkout({ id: idOf(101) });
  expect(await screen.findByText(/no longer in your plan/)).toBeOnTheScreen();
});
