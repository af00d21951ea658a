import { type Goal, type Plan, type PlannedWorkout, weekStartOf } from "@tlp/core";

import { idOf, inDays } from "./basics";

export const aGoal = (changes: Partial<Goal> = {}): Goal => ({
  id: idOf(2),
  name: "Spring 10 km",
  sport: "run",
  eventDate: inDays(28),
  distanceKm: 10,
  priority: "A",
  createdAt: "2026-01-01T00:00:00.000Z",
  ...changes,
});

/** An easy hour's run, today. */
export const aWorkout = (changes: Partial<PlannedWorkout> = {}): PlannedWorkout => ({
  id: idOf(100),
  date: inDays(0),
  state: "planned",
  sport: "run",
  durationMin: 60,
  targetLoad: 69.7,
  phase: "base",
  guidance: "hr",
  intervals: [{ type: "endurance", durationSec: 3600, zoneLow: 0.78, zoneHigh: 0.89 }],
  kind: "endurance",
  template: "runEasy",
  reason: "endurance",
  ...changes,
});

/** Four weeks towards `aGoal`, with `aWorkout` as its only training. */
export const aPlan = (changes: Partial<Plan> = {}): Plan => ({
  goalId: aGoal().id,
  status: "current",
  version: 1,
  generatedAt: "2026-01-01T00:00:00.000Z",
  today: inDays(0),
  workouts: [aWorkout()],
  weeks: [0, 7, 14, 21, 28].map((days) => ({
    start: weekStartOf(inDays(days)),
    phase: days < 28 ? "base" : "race",
    gain: 3,
    load: days === 0 ? 69.7 : 0,
  })),
  pendingChanges: [],
  form: { date: inDays(0), load: 0, fitness: 40, fatigue: 45, form: -5 },
  forecast: [],
  raceDay: { date: inDays(28), fitness: 52, fatigue: 40, form: 12, fitnessNeeded: 50 },
  overloadForm: null,
  lastRecalculation: null,
  ...changes,
});
