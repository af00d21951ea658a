import { AppState } from "react-native";

/** Calls back whenever the app comes to the front. Returns the way to stop. */
export function onForeground(listener: () => unknown): () => void {
  const subscription = AppState.addEventListener("change", (state) => state === "active" && void listener());
  return () => subscription.remove();
}
