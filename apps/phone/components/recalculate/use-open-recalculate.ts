import { router } from "expo-router";

import { useOnline } from "@/lib/api";
import { openPaywall } from "@/lib/billing";

import { resumeRecalculation } from "./resumption";
import { useMayRecalculate } from "./use-may-recalculate";

const openScreen = (): void => router.push("/recalculate");

/** Gives the way to the Recalculate screen, which for a free athlete leads through the paywall. */
export function useOpenRecalculate(): () => void {
  const isAllowed = useMayRecalculate();
  const isOnline = useOnline();
  // Offline nothing can be bought either, and the screen says that a connection is needed.
  if (isAllowed !== false || !isOnline) return openScreen;
  return () =>
    openPaywall("recalculate", () => {
      resumeRecalculation();
      openScreen();
    });
}
