import {
  addDays,
  type AvailabilityException,
  type PaidTier,
  type Plan,
  plannedEffort,
  type PlannedWorkout,
  type Profile,
} from "@tlp/core";

import type { SignedIn, TestServer } from "../../testing";
import { aRecording, athleteWithPlan } from "../../testing/athletes";

export async function paidAthlete(
  server: TestServer,
  tier: PaidTier = "fitness",
  profile: Partial<Profile> = {},
) {
  const athlete = await athleteWithPlan(server, profile);
  await athlete.call("localPurchase", { body: { tier } });
  return { athlete, plan: await athlete.call("getPlan") };
}

export const toDoOn = (plan: Plan, date: string) =>
  plan.workouts.filter((workout) => workout.date === date && workout.state === "planned");

export const markDone = (athlete: SignedIn, workout: PlannedWorkout) =>
  athlete.call(
    "logWorkout",
    aRecording(`${workout.date}T06:00:00Z`, {
      ...plannedEffort(workout, { thresholdHr: 170, defaultGuidance: "hr" }),
      source: "manual",
      plannedId: workout.id,
      asPlanned: true,
    }),
  );

export const blockDays = (athlete: SignedIn, start: string, end = start) =>
  athlete.call("saveAvailability", {
    body: { exceptions: [{ start, end, reason: "travel", maxMinutes: 0 }] },
  });

export const except = (athlete: SignedIn, ...exceptions: AvailabilityException[]) =>
  athlete.call("saveAvailability", { body: { exceptions } });

/** The first day from `date` on with no workout. */
export function restDayFrom(plan: Plan, date: string): string {
  return toDoOn(plan, date).length === 0 ? date : restDayFrom(plan, addDays(date, 1));
}

/** Does every workout before `date` as written, and leaves the clock on that morning. */
export async function liveUntil(server: TestServer, athlete: SignedIn, date: string) {
  const { workouts } = await athlete.call("getPlan");
  server.clock.set(`${date}T08:00:00Z`);
  for (const workout of workouts) {
    if (workout.state === "planned" && workout.date < date) await markDone(athlete, workout);
  }
  return athlete.call("getPlan");
}
