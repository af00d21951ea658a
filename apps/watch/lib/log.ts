import AsyncStorage from "@react-native-async-storage/async-storage";
import { createDeviceLog } from "@tlp/core";

/** What went wrong on this watch. It goes to the phone, where the athlete can share it from Settings. */
export const log = createDeviceLog({ storage: AsyncStorage, key: "watch.log", now: () => Date.now() });
