export { AppShell } from "./app-shell";
export { CrashScreen, NotFoundScreen } from "./fallback-screens";
export { ScreenStack } from "./screen-stack";
export { SignedInLayout } from "./signed-in-layout";
export { TabLayout } from "./tab-layout";
