import {
  changeRecord,
  type CompletedWorkout,
  type DatedThresholds,
  type IsoDate,
  type Plan,
  type RecordChange,
  type Recording,
  type RecordingSummary,
  type RecordSetting,
  summaryOf,
  type User,
  withDoneMarks,
} from "@tlp/core";

import type { Write } from "../outbox/queued-write";

export interface Circumstances {
  user: User;
  today: IsoDate;
  thresholds?: DatedThresholds[];
  plan?: Plan;
}

/** Until the dated thresholds have been read, today's stand for all days. */
function currentThresholds(user: User, date: IsoDate): DatedThresholds[] {
  const { thresholdHr, createdAt } = user;
  return thresholdHr ? [{ ...user, thresholdHr, date, from: createdAt }] : [];
}

export const recordSettingOf = ({ user, today, thresholds, plan }: Circumstances): RecordSetting => ({
  today,
  timeZone: user.timeZone,
  restHr: user.restHr,
  maxHr: user.maxHr,
  thresholds: thresholds ?? currentThresholds(user, today),
  planned: withDoneMarks(plan?.workouts ?? [], []),
});

/** The queue is laid over the cache at every change, but a recording's samples need reading only once. */
const summaries = new WeakMap<Recording, RecordingSummary>();

function summarised(recording: Recording): RecordingSummary {
  if (!summaries.has(recording)) summaries.set(recording, summaryOf(recording));
  return summaries.get(recording)!;
}

function recordChangeOf({ name, input }: Write): RecordChange | undefined {
  switch (name) {
    case "logWorkout":
      return { kind: "add", records: [summarised(input.body)] };
    case "correctCompleted":
      return { kind: "correct", ...input.params, correction: input.body };
    case "deleteCompleted":
      return { kind: "delete", ...input.params };
    case "deleteRecord":
      return { kind: "remove", ids: [input.params.id] };
    case "withdrawImports":
      return { kind: "withdraw", ...input.body };
    case "splitCompleted":
      return { kind: "split", ...input.params };
    case "joinCompleted":
      return { kind: "join", ...input.params, ...input.body };
    case "linkCompleted":
      return { kind: "link", ...input.params, ...input.body };
    default:
      return undefined;
  }
}

const isFromDevice = (change?: RecordChange): change is RecordChange & { kind: "add" } =>
  change?.kind === "add" && change.records[0]?.source !== "manual";

/** A sync queues a month of recordings at once. Added together, their days are worked out once. */
function changesOf(writes: Write[]): RecordChange[] {
  const changes: RecordChange[] = [];
  for (const change of writes.flatMap((write) => recordChangeOf(write) ?? [])) {
    const last = changes.at(-1);
    if (isFromDevice(last) && isFromDevice(change)) last.records.push(...change.records);
    else changes.push(change);
  }
  return changes;
}

/** The completed workouts as they will be once these writes have been sent, newest first. */
export const overlayCompleted = (
  completed: CompletedWorkout[],
  writes: Write[],
  setting: RecordSetting,
): CompletedWorkout[] =>
  changesOf(writes).reduce((workouts, change) => changeRecord(workouts, change, setting).workouts, completed);
