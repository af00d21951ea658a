import { fireEvent, screen, waitFor } from "@testing-library/react-native";

import { aCompletedWorkout, aUser } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";
import { renderScreen, router } from "@/testing/render";

import { CompletedScreen } from "..";

const noStreams = { samples: [], lengths: [], poolLengthM: null };
const run = aCompletedWorkout();
const open = () => renderScreen(<CompletedScreen />, { id: run.id });

it("shows a yard-pool swim to an imperial athlete in yards throughout", async () => {
  const loadBasis = { measure: "pace", value: 1094, threshold: 1000 } as const;
  const swim = aCompletedWorkout({
    source: "watch",
    sport: "swim",
    distanceM: 45.72,
    durationSec: 50,
    load: 1,
    loadBasis,
  });
  const lengths = [0, 25].map((t) => ({ t, sec: 25, strokes: 10 }));
  await signedInApi(
    { getCompleted: { ...swim, samples: [], lengths, poolLengthM: 22.86 } },
    aUser({ units: "imperial" }),
  );
  open();
  expect(await screen.findByText("0.8 min at 1:40 /100 yd against 1:31 /100 yd = 1")).toBeOnTheScreen();
  expect(
    await screen.findByRole("img", { name: /^Swim pace.*Length 2 · 50 yd.*1:40 \/100 yd/ }),
  ).toBeOnTheScreen();
  expect(screen.getByRole("img", { name: /^Stroke rate.*24 strokes\/min/ })).toBeOnTheScreen();
});

it("deletes only after the athlete has agreed", async () => {
  const api = await signedInApi({ getCompleted: { ...run, ...noStreams }, deleteCompleted: { ok: true } });
  open();
  fireEvent.press(await screen.findByRole("button", { name: "Delete workout" }));
  fireEvent.press(await screen.findByRole("button", { name: "Cancel" }));
  fireEvent.press(screen.getByRole("button", { name: "Delete workout" }));
  expect(api.inputsOf("deleteCompleted")).toEqual([]);
  fireEvent.press(await screen.findByRole("button", { name: "Delete" }));
  await waitFor(() => expect(api.inputsOf("deleteCompleted")).toEqual([{ params: { id: run.id } }]));
  expect(router.back).toHaveBeenCalledTimes(1);
});

it("tells a missing workout from a failed read", async () => {
  const api = await signedInApi({
    getCompleted: () => {
      throw refusal(503, "unavailable", "The server is busy.");
    },
  });
  open();
  expect(await screen.findByText("The server is busy.")).toBeOnTheScreen();
  api.on({ getCompleted: undefined });
  fireEvent.press(screen.getByRole("button", { name: "Retry" }));
  expect(await screen.findByText("Workout not found")).toBeOnTheScreen();
});
