import type { User } from "@tlp/core";

import { idOf } from "./basics";

export const aUser = (changes: Partial<User> = {}): User => ({
  id: idOf(1),
  authId: "password",
  email: "athlete@example.com",
  tier: "free",
  createdAt: "2026-01-01T00:00:00.000Z",
  onboarded: true,
  sports: ["run"],
  birthYear: 1990,
  weightKg: 70,
  restHr: 55,
  maxHr: 190,
  thresholdHr: 170,
  ftpW: null,
  thresholdPaceSecPerKm: null,
  swimPaceSecPer100m: null,
  defaultGuidance: "hr",
  units: "metric",
  timeZone: "UTC",
  weeklyHours: null,
  longestRunMin: null,
  longDay: null,
  restDay: null,
  adaptOvernight: true,
  ...changes,
});
