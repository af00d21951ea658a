import type { ExpoConfig } from "expo/config";
import { withGradleProperties } from "expo/config-plugins";

// The watch app reads the same setting: Wear OS joins only apps with one id and one signing key.
const appId = process.env.APP_ID ?? "com.example.trainingloadplanner";
const server = (process.env.EXPO_PUBLIC_API_URL ?? "").replace(/\/$/, "");
const INK = "#0A0A0A";
const HEALTH_READS = ["EXERCISE", "HEART_RATE", "RESTING_HEART_RATE", "STEPS", "DISTANCE", "POWER", "SPEED"];

const config: ExpoConfig = {
  name: "Training Load Planner",
  slug: "training-load-planner",
  version: "0.2.0",
  scheme: "trainingloadplanner",
  orientation: "portrait",
  userInterfaceStyle: "automatic",
  icon: "./assets/icon.png",
  ios: {
    bundleIdentifier: appId,
    usesAppleSignIn: true,
    entitlements: { "com.apple.developer.declared-age-range": true },
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: appId,
    // The cache holds health data, which has no place in a cloud backup.
    allowBackup: false,
    permissions: HEALTH_READS.map((name) => `android.permission.health.READ_${name}`),
    adaptiveIcon: {
      foregroundImage: "./assets/mark-on-dark.png",
      monochromeImage: "./assets/mark-on-dark.png",
      backgroundColor: INK,
    },
  },
  web: { output: "single", favicon: "./assets/icon.png" },
  plugins: [
    "expo-router",
    "expo-secure-store",
    "expo-localization",
    "expo-web-browser",
    "expo-iap",
    "expo-apple-authentication",
    "@react-native-community/datetimepicker",
    [
      "@kingstinct/react-native-healthkit",
      {
        background: false,
        NSHealthShareUsageDescription:
          "Your workouts and heart rate give your training load, and shape your plan. Steps are shown beside them.",
        NSHealthUpdateUsageDescription: "Training Load Planner only reads health data. It never changes it.",
      },
    ],
    ["./plugins/with-health-privacy-link", { url: `${server}/api/legal/privacy` }],
    // Health Connect needs Android 8.
    ["expo-build-properties", { android: { minSdkVersion: 26 } }],
    [
      "expo-splash-screen",
      {
        image: "./assets/mark-on-light.png",
        imageWidth: 200,
        backgroundColor: "#FFFFFF",
        dark: { image: "./assets/mark-on-dark.png", backgroundColor: INK },
      },
    ],
  ],
};

// Android's default of 6 MB would not hold the plan and a few queued recordings.
export default withGradleProperties(config, (project) => {
  const key = "AsyncStorage_db_size_in_MB";
  const others = project.modResults.filter((item) => item.type !== "property" || item.key !== key);
  return { ...project, modResults: [...others, { type: "property", key, value: "100" }] };
});
