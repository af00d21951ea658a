import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import type { Entitlement } from "@tlp/core";
import { AppState, Linking } from "react-native";

import { aPhone } from "@/lib/billing/__tests__/support/phone";
import { storeReply } from "@/lib/cache";
import { anEntitlement, FREE } from "@/testing/entitlements";
import { aUser } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";
import { press } from "@/testing/gestures";
import { renderScreen, router } from "@/testing/render";

import { PaymentNotice, SubscriptionRow, SubscriptionScreen } from "..";

async function showSubscription(getEntitlement: Entitlement, user = aUser()) {
  const api = await signedInApi({ getEntitlement }, user);
  renderScreen(<SubscriptionScreen />);
  await screen.findByText("Restore purchases");
  return api;
}

test.each([
  ["scenario 1", { isTrial: true }, "PT Plus", /^Trial ends, and the first payment is due, on 1 Feb 2099/],
  ["scenarios 6, 8", {}, "PT Plus", "Renews on 1 Feb 2099"],
  ["scenario 3", { state: "pending" }, "Free", /^Your payment is pending/],
  ["scenario 7", { willRenew: false }, "PT Plus", "Ends on 1 Feb 2099"],
  ["scenarios 9, 13", { state: "expired" }, "Free", /PT Plus subscription has ended/],
  ["scenario 10", { state: "grace" }, "PT Plus", /Fix it in the App Store by 1 Feb 2099 to keep PT Plus/],
  [
    "scenarios 10, 15",
    { state: "grace", scheduledTier: "fitness" },
    "PT Plus",
    /2099, and you change to Fitness/,
  ],
  ["scenarios 7, 10", { state: "grace", willRenew: false }, "PT Plus", "Ends on 1 Feb 2099"],
  ["scenario 11", { state: "on_hold" }, "Free", /Fix it in the App Store to get your tier back/],
  ["scenario 15", { scheduledTier: "fitness" }, "PT Plus", "Changes to Fitness on 1 Feb 2099"],
  ["scenario 19", { state: "paused" }, "Free", /Resume it in/],
  ["scenario 20", { state: "revoked" }, "Free", /was refunded/],
  ["scenario 33", { isTest: true }, "PT Plus", "Test purchase"],
] as const)("%s: %j shows as %s", async (_, subscription, tier, words) => {
  await showSubscription(anEntitlement("pt_plus", subscription));
  expect(screen.getByRole("heading", { name: tier })).toBeOnTheScreen();
  expect(screen.getByText(words)).toBeOnTheScreen();
  expect(screen.getByRole("button", { name: /Manage in/ })).toBeOnTheScreen();
});

test("scenario 10: a payment problem links to the store, which is read again on return", async () => {
  const opening = jest.spyOn(Linking, "openURL").mockResolvedValue(true);
  const listening = jest.spyOn(AppState, "addEventListener").mockClear();
  const api = await showSubscription(anEntitlement("fitness", { state: "grace" }));
  fireEvent.press(screen.getByRole("link", { name: "Update payment method" }));
  expect(opening).toHaveBeenCalledWith("https://apps.apple.com/account/subscriptions");

  api.on({ refreshEntitlement: anEntitlement("fitness") });
  for (const [, listener] of listening.mock.calls) listener("active");
  expect(await screen.findByText("Active")).toBeOnTheScreen();
});

test("scenario 31: paying twice is warned of", async () => {
  await showSubscription({ ...anEntitlement("fitness"), payingTwice: true });
  expect(screen.getByText(/paying for more than one subscription/)).toBeOnTheScreen();
});

test("the renewal date is the athlete's own", async () => {
  await showSubscription(anEntitlement("fitness"), aUser({ timeZone: "Pacific/Auckland" }));
  expect(screen.getByText("Renews on 2 Feb 2099")).toBeOnTheScreen();
});

test("a free athlete is led to the paywall, and sees nothing that is paid", async () => {
  await showSubscription(FREE);
  expect(screen.queryByRole("switch")).toBeNull();
  expect(screen.queryByText(/Recalculate/)).toBeNull();
  fireEvent.press(screen.getByRole("button", { name: "See the paid tiers" }));
  await waitFor(() => expect(router.navigate).toHaveBeenCalledWith({ pathname: "/paywall" }));
});

test("PT Plus can switch overnight adaptation off, and a failed save puts the switch back", async () => {
  const api = await showSubscription(anEntitlement("pt_plus"));
  api.on({ updateMe: ({ body }) => aUser({ adaptOvernight: body.adaptOvernight }) });
  fireEvent.press(screen.getByRole("switch", { checked: true }));
  const switchedOff = await screen.findByRole("switch", { checked: false, disabled: false });
  expect(api.inputsOf("updateMe")).toEqual([{ body: { adaptOvernight: false } }]);

  api.offline = true;
  fireEvent.press(switchedOff);
  expect(await screen.findByText(/^No connection/)).toBeOnTheScreen();
  expect(await screen.findByRole("switch", { checked: false })).toBeOnTheScreen();
});

test("the row in Settings names the tier and a payment problem", async () => {
  await signedInApi({ getEntitlement: anEntitlement("fitness", { state: "grace" }) });
  renderScreen(<SubscriptionRow />);
  expect(await screen.findByText("Payment problem")).toBeOnTheScreen();
  expect(screen.getByText("Fitness")).toBeOnTheScreen();
});

test.each([
  [{ state: "grace" }, true],
  [{ state: "on_hold" }, true],
  [{ state: "on_hold", willRenew: false }, false],
  [{ state: "active" }, false],
  [{ state: "expired" }, false],
] as const)("Today tells of %j: %s", async (subscription, isTold) => {
  await signedInApi();
  storeReply("getEntitlement", anEntitlement("fitness", subscription));
  renderScreen(<PaymentNotice />);
  expect(screen.queryAllByText(/payment|subscription/).length > 0).toBe(isTold);
});

test("the word that a subscription was restored goes when the subscription does", async () => {
  (await aPhone("iOS")).subscribed("fitness");
  renderScreen(<SubscriptionScreen />);
  await press("Restore purchases");
  await screen.findByText("Subscription restored. You are on Fitness.");

  act(() => storeReply("getEntitlement", anEntitlement("fitness", { state: "revoked" })));
  await screen.findByText(/was refunded/);
  expect(screen.queryByText(/^Subscription restored/)).toBeNull();
});
