// HealthKit as @kingstinct/react-native-healthkit presents it, from that package's Swift and TypeScript sources.
import { DateTime } from "luxon";

export enum WorkoutActivityType {
  cycling = 13,
  golf = 21,
  hiking = 24,
  running = 37,
  swimming = 46,
  traditionalStrengthTraining = 50,
  walking = 52,
  crossCountrySkiing = 60,
  downhillSkiing = 61,
  swimBikeRun = 82,
  transition = 83,
  other = 3000,
}
export const WorkoutEventType = { pause: 1, resume: 2, lap: 3, motionPaused: 5, motionResumed: 6 };
export const AuthorizationRequestStatus = { unknown: 0, shouldRequest: 1, unnecessary: 2 };

interface Dated {
  startDate: Date;
  endDate: Date;
}
interface Sourced {
  sourceRevision: { source: { bundleIdentifier: string } };
}
export const writtenBy = (bundleIdentifier: string): Sourced => ({
  sourceRevision: { source: { bundleIdentifier } },
});

interface Quantity extends Dated, Sourced {
  type: string;
  quantity: number;
}
export interface FakeWorkout extends Dated, Sourced {
  uuid: string;
  workoutActivityType: number;
  duration: { quantity: number; unit: string };
  metadata: Record<string, unknown>;
  totalDistance?: { quantity: number; unit: string };
  events?: (Dated & { type: number })[];
  activities?: (Dated & { activityType: number; duration: number })[];
}
interface Query {
  limit?: number;
  unit?: string;
  anchor?: string;
  filter?: { date?: Partial<Dated>; uuids?: string[] };
}

const emptyStore = () => ({
  /** In the order of saving, which is what an anchor counts. */
  journal: [] as (FakeWorkout | { deleted: string })[],
  quantities: [] as Quantity[],
  requested: [] as string[],
  /** What the athlete refused. The app is never told. */
  refused: (_type: string): boolean => false,
  unknownTypes: [] as string[],
  queriesUntilLocked: Infinity,
  liveProxies: 0,
  /** The system's, which HealthKit always follows. */
  zone: "Europe/Stockholm",
});
export const store = emptyStore();
export const reset = () => Object.assign(store, emptyStore());

export function deleteWorkout(uuid: string) {
  store.journal = store.journal.map((row) => ("uuid" in row && row.uuid === uuid ? { deleted: "" } : row));
  store.journal.push({ deleted: uuid });
}

function mayRead(type: string) {
  if (store.unknownTypes.includes(type)) throw new Error(`Failed to initialize ${type}`);
  if (!store.requested.includes(type)) throw new Error("Authorization not determined");
  if (store.queriesUntilLocked-- <= 0) throw new Error("Protected health data is inaccessible");
  return !store.refused(type);
}

const overlaps = (sample: Dated, { filter }: Query) =>
  sample.endDate >= (filter?.date?.startDate ?? 0) &&
  +sample.startDate < +(filter?.date?.endDate ?? Infinity);
const limited = <Item>(items: Item[], { limit = 0 }: Query) => (limit > 0 ? items.slice(0, limit) : items);
const total = (samples: Quantity[]) => samples.reduce((sum, sample) => sum + sample.quantity, 0);

function proxyOf(workout: FakeWorkout) {
  let disposed = false;
  store.liveProxies++;
  return {
    toJSON() {
      if (disposed) throw new Error("The native object was disposed");
      return workout;
    },
    dispose() {
      disposed = true;
      store.liveProxies--;
    },
  };
}

export const isHealthDataAvailable = () => true;
// UIKit's flag trails the moment at which HealthKit starts refusing.
export const isProtectedDataAvailable = () => store.queriesUntilLocked >= 0;
export const isObjectTypeAvailable = (type: string) => !store.unknownTypes.includes(type);

export async function requestAuthorization({ toRead }: { toRead: string[] }) {
  store.requested = toRead;
  return true;
}

export async function getRequestStatusForAuthorization({ toRead }: { toRead: string[] }) {
  const asked = toRead.every((type) => store.requested.includes(type));
  return asked ? AuthorizationRequestStatus.unnecessary : AuthorizationRequestStatus.shouldRequest;
}

export async function queryWorkoutSamples(query: Query) {
  const rows = mayRead("HKWorkoutTypeIdentifier") ? store.journal : [];
  return limited(
    rows.filter((row) => "uuid" in row).filter(({ uuid }) => query.filter?.uuids?.includes(uuid) ?? true),
    query,
  ).map(proxyOf);
}

export async function queryWorkoutSamplesWithAnchor(query: Query) {
  const rows = mayRead("HKWorkoutTypeIdentifier") ? store.journal : [];
  const unread = rows.slice(Number(query.anchor ?? 0));
  const page = limited(
    unread.filter((row) => ("uuid" in row ? overlaps(row, query) : row.deleted)),
    query,
  );
  const last = page.at(-1);
  return {
    workouts: page.filter((row) => "uuid" in row).map(proxyOf),
    deletedSamples: page.flatMap((row) => ("deleted" in row ? [{ uuid: row.deleted }] : [])),
    newAnchor: String(last ? rows.indexOf(last) + 1 : store.journal.length),
  };
}

export async function queryQuantitySamples(type: string, query: Query) {
  if (!query.unit) throw new Error("Without a unit, the answer is in the athlete's preferred one");
  const samples = mayRead(type) ? store.quantities.filter((one) => one.type === type) : [];
  const newestFirst = samples.sort((a, b) => +b.startDate - +a.startDate);
  return limited(
    newestFirst.filter((sample) => overlaps(sample, query)),
    query,
  );
}

export async function queryStatisticsForQuantity(type: string, _kinds: string[], query: Query) {
  const samples = await queryQuantitySamples(type, query);
  return samples.length > 0 ? { sumQuantity: { quantity: total(samples) } } : {};
}

export async function queryStatisticsCollectionForQuantity(
  type: string,
  [kind]: string[],
  anchorDate: Date,
  _oneDay: unknown,
  query: Query,
) {
  const anchor = DateTime.fromJSDate(anchorDate, { zone: store.zone });
  const days = new Map<number, Quantity[]>();
  for (const sample of await queryQuantitySamples(type, query)) {
    const day = Math.floor(
      DateTime.fromJSDate(sample.startDate, { zone: store.zone }).diff(anchor, "days").days,
    );
    days.set(day, [...(days.get(day) ?? []), sample]);
  }
  return [...days].map(([day, samples]) => ({
    startDate: anchor.plus({ days: day }).toJSDate(),
    ...(kind === "cumulativeSum"
      ? { sumQuantity: { quantity: total(samples) } }
      : { averageQuantity: { quantity: total(samples) / samples.length } }),
  }));
}
