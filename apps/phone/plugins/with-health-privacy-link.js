const { mkdirSync, writeFileSync } = require("node:fs");
const { join } = require("node:path");

const { AndroidConfig, withAndroidManifest, withDangerousMod } = require("expo/config-plugins");

const ACTIVITY = "PrivacyPolicyActivity";

const named = (name) => [{ $: { "android:name": name } }];

const sourceOf = (packageName, url) => `package ${packageName}

import android.app.Activity
import android.content.Intent
import android.net.Uri
import android.os.Bundle

class ${ACTIVITY} : Activity() {
  override fun onCreate(savedInstanceState: Bundle?) {
    super.onCreate(savedInstanceState)
    startActivity(Intent(Intent.ACTION_VIEW, Uri.parse(${JSON.stringify(url)})))
    finish()
  }
}
`;

function declare(application, kind, attributes, intentFilter) {
  const others = (application[kind] ?? []).filter(
    ({ $ }) => $["android:name"] !== attributes["android:name"],
  );
  application[kind] = [
    ...others,
    { $: { ...attributes, "android:exported": "true" }, "intent-filter": [intentFilter] },
  ];
}

/**
 * Makes the privacy link on Health Connect's permission sheet open the policy. It takes the place of
 * react-native-health-connect's plugin, which only points the same two entries at the app's first screen.
 */
module.exports = function withHealthPrivacyLink(config, { url }) {
  const declared = withAndroidManifest(config, (project) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(project.modResults);
    // Up to Android 13.
    declare(
      application,
      "activity",
      { "android:name": `.${ACTIVITY}` },
      { action: named("androidx.health.ACTION_SHOW_PERMISSIONS_RATIONALE") },
    );
    // From Android 14.
    declare(
      application,
      "activity-alias",
      {
        "android:name": "ViewPermissionUsageActivity",
        "android:targetActivity": `.${ACTIVITY}`,
        "android:permission": "android.permission.START_VIEW_PERMISSION_USAGE",
      },
      {
        action: named("android.intent.action.VIEW_PERMISSION_USAGE"),
        category: named("android.intent.category.HEALTH_PERMISSIONS"),
      },
    );
    return project;
  });

  return withDangerousMod(declared, [
    "android",
    (project) => {
      const packageName = project.android.package;
      const folder = join(
        project.modRequest.platformProjectRoot,
        "app/src/main/java",
        ...packageName.split("."),
      );
      mkdirSync(folder, { recursive: true });
      writeFileSync(join(folder, `${ACTIVITY}.kt`), sourceOf(packageName, url));
      return project;
    },
  ]);
};
