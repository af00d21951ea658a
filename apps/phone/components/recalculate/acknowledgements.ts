import AsyncStorage from "@react-native-async-storage/async-storage";
import { create } from "zustand";
import { createJSONStorage, persist } from "zustand/middleware";

/** Each is undefined until it has been read. */
interface Acknowledged {
  /** When the last overnight run that the athlete has acknowledged was made. */
  at?: string;
  /** The same for the last plan that took away a workout which they had moved or edited. */
  displacedAt?: string;
}

export const useAcknowledged = create<Acknowledged>()(
  persist(() => ({}), {
    name: "overnight-acknowledged",
    version: 1,
    storage: createJSONStorage(() => AsyncStorage),
    merge: (stored) => ({ at: "", displacedAt: "", ...(stored as object) }),
  }),
);
