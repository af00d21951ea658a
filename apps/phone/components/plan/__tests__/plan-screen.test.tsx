import { act, fireEvent, screen } from "@testing-library/react-native";
import { addDays, type Advice, type Plan, planWording, type RaceDayOutlook } from "@tlp/core";
import { Dimensions, FlatList } from "react-native";
import { State } from "react-native-gesture-handler";
import { fireGestureHandler, getByGestureTestId } from "react-native-gesture-handler/jest-utils";

import { FREE } from "@/testing/entitlements";
import { aGoal, anOutlook, aPlan, aUser, aWorkout, idOf } from "@/testing/examples";
import { type Handlers, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { PlanScreen } from "..";
import { calendarRowsOf, dayAt, HEIGHTS } from "../calendar-rows";

jest.mock("expo-haptics");

const MONDAY = "2027-01-04";
const day = (number: number) => addDays(MONDAY, number);

/** A run on each Monday and Wednesday, and the race on the last Sunday. */
function seasonOf(weekCount: number, firstWeek = 0): Plan {
  const starts = Array.from({ length: weekCount }, (_, index) => (firstWeek + index) * 7);
  const raceDate = day(starts.at(-1)! + 6);
  return aPlan({
    today: MONDAY,
    built: { ...aPlan().built, firstOn: day(firstWeek * 7) },
    weeks: starts.map((start) => ({
      start: day(start),
      phase: "base",
      gain: 2.14,
      limit: "time",
      load: 139.4,
      minutes: { run: 120 },
    })),
    workouts: [
      ...starts.flatMap((start) =>
        [0, 2].map((weekday) => aWorkout({ id: idOf(1000 + start + weekday), date: day(start + weekday) })),
      ),
      aWorkout({ id: idOf(9), date: raceDate, template: "race", goalId: aGoal().id }),
    ],
    raceDay: anOutlook({ date: raceDate }),
  });
}

function withOutlook(plan: Plan, changes: Partial<RaceDayOutlook>): Plan {
  const raceDay = { ...plan.raceDay!, ...changes };
  return { ...plan, raceDay, outlooks: [raceDay] };
}

async function openPlan(plan: Plan, handlers: Handlers = {}, user = aUser()) {
  const api = await signedInApi(
    {
      getPlan: plan,
      listGoals: [aGoal()],
      getAdvice: { advice: null },
      getEntitlement: FREE,
      changeWorkout: () => new Promise(() => {}),
      ...handlers,
    },
    user,
  );
  renderScreen(<PlanScreen />);
  return api;
}

async function dragBy(id: string, distance: number, end: State = State.END) {
  await screen.findByText("Week by week");
  fireEvent(screen.UNSAFE_getByType(FlatList), "layout", { nativeEvent: { layout: { height: 2000 } } });
  const [from, to] = [{ absoluteY: 300 }, { absoluteY: 300 + distance * Dimensions.get("window").fontScale }];
  await act(async () =>
    fireGestureHandler(getByGestureTestId(`drag ${id}`), [
      { state: State.BEGAN, ...from },
      { state: State.ACTIVE, ...from },
      { state: State.ACTIVE, ...to },
      { state: end, ...to },
    ]),
  );
}

beforeEach(() => void jest.useFakeTimers({ now: new Date(`${MONDAY}T09:00:00Z`), advanceTimers: true }));
afterEach(() => void jest.useRealTimers());

test("a week shows its phase, load, gain and limit, and a workout opens", async () => {
  await openPlan(seasonOf(12));
  for (const text of [
    "83 days to Spring 10 km",
    "Week 1 · Base",
    "Load 139",
    "+2.1 fitness",
    planWording.weekLimit.time,
  ]) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }
  fireEvent.press(screen.getByRole("button", { name: "Easy run, Monday 4 January, 1 h · Load 70" }));
  expect(router.push).toHaveBeenCalledWith(`/workout/${idOf(1000)}`);
});

test("a plan of two years draws only its first rows", async () => {
  await openPlan(seasonOf(104));
  await screen.findByText("Week 1 · Base");
  expect(screen.getAllByRole("button", { name: /^Easy run/ }).length).toBeLessThan(10);
});

test("past weeks are folded away until asked for", async () => {
  await openPlan(seasonOf(12, -2));
  expect(await screen.findByText("Week 3 · Base")).toBeOnTheScreen();
  fireEvent.press(screen.getByRole("button", { name: "Show 2 earlier weeks" }));
  expect(await screen.findByRole("button", { name: /Monday 21 December, Missed/ })).toBeOnTheScreen();
});

test.each<[Partial<RaceDayOutlook>, RegExp]>([
  [{}, /^On course$/],
  [{}, /^Rested and sharp/],
  [{ role: "sharedPeak" }, new RegExp(planWording.goalRole.sharedPeak)],
  [{ fatigue: 22, formLimit: "time" }, new RegExp(`^Above the ideal.*${planWording.raceFormLimit.time}`)],
  [{ fatigue: 55 }, /^More tired than is ideal.* Your training has changed/],
])("the outlook for %j is in plain words", async (outlook, words) => {
  await openPlan(withOutlook(seasonOf(12), outlook));
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

const helps = { ready: true, fitnessGain: 0 };

test.each<[Advice, string]>([
  [
    { kind: "moreTime", weekday: 6, minutes: 30, ...helps },
    "30 min more on Saturdays. With that, you would be ready.",
  ],
  [
    { kind: "shorterRace", distanceKm: 5, ...helps },
    "A race of 5 km instead. With that, you would be ready.",
  ],
  [
    { kind: "laterDate", weeks: 8, ...helps, ready: false },
    "An event 8 weeks later. That brings you closer, but not all the way.",
  ],
])("the outlook names the change that would help most: %j", async (advice, words) => {
  const readiness = { ...anOutlook().readiness!, ready: false, verdict: "nearly" as const };
  await openPlan(withOutlook(seasonOf(12), { readiness }), { getAdvice: { advice } });
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

test("a stale plan does not vouch for its readiness", async () => {
  await openPlan(seasonOf(12));
  await dragBy(idOf(1000), HEIGHTS.workout);
  expect(await screen.findByText("On course, on paper")).toBeOnTheScreen();
});

test.each([
  [2011, /with a coach or a doctor/],
  [1955, /See a doctor/],
])("an athlete born in %i is told whom to ask", async (birthYear, words) => {
  await openPlan(seasonOf(12), {}, aUser({ birthYear }));
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

test("a recovery week is marked, and hours are given for each sport", async () => {
  const plan = seasonOf(12);
  const minutes = { run: 120, walk: 90 };
  await openPlan({ ...plan, weeks: plan.weeks.map((week) => ({ ...week, recovery: true, minutes })) });
  expect(await screen.findByText("Recovery week")).toBeOnTheScreen();
  expect(screen.getByLabelText("Running 2 h, Walking 1 h 30 min")).toBeOnTheScreen();
  fireEvent.press(screen.getByRole("radio", { name: "Walk" }));
  expect(screen.getByText("1.5 h")).toBeOnTheScreen();
});

test("a day shows its strictest exception, and a drop there asks first", async () => {
  const plan = seasonOf(12);
  const exceptions = [
    { start: day(1), end: day(1), reason: "work" as const, maxMinutes: 45 },
    { start: day(1), end: day(1), reason: "travel" as const, maxMinutes: 0 },
  ];
  const api = await openPlan({ ...plan, availability: { ...plan.availability, exceptions } });
  expect(await screen.findByText("Travel · No training")).toBeOnTheScreen();
  await dragBy(idOf(1000), HEIGHTS.workout);
  expect(await screen.findByText("You have no time to train that day.")).toBeOnTheScreen();
  expect(api.inputsOf("changeWorkout")).toEqual([]);

  await press("Move anyway");
  expect(await screen.findByRole("button", { name: /^Easy run, Tuesday 5 January/ })).toBeOnTheScreen();
});

test("dragging a workout to another day moves it", async () => {
  const api = await openPlan(seasonOf(12));
  await dragBy(idOf(1000), HEIGHTS.workout);
  expect(await screen.findByRole("button", { name: /^Easy run, Tuesday 5 January/ })).toBeOnTheScreen();
  expect(screen.getByText("Moved to Tue 5 Jan")).toBeOnTheScreen();
  expect(api.inputsOf("changeWorkout")).toMatchObject([
    { params: { id: idOf(1000) }, body: { date: day(1) } },
  ]);
});

test("a drag that is cancelled, stays on its day or ends on race day moves nothing", async () => {
  const api = await openPlan(seasonOf(1));
  await dragBy(idOf(1000), HEIGHTS.workout, State.CANCELLED);
  await dragBy(idOf(1000), 10);
  await dragBy(idOf(1000), 2 * HEIGHTS.workout + 4 * HEIGHTS.emptyDay);
  expect(await screen.findByText("Choose a day before your goal.")).toBeOnTheScreen();
  expect(api.inputsOf("changeWorkout")).toEqual([]);
});

test.each([1, 2])("at text scale %i the rows tile without gaps, and each point finds its day", (scale) => {
  const rows = calendarRowsOf(seasonOf(3), 0, { textScale: scale, sportsPerLine: 3 });
  expect(rows).toHaveLength(24);
  for (const [index, row] of rows.entries()) {
    expect(row.offset).toBe(rows.slice(0, index).reduce((total, { height }) => total + height, 0));
    expect(dayAt(rows, row.offset + 1)).toBe(row.kind === "day" ? row : rows[index + 1]);
  }
});

test("with no goal, it offers to set one", async () => {
  await openPlan(aPlan({ today: MONDAY, goalId: null, version: 0, workouts: [], weeks: [], raceDay: null }), {
    listGoals: [],
  });
  expect(await screen.findByRole("button", { name: "Set a goal" })).toBeOnTheScreen();
});
