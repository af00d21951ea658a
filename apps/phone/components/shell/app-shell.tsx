import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { useFonts } from "expo-font";
import { preventAutoHideAsync } from "expo-splash-screen";
import type { ReactElement } from "react";
import { Platform } from "react-native";

import { DataProvider } from "@/components/data";
import { DialogHost, SnackbarHost } from "@/components/ui";
import { useWatchSession } from "@/components/watch";
import { FONTS } from "@/lib/theme";

import { PhoneColumn } from "./phone-column";
import { RouteGuard } from "./route-guard";

// `RouteGuard` hides it once the stored session is known.
void preventAutoHideAsync();

export function AppShell(): ReactElement {
  useWatchSession();
  const [loaded, failure] = useFonts({
    [FONTS.regular]: Inter_400Regular,
    [FONTS.strong]: Inter_600SemiBold,
  });
  // A browser redraws text when its font arrives; a phone does not.
  const canDrawText = loaded || failure !== null || Platform.OS === "web";
  return (
    <PhoneColumn>
      <DataProvider>
        {canDrawText && <RouteGuard />}
        <SnackbarHost />
        <DialogHost />
      </DataProvider>
    </PhoneColumn>
  );
}
