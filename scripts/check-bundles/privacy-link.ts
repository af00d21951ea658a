import assert from "node:assert/strict";
import { existsSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { resolve } from "node:path";

import { expo } from "../expo";

const BUILD_SETTINGS = { APP_ID: "org.example.check", EXPO_PUBLIC_API_URL: "https://planner.example.com" };

const inPhone = (path: string): string => resolve(import.meta.dirname, "../../apps/phone", path);
const read = (path: string): string => readFileSync(inPhone(path), "utf8");

/** In the Android project that Expo writes, both of Health Connect's privacy links lead to the policy. */
export function checkPrivacyLink(): void {
  assert(!existsSync(inPhone("android")), "Move apps/phone/android away first: this check writes its own");
  // Prebuild rewrites its scripts.
  const packageJson = read("package.json");
  try {
    expo("phone", ["prebuild", "--no-install", "--platform", "android"], BUILD_SETTINGS);
    const activities = read("android/app/src/main/AndroidManifest.xml").split("<activity");
    for (const action of ["ACTION_SHOW_PERMISSIONS_RATIONALE", "action.VIEW_PERMISSION_USAGE"]) {
      const handlers = activities.filter((activity) => activity.includes(action));
      assert(
        handlers.length === 1 && handlers[0]?.includes('".PrivacyPolicyActivity"'),
        `${action} goes astray`,
      );
    }
    const source = read("android/app/src/main/java/org/example/check/PrivacyPolicyActivity.kt");
    assert(
      source.includes('"https://planner.example.com/api/legal/privacy"'),
      "The activity opens another page",
    );
  } finally {
    rmSync(inPhone("android"), { recursive: true, force: true });
    writeFileSync(inPhone("package.json"), packageJson);
  }
}
