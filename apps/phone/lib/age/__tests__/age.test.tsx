import { act, screen, waitFor } from "@testing-library/react-native";
import * as AgeRange from "expo-age-range";

import { RestrictedScreen, useAgeAssurance } from "@/components/account";
import { Text } from "@/components/ui";
import { call } from "@/lib/api";
import { aUser, idOf } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { checkAge } from "..";
import { readAgeSignal as readPlaySignal } from "../age-signal.android";

jest.mock("expo-age-range", () => ({
  isEligibleForAgeFeaturesAsync: jest.fn(),
  requestAgeRangeAsync: jest.fn(),
  requestAgeSignalsAccessAsync: jest.fn(),
}));
jest.mock("expo-iap", () => ({ getAppTransactionIOS: async () => ({ appTransactionId: "7042" }) }));

const store = jest.mocked(AgeRange);
let accounts = 100;

function App() {
  return useAgeAssurance() ? <RestrictedScreen /> : <Text>The app</Text>;
}

async function launch() {
  const api = await signedInApi({ confirmConsent: { ok: true } }, aUser({ id: idOf(accounts++) }));
  renderScreen(<App />);
  await act(() => new Promise((settled) => setTimeout(settled)));
  return api;
}

beforeEach(async () => {
  store.isEligibleForAgeFeaturesAsync.mockResolvedValue(false);
  await checkAge();
  store.requestAgeRangeAsync.mockReset();
  store.isEligibleForAgeFeaturesAsync.mockResolvedValue(true);
});

test.each([false, null])("nobody is asked where no law applies (%s)", async (isEligible) => {
  store.isEligibleForAgeFeaturesAsync.mockResolvedValue(isEligible);
  await launch();
  expect(store.requestAgeRangeAsync).not.toHaveBeenCalled();
  expect(screen.getByText("The app")).toBeOnTheScreen();
});

test("nothing is sent of an adult", async () => {
  store.requestAgeRangeAsync.mockResolvedValue({ lowerBound: 18, upperBound: null });
  expect((await launch()).inputsOf("confirmConsent")).toEqual([]);
  expect(screen.getByText("The app")).toBeOnTheScreen();
});

test("a store that fails locks nobody out", async () => {
  store.requestAgeRangeAsync.mockRejectedValue({ code: "ERR_AGE_RANGE_NOT_AVAILABLE" });
  await launch();
  expect(screen.getByText("The app")).toBeOnTheScreen();
});

test("a child under 13 is stopped, and can still delete the account", async () => {
  store.requestAgeRangeAsync.mockResolvedValue({ lowerBound: null, upperBound: 12 });
  await launch();
  expect(screen.getByText("For ages 13 and over")).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: /Delete account/ })).toBeOnTheScreen();
});

test("one who declines where the law asks is let in once they share", async () => {
  store.requestAgeRangeAsync.mockRejectedValue({ code: "ERR_AGE_RANGE_USER_DECLINED" });
  await launch();
  expect(screen.getByText("Confirm your age range")).toBeOnTheScreen();
  store.requestAgeRangeAsync.mockResolvedValue({ lowerBound: 18, upperBound: null });
  await press("Retry");
  expect(await screen.findByText("The app")).toBeOnTheScreen();
});

test("a teenager's launch confirms the consent once, so Retry cannot undo a withdrawal", async () => {
  store.requestAgeRangeAsync.mockResolvedValue({ lowerBound: 13, upperBound: 15 });
  const api = await launch();
  await waitFor(() => expect(api.inputsOf("confirmConsent")).toHaveLength(1));

  api.on({ getMe: () => Promise.reject(refusal(403, "consent_withdrawn", "Still paused.")) });
  await act(() => call("getMe").catch(() => undefined));
  await press("Retry");
  expect(await screen.findByText("Still paused.")).toBeOnTheScreen();
  expect(api.inputsOf("confirmConsent")).toEqual([{ body: { appTransactionId: "7042" } }]);
});

test.each([
  ["SHARED", { atMost: 12 }],
  ["NOT_SHARED", { isWithheld: false }],
  ["VERIFICATION_REQUIRED", { isWithheld: true }],
] as const)("Play's %s reads as %j", async (access, signal) => {
  store.requestAgeSignalsAccessAsync.mockResolvedValue(access);
  store.requestAgeRangeAsync.mockResolvedValue({ lowerBound: 0, upperBound: 12 });
  expect(await readPlaySignal()).toEqual(signal);
});
