import AsyncStorage from "@react-native-async-storage/async-storage";
import { addDays, daysBetween, localDateOf } from "@tlp/core";

import { deviceTimeZone } from "@/utils/device-time-zone";

import type { HealthSource } from "./health-source";
import { fixtureDay, fixtureWorkouts } from "./local-fixtures";

const PERMISSION_KEY = "local-health-permission";
const ALL_READ = "all-read";

/** Stands in for the permission in the phone's own settings. It is granted until switched off. */
export const localPermission = {
  isGranted: async (): Promise<boolean> => (await AsyncStorage.getItem(PERMISSION_KEY)) !== "denied",
  set: (granted: boolean): Promise<void> =>
    AsyncStorage.setItem(PERMISSION_KEY, granted ? "granted" : "denied"),
};

/** Local mode's health store: three workouts from the last week, and steps for every day. */
export const localSource: HealthSource = {
  requestAccess: async () => undefined,
  checkAccess: async () => ((await localPermission.isGranted()) ? "granted" : "denied"),
  readWorkouts: async (_since, cursor) => ({
    workouts: cursor ? [] : fixtureWorkouts(localDateOf(new Date(), deviceTimeZone())),
    deletedIds: [],
    cursor: ALL_READ,
  }),
  readAgain: async () => [],
  readDays: async (from, to) =>
    Array.from({ length: daysBetween(from, to) + 1 }, (_, index) => fixtureDay(addDays(from, index))),
};
