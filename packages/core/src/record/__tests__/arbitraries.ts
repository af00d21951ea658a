import fc from "fast-check";

import {
  addDays,
  type IsoDate,
  type PlannedWorkout,
  type RecordChange,
  type Recording,
  WORKOUT_SOURCES,
} from "../..";

const idOf = (index: number) => `00000000-0000-4000-8000-${String(index).padStart(12, "0")}`;
const sometimes = <Value>(value: fc.Arbitrary<Value>) => fc.option(value, { nil: undefined, freq: 2 });

const sport = fc.constantFrom("run", "run", "run", "bike", "mtb", "triathlon", "walk" as const);
const durationSec = fc.constantFrom(60, 600, 1800, 2400, 2700, 3300, 3600, 7200);

/** Few days and few times of day, so that records often meet. */
const startBy = (today: IsoDate) =>
  fc
    .tuple(
      fc.constantFrom(0, 0, 0, 1, 1, 2, 6),
      fc.constantFrom("00:10", "07:00", "07:01", "07:06", "07:30", "08:00", "23:30"),
    )
    .map(([daysAgo, time]) => `${addDays(today, -daysAgo)}T${time}:00.000Z`);

export function recordings(today: IsoDate, plan: PlannedWorkout[]): fc.Arbitrary<Recording[]> {
  const fields = fc.record({
    source: fc.constantFrom(...WORKOUT_SOURCES),
    sport,
    start: startBy(today),
    durationSec,
    distanceM: sometimes(fc.constantFrom(2000, 9000, 10_000)),
    avgHr: sometimes(fc.constantFrom(70, 140, 153, 215)),
    plannedId: sometimes(fc.constantFrom(...plan.map(({ id }) => id))),
    asPlanned: sometimes(fc.boolean()),
    startIsGuess: sometimes(fc.boolean()),
    sourceId: sometimes(fc.constantFrom("a", "b", "c", "d")),
  });
  return fc.array(fields, { minLength: 2, maxLength: 9, size: "max" }).map((all) =>
    all.map((one, index) =>
      JSON.parse(
        JSON.stringify({
          ...one,
          id: idOf(index),
          sourceId: one.source === "health" ? one.sourceId : undefined,
        }),
      ),
    ),
  );
}

/** The athlete's changes to the first of those records. */
export function changes(today: IsoDate, plan: PlannedWorkout[]): fc.Arbitrary<RecordChange[]> {
  const id = fc.nat(4).map(idOf);
  const correction = fc.record(
    {
      sport,
      durationSec,
      start: startBy(today),
      trusted: fc.constant(["hr" as const]).map((all) => [...all]),
    },
    { requiredKeys: [] },
  );
  const change = fc.oneof(
    fc.record({ kind: fc.constant("correct"), id, correction }),
    fc.record({ kind: fc.constant("split"), id }),
    fc.record({ kind: fc.constant("join"), id, otherId: id }),
    fc.record({
      kind: fc.constant("link"),
      id,
      plannedId: fc.constantFrom(null, ...plan.map((workout) => workout.id)),
    }),
  );
  return fc.array(change, { maxLength: 5 });
}
