import { AppRegistry, type Permission, PermissionsAndroid, Platform } from "react-native";

import type { Sensors } from "../lib/device";
import { i18n } from "../lib/i18n";
import { log } from "../lib/log";
import { exerciseRequestFor, type Grants, readingsOf } from "./exercise";
import { workoutSensors } from "./native";

/** WorkoutService runs this task. While it is open, Android keeps JavaScript's timers going with the screen off. */
const TASK = "workout";

async function askForGrants(): Promise<Grants> {
  const { PERMISSIONS } = PermissionsAndroid;
  const heartRate =
    Number(Platform.Version) >= 36
      ? ("android.permission.health.READ_HEART_RATE" as Permission)
      : PERMISSIONS.BODY_SENSORS;
  const answers = await PermissionsAndroid.requestMultiple([
    heartRate,
    PERMISSIONS.ACTIVITY_RECOGNITION,
    PERMISSIONS.ACCESS_COARSE_LOCATION,
    PERMISSIONS.ACCESS_FINE_LOCATION,
    PERMISSIONS.POST_NOTIFICATIONS,
  ]);
  return {
    heartRate: answers[heartRate] === "granted",
    activity: answers[PERMISSIONS.ACTIVITY_RECOGNITION] === "granted",
    location: answers[PERMISSIONS.ACCESS_FINE_LOCATION] === "granted",
  };
}

/** Health Services, through the module in modules/workout-sensors. */
export function wearSensors(): Sensors {
  const native = workoutSensors();
  let stopped = Promise.resolve();
  let release: (() => void) | undefined;
  AppRegistry.registerHeadlessTask(TASK, () => () => stopped);

  return {
    now: Date.now,
    async start({ exercise, water, onReadings, onTick, onEnded }) {
      const ticks = setInterval(onTick, 1000);
      const subscription = native.addListener("points", ({ points }) =>
        onReadings(points.flatMap(readingsOf)),
      );
      const ending = native.addListener("ended", (reason) => {
        log.write("sensors ended by the system", reason);
        onEnded();
      });
      stopped = new Promise((resolve) => {
        release = () => {
          clearInterval(ticks);
          subscription.remove();
          ending.remove();
          resolve();
        };
      });

      const request = exerciseRequestFor(exercise, water, await askForGrants());
      // Android would also refuse to start a health service with neither permission.
      if (request.metrics.length === 0) throw new Error("No sensor is allowed");
      await native.start({ ...request, notice: i18n.t("notification") });
    },
    flush: () => native.flush(),
    stop() {
      release?.();
      release = undefined;
      // It rejects when no exercise is running, as after a failed start.
      native.stop().catch((error) => log.write("sensors not stopped", error));
    },
  };
}
