import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import {
  addDays,
  announceSession,
  localDateOf,
  memoryLink,
  PhoneEnd,
  type Recording,
  type WatchSnapshot,
  type WatchWorkout,
} from "@tlp/core";

import { log } from "../../lib/log";
import { openWatch, type Watch } from "../../lib/watch-store";
import { SimulatedSensors } from "../../simulator/simulated-sensors";
import { WatchApp } from "../watch-app";

jest.mock("expo-font", () => ({ useFonts: () => [true], isLoaded: () => true }));

const link = memoryLink();
let sensors: SimulatedSensors;
let watch: Watch;
let phone: PhoneEnd;
let spoken: string[];
let received: Recording[];

const target = (low: number, high: number) => ({ guidance: "hr", low, high }) as const;
const intervals: WatchWorkout = {
  id: "00000000-0000-4000-8000-000000000009",
  date: localDateOf(new Date(), "system"),
  sport: "run",
  durationMin: 12,
  guidance: "hr",
  steps: [
    { type: "warmup", durationSec: 240, target: target(120, 145) },
    { type: "work", durationSec: 180, target: target(160, 170) },
    { type: "recovery", durationSec: 120, target: target(110, 130) },
    { type: "work", durationSec: 180, target: target(160, 170) },
  ],
};

async function launch() {
  sensors = new SimulatedSensors();
  sensors.controls.setState({ speed: 0 });
  const opening = openWatch({
    sensors,
    link: link.watch,
    storage: AsyncStorage,
    newId: () => "00000000-0000-4000-8000-000000000001",
    speak: (words) => spoken.push(words),
    vibrate: () => undefined,
  });
  render(<WatchApp opening={opening} />);
  await act(async () => void (watch = await opening));
}

function crash() {
  screen.unmount();
  sensors.stop();
  watch.close();
}

const press = (name: string | RegExp, role = "button") =>
  act(async () => fireEvent.press(screen.getByRole(role, { name })));
const go = (seconds: number) => act(async () => sensors.skip(seconds));

const snapshot: WatchSnapshot = {
  units: "imperial",
  guidance: { triathlon: "hr", run: "pace", bike: "power", mtb: "power", swim: "pace", xcski: "hr" },
  workouts: [intervals],
  health: { date: intervals.date, steps: 8421, restHr: 52 },
  recent: [],
};
const publish = (changes: Partial<WatchSnapshot>) =>
  act(async () => phone.publish({ ...snapshot, ...changes }));

function signIn(account: string) {
  phone = new PhoneEnd({
    link: link.phone,
    account,
    now: Date.now,
    log,
    onWatchLog: () => undefined,
    hasWorkout: () => false,
    storeWorkout: async (recording) => void received.push(recording),
    onDelivered: () => undefined,
  });
  phone.publish(snapshot);
}

beforeEach(async () => {
  [spoken, received] = [[], []];
  await AsyncStorage.clear();
  signIn("first");
  await launch();
});

afterEach(() => {
  sensors.stop();
  watch.close();
  phone.close();
});

test("the list shows the phone's workouts and health data", () => {
  expect(screen.getByRole("button", { name: "Start Run, Today · 12 min" })).toBeOnTheScreen();
  expect(screen.getAllByRole("button", { name: /Start free workout/ })).toHaveLength(6);
  expect(screen.getByLabelText("Steps: 8,421")).toBeOnTheScreen();
  expect(screen.getByLabelText("Resting heart rate: 52 bpm")).toBeOnTheScreen();
});

test("a planned workout shows each step against its target, and completes its planned one", async () => {
  await press(/Start Run/);
  await go(60);
  for (const text of ["Warm-up", "3:00 left", "140 bpm", "Target 120–145"]) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }

  await go(400);
  expect(screen.getByText("Easier 110–130")).toBeOnTheScreen();

  await go(100);
  expect(screen.getByText("Work 2 of 2")).toBeOnTheScreen();
  expect(screen.getByText("Harder 160–170")).toBeOnTheScreen();

  await go(190);
  expect(screen.getByText("+0:30")).toBeOnTheScreen();
  await press("Stop");
  await press("Save");
  expect(screen.getByLabelText("Pace: 8:56 /mi")).toBeOnTheScreen();
  expect(received).toMatchObject([
    { plannedId: intervals.id, source: "watch", durationSec: 750, avgHr: 140 },
  ]);
});

test("a free workout follows the phone's default, unless Settings say otherwise", async () => {
  await press("Start free workout: Ride");
  await go(120);
  await press("Stop");
  await press("Discard");
  await press("Discard");

  await press("Watch settings");
  await press("Cadence", "radio");
  crash();
  await launch();
  await press("Start free workout: Ride");
  await go(120);
  expect(spoken).toEqual(["Average power 180 watts", "Average cadence 168"]);
  expect(received).toEqual([]);
});

test("with audio off nothing is spoken", async () => {
  await press("Watch settings");
  await press("Audio", "switch");
  await press("Back");
  await press(/Start Run/);
  await go(600);
  expect(screen.getByText("Work 2 of 2")).toBeOnTheScreen();
  expect(spoken).toEqual([]);
});

test("a prompt waits for the readings that the sensors were holding back", async () => {
  const start = jest.spyOn(sensors, "start");
  sensors.controls.setState({ values: {} });
  await press(/Start Run/);
  const since = sensors.now();
  sensors.flush = async () =>
    start.mock.calls[0]![0].onReadings([{ channel: "hr", value: 133, since, at: sensors.now() }]);

  await go(120);
  expect(spoken).toEqual(["Average heart rate 133"]);
});

test("a crash loses only the time since the last checkpoint", async () => {
  await press(/Start Run/);
  await go(100);
  const later = jest.spyOn(Date, "now").mockReturnValue(Date.now() + 15_000);
  await go(5);
  later.mockRestore();
  crash();

  await launch();
  expect(screen.getByText("Recovered")).toBeOnTheScreen();
  await press("Resume");
  await go(19);
  await press("Stop");
  await press("Save");
  expect(spoken).toEqual(["Average heart rate 140"]);
  expect(received).toMatchObject([{ plannedId: intervals.id, durationSec: 120 }]);

  crash();
  await launch();
  expect(screen.getByRole("heading", { name: "Workouts" })).toBeOnTheScreen();
});

test("a save that fails says so, and the workout can be saved later", async () => {
  await press(/Start Run/);
  await go(300);
  await press("Stop");
  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error("The disk is full"));
  await press("Save");
  expect(screen.getByRole("alert")).toHaveTextContent(/Not saved/);

  await press("Back");
  await press("Save");
  expect(received).toMatchObject([{ durationSec: 300 }]);
});

// At any hour, one of the two is on another date than the watch.
test.each(["Pacific/Pago_Pago", "Pacific/Kiritimati"])("today is the plan's day in %s", async (timeZone) => {
  const date = localDateOf(new Date(), timeZone);
  await publish({ timeZone, workouts: [{ ...intervals, name: "Hill repeats", date }] });
  expect(screen.getByRole("button", { name: "Start Hill repeats, Today · 12 min" })).toBeOnTheScreen();
});

test("a later day's workout shows its month, and starts only after a question", async () => {
  await publish({ workouts: [{ ...intervals, date: addDays(intervals.date, 40) }] });
  await press(/^Start Run, \w{3},? \d+ \w{3,4} · 12 min$/);
  await press("Back");
  expect(screen.queryByRole("timer")).toBeNull();

  await press(/Start Run/);
  await press("Do it today");
  expect(screen.getByRole("timer")).toHaveTextContent("4:00 left");
});

test("a planned walk is shown and saved as a walk", async () => {
  const steps = [{ type: "endurance", durationSec: 720, walk: true } as const];
  await publish({ workouts: [{ ...intervals, name: "Brisk walk", steps }] });
  await press(/Start Brisk walk/);
  expect(screen.getByRole("heading", { name: "Walk" })).toBeOnTheScreen();
  await go(720);
  await press("Stop");
  await press("Save");
  expect(received).toMatchObject([{ sport: "walk", plannedId: intervals.id }]);
});

test.each([
  ["yd", { format: 1, water: "pool25m" }, "pool25yd"],
  ["m", { format: 2, water: null }, "pool25m"],
  ["yd", { format: 1, water: "pool50m" }, "pool50m"],
  ["yd", { format: 2, water: "pool25m" }, "pool25m"],
] as const)("a swim in %s with the settings %o is counted in %s", async (poolUnit, stored, water) => {
  await publish({ workouts: [{ ...intervals, sport: "swim", poolUnit }] });
  crash();
  await AsyncStorage.setItem("watch.settings", JSON.stringify({ guidance: null, audio: true, ...stored }));
  await launch();
  const start = jest.spyOn(sensors, "start");
  await press(/Start Swim/);
  expect(start).toHaveBeenCalledWith(expect.objectContaining({ water }));
});

test("the second half of a double tap on Done starts nothing", async () => {
  await press(/Start Run/);
  await press("Stop");
  await press("Save");
  const tap = (name: string, timestamp: number) =>
    act(async () =>
      fireEvent.press(screen.getByRole("button", { name }), {
        nativeEvent: { pageX: 96, pageY: 150, timestamp },
      }),
    );
  await tap("Done", 1000);
  await tap("Start free workout: Run", 1200);
  expect(screen.queryByRole("timer")).toBeNull();
  await tap("Start free workout: Run", 2000);
  expect(screen.getByRole("timer")).toBeOnTheScreen();
});

test("a workout saved after a sign-out says what it waits for, and the next athlete can take it", async () => {
  phone.close();
  await act(async () => announceSession(link.phone, null).close());
  await press("Start free workout: Run");
  await go(60);
  for (const name of ["Stop", "Save", "Done"]) await press(name);
  expect(screen.getByText("Sign in on your phone to send 1 workout")).toBeOnTheScreen();

  await act(async () => signIn("second"));
  expect(screen.getByText("1 workout waits for an earlier account to sign in")).toBeOnTheScreen();
  expect(received).toEqual([]);
  await press("Send 1 to mine");
  expect(received).toMatchObject([{ durationSec: 60 }]);
});

test("a workout begun before a sign-out cannot be taken by the next athlete, and can be deleted", async () => {
  await press("Start free workout: Run");
  phone.close();
  await act(async () => announceSession(link.phone, null).close());
  for (const name of ["Stop", "Save", "Done"]) await press(name);
  expect(screen.getByRole("button", { name: "Delete" })).toBeOnTheScreen();

  await act(async () => signIn("second"));
  expect(screen.queryByRole("button", { name: /to mine/ })).toBeNull();
  await press("Delete");
  await press("Delete");
  expect(screen.queryByText(/1 workout/)).toBeNull();
  expect(received).toEqual([]);
});
