import { readJson } from "@tlp/core";

import type { Reading } from "../../engine/workout";
import { replayFileSchema, SimulatedSensors } from "../simulated-sensors";

const recording = {
  samples: [
    { t: 0, hr: 100 },
    { t: 5, hr: 110, speed: 3 },
    { t: 70, hr: 120 },
  ],
};

test("a file holds one recording or a list of them", () => {
  expect(readJson(replayFileSchema, JSON.stringify(recording))).toEqual([recording]);
  expect(readJson(replayFileSchema, JSON.stringify([recording, recording]))).toHaveLength(2);
  expect(readJson(replayFileSchema, '{"samples":[]}')).toBeUndefined();
  expect(readJson(replayFileSchema, "<gpx>")).toBeUndefined();
});

test("a recording is replayed at its own times, at the chosen speed", async () => {
  jest.useFakeTimers({ now: 0 });
  const sensors = new SimulatedSensors();
  const readings: Reading[] = [];
  sensors.controls.setState({ replay: recording, speed: 30 });
  await sensors.start({
    onEnded: () => undefined,
    exercise: "run",
    water: "open",
    onReadings: (batch) => readings.push(...batch),
    onTick: () => undefined,
  });

  jest.advanceTimersByTime(2000);
  expect(sensors.now()).toBe(60_000);
  expect(readings).toEqual([
    { channel: "hr", value: 100, at: 0 },
    { channel: "hr", value: 110, at: 5000 },
    { channel: "speed", value: 3, at: 5000 },
  ]);
});
