import { eq } from "drizzle-orm";

import { readAvailability } from "../availability/queries";
import { exportRecordings, exportWorkouts } from "../completed/export";
import type { Context } from "../context";
import { listDailyHealth } from "../daily-health/queries";
import { listGoals } from "../goals/queries";
import { exportFiles } from "../imports/export";
import { readPlan } from "../plan/read-plan";
import { archivedWorkouts } from "../planned/tables";
import { findProfile } from "./queries";

/** All that the training features hold on an athlete, beyond their profile, as fields for `jsonStream`. */
export async function exportTraining({ db, now }: Context, userId: string): Promise<Record<string, unknown>> {
  const archived = await db.select().from(archivedWorkouts).where(eq(archivedWorkouts.userId, userId));

  return {
    thresholds: (await findProfile(db, userId))?.thresholds ?? [],
    availability: await readAvailability(db, userId),
    goals: await listGoals(db, userId),
    plan: await readPlan(db, userId, now()),
    earlierPlannedWorkouts: archived.flatMap(({ workouts }) => workouts),
    completedWorkouts: exportWorkouts(db, userId),
    recordings: exportRecordings(db, userId),
    dailyHealth: await listDailyHealth(db, userId),
    ...(await exportFiles(db, userId)),
  };
}
