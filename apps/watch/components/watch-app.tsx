import "../lib/i18n";

import { Inter_400Regular } from "@expo-google-fonts/inter/400Regular";
import { Inter_600SemiBold } from "@expo-google-fonts/inter/600SemiBold";
import { useFonts } from "expo-font";
import { type ReactElement, useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { COLORS } from "../constants/theme";
import { log } from "../lib/log";
import { onWake } from "../lib/use-today";
import { useWatch, useWatchState, type Watch, WatchContext } from "../lib/watch-store";
import { ListScreen } from "./list/list-screen";
import { LiveScreen } from "./live/live-screen";
import { SettingsScreen } from "./settings/settings-screen";
import { SummaryScreen } from "./summary/summary-screen";
import { FacePage, ICON_FONT, Text } from "./ui";

function Screens(): ReactElement {
  const watch = useWatch();
  const live = useWatchState((state) => state.live);
  const summary = useWatchState((state) => state.summary);
  const [inSettings, setInSettings] = useState(false);
  useEffect(() => onWake(watch.greetPhone), [watch]);

  if (summary) return <SummaryScreen summary={summary} />;
  if (live) return <LiveScreen live={live} />;
  if (inSettings) return <SettingsScreen onBack={() => setInSettings(false)} />;
  return <ListScreen onSettings={() => setInSettings(true)} />;
}

/** The watch is opened outside React, so that a workout outlives the screens. */
export function WatchApp({ opening }: { opening: Promise<Watch> }): ReactElement {
  const { t } = useTranslation();
  const [fontsLoaded, fontError] = useFonts({ Inter_400Regular, Inter_600SemiBold, ...ICON_FONT });
  const [watch, setWatch] = useState<Watch | "opening" | "failed">("opening");
  useEffect(() => {
    opening.then(setWatch, (error) => {
      log.write("storage not read", error);
      setWatch("failed");
    });
  }, [opening]);

  return (
    <View style={styles.face}>
      {watch === "failed" && (
        <FacePage>
          <Text role="alert">{t("startFailed")}</Text>
        </FacePage>
      )}
      {typeof watch === "object" && (fontsLoaded || fontError) && (
        <WatchContext value={watch}>
          <Screens />
        </WatchContext>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ face: { flex: 1, backgroundColor: COLORS.page } });
