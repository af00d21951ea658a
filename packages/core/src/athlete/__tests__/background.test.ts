import { describe, expect, it } from "vitest";

import {
  addDays,
  impliedWorkouts,
  type RecentWorkout,
  statedDailyLoadOf,
  type StatedTraining,
  sumOf,
} from "../..";
import { THRESHOLDS, TODAY } from "../../record/__tests__/diary";

const RUNNER: StatedTraining = {
  sports: ["run"],
  background: [{ sport: "run", weeklyHours: 4, sessions: 4, longestMin: 90 }],
};

const did = (daysAgo: number, durationMin: number, sport: RecentWorkout["sport"] = "run"): RecentWorkout => ({
  date: addDays(TODAY, -daysAgo),
  sport,
  durationMin,
  load: durationMin,
  hard: false,
});

function lastWeek(stated: StatedTraining, sport: string, recorded: RecentWorkout[] = []) {
  return impliedWorkouts(stated, TODAY, recorded, THRESHOLDS)
    .filter((workout) => workout.sport === sport && workout.date >= addDays(TODAY, -7))
    .map(({ durationMin }) => durationMin)
    .sort((a, b) => b - a);
}
const total = (minutes: number[]) => sumOf(minutes, (length) => length);

describe("the athlete's word", () => {
  it("implies thirteen weeks before sign-up, at the load that fitness starts from", () => {
    const implied = impliedWorkouts(RUNNER, TODAY, [], THRESHOLDS);
    expect(lastWeek(RUNNER, "run")).toEqual([90, 50, 50, 50]);
    expect(implied.filter(({ date }) => date < TODAY && date >= addDays(TODAY, -91))).toHaveLength(52);
    expect(sumOf(implied, ({ load }) => load) / 91).toBeCloseTo(statedDailyLoadOf(RUNNER, THRESHOLDS)!);
  });

  it("implies nothing where it is blank", () => {
    const blank = { ...RUNNER, background: [] };
    expect([impliedWorkouts(blank, TODAY, [], THRESHOLDS), statedDailyLoadOf(blank, THRESHOLDS)]).toEqual([
      [],
      null,
    ]);
  });

  it("gives way to regular records of that sport, but not to those of another or to walks", () => {
    const regular = (sport: RecentWorkout["sport"]) =>
      [2, 5, 9, 12].map((daysAgo) => did(daysAgo, 30, sport));
    expect(lastWeek(RUNNER, "run", regular("run"))).toEqual([]);
    expect(lastWeek(RUNNER, "run", [...regular("bike"), ...regular("walk")])).toEqual([90, 50, 50, 50]);
  });

  it("does not count a stray workout twice", () => {
    expect(lastWeek(RUNNER, "run", [did(3, 90)])).toEqual([50, 50, 50]);
    expect(lastWeek(RUNNER, "run", [did(1, 240)])).toEqual([]);
  });

  it("implies no run over the stated longest", () => {
    expect(lastWeek({ ...RUNNER, background: [], weeklyHours: 5, longestRunMin: 30 }, "run")).toEqual(
      Array(6).fill(30),
    );
  });

  it.each([
    [0, 0],
    [null, 60],
    [30, 90],
  ])(
    "counts little of a cyclist's ten hours as running, with a longest run of %s",
    (longestRunMin, minutes) => {
      const cyclist: StatedTraining = {
        sports: ["bike", "run"],
        background: [],
        weeklyHours: 10,
        longestRunMin,
      };
      expect(total(lastWeek(cyclist, "run"))).toBe(minutes);
      expect(total(lastWeek(cyclist, "bike"))).toBeCloseTo(600 - minutes, -1);
    },
  );

  it("shares a triathlete's hours among the three sports", () => {
    const triathlete: StatedTraining = { sports: ["triathlon"], background: [], weeklyHours: 10 };
    expect(
      ["swim", "bike", "run"].map((sport) => Math.round(total(lastWeek(triathlete, sport)) / 60)),
    ).toEqual([2, 5, 3]);
  });
});
