import { describe, expect, it } from "vitest";

import type { Recording } from "../..";
import { live, minutesOf, onWatch, recorded, sampled, typed } from "./diary";

const BIKE = { sport: "bike" } as const;
const GUESS = { startIsGuess: true };
const ROW = { source: "import", startIsGuess: true } as const;

describe("records make workouts", () => {
  it.each<[string, Recording[], number[]]>([
    [
      "starts written in two time zones",
      [recorded("13:00", 60), onWatch("00:00", 60, { start: "2027-01-06T07:00:00-06:00" })],
      [60],
    ],
    ["a bike computer and a trainer app", [recorded("07:00", 75, BIKE), recorded("07:06", 65, BIKE)], [75]],
    [
      "a bike computer and two parts in a trainer app",
      [onWatch("07:00", 75, BIKE), recorded("07:01", 15, BIKE), recorded("07:20", 55, BIKE)],
      [75],
    ],
    [
      "a road and a mountain bike",
      [recorded("07:00", 75, BIKE), onWatch("07:10", 40, { sport: "mtb" })],
      [75],
    ],
    ["two devices started six minutes apart", [onWatch("07:00", 60), recorded("07:06", 58)], [60]],
    ["a typed run and its import", [typed("12:15", 45), recorded("12:20", 44, { avgHr: 150 })], [44]],
    ["a run typed in the evening", [typed("20:00", 60, GUESS), recorded("07:00", 58, { avgHr: 150 })], [58]],
    [
      "a run typed in the evening, and a far shorter one",
      [typed("20:00", 60, GUESS), recorded("07:00", 30)],
      [30, 60],
    ],
    [
      "a guessed start that falls inside another run",
      [typed("07:10", 20, GUESS), recorded("07:00", 60)],
      [60, 20],
    ],
    [
      "one guess and two recordings",
      [typed("20:00", 60, GUESS), recorded("07:00", 62), onWatch("17:00", 65)],
      [62, 65],
    ],
    [
      "a typed morning run and a later one on the watch",
      [typed("07:00", 45), onWatch("18:00", 10)],
      [45, 10],
    ],
    [
      "a typed run that starts with an imported swim",
      [typed("07:00", 45), recorded("07:00:01", 44, { sport: "swim" })],
      [45, 44],
    ],
    ["a false start", [recorded("07:00", 0.75, { avgHr: 100 }), recorded("07:01:30", 60)], [0.75, 60]],
    [
      "a false start on another device",
      [onWatch("07:00", 0.75, { avgHr: 100 }), recorded("07:01:30", 60)],
      [60],
    ],
    [
      "a false start, the run and its copy",
      [onWatch("07:00", 0.75), onWatch("07:01:30", 60), recorded("07:01:30", 60)],
      [0.75, 60],
    ],
    [
      "a ride and a short run that start together",
      [recorded("07:00", 60, BIKE), onWatch("07:01", 10)],
      [60, 10],
    ],
    ["a mislabelled copy", [recorded("07:00", 60, { sport: "other" }), onWatch("07:01", 55)], [60]],
    [
      "a triathlon recorded whole and as legs",
      [
        onWatch("07:00", 76, { sport: "triathlon", distanceM: 25_000 }),
        recorded("07:00", 12, { sport: "swim" }),
        recorded("07:14", 40, { ...BIKE, distanceM: 20_500, avgPowerW: 150 }),
        recorded("07:55", 21),
      ],
      [12, 40, 21],
    ],
    [
      "a triathlon and its ride",
      [
        onWatch("07:00", 76, { sport: "triathlon", distanceM: 25_000 }),
        recorded("07:14", 40, { ...BIKE, distanceM: 20_500, avgPowerW: 150 }),
      ],
      [76],
    ],
    [
      "a trainer ride with GPS drift, and a part of it in an app",
      [
        recorded("07:00", 90, { ...BIKE, distanceM: 300 }),
        recorded("07:20", 25, { ...BIKE, distanceM: 14_000 }),
      ],
      [90],
    ],
    [
      "two kinds of other training",
      [
        recorded("07:00", 45, { sport: "other", label: "Strength training" }),
        typed("20:00", 50, { ...GUESS, sport: "other", label: "Football" }),
      ],
      [45, 50],
    ],
    [
      "one kind of other training",
      [
        recorded("07:00", 45, { sport: "other", label: "Strength training" }),
        typed("20:00", 50, { ...GUESS, sport: "other", label: "strength" }),
      ],
      [50],
    ],
    ["two typed entries", [typed("07:00", 60), typed("07:00:01", 59)], [60, 59]],
    [
      "two typed entries and one recording",
      [typed("07:00", 60), typed("07:01", 50), recorded("07:00", 61)],
      [61, 50],
    ],
    ["two rows of a file without starts", [recorded("12:00", 60, ROW), recorded("12:00", 60, ROW)], [60, 60]],
    [
      "those rows and one recording",
      [recorded("12:00", 60, ROW), recorded("12:00", 55, ROW), recorded("07:00", 61, { source: "import" })],
      [61, 55],
    ],
    [
      "a shared source id",
      [recorded("07:00", 60, { sourceId: "a" }), recorded("15:00", 30, { sourceId: "a" })],
      [60],
    ],
    [
      "two runs and a scrap between them",
      [onWatch("07:00", 60), onWatch("08:00", 50), recorded("07:55", 10)],
      [60, 50],
    ],
    ["an overlap of under half", [onWatch("07:00", 60), recorded("07:40", 50)], [60, 50]],
    [
      "a race through midnight",
      [onWatch("00:00", 900, { start: "2027-01-05T18:00:00.000Z" }), recorded("01:00", 400)],
      [900],
    ],
    [
      "a commute paused all day, and a ride at lunch",
      [
        onWatch("08:00", 60, {
          ...BIKE,
          samples: sampled([30, { speed: 6 }], [510, null], [30, { speed: 6 }]),
        }),
        recorded("12:00", 45, BIKE),
      ],
      [60, 45],
    ],
    [
      "a timer left running, and the evening's run",
      [onWatch("07:00", 840, { distanceM: 10_000 }), recorded("18:00", 30)],
      [60, 30],
    ],
    [
      "one ride twice, once with the timer left running",
      [
        onWatch("07:00", 40, { ...BIKE, distanceM: 20_152 }),
        recorded("07:00", 81, { ...BIKE, distanceM: 20_157 }),
      ],
      [40],
    ],
  ])("from %s", (_, records, minutes) => {
    expect(minutesOf(live(records))).toEqual(minutes);
    expect(live([...records].reverse())).toEqual(live(records));
  });

  it("lets the longest lead, and no fragment fill its gaps", () => {
    const falseStart = onWatch("07:00", 0.75, { avgHr: 100, distanceM: 90, avgCadence: 150 });
    expect(live([falseStart, recorded("07:01:30", 60, { avgHr: 153 })])).toMatchObject([
      { load: 81, distanceM: null, avgCadence: null },
    ]);
  });

  it("lets the richer of two about as long lead, and the other fill its gaps", () => {
    const rich = recorded("07:00", 55, { avgHr: 153, distanceM: 10_000 });
    const poor = onWatch("07:00", 60, { avgCadence: 170 });
    const note = typed("20:00", 60, { ...GUESS, effort: 4, label: "With the club" });
    expect(live([poor, note, rich])).toMatchObject([
      { id: rich.id, durationSec: 3300, avgCadence: 170, effort: 4, label: "With the club" },
    ]);
  });

  it("takes the sport that one source names over another's 'other'", () => {
    expect(live([recorded("07:00", 60, { sport: "other" }), onWatch("07:01", 55)])).toMatchObject([
      { sport: "run" },
    ]);
  });
});

describe("the athlete", () => {
  const [first, second] = [onWatch("07:00", 60, { avgHr: 153 }), recorded("07:06", 50)];

  it("corrects an import's date onto a day without erasing the run typed there", () => {
    const old = recorded("00:00", 30, { start: "2027-01-01T18:00:00.000Z" });
    const correction = { start: "2027-01-06T18:00:00.000Z" };
    expect(minutesOf(live([typed("07:00", 45), old, { kind: "correct", id: old.id, correction }]))).toEqual([
      45, 30,
    ]);
  });

  it("corrects a workout without its records drifting apart", () => {
    expect(
      minutesOf(live([first, second, { kind: "correct", id: second.id, correction: { durationSec: 300 } }])),
    ).toEqual([5]);
  });

  it("keeps a correction when a richer copy of the recording arrives", () => {
    const correction = { start: "2026-12-24T09:00:00.000Z", durationSec: 1800, sport: "xcski" } as const;
    const copy = recorded("07:00", 60, { avgHr: 153, distanceM: 9000 });
    expect(live([first, { kind: "correct", id: first.id, correction }, copy])).toMatchObject([
      { ...correction, date: "2026-12-24", distanceM: 9000 },
    ]);
  });

  it("corrects one leg of a triathlon that is also recorded whole", () => {
    const ride = recorded("07:14", 40, BIKE);
    const race = [
      onWatch("07:00", 76, { sport: "triathlon", avgHr: 160 }),
      recorded("07:00", 12, { sport: "swim" }),
      ride,
      recorded("07:55", 21),
    ];
    const legs = live([...race, { kind: "correct", id: ride.id, correction: { durationSec: 2100 } }]);
    expect(legs.map(({ durationSec, avgHr }) => [durationSec / 60, avgHr])).toEqual([
      [12, null],
      [35, null],
      [21, null],
    ]);
  });

  it("does not shorten a recording by having corrected a typed part of it", () => {
    const part = typed("07:10", 15);
    expect(
      minutesOf(live([part, { kind: "correct", id: part.id, correction: { durationSec: 600 } }, first])),
    ).toEqual([60]);
  });

  it("splits a workout, also for a third record that matches both, and joins it again", () => {
    const split = { kind: "split", id: first.id } as const;
    expect(minutesOf(live([first, second, split, split, typed("07:03", 55)]))).toEqual([60, 50]);
    expect(
      minutesOf(live([first, second, split, { kind: "join", id: first.id, otherId: second.id }])),
    ).toEqual([60]);
  });

  it("joins two typed entries, but not workouts days apart", () => {
    const [one, other, old] = [
      typed("07:00", 60),
      typed("18:00", 50),
      typed("00:00", 60, { start: "2027-01-01T07:00:00.000Z" }),
    ];
    expect(minutesOf(live([one, other, { kind: "join", id: one.id, otherId: other.id }]))).toEqual([60]);
    expect(() => live([one, old, { kind: "join", id: one.id, otherId: old.id }])).toThrow(
      "more than a day apart",
    );
  });
});
