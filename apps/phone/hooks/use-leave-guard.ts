import { useNavigation } from "expo-router";
import { usePreventRemove } from "expo-router/react-navigation";
import { useEffect, useRef } from "react";
import { Platform } from "react-native";

import { confirmDiscard } from "@/components/ui";

/**
 * Asks before a screen with unsaved input is left: by its arrow, a swipe, the back key or closing the browser tab.
 * Call the function that it returns after saving, to leave without the question.
 */
export function useLeaveGuard(unsaved: boolean): () => void {
  const navigation = useNavigation();
  const released = useRef(false);

  usePreventRemove(unsaved, async ({ data }) => {
    released.current ||= await confirmDiscard();
    if (released.current) navigation.dispatch(data.action);
  });

  useEffect(() => {
    released.current = false;
    if (!unsaved || Platform.OS !== "web") return;
    const listening = new AbortController();
    const { signal } = listening;
    window.addEventListener("beforeunload", (event) => released.current || event.preventDefault(), {
      signal,
    });

    // The router follows the browser's back button without asking the screen.
    async function askBeforeBack(event: NavigateEvent): Promise<void> {
      if (released.current || event.navigationType !== "traverse" || !event.cancelable) return;
      event.preventDefault();
      released.current = await confirmDiscard();
      if (released.current) window.navigation.traverseTo(event.destination.key);
    }
    window.navigation?.addEventListener("navigate", askBeforeBack, { signal });
    return () => listening.abort();
  }, [unsaved]);

  return () => {
    released.current = true;
  };
}
