import {
  advanceForm,
  type CompletedWorkout,
  dayOf,
  formSeries,
  type FormState,
  type Recording,
} from "@tlp/core";

import type { QueuedWrite } from "@/lib/outbox";
import { aCompletedWorkout, aPlan, aUser, aWorkout, idOf, inDays } from "@/testing/examples";

import { overlay } from "..";

const START = { fitness: 40, fatigue: 45 };
const EVE = { fitness: (40 * 42) / 41, fatigue: (45 * 7) / 6 };

const cached = {
  user: aUser({ swimPaceSecPer100m: 120, defaultGuidance: "pace" }),
  today: inDays(0),
  plan: aPlan({ workouts: [aWorkout(), aWorkout({ id: idOf(101), date: inDays(2), targetLoad: 50 })] }),
  completed: [] as CompletedWorkout[],
};

const queued = (name: string, input: unknown) => ({ version: 1, id: Date.now(), name, input }) as QueuedWrite;
const log = (day: number, more: Partial<Recording> = {}) =>
  queued("logWorkout", {
    body: {
      ...{ id: idOf(200), source: "manual", sport: "run", durationSec: 3600, avgHr: 153 },
      ...{ start: `${inDays(day)}T00:00:00.000Z`, ...more },
    },
  });
const moveToToday = queued("changeWorkout", {
  params: { id: idOf(101) },
  body: { date: inDays(0), copyId: idOf(102) },
});

function formAfter(state: FormState, loads: number[]) {
  const { fitness, fatigue } = loads.reduce(advanceForm, state);
  return { fitness: expect.closeTo(fitness, 6), fatigue: expect.closeTo(fatigue, 6) };
}

test("with nothing queued, today's replies are shown as they came", () => {
  const { plan, completed } = overlay(cached, []);
  expect(plan).toBe(cached.plan);
  expect(completed).toBe(cached.completed);
});

test("a logged workout completes the planned one, and the form and the forecast follow", () => {
  const { plan } = overlay(cached, [log(0)]);
  expect(plan?.workouts[0]).toMatchObject({ state: "done", completedId: idOf(200), actualLoad: 81 });
  expect(plan?.workouts[1]).toBe(cached.plan.workouts[1]);
  expect(plan?.form).toMatchObject({ load: 81, ...formAfter(EVE, [81]) });
  expect(plan?.raceDay).toMatchObject(formAfter(EVE, [81, 0, 50, ...Array(25).fill(0)]));
});

test("it does so too while History has never been read", () => {
  const { plan, completed } = overlay({ ...cached, completed: undefined }, [log(0)]);
  expect(plan?.workouts[0]?.state).toBe("done");
  expect(completed).toBeUndefined();
});

test("a plan cached days ago counts only what was logged since", () => {
  const { plan } = overlay({ ...cached, today: inDays(3) }, [log(1, { sport: "bike" })]);
  expect(plan?.form).toMatchObject({ date: inDays(3), load: 0, ...formAfter(START, [81, 0, 0]) });
  expect(plan?.forecast[0]?.date).toBe(inDays(3));
});

test("a plan cached before its goal has no outlook after it", () => {
  expect(overlay({ ...cached, today: inDays(29) }, []).plan).toMatchObject({ raceDay: null, forecast: [] });
});

test("a queued swim is scored without its rests at the wall", () => {
  const lengths = Array.from({ length: 60 }, (_, at) => [
    { t: at * 50, sec: 30, strokes: 12 },
    { t: at * 50 + 30, sec: 20, rest: true },
  ]).flat();
  const swim = log(0, {
    source: "watch",
    sport: "swim",
    durationSec: 3000,
    distanceM: 1500,
    poolLengthM: 25,
    lengths,
  });
  expect(overlay(cached, [swim]).completed).toMatchObject([{ durationSec: 1800, load: 50 }]);
});

test("a planned run that is moved onto the day of a run is completed by it", () => {
  const later = { ...cached, plan: aPlan({ workouts: cached.plan.workouts.slice(1) }) };
  const { plan, completed } = overlay(later, [log(0), moveToToday]);
  expect(completed).toMatchObject([{ plannedId: idOf(102) }]);
  expect(plan?.workouts[0]).toMatchObject({ id: idOf(102), state: "done" });
});

test("a done workout can be skipped once what completed it has been deleted", () => {
  const done = { ...cached, ...overlay(cached, [log(0)]) };
  const { plan } = overlay(done, [
    queued("deleteCompleted", { params: { id: idOf(200) } }),
    queued("changeWorkout", { params: { id: idOf(100) }, body: { state: "skipped" } }),
  ]);
  expect(plan?.workouts[0]?.state).toBe("skipped");
  expect(plan?.form).toMatchObject(formAfter(START, []));
});

test("an import that is withdrawn after a change to the plan leaves no load", () => {
  const withdrawal = queued("withdrawImports", { body: { sourceIds: ["A1"] } });
  const { plan } = overlay(cached, [log(-1, { source: "health", sourceId: "A1" }), moveToToday, withdrawal]);
  expect(plan?.form).toMatchObject(formAfter(START, []));
});

test("a move to today still stands when it is waiting after midnight", () => {
  const { plan } = overlay({ ...cached, today: inDays(1) }, [moveToToday]);
  expect(plan?.workouts).toContainEqual(expect.objectContaining({ id: idOf(102), date: inDays(0) }));
});

test("writes to a day that History has not read leave its other workouts in place", () => {
  const unread = {
    id: idOf(9),
    date: inDays(-40),
    sport: "bike",
    durationMin: 60,
    load: 50,
    hard: false,
  } as const;
  const partly = {
    ...cached,
    plan: aPlan({ training: [unread] }),
    completed: [aCompletedWorkout({ id: idOf(8) })],
  };
  const renamed = queued("correctCompleted", { params: { id: idOf(9) }, body: { label: "Commute" } });
  expect(overlay(partly, [log(-40), renamed]).plan?.training.map(({ load }) => load)).toEqual([50, 81]);
});

test.each([
  ["has not", []],
  ["has already", [{ day: dayOf(inDays(-200)), load: 81, workouts: 1 }]],
])("a workout of long ago counts once where the server %s stored it", (_, days) => {
  const { history } = overlay({ ...cached, history: { days, signUpDay: 0, statedDailyLoad: 0 } }, [
    log(-200),
  ]);
  const day = dayOf(inDays(-200));
  expect(formSeries(history!, day, day)).toMatchObject([{ load: 81 }]);
});
