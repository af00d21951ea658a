const {
  AndroidConfig,
  withAndroidManifest,
  withAndroidStyles,
  withGradleProperties,
} = require("expo/config-plugins");

const named = (name, attributes = {}) => ({
  $: {
    "android:name": name,
    ...Object.fromEntries(Object.entries(attributes).map(([key, value]) => [`android:${key}`, value])),
  },
});

/** Adds an element in place of any with its name, so that a second prebuild changes nothing. */
function put(parent, tag, element) {
  const others = (parent[tag] ?? []).filter(({ $ }) => $["android:name"] !== element.$["android:name"]);
  parent[tag] = [...others, element];
}

const PERMISSIONS = [
  "ACCESS_COARSE_LOCATION",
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

function declareWatchApp(config) {
  const { manifest } = config.modResults;
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(config.modResults);

  put(manifest, "uses-feature", named("android.hardware.type.watch"));
  for (const name of PERMISSIONS) put(manifest, "uses-permission", named(`android.permission.${name}`));
  put(manifest, "uses-permission", named("android.permission.BODY_SENSORS", { maxSdkVersion: "35" }));
  put(manifest.queries[0], "package", named("com.google.android.wearable.healthservices"));

  // Workouts reach the account only through the phone app.
  put(application, "meta-data", named("com.google.android.wearable.standalone", { value: "false" }));
  put(
    application,
    "service",
    named("expo.modules.workoutsensors.WorkoutService", {
      exported: "false",
      foregroundServiceType: "health|location",
    }),
  );
  return config;
}

// A wet sleeve must not swipe the workout off the screen.
function keepActivityOnSwipe(config) {
  config.modResults = AndroidConfig.Styles.assignStylesValue(config.modResults, {
    add: true,
    parent: AndroidConfig.Styles.getAppThemeGroup(),
    name: "android:windowSwipeToDismiss",
    value: "false",
  });
  return config;
}

// AsyncStorage's own 6 MB would hold only fifteen of the longest workouts.
function enlargeStorage(config) {
  AndroidConfig.BuildProperties.updateAndroidBuildProperty(
    config.modResults,
    "AsyncStorage_db_size_in_MB",
    "100",
  );
  return config;
}

/** Makes Expo's Android project a Wear OS app that may record workouts. */
module.exports = function withWearOs(config) {
  const withManifest = withAndroidManifest(config, declareWatchApp);
  return withGradleProperties(withAndroidStyles(withManifest, keepActivityOnSwipe), enlargeStorage);
};
