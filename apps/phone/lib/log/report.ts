import Constants from "expo-constants";
import { Platform } from "react-native";

import { log, watchLog } from ".";

/** Both logs as one text, for whoever looks into a problem. */
export async function logReport(): Promise<string> {
  const [phone, watch] = await Promise.all([log.read(), watchLog.read()]);
  const { name, version } = Constants.expoConfig ?? {};
  return [
    `${name} ${version} on ${Platform.OS === "web" ? "web" : `${Platform.OS} ${Platform.Version}`}`,
    ...(phone.length > 0 ? phone : ["Nothing has been logged on this phone."]),
    ...(watch.length > 0 ? ["", "Watch", ...watch] : []),
  ].join("\n");
}
