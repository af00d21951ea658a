import { describe, expect, it } from "vitest";

import {
  type DatedThresholds,
  editedThresholds,
  type Recording,
  suggestThresholds,
  type ThresholdEdit,
  type ThresholdName,
  timelineOf,
} from "../..";
import {
  live,
  markedDone,
  planned,
  recorded,
  sampled,
  settingWith,
  THRESHOLDS,
} from "../../record/__tests__/diary";

const after = (...edits: ThresholdEdit[]) =>
  edits.reduce(
    (history, edit, at) => editedThresholds(history, edit, { timeZone: "UTC", newId: `edit ${at}` }),
    [THRESHOLDS],
  );
const add = (day: string, values: Partial<DatedThresholds>): ThresholdEdit => ({
  kind: "add",
  date: `2027-${day}`,
  values,
});
const told = (history: DatedThresholds[], name: ThresholdName) =>
  timelineOf(history, name)
    .map(({ date, value }, at) => (at > 0 ? `${value} from ${date.slice(5)}` : `${value}`))
    .join(", ");

describe("each threshold has its own dates", () => {
  const both = [add("02-01", { ftpW: 250 }), add("03-01", { thresholdHr: 175 })];

  it("so a first value covers all history", () => {
    expect(told(after(...both, add("04-01", { swimPaceSecPer100m: 100 })), "swimPaceSecPer100m")).toBe("100");
  });

  it("but a sport's own value follows the single one that it had", () => {
    expect(told(after(add("02-01", { thresholdHrBySport: { bike: 162 } })), "thresholdHr.bike")).toBe(
      "null, 162 from 02-01",
    );
  });

  it("so a mistake reaches back as far as that value did, past changes to others", () => {
    const history = after(...both, { kind: "correct", at: "edit 1", values: { ftpW: 240 } });
    expect([told(history, "ftpW"), told(history, "thresholdHr")]).toEqual([
      "200, 240 from 02-01",
      "170, 175 from 03-01",
    ]);
  });

  it("so one that is dated back holds through later changes to others", () => {
    expect(after(...both, add("02-10", { ftpW: 260 })).at(-1)).toMatchObject({ ftpW: 260, thresholdHr: 175 });
  });

  it.each(["01-01", "01-04"])("so one dated %s, at or before sign-up, becomes the current one", (day) => {
    expect(told(after(add(day, { ftpW: 250 })), "ftpW")).toBe(`200, 250 from ${day}`);
  });

  it("so a change taken back on its day leaves nothing", () => {
    expect(after(add("02-01", { ftpW: 250 }), add("02-01", { ftpW: 200 }))).toEqual([THRESHOLDS]);
  });

  it("so one of a day's two changes can be moved or removed alone", () => {
    const together = add("02-01", { ftpW: 250, thresholdHr: 175 });
    const moved = after(together, {
      kind: "correct",
      at: "edit 0",
      name: "ftpW",
      date: "2027-01-20",
      values: {},
    });
    const removed = after(together, { kind: "remove", at: "edit 0", name: "ftpW" });
    expect([told(moved, "ftpW"), told(removed, "ftpW")]).toEqual(["200, 250 from 01-20", "200"]);
    for (const history of [moved, removed]) expect(told(history, "thresholdHr")).toBe("170, 175 from 02-01");
  });
});

describe("a suggestion", () => {
  const suggested = (records: Recording[], values: Partial<DatedThresholds> = {}) => {
    const setting = settingWith([], values);
    return suggestThresholds(live(records, setting), setting).map(({ name, value }) => `${name} ${value}`);
  };
  const powerTest = recorded("07:00", 45, {
    sport: "bike",
    samples: sampled([15, { power: 120 }], [20, { power: 260 }], [10, { power: 100 }]),
  });
  const lengths = [
    ...Array.from({ length: 16 }, (_, at) => ({ t: at * 25, sec: 25 })),
    ...Array.from({ length: 8 }, (_, at) => ({ t: 700 + at * 23, sec: 23 })),
  ];

  it.each<[string, Recording, string[]]>([
    ["the best 20 minutes' power", powerTest, ["ftpW 247"]],
    [
      "a 10 km race in 40 minutes",
      recorded("07:00", 40, { distanceM: 10_000 }),
      ["thresholdPaceSecPerKm 246"],
    ],
    ["the best hour's pulse", recorded("07:00", 60, { avgHr: 176 }), ["thresholdHr 176"]],
    [
      "a ride's pulse, for rides alone",
      recorded("07:00", 20, { sport: "bike", avgHr: 183 }),
      ["thresholdHr.bike 176"],
    ],
    [
      "a 400 and a 200",
      recorded("07:00", 15, { sport: "swim", poolLengthM: 25, lengths, effort: 9 }),
      ["swimPaceSecPer100m 108"],
    ],
    ["an easy run", recorded("07:00", 60, { distanceM: 10_000, avgHr: 140 }), []],
    ["a sensor locked on cadence", recorded("07:00", 120, { avgHr: 178, avgPaceSecPerKm: 330 }), []],
    ["a pulse above the maximum", recorded("07:00", 60, { avgHr: 195 }), []],
    ["a run that went on in the car", recorded("07:00", 60, { distanceM: 19_000 }), []],
  ])("from %s", (_, record, expected) => {
    expect(suggested([record])).toEqual(expected);
    expect(suggested([record], { defaultGuidance: "pace" })).toEqual(expected);
  });

  it("gives its evidence, and goes once it is taken", () => {
    const [suggestion] = suggestThresholds(live([powerTest]), settingWith());
    expect(suggestion).toMatchObject({
      current: 200,
      evidence: [{ kind: "power20", workoutId: powerTest.id, value: 260 }],
    });
    expect(suggested([powerTest], { ftpW: 247 })).toEqual([]);
  });

  it("of a first threshold needs an all-out effort", () => {
    expect(suggested([powerTest], { ftpW: null })).toEqual([]);
    expect(suggested([{ ...powerTest, effort: 9 }], { ftpW: null })).toEqual(["ftpW 247"]);
  });

  it("never rests on a plain Mark done", () => {
    expect(
      suggested([markedDone(planned(30, { sport: "bike", guidance: "power", targetLoad: 65 }))]),
    ).toEqual([]);
  });
});
