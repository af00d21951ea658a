import { readJson, type Recording } from "@tlp/core";

import { recordingOf } from "../engine/recording";
import { wordsFor } from "../engine/words";
import {
  type Cue,
  exerciseOf,
  type LiveView,
  pause,
  record,
  recover,
  resume,
  type Setup,
  startWorkout,
  tick,
  viewOf,
  type Workout,
  workoutSchema,
} from "../engine/workout";
import type { Device } from "./device";
import { i18n } from "./i18n";
import { log } from "./log";
import { type Settings, waterFor } from "./settings";

const CHECKPOINT_KEY = "watch.checkpoint";

/** A crash loses at most this much. */
const CHECKPOINT_EVERY_MS = 15_000;

/** Sensors that do not answer must not hold up a prompt or a save. */
const FLUSH_WAIT_MS = 3000;

/** They are `off` in a workout found after a crash, and `ended` when the system has taken them away. */
type SensorState = "off" | "starting" | "on" | "failed" | "ended";

export interface Live extends LiveView {
  sensors: SensorState;
}

interface RecorderOptions {
  device: Device;
  settings(): Settings;
  onChange(live: Live | null): void;
}

/** Runs the engine on a device: feeds it, speaks for it and checkpoints it. */
export class Recorder {
  private workout?: Workout;
  private sensors: SensorState = "off";
  private checkpointedAt = 0;
  private speaking = Promise.resolve();

  constructor(private readonly options: RecorderOptions) {}

  /** Picks up the workout that a crash interrupted, unless it had already been saved. */
  async restore(savedIds: string[]): Promise<void> {
    const checkpoint = readJson(workoutSchema, await this.options.device.storage.getItem(CHECKPOINT_KEY));
    if (!checkpoint) return;
    if (savedIds.includes(checkpoint.setup.id)) return this.end();
    this.workout = recover(checkpoint);
    this.report();
  }

  async start(setup: Setup): Promise<void> {
    if (this.workout || this.sensors !== "off") return;
    await this.startSensors(setup);
    this.workout = startWorkout(setup, this.options.device.sensors.now());
    this.checkpoint();
  }

  pause(): void {
    if (!this.workout) return;
    this.advance();
    pause(this.workout, this.options.device.sensors.now());
    this.checkpoint();
  }

  async resume(): Promise<void> {
    const needsSensors = this.sensors === "off" || this.sensors === "ended";
    if (this.workout && needsSensors) await this.startSensors(this.workout.setup);
    if (!this.workout || this.sensors === "starting") return;
    resume(this.workout, this.options.device.sensors.now());
    this.checkpoint();
  }

  /** The workout stays open until `keep` has stored it. */
  async save(keep: (recording: Recording, setup: Setup) => Promise<void>): Promise<void> {
    const { workout } = this;
    if (!workout) return;
    await this.flush();
    await keep(recordingOf(workout), workout.setup);
    this.end();
  }

  end(): void {
    const { sensors, storage } = this.options.device;
    sensors.stop();
    this.sensors = "off";
    this.workout = undefined;
    // Left behind, it would only be offered for saving again, under the same id.
    storage.removeItem(CHECKPOINT_KEY).catch((error) => log.write("checkpoint not removed", error));
    this.report();
  }

  private async startSensors(setup: Setup): Promise<void> {
    this.sensors = "starting";
    try {
      await this.options.device.sensors.start({
        exercise: exerciseOf(setup),
        water: waterFor(setup, this.options.settings()),
        onReadings: (readings) => this.workout && record(this.workout, readings),
        onTick: () => this.advance(),
        onEnded: () => this.loseSensors(),
      });
      this.sensors = "on";
    } catch (error) {
      log.write("sensors not started", error);
      this.sensors = "failed";
    }
  }

  /** Pauses, so that time with no data is not counted. Resume asks for the sensors again. */
  private loseSensors(): void {
    const { device, settings } = this.options;
    // While they start, the news is of an earlier workout.
    if (!this.workout || this.sensors !== "on") return;
    this.sensors = "ended";
    this.pause();
    device.vibrate();
    if (settings().audio) device.speak(i18n.t("speech.sensorsEnded"), viewOf(this.workout).movingSec);
    device.sensors.stop();
  }

  private advance(): void {
    const { workout } = this;
    if (!workout?.clock.running) return;
    for (const cue of tick(workout, this.options.device.sensors.now())) {
      if (cue.kind === "step") this.options.device.vibrate();
      if (this.options.settings().audio) this.speaking = this.speaking.then(() => this.speak(cue, workout));
    }
    if (Math.abs(Date.now() - this.checkpointedAt) >= CHECKPOINT_EVERY_MS) this.checkpoint();
    else this.report();
  }

  private async speak(cue: Cue, workout: Workout): Promise<void> {
    // With the screen off, readings are held back, and "no signal" would be false.
    if (cue.kind === "average") await this.flush();
    const words = wordsFor(cue, workout, i18n.t);
    if (words) this.options.device.speak(words, cue.atSec);
  }

  private flush(): Promise<void> {
    return new Promise((resolve) => {
      const timer = setTimeout(resolve, FLUSH_WAIT_MS);
      const done = (): void => {
        clearTimeout(timer);
        resolve();
      };
      this.options.device.sensors
        .flush()
        .catch((error) => log.write("sensors not flushed", error))
        .finally(done);
    });
  }

  private checkpoint(): void {
    this.checkpointedAt = Date.now();
    // The workout goes on in memory if this fails, and Save reports a disk that is still full.
    this.options.device.storage
      .setItem(CHECKPOINT_KEY, JSON.stringify(this.workout))
      .catch((error) => log.write("checkpoint not stored", error));
    this.report();
  }

  private report(): void {
    const { workout, sensors } = this;
    this.options.onChange(workout ? { ...viewOf(workout), sensors } : null);
  }
}
