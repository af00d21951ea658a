import AsyncStorage from "@react-native-async-storage/async-storage";
import { AppRegistry, PermissionsAndroid } from "react-native";

import { log } from "../../lib/log";
import { openWatch, type Watch } from "../../lib/watch-store";
import { wearDevice } from "../wear-device";

/** Like Health Services, it gives data only during an exercise, and refuses calls once that has ended. */
const mockHealthServices = {
  isExercising: false,
  listeners: new Map<string, (event: object) => void>(),
  addListener(name: string, listener: (event: object) => void) {
    this.listeners.set(name, listener);
    return { remove: () => this.listeners.delete(name) };
  },
  async start() {
    this.isExercising = true;
  },
  async flush() {
    if (!this.isExercising) throw new Error("No exercise is in progress");
  },
  async stop() {
    await this.flush();
    this.isExercising = false;
  },
};
const mockVoice = { speak: jest.fn(async (_words: string) => undefined) };
jest.mock("expo", () => ({
  requireNativeModule: (name: string) =>
    ({ WorkoutSensors: mockHealthServices, WorkoutVoice: mockVoice })[name],
}));
jest.mock("@tlp/wear-link", () => ({ platformLink: () => null }));
jest.mock("expo-crypto", () => ({ randomUUID: () => "00000000-0000-4000-8000-000000000001" }));

const SUPERSEDED = 5;
let watch: Watch;

async function run(seconds: number, heartRate: number) {
  for (let second = 0; second < seconds; second += 1) {
    const points = [{ metric: "heartRate", value: heartRate, from: Date.now(), to: Date.now() }];
    if (mockHealthServices.isExercising) mockHealthServices.listeners.get("points")?.({ points });
    await jest.advanceTimersByTimeAsync(1000);
  }
}

beforeEach(async () => {
  jest.useFakeTimers();
  jest.spyOn(AppRegistry, "registerHeadlessTask").mockImplementation(() => undefined);
  jest
    .spyOn(PermissionsAndroid, "requestMultiple")
    .mockImplementation(async (asked) => Object.fromEntries(asked.map((name) => [name, "granted"])) as never);
  await AsyncStorage.clear();
  watch = await openWatch(wearDevice());
});
afterEach(() => watch.close());

test("with no screen, a workout that another app takes the sensors from pauses aloud, and can go on", async () => {
  await watch.start("run");
  await run(120, 140);
  mockHealthServices.isExercising = false;
  mockHealthServices.listeners.get("ended")?.({ code: SUPERSEDED });
  await run(600, 90);
  expect(watch.store.getState().live).toMatchObject({ paused: true, sensors: "ended", movingSec: 120 });
  expect((await log.read()).join()).toContain(`sensors ended by the system: ${SUPERSEDED}`);

  await watch.resume();
  await run(120, 160);
  await watch.save();
  expect(watch.store.getState().summary?.recording).toMatchObject({ durationSec: 240, avgHr: 150 });
  expect(mockVoice.speak.mock.calls.map(([words]) => words)).toEqual([
    "Average heart rate 140",
    "The sensors stopped. Workout paused",
    "Average heart rate 160",
  ]);
});
