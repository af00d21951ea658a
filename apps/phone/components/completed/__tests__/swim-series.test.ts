import { aCompletedWorkout } from "@/testing/examples";

import { swimSeriesOf } from "../swim-series";

const pool = { poolLengthM: 25, samples: [] };
const swim = aCompletedWorkout({ source: "watch", sport: "swim", distanceM: 50 });
const corrected = {
  ...swim,
  distanceM: 100,
  records: [{ ...swim.records[0]!, word: { correction: { distanceM: 100 } } }],
};

it("gives a rest no point, and a kick drill a gap", () => {
  const lengths = [
    { t: 0, sec: 25, strokes: 10 },
    { t: 25, sec: 120, rest: true },
    { t: 145, sec: 55, strokes: 0 },
    { t: 200, sec: 30, strokes: 13 },
  ];
  expect(swimSeriesOf({ ...pool, lengths }, swim).points).toEqual([
    { at: 25, secPerKm: 1000, strokeRate: 24 },
    { at: 50, secPerKm: null, strokeRate: null },
    { at: 75, secPerKm: 1200, strokeRate: 26 },
  ]);
});

it("still has a pace when the watch counts no strokes at all", () => {
  const { points } = swimSeriesOf({ ...pool, lengths: [{ t: 0, sec: 25 }] }, swim);
  expect(points).toEqual([{ at: 25, secPerKm: 1000, strokeRate: null }]);
});

it("averages open water over stretches, without the time spent floating", () => {
  const samples = [
    { t: 0, speed: 0.9, cadence: 28 },
    { t: 10, speed: 1.1, cadence: 32 },
    { t: 20, speed: 0, cadence: 0 },
    { t: 35, speed: 0.05 },
    { t: 65, hr: 140 },
  ];
  expect(swimSeriesOf({ poolLengthM: null, lengths: [], samples }, swim)).toEqual({
    by: "time",
    points: [
      { at: 0, secPerKm: 1000, strokeRate: 30 },
      { at: 30, secPerKm: null, strokeRate: null },
    ],
  });
});

it("follows a corrected distance, in a pool and in open water", () => {
  const lengths = [0, 50].map((t) => ({ t, sec: 50 }));
  expect(swimSeriesOf({ ...pool, lengths }, corrected).points).toMatchObject([
    { at: 50, secPerKm: 1000 },
    { at: 100, secPerKm: 1000 },
  ]);
  const lake = { poolLengthM: null, lengths: [], samples: [{ t: 0, speed: 0.5 }] };
  expect(swimSeriesOf(lake, corrected).points).toMatchObject([{ secPerKm: 1000 }]);
});
