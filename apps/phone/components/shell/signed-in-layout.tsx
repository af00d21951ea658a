import { Stack } from "expo-router";
import type { ReactElement } from "react";

import { OutOfSight, TrainingProvider } from "@/components/data";
import { useHasDrawn } from "@/hooks/use-has-drawn";

import { BackgroundWork } from "./background-work";
import { ScreenStack } from "./screen-stack";

export function SignedInLayout(): ReactElement {
  const hasDrawn = useHasDrawn();
  return (
    <TrainingProvider>
      <OutOfSight>{hasDrawn && <BackgroundWork />}</OutOfSight>
      <ScreenStack>
        <Stack.Screen name="(tabs)" />
      </ScreenStack>
    </TrainingProvider>
  );
}
