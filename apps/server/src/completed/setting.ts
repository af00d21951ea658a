import type { IsoDate, RecordSetting } from "@tlp/core";
import { and, eq, lte } from "drizzle-orm";

import type { Queryable } from "../database";
import { plans } from "../planned/tables";
import { DEFAULT_TIME_ZONE, findProfile, localDateFor } from "../profile/queries";
import type { CompletedRow } from "./tables";

export interface AthleteSetting extends RecordSetting {
  userId: string;
  /** The plan's first day, where it was read. */
  planFrom?: IsoDate;
}

/** The plan is left unread when it starts after `lastDay`, as it does for most of an import. */
export async function readSetting(
  db: Queryable,
  userId: string,
  now: Date,
  lastDay?: IsoDate,
): Promise<AthleteSetting> {
  const profile = await findProfile(db, userId);
  const { firstDate, document } = plans;
  const [plan] = await db
    .select({ firstDate, document })
    .from(plans)
    .where(and(eq(plans.userId, userId), lastDay ? lte(firstDate, lastDay) : undefined));
  return {
    userId,
    timeZone: profile?.timeZone ?? DEFAULT_TIME_ZONE,
    today: localDateFor(profile, now),
    restHr: profile?.restHr ?? null,
    maxHr: profile?.maxHr ?? null,
    thresholds: profile?.thresholds ?? [],
    planned: plan?.document.workouts ?? [],
    planFrom: plan?.firstDate,
  };
}

/** Workouts from before the plan still complete what an earlier plan asked of them. */
export function withEarlierPlans(setting: AthleteSetting, rows: CompletedRow[]): AthleteSetting {
  const { planned, planFrom } = setting;
  const earlier = rows.flatMap((row) =>
    row.planned && (!planFrom || row.date < planFrom) ? row.planned : [],
  );
  if (earlier.length === 0) return setting;
  return {
    ...setting,
    planned: [...new Map([...earlier, ...planned].map((workout) => [workout.id, workout])).values()],
  };
}
