import { focusManager } from "@tanstack/react-query";
import { useSyncExternalStore } from "react";

const TICK_MS = 15_000;

function onTick(listener: () => void): () => void {
  const timer = setInterval(listener, TICK_MS);
  const stopFocus = focusManager.subscribe(listener);
  return () => {
    clearInterval(timer);
    stopFocus();
  };
}

/** Something read from the clock, such as the date, kept current. */
export const useClock = <Reading extends string>(read: () => Reading): Reading =>
  useSyncExternalStore(onTick, read);
