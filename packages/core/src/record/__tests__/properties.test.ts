import fc from "fast-check";
import { expect, it } from "vitest";

import {
  changeRecord,
  type CompletedWorkout,
  isPlainMark,
  type RecordChange,
  type Recording,
  workoutsOf,
} from "../..";
import { changes, recordings } from "./arbitraries";
import { changeFor, planned, settingWith, TODAY } from "./diary";

const plan = [
  planned(40),
  planned(90, { sport: "bike" }),
  planned(60, { date: "2027-01-05" }),
  planned(30, { date: "2027-01-10" }),
];
const setting = settingWith(plan);
const records = recordings(TODAY, plan);
const amendments = changes(TODAY, plan);
const RUNS = { seed: 13, numRuns: 200 };

const after = (steps: (Recording | RecordChange)[], before: CompletedWorkout[] = []) =>
  steps.reduce((workouts, step) => changeRecord(workouts, changeFor(step), setting).workouts, before);
const recordsOf = (workouts: CompletedWorkout[]) => workouts.flatMap((workout) => workout.records);

it("gives the same record for any order of arrival", () => {
  const orders = records.chain((all) =>
    fc.tuple(fc.constant(all), fc.shuffledSubarray(all, { minLength: all.length })),
  );
  fc.assert(
    fc.property(orders, ([all, shuffled]) => void expect(after(shuffled)).toEqual(after(all))),
    RUNS,
  );
});

it("restores what was there when a record is added and deleted", () => {
  const property = fc.property(records, amendments, ([extra, ...others], said) => {
    const before = after([...others, ...said]);
    expect(after([extra!, { kind: "remove", ids: [extra!.id] }], before)).toEqual(before);
  });
  fc.assert(property, RUNS);
});

it("keeps every record in exactly one workout, and completes a planned workout at most once", () => {
  const property = fc.property(records, amendments, (all, said) => {
    const workouts = after([...all, ...said]);
    const links = workouts.flatMap(({ plannedId }) => plannedId ?? []);
    expect(
      recordsOf(workouts)
        .map(({ id }) => id)
        .sort(),
    ).toEqual(all.map(({ id }) => id));
    expect(new Set(links).size).toBe(links.length);
  });
  fc.assert(property, RUNS);
});

it("lets no typed workout disappear into another typed one, or into one far shorter", () => {
  const property = fc.property(records, (all) => {
    // With distances, a record is judged by those, and its time can be far shorter. So can a triathlon's leg.
    for (const workout of after(all.map(({ distanceM, ...timedOnly }) => timedOnly))) {
      const entries = workout.records.filter((record) => record.source === "manual" && !isPlainMark(record));
      expect(new Set(entries.map(({ id, plannedId }) => plannedId ?? id)).size).toBeLessThanOrEqual(1);
      for (const { durationSec } of entries.filter(({ sport }) => sport !== "triathlon"))
        expect(workout.durationSec).toBeGreaterThanOrEqual(0.8 * durationSec);
    }
  });
  fc.assert(property, RUNS);
});

it("gives the same by redoing the days touched as by redoing all, and the same again for a repeat", () => {
  const property = fc.property(records, amendments, ([late, ...early], said) => {
    let workouts: CompletedWorkout[] = [];
    for (const step of [...early, ...said, late!]) {
      workouts = after([step], workouts);
      expect(workouts).toEqual(workoutsOf(recordsOf(workouts), setting));
      expect(after([step], workouts)).toEqual(workouts);
    }
  });
  fc.assert(property, RUNS);
});
