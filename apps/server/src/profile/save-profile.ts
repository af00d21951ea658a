import { isDeepStrictEqual } from "node:util";

import {
  backgroundOf,
  type DatedThresholds,
  editedThresholds,
  type IsoDate,
  localDateOf,
  type Profile,
  profileProblem,
  profileSchema,
  type StatedBackground,
  statedDailyLoadOf,
  type StatedTraining,
  THRESHOLD_NAMES,
  thresholdIn,
  thresholdsOn,
  type ThresholdValues,
} from "@tlp/core";

import { redateWorkouts, rescoreWorkouts } from "../completed/rescore";
import type { Queryable } from "../database";
import { invalidInput } from "../http/refusal";
import type { Jobs } from "../jobs/jobs";
import { currentThresholds, findProfile } from "./queries";
import { type ProfileRow, profiles } from "./tables";
import { profileFieldsOf } from "./user";

const MAX_THRESHOLD_ENTRIES = 1000;

/** From which day workouts are scored differently, if they are. No day means all of them. */
function scoringChangeOf(before: ProfileRow, after: ProfileRow): { since?: IsoDate } | undefined {
  function differOn(date: IsoDate): boolean {
    const [was, is] = [thresholdsOn(before.thresholds, date)!, thresholdsOn(after.thresholds, date)!];
    return THRESHOLD_NAMES.some((name) => thresholdIn(was, name) !== thresholdIn(is, name));
  }
  if (before.restHr !== after.restHr || before.maxHr !== after.maxHr || differOn("1970-01-01")) return {};
  const since = [...before.thresholds, ...after.thresholds]
    .map(({ date }) => date)
    .sort()
    .find(differOn);
  return since ? { since } : undefined;
}

/** Checks and stores a profile, and scores the workouts that it changes again. */
export async function storeProfile(
  tx: Queryable,
  before: ProfileRow | undefined,
  after: ProfileRow,
  now: Date,
  jobs?: Jobs,
): Promise<void> {
  const problem = profileProblem({ ...after, ...currentThresholds(after) }, localDateOf(now, after.timeZone));
  if (problem) throw invalidInput(problem.message, problem.field);
  if (after.thresholds.length > MAX_THRESHOLD_ENTRIES) {
    throw invalidInput(`Keep at most ${MAX_THRESHOLD_ENTRIES} dated thresholds. Remove some old ones.`);
  }
  await tx.insert(profiles).values(after).onConflictDoUpdate({ target: profiles.userId, set: after });

  if (!before) return redateWorkouts(tx, after.userId, now);
  const change = scoringChangeOf(before, after);
  if (change) await rescoreWorkouts(tx, after.userId, change.since, now, jobs);
}

/** A new short answer replaces the background. An old one stays with the sports that it was given for. */
function backgroundAfter(before: ProfileRow, { sports, weeklyHours }: Partial<Profile>): StatedBackground[] {
  if (weeklyHours != null && weeklyHours !== before.weeklyHours) return [];
  const hasOtherSports = sports && !isDeepStrictEqual(new Set(sports), new Set(before.sports));
  const isShortAnswer = before.background.length === 0 && before.weeklyHours !== null && weeklyHours !== null;
  return hasOtherSports && isShortAnswer ? backgroundOf(before) : before.background;
}

function wholeProfile(before: ProfileRow | undefined, change: Partial<Profile>): Required<Profile> {
  const { data, error } = profileSchema.safeParse({
    ...profileFieldsOf(before),
    ...(before && { background: backgroundAfter(before, change) }),
    ...change,
  });
  const [issue] = error?.issues ?? [];
  if (issue) throw invalidInput(issue.message, issue.path.join("."));
  return data as Required<Profile>;
}

function withThresholds(
  history: DatedThresholds[],
  values: ThresholdValues,
  wasMistake: boolean,
  timeZone: string,
  now: Date,
): DatedThresholds[] {
  const today = localDateOf(now, timeZone);
  const newId = crypto.randomUUID();
  const last = history.at(-1);
  if (!last) return [{ id: newId, date: today, from: now.toISOString(), ...values }];
  // After a journey west, the last change can lie on what is tomorrow again.
  const date = history.length > 1 && last.date > today ? last.date : today;
  return editedThresholds(
    history,
    wasMistake ? { kind: "correct", at: last.id, values } : { kind: "add", date, values },
    { timeZone, newId },
  );
}

const statedHoursOf = (stated: StatedTraining): unknown =>
  backgroundOf(stated).map(({ sport, weeklyHours }) => [sport, weeklyHours]);

export async function updateProfile(
  tx: Queryable,
  userId: string,
  { wasMistake = false, ...change }: Partial<Profile> & { wasMistake?: boolean },
  now: Date,
  jobs?: Jobs,
): Promise<void> {
  const before = await findProfile(tx, userId);
  const {
    thresholdHr,
    ftpW,
    thresholdPaceSecPerKm,
    swimPaceSecPer100m,
    defaultGuidance,
    guidanceBySport,
    thresholdHrBySport,
    ...fields
  } = wholeProfile(before, change);
  const values = {
    thresholdHr,
    ftpW,
    thresholdPaceSecPerKm,
    swimPaceSecPer100m,
    defaultGuidance,
    guidanceBySport,
    thresholdHrBySport,
  };
  const hasSameHours = before && isDeepStrictEqual(statedHoursOf(before), statedHoursOf(fields));
  const after: ProfileRow = {
    ...fields,
    userId,
    sports: [...new Set(fields.sports)],
    crossTraining: [...new Set(fields.crossTraining)],
    thresholds: withThresholds(before?.thresholds ?? [], values, wasMistake, fields.timeZone, now),
    onboardedOn: before?.onboardedOn ?? localDateOf(now, fields.timeZone),
    statedDailyLoad: hasSameHours ? before.statedDailyLoad : statedDailyLoadOf(fields, values),
  };
  await storeProfile(tx, before, after, now, jobs);
}
