import {
  addDays,
  advanceForm,
  type FormState,
  type Plan,
  type Recording,
  type WorkoutChange,
} from "@tlp/core";

import type { QueuedWrite } from "@/lib/outbox";
import { aCompletedWorkout, aPlan, aUser, aWorkout, idOf } from "@/testing/examples";

import { overlayCompleted, overlayPlan } from "..";

const MONDAY = "2027-01-04";
const day = (number: number) => addDays(MONDAY, number);
const user = aUser();
const START = { fitness: 40, fatigue: 45 };

const cached: Plan = aPlan({
  today: MONDAY,
  form: { date: MONDAY, load: 0, ...START, form: -5 },
  workouts: [
    aWorkout({ date: MONDAY, targetLoad: 70 }),
    aWorkout({ id: idOf(101), date: day(2), targetLoad: 50 }),
  ],
  weeks: [
    { start: MONDAY, phase: "base", gain: 3, load: 120 },
    { start: day(7), phase: "race", gain: 0, load: 0 },
  ],
  raceDay: { date: day(13), fitness: 0, fatigue: 0, form: 0, fitnessNeeded: 50 },
});

const queued = (name: string, input: unknown) => ({ version: 1, id: 1, name, input }) as QueuedWrite;
const change = (number: number, body: WorkoutChange) =>
  queued("changeWorkout", { params: { id: idOf(number) }, body });
const log = (date: string, more: Partial<Recording> = {}) =>
  queued("logWorkout", {
    body: {
      id: idOf(200),
      source: "manual",
      sport: "run",
      start: `${date}T07:00:00Z`,
      durationSec: 3600,
      avgHr: 153,
      ...more,
    },
  });

const overlay = (
  writes: QueuedWrite[],
  today = MONDAY,
  plan = cached,
  completed = [aCompletedWorkout({ id: idOf(9) })],
) => overlayPlan(plan, writes, { user, today, completed });

const after = (state: FormState, loads: number[]) => loads.reduce(advanceForm, state);
const near = ({ fitness, fatigue }: FormState) => ({
  fitness: expect.closeTo(fitness, 6),
  fatigue: expect.closeTo(fatigue, 6),
});
const EVE = { fitness: (40 * 42) / 41, fatigue: (45 * 7) / 6 };

test("with nothing queued, today's reply is shown as it came", () => {
  expect(overlay([])).toBe(cached);
});

test("a logged workout completes the planned one, and the form, the week and the forecast follow", () => {
  const plan = overlay([log(MONDAY)]);
  expect(plan.workouts[0]).toMatchObject({ state: "done", completedId: idOf(200), actualLoad: 81 });
  expect(plan.form).toMatchObject({ load: 81, ...near(after(EVE, [81])) });
  expect(plan.weeks[0]?.load).toBe(131);
  expect(plan.raceDay).toMatchObject(near(after(EVE, [81, 0, 50, ...Array(10).fill(0)])));
  expect(plan.status).toBe("current");
});

test("a plan cached days ago counts only what was logged since", () => {
  const plan = overlay([log(day(1), { sport: "bike" })], day(3));
  expect(plan.today).toBe(day(3));
  expect(plan.form).toMatchObject({ date: day(3), load: 0, ...near(after(START, [81, 0, 0])) });
  expect(plan.weeks[0]?.load).toBe(81);
  expect(plan.forecast[0]?.date).toBe(day(3));
});

test("a plan cached before its goal has no outlook after it", () => {
  expect(overlay([], day(14))).toMatchObject({ raceDay: null, forecast: [], overloadForm: null });
});

test("a move can be followed by a change to its copy, and leaves the plan stale", () => {
  const plan = overlay([change(100, { date: day(8), copyId: idOf(102) }), change(102, { durationMin: 30 })]);
  expect(plan.workouts.map(({ state, date, durationMin }) => [state, date, durationMin])).toEqual([
    ["moved", MONDAY, 60],
    ["planned", day(2), 60],
    ["planned", day(8), 30],
  ]);
  expect(plan.weeks.map(({ load }) => load)).toEqual([50, plan.workouts[2]?.targetLoad]);
  expect(plan).toMatchObject({ status: "stale", pendingChanges: [{ kind: "moved" }, { kind: "edited" }] });
});

test("a skip takes its share of the week's gain, a little of which the next week wins back", () => {
  const withForecast = overlay([change(100, { state: "skipped" })]);
  const plan = overlay([change(101, { state: "skipped" })], MONDAY, withForecast);
  const lostBy = (days: number) => (50 / 42) * (41 / 42) ** days;
  expect(plan.weeks.map(({ gain }) => gain)).toEqual([
    expect.closeTo(3 - lostBy(4), 6),
    expect.closeTo(lostBy(4) - lostBy(11), 6),
  ]);
});

test("writes that the cached plan already shows change nothing more", () => {
  const writes = [log(MONDAY), change(101, { date: day(4), copyId: idOf(102) })];
  const once = overlay(writes);
  expect(overlay(writes, MONDAY, once)).toBe(once);
});

test("the overload warning comes with a workout moved to today, and goes when it is skipped", () => {
  const tired = { ...cached, form: { ...cached.form, fatigue: 58, form: -18 } };
  const moved = change(101, { date: MONDAY, copyId: idOf(102) });
  expect(overlay([moved], MONDAY, tired).overloadForm).toBeCloseTo(-18 + 120 / 42 - 120 / 7);
  expect(overlay([moved, change(102, { state: "skipped" })], MONDAY, tired).overloadForm).toBeNull();
});

test("correcting a queued workout replaces its load, and deleting it opens the planned one again", () => {
  const params = { id: idOf(200) };
  const corrected = [log(MONDAY), queued("correctCompleted", { params, body: { avgHr: 170 } })];
  expect(overlay(corrected).form).toMatchObject(near(after(EVE, [100])));
  expect(overlayCompleted([], corrected, user)).toMatchObject([{ id: idOf(200), date: MONDAY, load: 100 }]);

  const deleted = [...corrected, queued("deleteCompleted", { params })];
  expect(overlay(deleted)).toMatchObject({ workouts: cached.workouts, form: near(START) });
  expect(overlayCompleted([], deleted, user)).toEqual([]);
});

test("a skip or a move that is taken back leaves the plan current, and any other change keeps it stale", () => {
  const skip = change(100, { state: "skipped" });
  const move = change(100, { date: day(1), copyId: idOf(110) });
  const moveOn = (date: string) => change(110, { date, copyId: idOf(111) });
  const current = { status: "current", pendingChanges: [] };

  expect(overlay([skip, change(100, { state: "planned" })])).toMatchObject(current);
  expect(overlay([move, moveOn(MONDAY)])).toMatchObject(current);
  expect(overlay([move, moveOn(day(3))]).status).toBe("stale");
  expect(overlay([skip, queued("deleteWorkout", { params: { id: idOf(100) } })]).status).toBe("stale");
  expect(overlay([change(101, { state: "skipped" }), move, moveOn(MONDAY)])).toMatchObject({
    status: "stale",
    pendingChanges: [{ kind: "skipped", refId: idOf(101) }],
  });
});
