import {
  AuthorizationRequestStatus,
  getRequestStatusForAuthorization,
  isHealthDataAvailable,
  isObjectTypeAvailable,
  isProtectedDataAvailable,
  type ObjectTypeIdentifier,
  queryQuantitySamples,
  queryStatisticsCollectionForQuantity,
  type QueryStatisticsResponse,
  queryWorkoutSamples,
  queryWorkoutSamplesWithAnchor,
  requestAuthorization,
} from "@kingstinct/react-native-healthkit";
import { type DailyHealth, type IsoDate, localDateOf } from "@tlp/core";
import { Linking } from "react-native";

import { deviceTimeZone } from "@/utils/device-time-zone";

import { joinDays, wholeDays } from "./days";
import {
  type HealthAccess,
  HealthLockedError,
  type HealthSource,
  type HealthWorkout,
  type WorkoutChanges,
} from "./health-source";
import { readWorkout, WORKOUT_QUANTITIES } from "./healthkit/workouts.ios";

const STEPS = "HKQuantityTypeIdentifierStepCount";
const RESTING_HEART_RATE = "HKQuantityTypeIdentifierRestingHeartRate";
const PAGE_SIZE = 50;

function wanted(): { toRead: ObjectTypeIdentifier[] } {
  const types = ["HKWorkoutTypeIdentifier", STEPS, RESTING_HEART_RATE, ...WORKOUT_QUANTITIES] as const;
  return { toRead: types.filter((type) => isObjectTypeAvailable(type)) };
}

/** The phone can lock at any moment of a read. The error then has no code, only HealthKit's own words. */
async function whileUnlocked<Result>(read: () => Promise<Result>): Promise<Result> {
  if (!isProtectedDataAvailable()) throw new HealthLockedError();
  try {
    return await read();
  } catch (error) {
    const locked = !isProtectedDataAvailable() || /protected health data/i.test(String(error));
    throw locked ? new HealthLockedError() : error;
  }
}

/** A refusal looks like an empty store, so the only proof of access is finding something. */
async function findAnything(): Promise<boolean> {
  const [workout] = await queryWorkoutSamples({ limit: 1 });
  workout?.dispose();
  if (workout) return true;
  const steps = await queryQuantitySamples(STEPS, { limit: 1, unit: "count" });
  const pulse = await queryQuantitySamples(RESTING_HEART_RATE, { limit: 1, unit: "count/min" });
  return steps.length + pulse.length > 0;
}

async function checkAccess(): Promise<HealthAccess> {
  if (!isHealthDataAvailable()) return "unavailable";
  // Querying a type that was never asked for can crash the app.
  const status = await getRequestStatusForAuthorization(wanted());
  if (status !== AuthorizationRequestStatus.unnecessary) return "denied";
  return (await whileUnlocked(findAnything)) ? "granted" : "noData";
}

type Proxies = Awaited<ReturnType<typeof queryWorkoutSamples>>;

async function readEach(proxies: Proxies, since: Date): Promise<HealthWorkout[]> {
  const found = proxies.map((proxy) => proxy.toJSON());
  proxies.forEach((proxy) => proxy.dispose());
  const workouts: HealthWorkout[] = [];
  for (const workout of found) if (workout.endDate >= since) workouts.push(await readWorkout(workout));
  return workouts;
}

async function readWorkouts(since: Date, cursor: string | undefined): Promise<WorkoutChanges> {
  const changes: WorkoutChanges = { workouts: [], deletedIds: [], cursor };
  // A deletion has no date, so only the first read is narrowed by one.
  const filter = cursor ? undefined : { date: { startDate: since } };
  for (;;) {
    const page = await queryWorkoutSamplesWithAnchor({ limit: PAGE_SIZE, anchor: changes.cursor, filter });
    // An empty page may be a refusal. Its anchor would skip everything that access later reveals.
    if (page.workouts.length + page.deletedSamples.length === 0) return changes;

    changes.workouts.push(...(await readEach(page.workouts, since)));
    changes.deletedIds.push(...page.deletedSamples.map(({ uuid }) => uuid));
    changes.cursor = page.newAnchor;
  }
}

function byDay(statistics: readonly QueryStatisticsResponse[]): Map<IsoDate, number> {
  return new Map(
    statistics.flatMap(({ startDate, sumQuantity, averageQuantity }) =>
      startDate
        ? [[localDateOf(startDate, deviceTimeZone()), (sumQuantity ?? averageQuantity)?.quantity ?? 0]]
        : [],
    ),
  );
}

async function readDays(from: IsoDate, to: IsoDate): Promise<DailyHealth[]> {
  const date = wholeDays(from, to);
  const daily = [date.startDate, { day: 1 }] as const;
  const steps = await queryStatisticsCollectionForQuantity(STEPS, ["cumulativeSum"], ...daily, {
    unit: "count",
    filter: { date },
  });
  const pulse = await queryStatisticsCollectionForQuantity(
    RESTING_HEART_RATE,
    ["discreteAverage"],
    ...daily,
    {
      unit: "count/min",
      filter: { date },
    },
  );
  // A sample that straddles the first midnight brings a sliver of the day before, which must not replace it.
  return joinDays(byDay(steps), byDay(pulse)).filter((day) => day.date >= from && day.date <= to);
}

export const deviceSource: HealthSource = {
  async requestAccess() {
    if (isHealthDataAvailable()) await requestAuthorization(wanted());
  },
  checkAccess,
  readWorkouts: (since, cursor) => whileUnlocked(() => readWorkouts(since, cursor)),
  readAgain: (uuids, since) =>
    whileUnlocked(async () => readEach(await queryWorkoutSamples({ limit: 0, filter: { uuids } }), since)),
  readDays: (from, to) => whileUnlocked(() => readDays(from, to)),
  openSettings: () => Linking.openURL("x-apple-health://"),
};
