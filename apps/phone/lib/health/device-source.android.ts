import type { DailyHealth, IsoDate, Sport } from "@tlp/core";
import {
  aggregateGroupByPeriod,
  type AggregateResult,
  getChanges,
  getSdkStatus,
  initialize,
  openHealthConnectSettings,
  requestPermission,
  SdkAvailabilityStatus,
} from "react-native-health-connect";

import { joinDays, wholeDays } from "./days";
import type { Session } from "./health-connect/kinds.android";
import { between, readableTypes, readAll } from "./health-connect/records.android";
import { readSession } from "./health-connect/sessions.android";
import type { HealthAccess, HealthSource, HealthWorkout, WorkoutChanges } from "./health-source";

/** Each needs its `READ_` permission in app.config.ts. */
const MAIN_TYPES = ["ExerciseSession", "Steps", "RestingHeartRate"] as const;
const DETAIL_TYPES = ["HeartRate", "Distance", "Power", "Speed"] as const;
/** A multisport session may begin before its first leg. */
const SESSION_LEAD_MS = 86_400_000;

interface SessionChanges {
  sessions: Map<string, Session>;
  deletedIds: string[];
  cursor: string;
}

async function connect(): Promise<boolean> {
  return (await getSdkStatus()) === SdkAvailabilityStatus.SDK_AVAILABLE && initialize();
}

async function checkAccess(): Promise<HealthAccess> {
  if (!(await connect())) return "unavailable";
  const readable = await readableTypes();
  return MAIN_TYPES.some((type) => readable.has(type)) ? "granted" : "denied";
}

function keep(sessions: Map<string, Session>, session: Session): void {
  if (session.metadata?.id) sessions.set(session.metadata.id, session);
}

async function sessionsSince(start: number): Promise<Map<string, Session>> {
  const sessions = new Map<string, Session>();
  for (const session of await readAll("ExerciseSession", { start, end: Date.now() })) keep(sessions, session);
  return sessions;
}

async function allSessions(since: Date): Promise<SessionChanges> {
  // The token comes first, so that a workout saved during the read is among the next changes.
  const { nextChangesToken } = await getChanges({ recordTypes: ["ExerciseSession"] });
  return { sessions: await sessionsSince(+since), deletedIds: [], cursor: nextChangesToken };
}

/** The library lists saves and deletions apart, so only the store knows which came last under one id. */
async function settled({ sessions, deletedIds, cursor }: SessionChanges): Promise<SessionChanges> {
  const starts = deletedIds
    .flatMap((id) => sessions.get(id) ?? [])
    .map(({ startTime }) => Date.parse(startTime));
  const present = starts.length > 0 ? await sessionsSince(Math.min(...starts) - SESSION_LEAD_MS) : new Map();
  const gone = new Set(deletedIds.filter((id) => !present.has(id)));
  return { sessions: new Map([...sessions].filter(([id]) => !gone.has(id))), deletedIds: [...gone], cursor };
}

async function changedSessions(since: Date, cursor: string): Promise<SessionChanges> {
  const changes: SessionChanges = { sessions: new Map(), deletedIds: [], cursor };
  for (;;) {
    const page = await getChanges({ changesToken: changes.cursor });
    if (page.changesTokenExpired) return allSessions(since);
    for (const { record } of page.upsertionChanges) {
      if (record.recordType === "ExerciseSession") keep(changes.sessions, record);
    }
    changes.deletedIds.push(...page.deletionChanges.map(({ recordId }) => recordId));
    changes.cursor = page.nextChangesToken;
    if (!page.hasMore) return settled(changes);
  }
}

async function readEach(
  sessions: [string, Session][],
  readable: Set<string>,
  sports: Sport[],
): Promise<HealthWorkout[]> {
  const workouts: HealthWorkout[] = [];
  for (const [id, session] of sessions) workouts.push(await readSession(id, session, readable, sports));
  return workouts;
}

async function readWorkouts(
  since: Date,
  cursor: string | undefined,
  sports: Sport[] = [],
): Promise<WorkoutChanges> {
  const readable = await readableTypes();
  if (!readable.has("ExerciseSession")) return { workouts: [], deletedIds: [], cursor };

  const { sessions, ...changes } = await (cursor ? changedSessions(since, cursor) : allSessions(since));
  const recent = [...sessions].filter(([, { endTime }]) => Date.parse(endTime) >= +since);
  return { ...changes, workouts: await readEach(recent, readable, sports) };
}

async function readAgain(ids: string[], since: Date, sports: Sport[] = []): Promise<HealthWorkout[]> {
  const readable = await readableTypes();
  if (!readable.has("ExerciseSession") || !readable.has("HeartRate")) return [];
  const sessions = await sessionsSince(+since - SESSION_LEAD_MS);
  return readEach(
    [...sessions].filter(([id]) => ids.includes(id)),
    readable,
    sports,
  );
}

async function readDays(from: IsoDate, to: IsoDate): Promise<DailyHealth[]> {
  const readable = await readableTypes();
  const { startDate, endDate } = wholeDays(from, to);

  async function byDay<Type extends "Steps" | "RestingHeartRate">(
    recordType: Type,
    valueOf: (result: AggregateResult<Type>) => number,
  ): Promise<Map<IsoDate, number>> {
    if (!readable.has(recordType)) return new Map();
    const groups = await aggregateGroupByPeriod({
      recordType,
      timeRangeFilter: between({ start: +startDate, end: +endDate }),
      timeRangeSlicer: { period: "DAYS", length: 1 },
    });
    // A group's start is the phone's wall clock, with no zone.
    return new Map(groups.map(({ startTime, result }) => [startTime.slice(0, 10), valueOf(result)]));
  }

  return joinDays(
    await byDay("Steps", (result) => result.COUNT_TOTAL),
    await byDay("RestingHeartRate", (result) => result.BPM_AVG),
  );
}

export const deviceSource: HealthSource = {
  async requestAccess() {
    if (!(await connect())) return;
    const types = [...MAIN_TYPES, ...DETAIL_TYPES];
    await requestPermission(types.map((recordType) => ({ accessType: "read", recordType })));
  },
  checkAccess,
  readWorkouts,
  readAgain,
  readDays,
  openSettings: async () => openHealthConnectSettings(),
};
