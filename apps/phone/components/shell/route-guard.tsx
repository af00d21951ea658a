import { Stack } from "expo-router";
import * as SplashScreen from "expo-splash-screen";
import { type ReactElement, useEffect } from "react";

import { useAgeAssurance } from "@/components/account";
import { dismissDialogs, dismissSnackbar } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { useSession } from "@/lib/session";

import { ScreenStack } from "./screen-stack";

/** Decides from what is stored on the phone, so the network can neither delay it nor sign anyone out. */
export function RouteGuard(): ReactElement | null {
  const status = useSession((session) => session.status);
  const needsOnboarding = useMe()?.onboarded === false;
  const isRestricted = useAgeAssurance() !== undefined;
  const signedIn = status === "signedIn" && !isRestricted;

  useEffect(() => {
    if (status !== "loading") SplashScreen.hide();
    if (status !== "signedIn") return;
    // A question or an Undo must not outlive its account.
    return () => {
      dismissDialogs();
      dismissSnackbar();
    };
  }, [status]);

  if (status === "loading") return null;
  // A route that is closed gives way to the first that is open.
  return (
    <ScreenStack>
      <Stack.Protected guard={signedIn && !needsOnboarding}>
        <Stack.Screen name="(signed-in)" />
      </Stack.Protected>
      <Stack.Protected guard={signedIn}>
        <Stack.Screen name="onboarding" />
      </Stack.Protected>
      <Stack.Protected guard={status === "signedOut" && !isRestricted}>
        <Stack.Screen name="(auth)" />
      </Stack.Protected>
      <Stack.Protected guard={isRestricted}>
        <Stack.Screen name="restricted" />
      </Stack.Protected>
    </ScreenStack>
  );
}
