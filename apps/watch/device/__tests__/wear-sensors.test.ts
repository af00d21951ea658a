import { AppRegistry, PermissionsAndroid } from "react-native";

import type { SensorRequest } from "../../lib/device";
import type { DataPoint } from "../exercise";
import { wearSensors } from "../wear-sensors";

// A stand-in for the Kotlin module, so this shows only what JavaScript asks of it.
const mockNative = {
  start: jest.fn(async () => undefined),
  stop: jest.fn(async () => undefined),
  addListener: jest.fn((_name: string, _listener: (event: { points: DataPoint[] }) => void) => ({
    remove() {},
  })),
};
jest.mock("expo", () => ({ requireNativeModule: () => mockNative }));

const registerTask = jest.spyOn(AppRegistry, "registerHeadlessTask").mockImplementation(() => undefined);

function grant(...names: string[]) {
  jest
    .spyOn(PermissionsAndroid, "requestMultiple")
    .mockImplementation(
      async (asked) =>
        Object.fromEntries(
          asked.map((permission) => [
            permission,
            names.some((name) => permission.includes(name)) ? "granted" : "denied",
          ]),
        ) as never,
    );
}

const request = (changes: Partial<SensorRequest> = {}): SensorRequest => ({
  exercise: "run",
  onEnded: jest.fn(),
  water: "pool25yd",
  onReadings: jest.fn(),
  onTick: jest.fn(),
  ...changes,
});

beforeEach(() => {
  jest.clearAllMocks();
  jest.useFakeTimers();
});

test("only what the athlete has allowed is asked for", async () => {
  grant("BODY_SENSORS");
  await wearSensors().start(request());
  expect(mockNative.start).toHaveBeenCalledWith(
    expect.objectContaining({
      exercises: ["RUNNING", "WORKOUT"],
      metrics: ["heartRate"],
      gps: false,
      poolLengthM: 0,
    }),
  );
});

test("a pool swim gives its length, and lengths and strokes become rates", async () => {
  grant("");
  const swim = request({ exercise: "swim" });
  await wearSensors().start(swim);
  expect(mockNative.start).toHaveBeenCalledWith(
    expect.objectContaining({ exercises: ["SWIMMING_POOL", "WORKOUT"], gps: false, poolLengthM: 22.86 }),
  );

  const stretch = { from: 10_000, to: 40_000 };
  mockNative.addListener.mock.calls[0]![1]({
    points: [
      { metric: "distance", value: 24, ...stretch },
      { metric: "strokes", value: 15, ...stretch },
    ],
  });
  expect(swim.onReadings).toHaveBeenCalledWith([
    { channel: "speed", value: 0.8, since: 10_000, at: 40_000 },
    { channel: "cadence", value: 30, since: 10_000, at: 40_000 },
  ]);
});

test("with every sensor refused the service is not started, and the clock still ticks", async () => {
  grant();
  const run = request();
  await expect(wearSensors().start(run)).rejects.toThrow("No sensor is allowed");
  jest.advanceTimersByTime(3000);
  expect(mockNative.start).not.toHaveBeenCalled();
  expect(run.onTick).toHaveBeenCalledTimes(3);
});

test("the task that keeps the app awake lasts until the workout stops", async () => {
  grant("");
  const sensors = wearSensors();
  await sensors.start(request());
  const ended = jest.fn();
  void registerTask.mock.calls[0]![1]()({}).then(ended);
  await jest.advanceTimersByTimeAsync(60_000);
  expect(ended).not.toHaveBeenCalled();

  sensors.stop();
  await jest.advanceTimersByTimeAsync(0);
  expect(ended).toHaveBeenCalled();
});
