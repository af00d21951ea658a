import {
  addDays,
  type DatedThresholds,
  editedThresholds,
  EVIDENCE_DAYS,
  suggestThresholds,
  type ThresholdEdit,
  type ThresholdSuggestion,
  timelineOf,
} from "@tlp/core";
import { gte } from "drizzle-orm";

import { completedFrom, readWorkoutRows } from "../completed/queries";
import { readSetting, withEarlierPlans } from "../completed/setting";
import { completedWorkouts } from "../completed/tables";
import type { Context } from "../context";
import type { Queryable } from "../database";
import { invalidInput, notFound, Refusal } from "../http/refusal";
import { localDateFor, requireProfile } from "./queries";
import { storeProfile } from "./save-profile";

export async function editThresholds(
  { now, jobs }: Context,
  tx: Queryable,
  userId: string,
  edit: ThresholdEdit,
): Promise<DatedThresholds[]> {
  const before = await requireProfile(tx, userId);
  if (edit.kind !== "add" && !before.thresholds.some(({ id }) => id === edit.at))
    throw notFound("There are no such thresholds.");
  if (edit.kind !== "remove" && edit.date && edit.date > localDateFor(before, now()))
    throw invalidInput("Choose today or an earlier day.", "from");
  if (
    edit.kind === "remove" &&
    (edit.name ? timelineOf(before.thresholds, edit.name) : before.thresholds).length === 1
  ) {
    throw new Refusal(409, "last_thresholds", "These are your only thresholds. Correct them instead.");
  }

  const thresholds = editedThresholds(before.thresholds, edit, {
    timeZone: before.timeZone,
    newId: crypto.randomUUID(),
  });
  await storeProfile(tx, before, { ...before, thresholds }, now(), jobs);
  return thresholds;
}

export async function readSuggestions(
  db: Queryable,
  userId: string,
  now: Date,
): Promise<ThresholdSuggestion[]> {
  const setting = await readSetting(db, userId, now);
  const rows = await readWorkoutRows(
    db,
    userId,
    gte(completedWorkouts.date, addDays(setting.today, -EVIDENCE_DAYS)),
  );
  return suggestThresholds(rows.map(completedFrom), withEarlierPlans(setting, rows));
}
