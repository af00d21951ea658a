import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen, waitFor } from "@testing-library/react-native";

import { CorrectScreen, LogScreen } from "@/components/log-workout";
import { enqueue } from "@/lib/outbox";
import { aCompletedWorkout, aPlan, aWorkout, idOf, inDays } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";
import { fill, press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { SyncNotices } from "..";

jest.mock("expo-haptics", () => ({ NotificationFeedbackType: {}, notificationAsync: jest.fn() }));

const queueRows = async () => (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith("outbox/"));

it("names the days of the writes that cannot be read, and discards them only when asked", async () => {
  const row = (day: string, json: string): [string, string] => [`outbox/${idOf(1)}/${Date.parse(day)}`, json];
  await AsyncStorage.multiSet([
    row("2027-01-03", '{"version":1,"id":1,"na'),
    row("2027-01-04", '{"version":1,"id":2,"name":"logWorkout","input":{}}'),
  ]);
  await signedInApi();
  renderScreen(<SyncNotices />);
  expect(await screen.findByText("2 saved changes cannot be read")).toBeOnTheScreen();
  expect(screen.getByText(/on Sun 3 Jan, Mon 4 Jan has not reached/)).toBeOnTheScreen();

  await press("Discard");
  await press("Cancel");
  expect(await queueRows()).toHaveLength(2);
  await press("Discard");
  await press("Discard for good");
  await waitFor(() => expect(screen.queryByRole("alert")).toBeNull());
  expect(await queueRows()).toEqual([]);
});

it("mends a recording from a watch that had lost its clock, and keeps its samples", async () => {
  const api = await signedInApi({ logWorkout: aCompletedWorkout() });
  const body = {
    id: idOf(7),
    source: "watch" as const,
    sport: "run" as const,
    durationSec: 1811,
    samples: [{ t: 0, hr: 140 }],
  };
  await enqueue("logWorkout", { body: { ...body, start: "1970-01-01T00:10:00Z" } });
  const notices = renderScreen(<SyncNotices />);
  expect(screen.queryByRole("button", { name: "Retry" })).toBeNull();
  await press("Correct");
  notices.unmount();

  renderScreen(<LogScreen />, { refused: router.push.mock.lastCall[0].replace("/log?refused=", "") });
  await press("Save workout");
  expect(screen.getByRole("alert")).toHaveTextContent(/1971/);
  await fill({ Date: inDays(-1), "Start time": "07:30" });
  await press("Save workout");
  await waitFor(() =>
    expect(api.inputsOf("logWorkout")).toMatchObject([
      { body: { ...body, start: `${inDays(-1)}T07:30:00.000Z` } },
    ]),
  );
  await waitFor(async () => expect(await queueRows()).toEqual([]));
});

it("fills a refused correction in again, and sends it whole once it is put right", async () => {
  const run = aCompletedWorkout();
  const api = await signedInApi({ listCompleted: { items: [run], nextCursor: null }, correctCompleted: run });
  await enqueue("correctCompleted", {
    params: run,
    body: { distanceM: 9000, start: "1970-06-01T00:00:00.000Z" },
  });
  renderScreen(<CorrectScreen />, { id: run.id });
  await fill({ Date: inDays(-1) });
  await press("Save workout");
  await waitFor(() =>
    expect(api.inputsOf("correctCompleted")[0]?.body).toEqual({
      distanceM: 9000,
      start: `${inDays(-1)}T00:00:00.000Z`,
    }),
  );
  await waitFor(async () => expect(await queueRows()).toEqual([]));
});

it("names a refused move, opens its workout, and forgets it once that is moved again", async () => {
  const api = await signedInApi({
    getPlan: aPlan(),
    changeWorkout: () => Promise.reject(refusal(400, "invalid_input", "You race on that day.")),
  });
  const move = (days: number) =>
    enqueue("changeWorkout", { params: aWorkout(), body: { date: inDays(days), copyId: idOf(days) } });
  renderScreen(<SyncNotices />);
  await act(() => move(2));
  expect(await screen.findByRole("alert")).toHaveTextContent(
    /^A change to Easy run on .* was not savedYou race/,
  );
  await press("Open workout");
  expect(router.push).toHaveBeenCalledWith(`/workout/${aWorkout().id}`);

  api.on({ changeWorkout: aPlan() });
  await act(() => move(3));
  expect(screen.queryByRole("alert")).toBeNull();
});
