import { type IsoDate, localDateOf } from "@tlp/core";
import { useSyncExternalStore } from "react";
import { AppState } from "react-native";

import { useWatchState } from "./watch-store";

/** Calls back whenever the app comes to the front. Returns the way to stop. */
export function onWake(listener: () => void): () => void {
  const subscription = AppState.addEventListener("change", (state) => state === "active" && listener());
  return () => subscription.remove();
}

function onWakeAndEachMinute(listener: () => void): () => void {
  const timer = setInterval(listener, 60_000);
  const stopWaking = onWake(listener);
  return () => {
    clearInterval(timer);
    stopWaking();
  };
}

/** The date on the plan's calendar, so that watch and phone agree in any time zone. */
export function useToday(): IsoDate {
  const timeZone = useWatchState((state) => state.snapshot?.timeZone ?? "system");
  return useSyncExternalStore(onWakeAndEachMinute, () => localDateOf(new Date(), timeZone));
}
