import { screen } from "@testing-library/react-native";
import { changeRecord, type Recording, summaryOf } from "@tlp/core";

import { HistoryScreen } from "@/components/history";
import { recordSettingOf } from "@/lib/overlay";
import { aPlan, aUser, aWorkout, idOf, inDays } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { CompletedScreen } from "..";

const user = aUser({ ftpW: 200 });
const plan = aPlan({
  workouts: [
    aWorkout({ id: idOf(99), date: inDays(-2), durationMin: 50 }),
    aWorkout(),
    aWorkout({ id: idOf(101), date: inDays(1), durationMin: 35 }),
  ],
});

/** Opens the workout of the first record, and then loses the network. */
async function open(records: Partial<Recording>[], Screen = CompletedScreen) {
  const run = {
    source: "watch",
    sport: "run",
    start: `${inDays(0)}T00:00:00.000Z`,
    durationSec: 3600,
  } as const;
  const summaries = records.map((record, at) => summaryOf({ ...run, id: idOf(200 + at), ...record }));
  const { workouts } = changeRecord(
    [],
    { kind: "add", records: summaries },
    recordSettingOf({ user, plan, today: inDays(0) }),
  );
  const api = await signedInApi(
    { getPlan: plan, listCompleted: { items: workouts, nextCursor: null } },
    user,
  );
  renderScreen(<Screen />, { id: idOf(200) });
  await screen.findAllByText("Load");
  api.offline = true;
}

const shows = async (text: string | RegExp) => expect(await screen.findByText(text)).toBeOnTheScreen();

it("says why a heart rate was set aside, and lets the athlete overrule that and take it back", async () => {
  await open([{ avgHr: 193 }]);
  await shows("An average of 193 bpm is above your max heart rate.");
  await shows(/= 42, estimated/);
  await press("Use 193 bpm anyway");
  await shows("60 min at 193 of 170 bpm = 129");
  await press("Take that back");
  await shows(/= 42, estimated/);
});

it("asks about a power that nobody holds, on the workout and in History", async () => {
  await open([{ sport: "bike", avgPowerW: 250 }], HistoryScreen);
  await shows("Needs a check");
  screen.unmount();
  renderScreen(<CompletedScreen />, { id: idOf(200) });
  await shows("Is the reading or your threshold wrong?");
  await press("Both are right");
  await shows("Power counts, as you asked");
});

it("asks whether a time that was estimated from the distance is right", async () => {
  await open([{ durationSec: 14 * 3600, distanceM: 10_000 }]);
  await shows(/The timer ran for 14 h.*Is 1 h about right\?/);
  await press("That is right");
  expect(screen.queryByText(/The timer ran/)).toBeNull();
  await shows(/^60 min at/);
});

describe("a workout of two records", () => {
  const two: Partial<Recording>[] = [
    { avgHr: 153 },
    { source: "health", durationSec: 3300, distanceM: 10_000 },
  ];

  it("lists them, and is split and joined again", async () => {
    await open(two);
    await shows("00:00 · 55 min · 10 km");
    await press("Split into 2 workouts");
    expect(screen.queryByText("10 km")).toBeNull();
    await press("Join with another workout");
    await press(/55 min · 10 km · Imported/);
    await shows("10 km");
  });

  it("loses only the record that is deleted, even the one that it was opened by", async () => {
    await open(two);
    await press(/^Delete record: From your watch/);
    await press("Delete");
    await shows(/^55 min at an assumed/);
  });
});

it("is unlinked, and linked to an earlier planned workout but to none in the future", async () => {
  await open([{ avgHr: 153 }]);
  await press("Unlink");
  await shows("This workout completes nothing in your plan.");
  await press("Link to a planned workout");
  expect(screen.queryByText(/35 min/)).toBeNull();
  await press(/50 min/);
  await shows("Linked to Easy run");
  await shows(/50 min · Load 70/);
  await shows("Unlink");
});
