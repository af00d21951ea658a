import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import type { GoalInput, Sport } from "@tlp/core";

import { aGoal, anOutlook, aPlan, aUser, idOf, inDays } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { GoalFormScreen, GoalsScreen } from "..";
import { goalFormSchema } from "../goal-schema";

const goalFrom = (body: GoalInput) => aGoal({ ...body, targetTimeSec: body.targetTimeSec ?? undefined });

async function fillIn(eventDate: string) {
  fireEvent.changeText(await screen.findByLabelText("Name"), " City marathon ");
  fireEvent.changeText(screen.getByLabelText("Event date"), eventDate);
  await press("Marathon", "radio");
  await press("Save goal");
}

it("lists goals with the time to go, the past ones apart, and notices a missing A goal", async () => {
  const past = aGoal({ id: idOf(3), name: "Last year", eventDate: inDays(-300) });
  await signedInApi({ listGoals: [past, aGoal({ eventDate: inDays(1), priority: "B" })], getPlan: aPlan() });
  renderScreen(<GoalsScreen />);
  expect(await screen.findByText("1 day to go")).toBeOnTheScreen();
  expect(screen.getByText("Past goals")).toBeOnTheScreen();
  expect(screen.getByText("No A goal")).toBeOnTheScreen();
});

it("blocks 13 days ahead, and at 14 saves the exact distance and opens the plan", async () => {
  const api = await signedInApi(
    { listGoals: [], getPlan: aPlan(), createGoal: ({ body }) => goalFrom(body) },
    aUser({ units: "imperial" }),
  );
  renderScreen(<GoalFormScreen />);
  await fillIn(inDays(13));
  expect(screen.getByRole("alert")).toHaveTextContent(/at least 14 days ahead/);
  expect(screen.getByLabelText("Distance")).toHaveDisplayValue("26.22");

  await fillIn(inDays(14));
  await waitFor(() => expect(router.dismissTo).toHaveBeenCalledWith("/plan"));
  expect(api.inputsOf("createGoal")).toMatchObject([
    { body: { name: "City marathon", distanceKm: 42.195, priority: "A" } },
  ]);
  expect(api.inputsOf("updateGoal")).toEqual([]);
});

it("makes one goal, as last typed, when a save that seemed to fail is tried again", async () => {
  let stored = aGoal();
  const api = await signedInApi({
    listGoals: [],
    getPlan: aPlan(),
    createGoal: ({ body }) => {
      stored = goalFrom(body);
      throw refusal(503, "unavailable", "Try again in a moment.");
    },
    updateGoal: ({ body }) => goalFrom(body),
  });
  renderScreen(<GoalFormScreen />);
  await fillIn(inDays(100));
  expect(await screen.findByText("Try again in a moment.")).toBeOnTheScreen();

  api.on({ createGoal: () => stored });
  await fillIn(inDays(107));
  await waitFor(() => expect(router.dismissTo).toHaveBeenCalled());
  expect(api.inputsOf("createGoal").map(({ body }) => body.id)).toEqual([stored.id, stored.id]);
  expect(api.inputsOf("updateGoal")).toMatchObject([
    { params: { id: stored.id }, body: { eventDate: inDays(107) } },
  ]);
});

it("renames a goal that is only days away", async () => {
  const goal = aGoal({ eventDate: inDays(3) });
  const api = await signedInApi({ listGoals: [goal], getPlan: aPlan(), updateGoal: goal });
  renderScreen(<GoalFormScreen />, { id: goal.id });
  fireEvent.changeText(await screen.findByLabelText("Name"), "Renamed");
  await press("Save goal");
  await waitFor(() => expect(router.back).toHaveBeenCalled());
  expect(api.inputsOf("updateGoal")).toMatchObject([{ body: { name: "Renamed", eventDate: inDays(3) } }]);
});

it.each([
  ["A", "Pick a new A goal"],
  ["C", "Goal deleted"],
] as const)("after deleting the only goal, of priority %s, says “%s”", async (priority, words) => {
  await signedInApi({ listGoals: [aGoal({ priority })], getPlan: aPlan(), deleteGoal: { ok: true } });
  renderScreen(<GoalFormScreen />, { id: aGoal().id });
  await press("Delete goal");
  await press("Delete");
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

it("shows each goal's readiness, with its longest workout beside what the event asks", async () => {
  const sports = [
    { sport: "run" as const, longestMin: 60, longestNeededMin: 150, weeklyMin: 300, weeklyNeededMin: 270 },
  ];
  const raceDay = anOutlook({ readiness: { ready: false, verdict: "outOfReach", sports } });
  await signedInApi({ listGoals: [aGoal()], getPlan: aPlan({ raceDay }) });
  renderScreen(<GoalsScreen />);
  for (const words of ["Out of reach", "Longest run", "1 h", "The event asks 2 h 30 min"]) {
    expect(await screen.findByText(words)).toBeOnTheScreen();
  }
});

it.each<[Sport, string, string, number | null | undefined]>([
  ["run", "42.2", "3:30", 12_600],
  ["run", "42.2", "3h30", 12_600],
  ["run", "10", "45:00", 2700],
  ["run", "10", "1:05", 3900],
  ["run", "160", "24:00", 86_400],
  ["swim", "1500", "28:30", 1710],
  ["triathlon", "226", "12:15:30", 44_130],
  ["run", "10", "", null],
  ["run", "42.2", "0:35:00", undefined],
])("reads the target of a %s over %s, typed as “%s”", (sport, distanceKm, targetTimeSec, seconds) => {
  const typed = { name: "Race", sport, eventDate: inDays(30), priority: "A", distanceKm, targetTimeSec };
  expect(goalFormSchema("metric", inDays(0)).safeParse(typed).data?.targetTimeSec).toBe(seconds);
});

it.each([
  ["had arrived", [], "Goal deleted"],
  ["had not arrived", [aGoal({ priority: "C" })], /^No connection/],
  ["cannot be checked", undefined, /may or may not be deleted/],
])("tells the truth of a deletion with no reply that %s", async (_, goalsAfter, words) => {
  const api = await signedInApi({
    listGoals: [aGoal({ priority: "C" })],
    getPlan: aPlan(),
    deleteGoal: () => {
      api.on({ listGoals: goalsAfter });
      api.offline = !goalsAfter;
      throw new TypeError("Network request failed");
    },
  });
  renderScreen(<GoalFormScreen />, { id: aGoal().id });
  await press("Delete goal");
  await press("Delete");
  expect(await screen.findByText(words)).toBeOnTheScreen();
});
