import fc from "fast-check";
import { describe, expect, it } from "vitest";

import { addDays } from "../../calendar";
import type { Plan, PlannedWorkout, TrainingDone, WorkoutChange } from "../../contract/plan";
import { advanceForm } from "../../form/model";
import type { Athlete } from "../../planner";
import {
  applyWorkoutChange,
  applyWorkoutDeletion,
  carriedTo,
  emptyPlanFacts,
  findPlanned,
  withFigures,
  withTraining,
} from "..";

const MONDAY = "2027-01-04";
const at = `${MONDAY}T08:00:00.000Z`;
const day = (days: number) => addDays(MONDAY, days);
const athlete: Athlete = {
  birthYear: 1990,
  weightKg: 70,
  restHr: 55,
  maxHr: 190,
  thresholdHr: 170,
  defaultGuidance: "hr",
};

const runOn = (days: number): PlannedWorkout => ({
  id: `run ${days}`,
  date: day(days),
  state: "planned",
  sport: "run",
  durationMin: 60,
  targetLoad: 70,
  phase: "base",
  guidance: "hr",
  intervals: [{ type: "endurance", durationSec: 3600, zoneLow: 0.78, zoneHigh: 0.89 }],
  kind: "endurance",
  template: "runEasy",
  reason: "endurance",
});

const doneOn = (days: number, fields: Partial<TrainingDone> = {}): TrainingDone => ({
  id: `done ${days}`,
  date: day(days),
  sport: "run",
  durationMin: 50,
  load: 55,
  hard: false,
  ...fields,
});

const empty = emptyPlanFacts({ date: MONDAY, load: 0, fitness: 40, fatigue: 40, form: 0 });
const plan = withFigures(
  {
    ...empty,
    generatedAt: at,
    workouts: [1, 3, 5, 8, 10].map(runOn),
    weeks: [0, 7].map((days) => ({ start: day(days), phase: "base" })),
    outlooks: [{ goalId: "goal", date: day(13), role: "tuneUp" }],
  },
  athlete,
);

function changed(before: Plan, id: string, change: WorkoutChange): Plan {
  const outcome = applyWorkoutChange(before, id, change, { athlete, at });
  if (outcome.refusal) throw new Error(outcome.refusal.message);
  // Every change is sent twice, as after a lost reply.
  expect(applyWorkoutChange(outcome.plan, id, change, { athlete, at })).toEqual(outcome);
  return withFigures(outcome.plan, athlete);
}

describe("changes to workouts", () => {
  const anyChange = fc.oneof(
    fc.record({ state: fc.constantFrom("skipped" as const, "planned" as const) }),
    fc.record({ date: fc.integer({ min: 1, max: 12 }).map(day) }),
    fc.record({
      durationMin: fc.constantFrom(20, 60, 95),
      sport: fc.constantFrom("run" as const, "swim" as const),
    }),
  );

  it("leave no trace once each is taken back, in whatever order they were made", () => {
    const steps = fc.array(fc.tuple(fc.constantFrom(...plan.workouts), anyChange), { maxLength: 12 });
    fc.assert(
      fc.property(steps, fc.shuffledSubarray([0, 1, 2], { minLength: 3 }), (changes, order) => {
        const takingBack = plan.workouts.flatMap((workout) => {
          const { date, durationMin } = workout;
          const ways: WorkoutChange[] = [{ state: "planned" }, { date }, { durationMin, sport: "run" }];
          return order.map((way) => [workout, ways[way]!] as const);
        });
        let current = plan;
        for (const [step, [{ id }, change]] of [...changes, ...takingBack].entries()) {
          current = changed(current, findPlanned(current, id)!.id, { ...change, copyId: `copy ${step}` });
          expect(current.workouts.filter(({ state }) => state !== "moved")).toHaveLength(
            plan.workouts.length,
          );
        }
        expect({ ...current, aliases: {} }).toEqual(plan);
      }),
      { seed: 12, numRuns: 150 },
    );
  });

  it("find a workout by the id of a copy that has gone", () => {
    const away = changed(plan, "run 1", { date: day(2), copyId: "first" });
    const back = changed(away, "first", { date: day(1), copyId: "second" });
    expect(changed(back, "second", { state: "skipped" }).pendingChanges).toMatchObject([
      { kind: "skipped", refId: "run 1" },
    ]);
  });

  it("leave no mark that points at a deleted copy", () => {
    const moved = changed(plan, "run 1", { date: day(2), copyId: "copy" });
    const outcome = applyWorkoutDeletion(moved, "copy", at) as { plan: Plan };
    expect(findPlanned(outcome.plan, "run 1")).toMatchObject({ date: day(1), state: "skipped" });
    expect(applyWorkoutDeletion(outcome.plan, "copy", at)).toEqual(outcome);
  });
});

describe("a week's figures", () => {
  const training = [
    doneOn(1, { plannedId: "run 1" }),
    doneOn(2, { sport: "walk", durationMin: 30, load: 10 }),
    doneOn(3, { sport: "other", load: 20 }),
    doneOn(4, { plannedId: "run 8" }),
  ];
  const friday = withFigures(carriedTo(plan, day(4)), undefined);
  const lived = withFigures(withTraining(friday, training), undefined);

  it("count what was done and what is still to do, but not what was missed", () => {
    const sunday = [55, 10, 20, 55, 70, 0].reduce(advanceForm, { fitness: 40, fatigue: 40 });
    expect(lived.weeks).toMatchObject([
      { load: 210, minutes: { run: 160, walk: 30 }, gain: expect.closeTo(sunday.fitness - (40 * 42) / 41) },
      { load: 70, minutes: { run: 60 } },
    ]);
  });

  it("come out the same when worked out again, and as before once the training is deleted", () => {
    expect(withFigures(lived, undefined)).toEqual(lived);
    const undone = withFigures(withTraining(lived, []), undefined);
    expect(undone.workouts).toEqual(friday.workouts);
    expect(undone.raceDay?.form).toBeCloseTo(friday.raceDay!.form);
  });
});
