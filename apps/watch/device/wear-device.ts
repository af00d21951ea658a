import AsyncStorage from "@react-native-async-storage/async-storage";
import { platformLink } from "@tlp/wear-link";
import { randomUUID } from "expo-crypto";
import { Vibration } from "react-native";

import type { Device } from "../lib/device";
import { i18n } from "../lib/i18n";
import { log } from "../lib/log";
import { workoutVoice } from "./native";
import { wearSensors } from "./wear-sensors";

export function wearDevice(): Device {
  const voice = workoutVoice();
  return {
    sensors: wearSensors(),
    link: platformLink(),
    storage: AsyncStorage,
    newId: randomUUID,
    speak: (words) =>
      void voice.speak(words, i18n.language).catch((error) => log.write("words not spoken", error)),
    vibrate: () => Vibration.vibrate(),
  };
}
