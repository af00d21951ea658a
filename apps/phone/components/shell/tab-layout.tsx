import { useIsFocused } from "expo-router";
import { Tabs } from "expo-router/js-tabs";
import { type PropsWithChildren, type ReactElement, useMemo } from "react";
import { Platform, View } from "react-native";
import { SafeAreaInsetsContext, useSafeAreaInsets } from "react-native-safe-area-context";

import { OutOfSight } from "@/components/data";
import { useColors } from "@/lib/theme";

import { TabBar } from "./tab-bar";

function TabScene({ children }: PropsWithChildren): ReactElement {
  const insets = useSafeAreaInsets();
  const aboveTabBar = useMemo(() => ({ ...insets, bottom: 0 }), [insets]);
  const hidden = !useIsFocused();
  // On the web the other tabs are only covered, and the keyboard could still reach them.
  const display = hidden && Platform.OS === "web" ? "none" : "flex";
  return (
    <SafeAreaInsetsContext value={aboveTabBar}>
      <View style={{ flex: 1, display }}>
        <OutOfSight hidden={hidden}>{children}</OutOfSight>
      </View>
    </SafeAreaInsetsContext>
  );
}

export function TabLayout(): ReactElement {
  const sceneStyle = { backgroundColor: useColors().page };
  return (
    <Tabs
      screenOptions={{ headerShown: false, sceneStyle }}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      tabBar={(props) => <TabBar {...props} />}
    >
      <Tabs.Screen name="index" />
    </Tabs>
  );
}
