// Builds the phone's release JavaScript for both systems, which catches imports that only the web accepts.
import assert from "node:assert/strict";
import { readFileSync } from "node:fs";

import { ownStringsIn } from "./check-bundles/own-strings";
import { checkPrivacyLink } from "./check-bundles/privacy-link";
import { exportMappedBundle } from "./expo";

const NATIVE_MODULES = {
  ios: ["ExpoIap", "ExpoAgeRange", "HKWorkoutTypeIdentifier"],
  android: ["ExpoIap", "ExpoAgeRange", "HealthConnect", "WearLink"],
};

/** Text that marks a local stand-in, and the file that it comes from. */
const STAND_INS = {
  "local-health-permission": "apps/phone/lib/health/local-source.ts",
  '"localCheckout"': "apps/phone/lib/billing/local/local-storefront.ts",
};

/** App Review guideline 2.3.10 keeps these off an iPhone. */
const OTHER_PLATFORM = /\b(Android|Google|Play Store|Wear OS|Health Connect)\b/;

for (const [mark, file] of Object.entries(STAND_INS)) {
  assert(readFileSync(file, "utf8").includes(mark), `${mark} no longer marks ${file}`);
}

for (const platform of ["ios", "android"] as const) {
  const bundle = exportMappedBundle("phone", platform);
  const code = bundle.code.replaceAll("'", '"');
  for (const name of NATIVE_MODULES[platform])
    assert(code.includes(name), `The ${platform} bundle does not use ${name}`);
  for (const [mark, file] of Object.entries(STAND_INS))
    assert(!code.includes(mark), `The ${platform} bundle holds ${file}`);

  const mentions = ownStringsIn(bundle, OTHER_PLATFORM).join("\n");
  if (platform === "ios") assert(mentions === "", `An iPhone could show these:\n${mentions}`);
  else assert(mentions.includes("Google Play"), "The search for the other platform's name finds nothing");
}

checkPrivacyLink();

console.log("The phone's iOS and Android bundles are as expected.");
