import {
  emptyPlanFacts,
  type Goal,
  type Plan,
  type PlannedWorkout,
  type RaceDayOutlook,
  weekStartOf,
} from "@tlp/core";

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

/** Ready for `aGoal`. */
export const anOutlook = (changes: Partial<RaceDayOutlook> = {}): RaceDayOutlook => ({
  goalId: aGoal().id,
  date: inDays(28),
  role: "peak",
  fitness: 52,
  fatigue: 40,
  form: 12,
  readiness: {
    ready: true,
    verdict: "ready",
    sports: [{ sport: "run", longestMin: 75, longestNeededMin: 55, weeklyMin: 210, weeklyNeededMin: 120 }],
  },
  ...changes,
});

/** What lies behind the done ones, after a run every third day, so that the athlete is not back from a break. */
function trainingFor(workouts: PlannedWorkout[]): Plan["training"] {
  const usual = { sport: "run" as const, durationMin: 90, load: 0, hard: false };
  const background = Array.from({ length: 30 }, (_, i) => ({ ...usual, date: inDays(3 * i - 89) }));
  const done = workouts
    .filter(({ state }) => state === "done")
    .map((workout) => ({
      id: workout.completedId ?? workout.id,
      plannedId: workout.id,
      date: workout.date,
      sport: workout.sport,
      durationMin: workout.actualMin ?? workout.durationMin,
      load: workout.actualLoad ?? workout.targetLoad,
      hard: false,
    }));
  return [...background, ...done];
}

/** Four weeks towards `aGoal`, with `aWorkout` as its only training. Its facts follow the figures given. */
export function aPlan(changes: Partial<Plan> = {}): Plan {
  const { workouts = [aWorkout()], raceDay = anOutlook(), pendingChanges = [] } = changes;
  const facts = emptyPlanFacts({ date: inDays(0), load: 0, fitness: 40, fatigue: 45, form: -5 });
  return {
    ...facts,
    goalId: aGoal().id,
    version: 1,
    generatedAt: "2026-01-01T00:00:00.000Z",
    workouts,
    weeks: [0, 7, 14, 21, 28].map((days) => ({
      start: weekStartOf(inDays(days)),
      phase: days < 28 ? "base" : "race",
      gain: 3,
      load: days === 0 ? 69.7 : 0,
      minutes: days === 0 ? { run: 60 } : {},
    })),
    pendingChanges,
    forecast: [],
    raceDay,
    overloadForm: null,
    outlooks: raceDay ? [raceDay] : [],
    training: trainingFor(workouts),
    otherChanges: pendingChanges,
    built: { ...facts.built, withoutRaceForm: [aGoal().id] },
    ...changes,
  };
}
