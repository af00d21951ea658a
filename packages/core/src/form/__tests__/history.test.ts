import { describe, expect, it } from "vitest";

import { advanceForm, dayOf, formSeries, localDateOf, shownForm, totalByDay } from "../..";

const signUpDay = dayOf("2027-03-01");
const daily = (days: number, load: number) =>
  new Map(Array.from({ length: days }, (_, i) => [signUpDay - 1 - i, load]));

function on(day: number, loads: Map<number, number>, statedDailyLoad: number | null = null) {
  const days = totalByDay([...loads].map(([day, load]) => ({ day, load, workouts: 1 })));
  const history = { days, signUpDay, statedDailyLoad };
  return formSeries(history, day, day)[0]!;
}

describe("the form model", () => {
  it("counts an account's first day", () => {
    expect(on(signUpDay, new Map([[signUpDay, 84]]))).toMatchObject({
      load: 84,
      fitness: 2,
      fatigue: 12,
      form: -10,
    });
  });

  it("shows three numbers that add up", () => {
    expect(shownForm({ fitness: 40.4, fatigue: 20.6 })).toEqual({ fitness: 40, fatigue: 21, form: 19 });
  });

  it("matches the full recurrence over ten years, though it reads two", () => {
    const loads = daily(3650, 0);
    let state = { fitness: 0, fatigue: 0 };
    for (let day = signUpDay - 3650; day < signUpDay; day++) {
      loads.set(day, (day * 37) % 200);
      state = advanceForm(state, loads.get(day)!);
    }
    expect(on(signUpDay - 1, loads).fitness).toBeCloseTo(state.fitness, 5);
    expect(on(signUpDay - 1, loads).fatigue).toBeCloseTo(state.fatigue, 9);
  });

  it("lists each day once across a clock change", () => {
    const history = { days: [], signUpDay, statedDailyLoad: null };
    const dates = formSeries(history, dayOf("2027-03-27"), dayOf("2027-03-29")).map((day) => day.date);
    expect(dates).toEqual(["2027-03-27", "2027-03-28", "2027-03-29"]);
    expect(localDateOf(new Date("2027-03-27T21:30:00-03:00"), "America/Sao_Paulo")).toBe("2027-03-27");
  });
});

describe("starting fitness", () => {
  it("is the stated level on every day before sign-up, drawn as an estimate", () => {
    for (const daysBefore of [1, 2, 60, 900]) {
      expect(on(signUpDay - daysBefore, new Map(), 40)).toMatchObject({
        load: 0,
        estimatedLoad: 40,
        fitness: 40,
        form: 0,
      });
    }
    expect(on(signUpDay, new Map(), 40)).not.toHaveProperty("estimatedLoad");
  });

  it("counts nothing twice where records and the stated hours agree", () => {
    expect(on(signUpDay - 1, daily(30, 50), 50)).toMatchObject({ fitness: 50, fatigue: 50 });
  });

  it("lets yesterday's four-hour run tire someone who stated four hours a week", () => {
    const { fitness, form } = on(signUpDay - 1, daily(1, 354), 40);
    expect(fitness).toBeCloseTo(42, 0);
    expect(form).toBeLessThan(-20);
  });

  it("shares what stray workouts leave of a week among its empty days, a seventh at most", () => {
    expect(on(signUpDay - 3, daily(1, 100), 40).estimatedLoad).toBe(30);
    expect(on(signUpDay - 3, daily(1, 10), 40).estimatedLoad).toBe(40);
    expect(on(signUpDay - 8, daily(1, 100), 40).estimatedLoad).toBe(40);
  });

  const endingDaysAgo = (days: number) =>
    new Map([...daily(30, 50)].map(([day, load]) => [day - days, load]));

  it("shows a real break between regular records and sign-up", () => {
    expect(on(signUpDay - 1, endingDaysAgo(21), 50).fitness).toBeCloseTo(50 * (41 / 42) ** 21, 9);
  });

  it("takes the athlete's word over an export that ended a year ago", () => {
    expect(on(signUpDay - 1, endingDaysAgo(365), 30).fitness).toBeCloseTo(30, 1);
    expect(on(signUpDay - 1, endingDaysAgo(365)).fitness).toBeCloseTo(0, 1);
  });

  it("takes the first weeks of regular records as typical when there is no answer", () => {
    expect(on(signUpDay - 1, daily(14, 50)).fitness).toBeCloseTo(50, 9);
    expect(on(signUpDay - 1, daily(8, 50)).fitness).toBeCloseTo(50 * (1 - (41 / 42) ** 8), 9);
    expect(on(signUpDay - 1, daily(14, 50), 0).fitness).toBeCloseTo(50 * (1 - (41 / 42) ** 14), 9);
  });

  it.each([31, 33, 37, 40, 100, 400])(
    "is not lowered by an old marathon %i days before sign-up",
    (daysBefore) => {
      const withMarathon = new Map(daily(30, 53)).set(signUpDay - daysBefore, 300);
      expect(on(signUpDay - 1, withMarathon).fitness).toBeGreaterThan(53);
    },
  );

  it("is not seeded by workouts logged since sign-up", () => {
    const logged = new Map([...daily(30, 50)].map(([day, load]) => [day + 30, load]));
    expect(on(signUpDay + 29, logged).fitness).toBeCloseTo(50 * (1 - (41 / 42) ** 30), 9);
  });

  it("is zero with neither", () => {
    expect(on(signUpDay, new Map())).toMatchObject({ fitness: 0, fatigue: 0, form: 0 });
  });
});
