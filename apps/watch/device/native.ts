import { type NativeModule, requireNativeModule } from "expo";

import type { DataPoint, ExerciseRequest } from "./exercise";

type SensorEvents = {
  points(event: { points: DataPoint[] }): void;
  /** Health Services ended the exercise without being asked. `code` is its `ExerciseEndReason`. */
  ended(event: { code: number }): void;
};

declare class WorkoutSensors extends NativeModule<SensorEvents> {
  start(request: ExerciseRequest & { notice: string }): Promise<void>;
  flush(): Promise<void>;
  stop(): Promise<void>;
}

declare class WorkoutVoice extends NativeModule {
  speak(words: string, language: string): Promise<void>;
}

// Both are Kotlin, in modules/workout-sensors.
export const workoutSensors = (): WorkoutSensors => requireNativeModule("WorkoutSensors");
export const workoutVoice = (): WorkoutVoice => requireNativeModule("WorkoutVoice");
