import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, screen } from "@testing-library/react-native";

import { GoalsScreen } from "@/components/goals";
import { HistoryScreen } from "@/components/history";
import { PlanScreen } from "@/components/plan";
import { SettingsScreen } from "@/components/settings";
import { TodayScreen } from "@/components/today";
import { enqueue, openOutbox } from "@/lib/outbox";
import { useSession } from "@/lib/session";
import { idOf } from "@/testing/examples";
import { fakeApi } from "@/testing/fake-api";
import { renderScreen } from "@/testing/render";

import { cachedCompleted, cachedReply, openCache } from "..";
import rowsOfVersion1 from "./fixtures/cache-v1.json";

// The fixture is never rewritten. It holds a two-week plan from 6 January, and a run on the day before.
const [[key, json]] = Object.entries(rowsOfVersion1) as [[string, string]];
const accountId = key.replace("cache/", "");

async function launchOffline(stored = json) {
  jest.useFakeTimers({ now: Date.parse("2027-01-06T22:00:00Z"), advanceTimers: true });
  fakeApi().offline = true;
  await AsyncStorage.setItem(key, stored);
  await Promise.all([openCache(accountId), openOutbox(accountId)]);
  useSession.setState({ status: "signedIn", token: "token", accountId });
}

const logAnHour = () =>
  enqueue("logWorkout", {
    body: {
      id: idOf(7),
      source: "manual",
      sport: "bike",
      start: "2027-01-06T07:00:00Z",
      durationSec: 3600,
      avgHr: 153,
    },
  });

afterEach(() => void jest.useRealTimers());

test("a cache of version 1 opens with its profile, plan, goals and workouts", async () => {
  await launchOffline();
  expect(cachedReply("getMe")).toMatchObject({ thresholdHr: 170, guidanceBySport: {} });
  expect(cachedReply("getPlan")).toMatchObject({
    raceDay: { date: "2027-01-20" },
    training: [{ durationMin: 30 }],
  });
  expect(cachedReply("listGoals")).toHaveLength(1);
  expect(cachedReply("getAvailability")?.weekdays).toHaveLength(7);
  expect(cachedReply("getEntitlement")?.tier).toBe("free");
  expect(cachedCompleted()).toMatchObject([{ records: [{ source: "watch", avgHr: 150 }] }]);
});

test.each([
  ["Today", TodayScreen, /^Cycling/],
  ["Plan", PlanScreen, /Taper/],
  ["Goals", GoalsScreen, /10 km/],
  ["History", HistoryScreen, "Yesterday · From your watch"],
  ["Settings", SettingsScreen, /threshold 170/],
])("%s shows it with no network, under a workout that is logged then", async (_, Screen, text) => {
  await launchOffline();
  renderScreen(<Screen />);
  await act(logAnHour);
  expect(await screen.findAllByText(text)).not.toHaveLength(0);
});

test.each([
  ["damaged", json.slice(0, 500)],
  ["from a later release", json.replace('"buster":"1"', '"buster":"99"')],
])("a cache that is %s is thrown away", async (_, stored) => {
  await launchOffline(stored);
  expect(cachedReply("getMe")).toBeUndefined();
  expect(await AsyncStorage.getItem(key)).toBeNull();
});
