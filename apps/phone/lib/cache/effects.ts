import type { ReadName, Reply, WriteName } from "@/lib/api";

import { refresh, storeReply } from "./query-client";

interface Effect {
  /** The read whose latest reply this write's reply is. */
  answers?: ReadName;
  outdates?: readonly ReadName[];
}

const FROM_PLAN = ["getAdvice", "getPlanImpact", "previewRecalculation"] as const;
const PLAN = ["getPlan", ...FROM_PLAN] as const;
/** Which planned workout each one completes depends on the plan too. */
const COMPLETED = ["listCompleted", "getCompleted"] as const;
const TRAINING = [...PLAN, ...COMPLETED, "getTrainingHistory", "listThresholdSuggestions"] as const;

const planChange: Effect = { answers: "getPlan", outdates: [...FROM_PLAN, ...COMPLETED] };
const goalChange: Effect = { outdates: ["listGoals", ...PLAN, ...COMPLETED] };
const trainingChange: Effect = { outdates: TRAINING };
const thresholdChange: Effect = { answers: "listThresholds", outdates: ["getMe", ...TRAINING] };
const tierChange: Effect = { answers: "getEntitlement", outdates: ["getMe"] };

const EFFECTS: Partial<Record<WriteName, Effect>> = {
  updateMe: { answers: "getMe", outdates: ["listThresholds", ...TRAINING] },
  addThresholds: thresholdChange,
  correctThresholds: thresholdChange,
  deleteThresholds: thresholdChange,
  saveAvailability: { answers: "getAvailability", outdates: PLAN },
  createGoal: goalChange,
  updateGoal: goalChange,
  deleteGoal: goalChange,
  recalculate: planChange,
  undoRecalculation: planChange,
  changeWorkout: planChange,
  deleteWorkout: planChange,
  logWorkout: trainingChange,
  correctCompleted: trainingChange,
  deleteCompleted: trainingChange,
  deleteRecord: trainingChange,
  splitCompleted: trainingChange,
  joinCompleted: trainingChange,
  linkCompleted: trainingChange,
  withdrawImports: trainingChange,
  startImport: { outdates: ["listImports"] },
  answerImport: { outdates: ["listImports"] },
  takeBackImport: { outdates: ["listImports", ...TRAINING] },
  openCalendarFeed: { answers: "getCalendarFeed" },
  revokeCalendarFeed: { answers: "getCalendarFeed" },
  saveDailyHealth: { outdates: ["listDailyHealth"] },
  verifyPurchase: { outdates: ["getEntitlement", "getMe"] },
  refreshEntitlement: tierChange,
  localPurchase: tierChange,
  localStoreEvent: tierChange,
};

/** Caches a write's reply, where it is also the reply of a read. */
export function keepReplyOf(name: WriteName, reply: unknown): void {
  const read = EFFECTS[name]?.answers;
  if (read) storeReply(read, reply as Reply<typeof read>);
}

export const readsOutdatedBy = (name: WriteName): readonly ReadName[] => EFFECTS[name]?.outdates ?? [];

/** Brings the cache up to date with a write that the server has accepted. */
export function settleWrite(name: WriteName, reply: unknown): void {
  keepReplyOf(name, reply);
  void refresh(readsOutdatedBy(name));
}
