import AsyncStorage from "@react-native-async-storage/async-storage";
import { createDeviceLog, type DeviceLog } from "@tlp/core";

const logAt = (key: string): DeviceLog =>
  createDeviceLog({ storage: AsyncStorage, key, now: () => Date.now() });

/** What went wrong on this phone. It leaves the phone only when the athlete shares it from Settings. */
export const log = logAt("log/phone");

/** The lines that the watch has sent of its own log. */
export const watchLog = logAt("log/watch");
