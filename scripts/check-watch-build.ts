// Checks what can be checked of the Wear OS app without Android's SDK: its bundle, and the project that Expo writes.
import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import { existsSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { join, resolve } from "node:path";

import { expo, exportBundle } from "./expo";

const APP_ID = "org.example.watchcheck";

const folder = resolve(import.meta.dirname, "../apps/watch");
const read = (path: string): string => readFileSync(join(folder, path), "utf8");

function checkBundle(): void {
  const bundle = exportBundle("watch", "android");
  for (const name of ["WearLink", "WorkoutSensors", "WorkoutVoice"]) {
    assert(new RegExp(`["']${name}["']`).test(bundle), `The bundle does not use the ${name} module`);
  }
  assert(!bundle.includes("SimulatedSensors"), "The bundle holds the browser's simulated sensors");
}

function checkProject(): void {
  expo("watch", ["prebuild", "--no-install", "--platform", "android"], { APP_ID });
  const manifest = read("android/app/src/main/AndroidManifest.xml");
  const permissions = [
    "ACCESS_FINE_LOCATION",
    "ACTIVITY_RECOGNITION",
    "FOREGROUND_SERVICE",
    "FOREGROUND_SERVICE_HEALTH",
    "FOREGROUND_SERVICE_LOCATION",
    "POST_NOTIFICATIONS",
    "VIBRATE",
    "WAKE_LOCK",
    "health.READ_HEART_RATE",
  ];
  const declarations = [
    ...permissions.map((name) => `<uses-permission android:name="android.permission.${name}"/>`),
    '<uses-permission android:name="android.permission.BODY_SENSORS" android:maxSdkVersion="35"/>',
    '<uses-feature android:name="android.hardware.type.watch"/>',
    '<package android:name="com.google.android.wearable.healthservices"/>',
    '<meta-data android:name="com.google.android.wearable.standalone" android:value="false"/>',
    '<service android:name="expo.modules.workoutsensors.WorkoutService" android:exported="false" android:foregroundServiceType="health|location"/>',
  ];
  for (const declaration of declarations) {
    assert(manifest.includes(declaration), `The manifest lacks ${declaration}`);
  }
  assert.match(read("android/app/build.gradle"), new RegExp(`applicationId '${APP_ID}'`));
  assert.match(read("android/gradle.properties"), /^android\.minSdkVersion=33$/m);
  assert.match(read("android/app/src/main/res/values/styles.xml"), /windowSwipeToDismiss">false</);
}

function checkAutolinking(): void {
  const autolinking = createRequire(import.meta.url).resolve("expo/bin/autolinking");
  const linked = execFileSync(process.execPath, [autolinking, "resolve", "--platform", "android", "--json"], {
    cwd: folder,
    encoding: "utf8",
  });
  for (const name of [
    "wearlink.WearLinkModule",
    "workoutsensors.WorkoutSensorsModule",
    "workoutsensors.WorkoutVoiceModule",
  ]) {
    assert(linked.includes(`expo.modules.${name}`), `Gradle would not be given ${name}`);
  }
}

assert(!existsSync(join(folder, "android")), "Remove apps/watch/android first: this check writes its own.");

// Prebuild adds its own scripts to package.json.
const packageJson = read("package.json");
try {
  checkBundle();
  checkProject();
  checkAutolinking();
  console.log("The watch's Android bundle and project are as expected.");
} finally {
  rmSync(join(folder, "android"), { recursive: true, force: true });
  writeFileSync(join(folder, "package.json"), packageJson);
}
