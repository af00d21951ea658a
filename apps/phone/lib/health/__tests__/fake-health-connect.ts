// Health Connect as react-native-health-connect presents it, from that package's Kotlin and TypeScript sources.
import { DateTime } from "luxon";

export const { ExerciseSegmentType, ExerciseType, SdkAvailabilityStatus } = jest.requireActual(
  "react-native-health-connect/src/constants",
);

export interface FakeRecord {
  recordType: string;
  startTime: string;
  endTime: string;
  metadata: { id: string; dataOrigin: string };
  /** Steps, metres or beats a minute, for the types that are only aggregated. */
  amount?: number;
  [field: string]: unknown;
}
interface Request {
  recordType: string;
  timeRangeFilter: { startTime: string; endTime: string };
  dataOriginFilter?: string[];
}

const PAGE_SIZE = 10;

const emptyStore = () => ({
  status: SdkAvailabilityStatus.SDK_AVAILABLE as number,
  initialized: false,
  records: [] as FakeRecord[],
  /** A token counts these. */
  changes: [] as (FakeRecord | string)[],
  granted: [] as string[],
  refused: [] as string[],
  tokensExpired: false,
  /** The system's, which the native side always follows. */
  zone: "Europe/Stockholm",
  afterRead: (): void => undefined,
});
export const store = emptyStore();
export const reset = () => Object.assign(store, emptyStore());

export function insert(record: FakeRecord) {
  store.records.push(record);
  if (record.recordType === "ExerciseSession") store.changes.push(record);
}

export function remove(id: string) {
  store.records = store.records.filter((record) => record.metadata.id !== id);
  store.changes.push(id);
}

const rejection = (code: string) => Object.assign(new Error(code), { code });

function recordsOf(recordType: string) {
  if (!store.initialized) throw rejection("CLIENT_NOT_INITIALIZED");
  if (!store.granted.includes(recordType)) throw rejection("PERMISSION_ERROR");
  return store.records.filter((record) => record.recordType === recordType);
}

export const getSdkStatus = async () => store.status;

export async function initialize() {
  if (store.status !== SdkAvailabilityStatus.SDK_AVAILABLE) throw rejection("SERVICE_UNAVAILABLE");
  store.initialized = true;
  return true;
}

export async function getGrantedPermissions() {
  if (!store.initialized) throw rejection("CLIENT_NOT_INITIALIZED");
  return store.granted.map((recordType) => ({ accessType: "read", recordType }));
}

export async function requestPermission(wanted: { recordType: string }[]) {
  store.granted = wanted.map(({ recordType }) => recordType).filter((type) => !store.refused.includes(type));
  return getGrantedPermissions();
}

export async function readRecords(
  type: string,
  { timeRangeFilter, pageToken }: Request & { pageToken?: string },
) {
  const found = recordsOf(type).filter(
    ({ startTime }) => startTime >= timeRangeFilter.startTime && startTime < timeRangeFilter.endTime,
  );
  const end = Number(pageToken ?? 0) + PAGE_SIZE;
  store.afterRead();
  // The last page's token is empty on some versions of Android, and null on others.
  return { records: found.slice(end - PAGE_SIZE, end), pageToken: end < found.length ? String(end) : "" };
}

export async function getChanges({ changesToken }: { changesToken?: string }) {
  recordsOf("ExerciseSession");
  const changesTokenExpired = Boolean(changesToken) && store.tokensExpired;
  const start = Number(changesToken ?? store.changes.length);
  const page = changesTokenExpired ? [] : store.changes.slice(start, start + PAGE_SIZE);
  return {
    upsertionChanges: page.flatMap((record) => (typeof record === "string" ? [] : [{ record }])),
    deletionChanges: page.flatMap((recordId) => (typeof recordId === "string" ? [{ recordId }] : [])),
    nextChangesToken: String(start + page.length),
    hasMore: start + page.length < store.changes.length,
    changesTokenExpired,
  };
}

/** A record counts by the share of it that lies in the range. No data gives zeros. */
export async function aggregateRecord({ recordType, timeRangeFilter, dataOriginFilter = [] }: Request) {
  const [from, to] = [Date.parse(timeRangeFilter.startTime), Date.parse(timeRangeFilter.endTime)];
  const shares = recordsOf(recordType)
    .filter(({ metadata }) => dataOriginFilter.length === 0 || dataOriginFilter.includes(metadata.dataOrigin))
    .map(({ startTime, endTime, amount = 0 }) => {
      const [start, end] = [Date.parse(startTime), Date.parse(endTime)];
      return (amount * Math.max(0, Math.min(end, to) - Math.max(start, from))) / (end - start);
    })
    .filter(Boolean);
  const total = shares.reduce((sum, share) => sum + share, 0);
  return { COUNT_TOTAL: total, DISTANCE: { inMeters: total }, BPM_AVG: total / (shares.length || 1) };
}

/** Days are counted from the range's start, and labelled with the phone's wall clock. */
export async function aggregateGroupByPeriod({ recordType, timeRangeFilter }: Request) {
  const end = DateTime.fromISO(timeRangeFilter.endTime);
  const groups = [];
  for (
    let day = DateTime.fromISO(timeRangeFilter.startTime, { zone: store.zone });
    day < end;
    day = day.plus({ days: 1 })
  ) {
    const range = { startTime: `${day}`, endTime: `${DateTime.min(day.plus({ days: 1 }), end)}` };
    const result = await aggregateRecord({ recordType, timeRangeFilter: range });
    groups.push({ startTime: day.toFormat("yyyy-MM-dd'T'HH:mm"), result });
  }
  return groups;
}
