import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { notificationAsync } from "expo-haptics";

import { sendQueuedWrites } from "@/lib/outbox";
import { aCompletedWorkout, aPlan, aUser, aWorkout, inDays } from "@/testing/examples";
import { type FakeApi, signedInApi } from "@/testing/fake-api";
import { fill, press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { CorrectScreen, LogScreen, MarkDoneButton } from "..";

jest.mock("expo-haptics", () => ({
  NotificationFeedbackType: {},
  notificationAsync: jest.fn(),
  ImpactFeedbackStyle: {},
  impactAsync: jest.fn(),
}));

const type = (label: string, text: string) => fireEvent.changeText(screen.getByLabelText(label), text);
const save = () =>
  act(async () => void fireEvent.press(screen.getByRole("button", { name: "Save workout" })));
const server = { getPlan: aPlan(), logWorkout: aCompletedWorkout() };

async function saved(api: FakeApi) {
  await save();
  await waitFor(() => expect(api.inputsOf("logWorkout")).toHaveLength(1));
  return api.inputsOf("logWorkout")[0]!.body;
}

it("scores with the thresholds that were in force on the workout's day", async () => {
  const entry = (from: string, thresholdHr: number) => ({
    ...aUser(),
    id: from,
    from,
    date: from.slice(0, 10),
    thresholdHr,
  });
  const listThresholds = [entry("2020-01-01T00:00:00.000Z", 153), entry(`${inDays(-10)}T00:00:00.000Z`, 170)];
  await signedInApi({ ...server, listThresholds });
  renderScreen(<LogScreen />);
  type("Duration", "60");
  type("Average heart rate", "153");
  expect(await screen.findByText("60 min at 153 of 170 bpm = 81")).toBeOnTheScreen();
  type("Date", inDays(-11));
  expect(await screen.findByText("60 min at 153 of 153 bpm = 100")).toBeOnTheScreen();
});

it("marks a planned workout done in one tap, at its target load", async () => {
  const api = await signedInApi(server);
  renderScreen(<LogScreen />, { plannedId: aWorkout().id });
  expect(await screen.findByText("60 min at 142 of 170 bpm = 70")).toBeOnTheScreen();
  const body = await saved(api);
  expect(body).toMatchObject({
    plannedId: aWorkout().id,
    source: "manual",
    durationSec: 3600,
    avgHr: 142,
    asPlanned: true,
    startIsGuess: true,
  });
  expect(Date.parse(body.start)).toBeLessThanOrEqual(Date.now());
  expect(notificationAsync).toHaveBeenCalled();
});

it("saves with no network, and sends once it is back", async () => {
  const api = await signedInApi(server);
  api.offline = true;
  renderScreen(<LogScreen />);
  type("Duration", "45");
  await save();
  expect(await screen.findByText("Workout saved. Load 32.")).toBeOnTheScreen();
  expect(router.back).toHaveBeenCalled();
  api.offline = false;
  await act(sendQueuedWrites);
  expect(api.inputsOf("logWorkout")).toMatchObject([{ body: { durationSec: 2700 } }]);
});

it("keeps what was typed when it is wrong, or when the phone cannot store it", async () => {
  await signedInApi(server);
  renderScreen(<LogScreen />);
  type("Duration", "601");
  await save();
  expect(screen.getByRole("alert")).toHaveTextContent(/from 1 to 600 min/);

  type("Duration", "50");
  const store = jest.mocked(AsyncStorage.multiSet).getMockImplementation();
  jest.mocked(AsyncStorage.multiSet).mockRejectedValue(new Error("The disk is full."));
  await save();
  jest.mocked(AsyncStorage.multiSet).mockImplementation(store);
  expect(await screen.findByText("The disk is full.")).toBeOnTheScreen();
  expect(screen.getByLabelText("Duration")).toHaveDisplayValue("50");
  expect(router.back).not.toHaveBeenCalled();
});

it("converts the distance when another sport brings another unit", async () => {
  await signedInApi(server);
  renderScreen(<LogScreen />);
  type("Distance", "1,5");
  await act(async () => void fireEvent.press(screen.getByRole("radio", { name: "Swimming" })));
  expect(screen.getByLabelText("Distance")).toHaveDisplayValue("1500");
});

it("does not read a run's pace as a swim's, typed or planned", async () => {
  const getPlan = aPlan({ workouts: [aWorkout({ guidance: "pace" })] });
  const api = await signedInApi({ ...server, getPlan }, aUser({ thresholdPaceSecPerKm: 270 }));
  renderScreen(<LogScreen />, { plannedId: aWorkout().id });
  expect(await screen.findByLabelText("Average pace")).toHaveDisplayValue("5:23");
  await press("Swimming", "radio");
  expect(screen.getByLabelText("Average pace")).toHaveDisplayValue("");
  await press("Running", "radio");
  await fill({ "Average pace": "5:30" });
  await press("Cycling", "radio");
  await press("Swimming", "radio");
  expect(screen.getByLabelText("Average pace")).toHaveDisplayValue("");
  expect(await saved(api)).toMatchObject({ sport: "swim", avgPaceSecPerKm: null, asPlanned: false });
});

it("scores other training by how hard it felt, under the name given", async () => {
  const api = await signedInApi(server);
  renderScreen(<LogScreen />);
  await press("Other training", "radio");
  await fill({ Name: "Rowing", Duration: "30", Date: inDays(-1), "Start time": "18:00" });
  await press("5", "radio");
  expect(screen.getByText("30 min at effort 5, taken as 90% = 41")).toBeOnTheScreen();
  expect(await saved(api)).toMatchObject({ sport: "other", label: "Rowing", effort: 5, startIsGuess: false });
});

it("lets a rating replace the plan's heart rate, which nobody measured", async () => {
  const api = await signedInApi(server);
  renderScreen(<LogScreen />, { plannedId: aWorkout().id });
  await press("8", "radio");
  expect(screen.getByText("60 min at effort 8, taken as 100% = 100")).toBeOnTheScreen();
  expect(await saved(api)).toMatchObject({ avgHr: null, effort: 8, asPlanned: false });
});

it("says, before and after saving, that an entry joins a recorded workout", async () => {
  const items = [aCompletedWorkout({ source: "watch" })];
  await signedInApi({ ...server, listCompleted: { items, nextCursor: null } });
  renderScreen(<LogScreen />);
  await fill({ Duration: "58" });
  expect(await screen.findByText(/^Joins a workout that you already have/)).toBeOnTheScreen();
  await save();
  expect(await screen.findByText("Joined with a workout that you already have. Load 81.")).toBeOnTheScreen();
});

it("refuses a date in 1970 in the form, and never calls it saved", async () => {
  await signedInApi(server);
  renderScreen(<LogScreen />);
  await fill({ Duration: "45", Date: "1970-06-01" });
  await save();
  expect(screen.getByRole("alert")).toHaveTextContent(/1971/);
  expect(screen.queryByText(/saved/)).toBeNull();
  expect((await AsyncStorage.getAllKeys()).filter((key) => key.startsWith("outbox/"))).toEqual([]);
});

it("previews a correction without the reading that was set aside", async () => {
  const run = aCompletedWorkout({ source: "watch", avgHr: 215 });
  await signedInApi({ listCompleted: { items: [run], nextCursor: null } });
  renderScreen(<CorrectScreen />, { id: run.id });
  expect(await screen.findByText(/= 42, estimated/)).toBeOnTheScreen();
  await fill({ "Average heart rate": "153" });
  expect(screen.getByText("60 min at 153 of 170 bpm = 81")).toBeOnTheScreen();
});

describe("Mark done", () => {
  it("keeps a swim's distance", async () => {
    const intervals = [
      { type: "endurance" as const, durationSec: 3600, zoneLow: 0.8, zoneHigh: 0.9, distance: 2400 },
    ];
    const api = await signedInApi(server);
    renderScreen(<MarkDoneButton workout={aWorkout({ sport: "swim", poolUnit: "m", intervals })} />);
    await press("Mark done");
    expect(await saved(api)).toMatchObject({ sport: "swim", distanceM: 2400, asPlanned: true });
  });

  it("is not offered for the future, nor reached by a link", async () => {
    const tomorrow = aWorkout({ date: inDays(1) });
    const api = await signedInApi({ ...server, getPlan: aPlan({ workouts: [tomorrow] }) });
    renderScreen(
      <>
        <MarkDoneButton workout={tomorrow} />
        <LogScreen />
      </>,
      { plannedId: tomorrow.id },
    );
    expect(await screen.findByText("Still to come")).toBeOnTheScreen();
    expect(screen.queryByText("Mark done")).toBeNull();
    await fill({ Duration: "30" });
    expect(await saved(api)).not.toHaveProperty("plannedId");
  });
});
