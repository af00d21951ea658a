import { type Athlete, type IsoDate, localDateOf, type ThresholdValues } from "@tlp/core";
import { eq } from "drizzle-orm";

import type { Queryable } from "../database";
import { Refusal } from "../http/refusal";
import { type ProfileRow, profiles } from "./tables";

export const DEFAULT_TIME_ZONE = "UTC";

export async function findProfile(db: Queryable, userId: string): Promise<ProfileRow | undefined> {
  const [profile] = await db.select().from(profiles).where(eq(profiles.userId, userId));
  return profile;
}

export async function requireProfile(db: Queryable, userId: string): Promise<ProfileRow> {
  const profile = await findProfile(db, userId);
  if (!profile) throw new Refusal(409, "profile_needed", "Fill in your profile first.");
  return profile;
}

export const localDateFor = (profile: ProfileRow | undefined, instant: Date): IsoDate =>
  localDateOf(instant, profile?.timeZone ?? DEFAULT_TIME_ZONE);

export function currentThresholds({ thresholds }: Pick<ProfileRow, "thresholds">): ThresholdValues {
  const { id, date, from, ...values } = thresholds.at(-1)!;
  return values;
}

export function athleteFrom(profile: ProfileRow): Athlete {
  const { birthYear, weightKg, restHr, maxHr, units } = profile;
  const { sports, crossTraining, longDay, restDay, daysPerWeek } = profile;
  const week = { sports, crossTraining, longDay, restDay, daysPerWeek };
  return { birthYear, weightKg, restHr, maxHr, units, ...week, ...currentThresholds(profile) };
}
