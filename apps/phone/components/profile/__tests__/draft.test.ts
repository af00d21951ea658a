import { PROFILE_RANGES, UNIT_SYSTEMS, type Units } from "@tlp/core";

import { aUser } from "@/testing/examples";

import { changesTo, CONVERTED_FIELDS, convertText, type Draft, draftOf, draftSchema } from "../draft";
import { estimateHeartRates } from "../heart-rate-estimate";
import { fieldsOf } from "../topics";

const read = (typed: Partial<Draft>, units: Units, user = aUser()) =>
  draftSchema(CONVERTED_FIELDS, user, units).safeParse({ ...draftOf(user, units), ...typed });

it("reads metric figures as people type them", () => {
  const typed = { weightKg: "72,5", thresholdPaceSecPerKm: "4:30", swimPaceSecPer100m: " " };
  expect(read(typed, "metric").data).toEqual({
    weightKg: 72.5,
    thresholdPaceSecPerKm: 270,
    swimPaceSecPer100m: null,
  });
});

it("reads pounds, miles and yards into metric", () => {
  const typed = { weightKg: "160 lb", thresholdPaceSecPerKm: "7:15", swimPaceSecPer100m: "1:36" };
  expect(read(typed, "imperial").data).toEqual({
    weightKg: 72.575,
    thresholdPaceSecPerKm: 270,
    swimPaceSecPer100m: 105,
  });
});

it("states the limits in the athlete's own units", () => {
  const { error } = read({ weightKg: "40", thresholdPaceSecPerKm: "3:00" }, "imperial");
  expect(error?.issues.map(({ path, message }) => [path[0], message])).toEqual([
    ["weightKg", "Enter a number from 56 to 661 lb."],
    ["thresholdPaceSecPerKm", "Enter minutes and seconds, from 3:46 to 24:08 /mi."],
  ]);
});

it.each(UNIT_SYSTEMS)("changes no stored figure that was not edited, in %s units", (units) => {
  for (const field of CONVERTED_FIELDS) {
    const { min, max } = PROFILE_RANGES[field];
    for (let value: number = min; value <= max; value += field === "weightKg" ? 0.737 : 1) {
      const user = aUser({ [field]: value });
      expect(changesTo(user, read({}, units, user).data ?? { weightKg: NaN })).toEqual({});
    }
  }
});

it("converts typed text when the units change, and leaves what it cannot read", () => {
  expect(convertText("weightKg", "72,5", "metric", "imperial")).toBe("159.8");
  expect(convertText("thresholdPaceSecPerKm", "7:15", "imperial", "metric")).toBe("4:30");
  expect(convertText("weightKg", "7x", "metric", "imperial")).toBe("7x");
});

it("asks only for the thresholds of the athlete's sports, or that they already have", () => {
  expect(fieldsOf("performance", aUser({ sports: ["mtb"] }))).toEqual(["ftpW", "defaultGuidance"]);
  expect(fieldsOf("performance", aUser({ sports: ["xcski"], ftpW: 200 }))).toEqual([
    "ftpW",
    "defaultGuidance",
  ]);
  expect(fieldsOf("performance", aUser({ sports: ["triathlon"] }))).toHaveLength(5);
});

describe("a sport's background", () => {
  function readRunning(sessions: string, weeklyHours: string, longestMin: string) {
    const user = aUser({ sports: ["run"] });
    const draft = draftOf(user, "metric");
    draft.background.run = { sessions, weeklyHours, longestMin };
    return draftSchema(["background"], user, "metric").safeParse(draft);
  }

  it.each([
    ["", "", "", []],
    ["0", "0", "0", [0]],
    ["3", "", "", [1.5]],
    ["3", "", "20", [1]],
    ["3", "", "90", [2.5]],
    ["5", "7:30", "2h", [7.5]],
  ])(
    "of %j sessions, %j hours and a longest of %j comes to %j hours",
    (sessions, hours, longest, expected) => {
      expect(
        readRunning(sessions, hours, longest).data?.background?.map(({ weeklyHours }) => weeklyHours),
      ).toEqual(expected);
    },
  );

  it.each([
    ["3", "30", ""],
    ["", "25", "60"],
    ["3", "3", "10"],
  ])("refuses kilometres typed as times: %j, %j, %j", (sessions, hours, longest) => {
    expect(readRunning(sessions, hours, longest).error?.issues).toMatchObject([
      { path: ["background", "run", "weeklyHours"] },
    ]);
  });

  it.each([7.25, 7.3, 1 / 3])("of %d hours is no change while it is not edited", (weeklyHours) => {
    const user = aUser({
      sports: ["triathlon"],
      background: [
        { sport: "run", weeklyHours, sessions: 2 },
        { sport: "swim", weeklyHours: 1 },
      ],
    });
    expect(
      changesTo(user, draftSchema(["background"], user, "metric").parse(draftOf(user, "metric"))),
    ).toEqual({});
  });
});

it("estimates heart rates from age, unless a max was typed", () => {
  expect(estimateHeartRates({ birthYear: "1987", maxHr: "" }, 2027)).toEqual({
    maxHr: 180,
    thresholdHr: 160,
  });
  expect(estimateHeartRates({ birthYear: "1987", maxHr: "200" }, 2027)).toEqual({
    maxHr: 200,
    thresholdHr: 178,
  });
});
