import type { WatchLink, WatchStorage } from "@tlp/core";

import type { Exercise, Reading } from "../engine/workout";
import type { Water } from "./settings";

export interface SensorRequest {
  exercise: Exercise;
  water: Water;
  onReadings(readings: Reading[]): void;
  /** Called about once a second, until `stop`. */
  onTick(): void;
  /** The system has stopped the sensors: another app started a workout, or a permission was withdrawn. */
  onEnded(): void;
}

/** The sensors also keep the time, so that a simulated workout can run at any speed. */
export interface Sensors {
  /** Epoch milliseconds. */
  now(): number;
  /** Rejects when no sensor can be used. The ticks come all the same. */
  start(request: SensorRequest): Promise<void>;
  /** Delivers the readings that the hardware is holding back. */
  flush(): Promise<void>;
  stop(): void;
}

/** All that differs between a watch, the browser and a test. */
export interface Device {
  sensors: Sensors;
  link: WatchLink | null;
  storage: WatchStorage;
  newId(): string;
  /** `atSec` is the moving time that the words belong to. */
  speak(words: string, atSec: number): void;
  vibrate(): void;
}
