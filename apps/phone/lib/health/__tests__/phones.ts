// One way to fill either health store, so that a test can run on both.
import { deviceSource as healthConnectSource } from "../device-source.android";
import type * as Ios from "../device-source.ios";
import * as healthConnect from "./fake-health-connect";
import * as healthKit from "./fake-healthkit";

const { WorkoutActivityType: Apple } = healthKit;
const { ExerciseType: Connect } = healthConnect;

const TYPES = {
  run: [Apple.running, Connect.RUNNING],
  ride: [Apple.cycling, Connect.BIKING],
  walk: [Apple.walking, Connect.WALKING],
  hike: [Apple.hiking, Connect.HIKING],
  strength: [Apple.traditionalStrengthTraining, Connect.STRENGTH_TRAINING],
  downhill: [Apple.downhillSkiing, Connect.SKIING],
  golf: [Apple.golf, Connect.GOLF],
  unnamed: [Apple.other, Connect.OTHER_WORKOUT],
  unknown: [999, 999],
} as const;
export type WorkoutType = keyof typeof TYPES;

const dated = (start: number, end: number) => ({ startDate: new Date(start), endDate: new Date(end) });
const timed = (start: number, end: number) => ({
  startTime: new Date(start).toISOString(),
  endTime: new Date(end).toISOString(),
});

function saveQuantity(type: string, quantity: number, start: number, end: number, app: string) {
  healthKit.store.quantities.push({
    type: `HKQuantityTypeIdentifier${type}`,
    quantity,
    ...dated(start, end),
    ...healthKit.writtenBy(app),
  });
}

/** Times are in milliseconds. Workouts are recorded by the app "watch". */
export const iPhone = {
  name: "HealthKit",
  source: jest.requireActual<typeof Ios>("../device-source.ios").deviceSource,
  system: healthKit.store as { zone: string },
  reset: () => void healthKit.reset(),
  remove: healthKit.deleteWorkout,
  save(uuid: string, type: WorkoutType, start: number, end: number) {
    const duration = { quantity: (end - start) / 1000, unit: "s" };
    healthKit.store.journal.push({
      uuid,
      workoutActivityType: TYPES[type][0],
      duration,
      metadata: {},
      ...dated(start, end),
      ...healthKit.writtenBy("watch"),
    });
  },
  measure: (sensor: "hr" | "power", value: number, at: number, app: string) =>
    saveQuantity(sensor === "hr" ? "HeartRate" : "CyclingPower", value, at, at, app),
  countSteps: (steps: number, at: number) => saveQuantity("StepCount", steps, at, at + 60_000, "phone"),
};

export const saveMeanHeartRate = (bpm: number, start: number, end: number) =>
  saveQuantity("HeartRate", bpm, start, end, "watch");

export const androidPhone: typeof iPhone = {
  name: "Health Connect",
  source: healthConnectSource,
  system: healthConnect.store,
  reset: () => void healthConnect.reset(),
  remove: healthConnect.remove,
  save: (id, type, start, end) =>
    healthConnect.insert({
      recordType: "ExerciseSession",
      exerciseType: TYPES[type][1],
      metadata: { id, dataOrigin: "watch" },
      ...timed(start, end),
    }),
  measure(sensor, value, at, dataOrigin) {
    const reading = sensor === "hr" ? { beatsPerMinute: value } : { power: { inWatts: value } };
    healthConnect.insert({
      recordType: sensor === "hr" ? "HeartRate" : "Power",
      metadata: { id: `${sensor} ${at}`, dataOrigin },
      samples: [{ time: new Date(at).toISOString(), ...reading }],
      ...timed(at, at),
    });
  },
  countSteps: (amount, at) =>
    healthConnect.insert({
      recordType: "Steps",
      amount,
      metadata: { id: `steps ${at}`, dataOrigin: "phone" },
      ...timed(at, at + 60_000),
    }),
};
