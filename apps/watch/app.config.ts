import type { ExpoConfig } from "expo/config";

const config: ExpoConfig = {
  name: "Training Load Planner",
  slug: "training-load-planner-watch",
  version: "0.2.0",
  platforms: ["android", "web"],
  userInterfaceStyle: "dark",
  backgroundColor: "#0A0A0A",
  // One listing, so one icon.
  icon: "../phone/assets/icon.png",
  android: {
    // The Wearable Data Layer only joins apps with the same id and signing key.
    package: process.env.APP_ID ?? "com.example.trainingloadplanner",
    // Google Play wants it to differ from every version code of the phone app.
    versionCode: 1_000_001,
    allowBackup: false,
    blockedPermissions: ["READ_EXTERNAL_STORAGE", "WRITE_EXTERNAL_STORAGE", "SYSTEM_ALERT_WINDOW"].map(
      (name) => `android.permission.${name}`,
    ),
  },
  web: { output: "single", favicon: "../phone/assets/icon.png", name: "Training Load Planner: watch" },
  experiments: { baseUrl: "/watch" },
  plugins: [
    // Wear OS 4 is the first with speech built in.
    ["expo-build-properties", { android: { minSdkVersion: 33 } }],
    "./plugins/with-wear-os",
  ],
};

export default config;
