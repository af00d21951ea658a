import { randomUUID } from "node:crypto";

import { addDays, type GoalInput, type IsoDate, type Recording } from "@tlp/core";

import type { Client } from "./client";

export const PASSWORD = "a long password";

export const PROFILE = {
  sports: ["run" as const],
  birthYear: 1990,
  weightKg: 70,
  restHr: 55,
  maxHr: 190,
  thresholdHr: 170,
  timeZone: "UTC",
};

export const newEmail = (): string => `athlete-${randomUUID()}@example.com`;

export const todayUtc = (): IsoDate => new Date().toISOString().slice(0, 10);

export const tenKilometres = (today: IsoDate): GoalInput => ({
  name: "Spring 10 km",
  sport: "run",
  eventDate: addDays(today, 84),
  distanceKm: 10,
  priority: "A",
});

/** An hour at 153 bpm, which scores 81 for this profile. */
export const runOn = (date: IsoDate): Recording => ({
  id: randomUUID(),
  source: "manual",
  sport: "run",
  start: `${date}T06:00:00.000Z`,
  durationSec: 3600,
  avgHr: 153,
});

/** Signs up as the app does, and gives the token. */
export async function register(guest: Client, email = newEmail()): Promise<string> {
  return (await guest.call("register", { body: { email, password: PASSWORD } })).token;
}

export async function onboardWithGoal(athlete: Client, today: IsoDate): Promise<void> {
  await athlete.call("updateMe", { body: PROFILE });
  await athlete.call("createGoal", { body: tenKilometres(today) });
}

/** Leaves a record in every feature. Local mode only, for its purchase. */
export async function useEveryFeature(athlete: Client, today: IsoDate): Promise<void> {
  const travel = {
    start: addDays(today, 20),
    end: addDays(today, 24),
    reason: "travel" as const,
    maxMinutes: 0,
  };
  const samples = [0, 1800, 3600].map((t) => ({ t, hr: 153, speed: 3 }));
  await onboardWithGoal(athlete, today);
  await athlete.call("logWorkout", { body: runOn(addDays(today, -2)) });
  await athlete.call("logWorkout", { body: { ...runOn(addDays(today, -1)), source: "watch", samples } });
  await athlete.call("saveDailyHealth", { body: { days: [{ date: today, steps: 9000, restHr: 54 }] } });
  await athlete.call("saveAvailability", { body: { exceptions: [travel] } });
  await athlete.call("localPurchase", { body: { tier: "pt_plus" } });
  const { workouts } = await athlete.call("recalculate");
  await athlete.call("changeWorkout", { params: { id: workouts[2]?.id ?? "" }, body: { state: "skipped" } });
}
