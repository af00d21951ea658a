import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import type { PaidFeature } from "@tlp/core";
import { AppState } from "react-native";

import { call } from "@/lib/api";
import { openPaywall, takeBlockedAction } from "@/lib/billing";
import { aPhone, ME, SOMEONE_ELSE } from "@/lib/billing/__tests__/support/phone";
import { storeReply } from "@/lib/cache";
import { anEntitlement } from "@/testing/entitlements";
import { refusal } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { PaywallScreen, usePaywallOnRefusal, usePurchaseRecovery } from "..";
import { CONFIRMATION_RETRY_MS } from "../use-purchase-recovery";

// These run the real iOS Billing over the fake of its native module.
let phone: Awaited<ReturnType<typeof aPhone>>;
const resume = jest.fn();

beforeEach(async () => {
  phone = await aPhone("iOS");
  phone.native.isEligibleForTrial = false;
  resume.mockClear();
});

function App() {
  usePaywallOnRefusal();
  usePurchaseRecovery();
  return <PaywallScreen />;
}

async function showPaywall(feature?: PaidFeature) {
  openPaywall(feature, resume);
  renderScreen(<App />, feature && { feature });
  await screen.findByLabelText("Tiers");
}

const tier = (name: string) => screen.getByRole("radio", { name: new RegExp(`^\\W*${name}`) });

test("says what was blocked, and shows what the stores' review rules ask for", async () => {
  await showPaywall("recalculate");
  expect(screen.getByRole("heading", { name: "Subscribe to recalculate" })).toBeOnTheScreen();
  expect(tier("Fitness")).toBeChecked();
  expect(tier("Fitness")).toHaveTextContent(/5,99 € a month.*Recalculate, with preview/);
  expect(tier("Fitness")).not.toHaveTextContent(/overnight/);
  expect(tier("PT Plus")).toHaveTextContent(/FIT files.*overnight/);
  expect(screen.getByText(/renews every month.*24 hours/)).toBeOnTheScreen();
  expect(screen.getByText(/free to use without a subscription/)).toBeOnTheScreen();
  expect(screen.getByRole("link", { name: "Privacy policy" })).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: "Restore" })).toBeOnTheScreen();
  expect(screen.queryByText("Test store")).toBeNull();
});

test.each([
  ["watchTargets", "PT Basic"],
  ["overnightAdaptation", "PT Plus"],
] as const)("an iPhone sells three tiers, and for %s suggests %s", async (feature, name) => {
  await showPaywall(feature);
  expect(screen.getAllByRole("radio", { disabled: false })).toHaveLength(3);
  expect(tier(name)).toBeChecked();
});

test.each([
  [0, /no workout would change/],
  [1, /would change 1 workout\./],
  [14, /would change 14 workouts/],
])("says before any charge that %i workouts would change", async (changeCount, words) => {
  phone.api.on({ getPlanImpact: { changeCount } });
  await showPaywall("recalculate");
  expect(await screen.findByText(words)).toBeOnTheScreen();
});

test("an upgrade that waits for a parent still shows when the paywall is opened again", async () => {
  phone.subscribed("fitness");
  phone.nextPurchaseIs("pending");
  await phone.buy("pt_plus");
  await showPaywall();
  expect(screen.getByText(/^Your payment is pending. PT Plus starts/)).toBeOnTheScreen();
  expect(tier("PT Plus")).toHaveTextContent(/Payment pending/);
});

test("a trial is shown with the price that follows it", async () => {
  phone.native.isEligibleForTrial = true;
  await showPaywall();
  expect(tier("Fitness")).toHaveTextContent(/1 week free/);
  expect(screen.getByRole("button", { name: "Try free, then 5,99 € a month" })).toBeOnTheScreen();
});

test("nothing is offered while the entitlement loads", async () => {
  phone.api.on({ getEntitlement: () => new Promise(() => undefined) });
  renderScreen(<App />);
  await act(() => jest.advanceTimersByTimeAsync(1000));
  expect(screen.getByRole("progressbar")).toBeOnTheScreen();
  expect(screen.queryByRole("radio")).toBeNull();
});

test("a purchase locks the buttons, then closes the paywall and resumes the blocked action once", async () => {
  const { requestPurchase } = phone.native;
  phone.native.requestPurchase = (request) =>
    new Promise((pay) => setTimeout(() => pay(requestPurchase(request)), 500));
  await showPaywall("recalculate");
  await press(/^Buy/);
  await waitFor(() => expect(screen.getByRole("button", { name: "Restore" })).toBeDisabled());
  expect(tier("PT Plus")).toBeDisabled();
  expect(resume).not.toHaveBeenCalled();

  expect(await screen.findByText("You are now on Fitness.")).toBeOnTheScreen();
  await act(() => jest.advanceTimersByTimeAsync(60_000));
  expect(router.back).toHaveBeenCalledTimes(1);
  expect(resume).toHaveBeenCalledTimes(1);
});

test("closing the paywall forgets the blocked action", async () => {
  await showPaywall("recalculate");
  screen.unmount();
  expect(takeBlockedAction()).toBeUndefined();
});

test("a cached tier that the server no longer grants resumes nothing", async () => {
  storeReply("getEntitlement", anEntitlement("fitness"));
  jest.advanceTimersByTime(1);
  await showPaywall("recalculate");
  await screen.findByRole("button", { name: /^Buy/ });
  expect(resume).not.toHaveBeenCalled();
});

test("a tier that lacks the blocked feature does not resume it", async () => {
  await showPaywall("overnightAdaptation");
  fireEvent.press(tier("Fitness"));
  await press(/^Buy/);
  expect(await screen.findByRole("button", { name: /^Upgrade/ })).toBeOnTheScreen();
  expect(resume).not.toHaveBeenCalled();
});

test.each([
  ["cancelled", /^Cancelled. You were not charged/],
  ["failed", /^The purchase failed/],
  ["pending", /^Your payment is pending/],
] as const)("a purchase that ends %s says so, and resumes nothing", async (result, message) => {
  await showPaywall("recalculate");
  phone.nextPurchaseIs(result);
  await press(/^Buy/);
  expect(await screen.findByText(message)).toBeOnTheScreen();
  expect(resume).not.toHaveBeenCalled();
});

test("scenario 3: a payment approved while the paywall is open resumes the action", async () => {
  await showPaywall("recalculate");
  phone.nextPurchaseIs("pending");
  await press(/^Buy/);
  await screen.findByText(/^Your payment is pending/);
  phone.native.emitPurchase(phone.store.subscribe("fitness", ME));
  await waitFor(() => expect(resume).toHaveBeenCalledTimes(1));
});

test("scenario 5: a return to the foreground finds a purchase made meanwhile", async () => {
  const listening = jest.spyOn(AppState, "addEventListener");
  listening.mockClear();
  await showPaywall("recalculate");
  phone.store.subscribe("fitness", ME);
  for (const [, listener] of listening.mock.calls) listener("active");
  await waitFor(() => expect(resume).toHaveBeenCalledTimes(1));
});

test("scenario 32: an unconfirmed charge cannot be bought again, and is retried until it is confirmed", async () => {
  await showPaywall("recalculate");
  phone.server.cannotReachStore = true;
  await press(/^Buy/);
  expect(await screen.findByText(/^Confirmation is pending/)).toBeOnTheScreen();
  expect(screen.queryByRole("button", { name: /^Buy/ })).toBeNull();

  await act(() => jest.advanceTimersByTimeAsync(3 * CONFIRMATION_RETRY_MS));
  expect(resume).not.toHaveBeenCalled();
  phone.server.cannotReachStore = false;
  await act(() => jest.advanceTimersByTimeAsync(CONFIRMATION_RETRY_MS));
  await waitFor(() => expect(resume).toHaveBeenCalledTimes(1));
});

test("restore tells nothing to restore from a failure", async () => {
  await showPaywall();
  await press("Restore");
  expect(await screen.findByText(/^Nothing to restore/)).toBeOnTheScreen();
  phone.native.syncError = "sync-error";
  await press("Restore");
  expect(await screen.findByText(/could not be restored/)).toBeOnTheScreen();
});

test("scenario 30: restore asks before it moves a subscription, then resumes", async () => {
  phone.subscribed("fitness", {}, SOMEONE_ELSE);
  await showPaywall("recalculate");
  await press("Restore");
  await press("Leave it there");
  expect(await screen.findByText(/stays with the other account/)).toBeOnTheScreen();
  await press("Restore");
  await press("Move it to this account");
  expect(await screen.findByText("Subscription restored. You are on Fitness.")).toBeOnTheScreen();
  expect(resume).toHaveBeenCalledTimes(1);
});

test("scenario 31: beside a subscription from the other store, an iPhone sells, names and links nothing", async () => {
  phone.subscribed("fitness", { store: "google", isOnThisPhone: false });
  await showPaywall();
  expect(await screen.findByText(/You subscribed through another app store/)).toBeOnTheScreen();
  expect(tier("PT Plus")).toBeDisabled();
  expect(screen.queryByRole("link", { name: /Manage/ })).toBeNull();
});

test("an offering that fails to load can be tried again, and restore and the legal links stay", async () => {
  jest.spyOn(phone.native, "fetchProducts").mockRejectedValueOnce(new Error("network-error"));
  renderScreen(<App />);
  expect(await screen.findByText("Prices are unavailable")).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: "Restore" })).toBeEnabled();
  expect(screen.getAllByRole("link", { name: /Terms of use|Privacy policy/ })).toHaveLength(2);
  await press("Retry");
  expect(await screen.findByRole("button", { name: /^Buy/ })).toBeOnTheScreen();
});

test("a 402 from any call opens the paywall for its feature", async () => {
  await showPaywall();
  phone.api.on({
    getWatchWorkouts: () => Promise.reject(refusal(402, "payment_required", "", { feature: "watchTargets" })),
  });
  await act(() => call("getWatchWorkouts").catch(() => undefined));
  expect(router.navigate).toHaveBeenLastCalledWith({
    pathname: "/paywall",
    params: { feature: "watchTargets" },
  });
});
