import fc from "fast-check";
import { describe, expect, it } from "vitest";

import { formatRaceTime, type TypedNumber, typedNumber, typedPace, typedRaceTime } from "..";

const FIELDS = {
  kg: typedNumber({ min: 25, max: 300, unit: "kg" }),
  lb: typedNumber({ min: 56, max: 661, unit: "lb" }),
  watts: typedNumber({ min: 30, max: 700, whole: true, unit: "W" }),
  bpm: typedNumber({ min: 30, max: 250, whole: true, unit: "bpm" }),
  hours: typedNumber({ min: 0, max: 40, unit: "h" }),
  minutes: typedNumber({ min: 1, max: 600, unit: "min" }),
  wholeMinutes: typedNumber({ min: 0, max: 600, whole: true, unit: "min" }),
  km: typedNumber({ min: 0.1, max: 1500, unit: "km" }),
  miles: typedNumber({ min: 0.06, max: 932, unit: "mi" }),
  metres: typedNumber({ min: 0, max: 2_000_000, unit: "m" }),
  runPace: typedPace({ min: 140, max: 900 }),
  milePace: typedPace({ min: 226, max: 1448, per: "mi" }),
  swimPace: typedPace({ min: 45, max: 360, per: "100m" }),
  anyRace: typedRaceTime({ min: 60, max: 100 * 3600 }),
  marathon: typedRaceTime({ min: 2 * 3600, max: 9 * 3600 }),
  tenKm: typedRaceTime({ min: 26 * 60, max: 2 * 3600 }),
} satisfies Record<string, TypedNumber>;
type Field = keyof typeof FIELDS;

const messageFor = (field: Field, typed: string) => FIELDS[field].safeParse(typed).error?.issues[0]?.message;

describe("a typed unit", () => {
  it.each<[Field, string, number]>([
    ["kg", "165 lbs", 74.84],
    ["kg", "11 st 4", 71.67],
    ["kg", "11st 4lb", 71.67],
    ["kg", "７２ Kilos", 72],
    ["lb", "75 kg", 165.35],
    ["watts", "250 watts", 250],
    ["bpm", "150 beats per minute", 150],
    ["hours", "8 hours", 8],
    ["hours", "7:30", 7.5],
    ["hours", "7,5 hrs.", 7.5],
    ["hours", "7.75", 7.75],
    ["hours", "7.00", 7],
    ["hours", "90 mins", 1.5],
    ["minutes", "90 mins", 90],
    ["minutes", "3h", 180],
    ["minutes", "1h30", 90],
    ["minutes", "1 hour and 30 minutes", 90],
    ["minutes", "1:30 h", 90],
    ["minutes", "45:30", 45.5],
    ["minutes", "45'30\"", 45.5],
    ["minutes", "1:02:30", 62.5],
    ["wholeMinutes", "1:30", 90],
    ["wholeMinutes", "1.66 h", 100],
    ["km", "10K", 10],
    ["km", "26.2 miles", 42.16],
    ["km", "1 500 m", 1.5],
    ["miles", "10m", 10],
    ["miles", "5000m", 3.11],
    ["metres", "1.5 km", 1500],
    ["metres", "10'000", 10_000],
    ["metres", "10'000 m", 10_000],
    ["metres", "1650 yards", 1508.76],
    ["runPace", "7:15/mi", 270],
    ["runPace", "7:15 min per mile", 270],
    ["runPace", "7:15 mi", 270],
    ["runPace", "4 min 30 s", 270],
    ["runPace", "12 km/h", 300],
    ["runPace", "12 kph", 300],
    ["runPace", "5 min", 300],
    ["runPace", "5/km", 300],
    ["milePace", "4:30 /km", 435],
    ["milePace", "7.5 mph", 480],
    ["swimPace", "1:30 /100 yd", 98],
    ["swimPace", "1:45/100", 105],
    ["anyRace", "3:30:00", 12_600],
    ["anyRace", "3h30", 12_600],
    ["anyRace", "3.30.15", 12_615],
    ["anyRace", "3h 30m 15s", 12_615],
    ["marathon", "3:30", 12_600],
    ["marathon", "4", 14_400],
    ["tenKm", "45:00", 2700],
    ["tenKm", "45", 2700],
  ])("%s: %s is %d", (field, typed, value) => {
    expect(FIELDS[field].parse(typed)).toBeCloseTo(value, 2);
  });

  it.each<[Field, string]>([
    ["kg", "72 km"],
    ["watts", "3.5 W/kg"],
    ["minutes", "1h90"],
    ["minutes", "30 min 1 h"],
    ["hours", "6-8"],
    ["km", "5 km 3"],
    ["runPace", "4:30/lap"],
    ["runPace", "4:30/100"],
    ["runPace", "1 0"],
    ["runPace", "10 km"],
    ["runPace", "5k"],
    ["milePace", "8 miles"],
    ["marathon", "3:75"],
  ])("%s: %s is refused", (field, typed) => {
    expect(messageFor(field, typed)).toMatch(/^Enter /);
  });
});

describe("two readings", () => {
  it.each<[Field, string, string]>([
    ["wholeMinutes", "1 30", "1 h 30 min or 2 h 10 min"],
    ["wholeMinutes", "10 5", "10 min 30 s or 1 h 45 min"],
    ["km", "10 5", "10.5 km or 105 km"],
    ["km", "10 5 km", "10.5 km or 105 km"],
    ["km", "1.200", "1.2 km or 1200 km"],
    ["metres", "10.000", "10 m or 10000 m"],
    ["hours", "7.30", "7 h 18 min or 7 h 30 min"],
    ["minutes", "1,30 h", "1 h 18 min or 1 h 30 min"],
    ["minutes", "1:30", "1 h 30 min or 1 min 30 s"],
    ["anyRace", "3:30", "3 h 30 min or 3 min 30 s"],
  ])("%s: %s could mean %s", (field, typed, both) => {
    expect(messageFor(field, typed)).toBe(`That could mean ${both}. Type the one you mean.`);
  });

  it("are named in spellings that have only one", () => {
    const digits = fc.stringMatching(/^\d{1,2}[.,: ]\d{1,3}$/);
    fc.assert(
      fc.property(fc.constantFrom(...(Object.keys(FIELDS) as Field[])), digits, (field, typed) => {
        const names = /could mean (.*)\. Type/.exec(messageFor(field, typed) ?? "")?.[1]?.split(" or ");
        fc.pre(names !== undefined);
        for (const name of names) expect(messageFor(field, name) ?? "").not.toContain("could mean");
      }),
      { seed: 1, numRuns: 300 },
    );
  });
});

it("reads back a race time as it is shown", () => {
  for (const seconds of [61, 2700, 3600, 12_615, 30 * 3600])
    expect(FIELDS.anyRace.parse(formatRaceTime(seconds))).toBe(seconds);
});

it("does not look at text that is longer than any figure", () => {
  expect(FIELDS.kg.parse("0072")).toBe(72);
  expect(messageFor("kg", `${"0".repeat(100_000)}72`)).toBe("Enter a number from 25 to 300 kg.");
  expect(messageFor("runPace", `${" ".repeat(100_000)}4:30`)).toMatch(/^Enter /);
});
