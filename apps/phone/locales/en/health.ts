import { Platform } from "react-native";

// A bundle keeps only its own platform's branch, and the App Store allows no word of another platform.
const store = Platform.select({
  ios: "Apple Health",
  android: "Health Connect",
  default: "your phone’s health store",
});

export const health = {
  title: "Health data",
  toggle: "Sync health data",
  toggleDetail: `Workouts, steps and resting heart rate from ${store}`,
  sync: "Sync",
  syncedAt: "Synced at {{time}}",
  on: "Health sync is on",
  stepsToday_one: "{{steps}} step today",
  stepsToday_other: "{{steps}} steps today",
  synced: "Health data is up to date",
  openSettings: "Open health settings",
  askAgain: "Try again",
  dismiss: "Dismiss",
  refusalTitle: "Health sync is off",
  refusal: {
    denied:
      "Permission to read health data was denied. Allow it in your phone’s health settings to import workouts and steps. You can still log workouts by hand.",
    noData: `${store} gave no data: either it has none, or permission was denied. To check, open Health and tap your picture, then Apps. You can still log workouts by hand.`,
    unavailable: Platform.select({
      android:
        "Install or update Health Connect to import workouts and steps. You can still log workouts by hand.",
      default: `This device does not have ${store}. You can still log workouts by hand.`,
    }),
    needsPhone: "Health data needs the phone app. In the browser you can log workouts by hand.",
  },
  failure: {
    locked: "Health data cannot be read while the phone is locked. It will sync when you next open the app.",
    failed: "Health data could not be read just now. Nothing is lost: try again in a moment.",
  },
  step: {
    title: "Bring in your training",
    subtitle: `The app can read your last 30 days from ${store}, so that the plan starts from what you really did.`,
    workouts: "Workouts",
    workoutsDetail: "Scored and ticked off your plan by themselves",
    pulse: "Heart rate",
    pulseDetail: "For each workout’s load, and at rest",
    steps: "Steps",
    stepsDetail: "Shown in History and on your watch",
    privacy:
      "Next, you choose what it may read, or nothing. The app never writes there. What it reads is stored in your account, and used for nothing but your training.",
    skip: "Not now",
  },
  local: { permission: "Health permission", detail: "Local mode: stands in for the phone’s own setting" },
} as const;
