import { type APIRequestContext, expect, type Page } from "@playwright/test";
import type { Receipt } from "@tlp/core";

import { createAthlete, openTab, signIn } from "./support/athlete";
import { button, heading, shownText } from "./support/locators";
import { giveTier, openSubscription, skipNextWorkout, tierOf } from "./support/paid-tiers";
import { readPlan } from "./support/plan";
import { test } from "./support/test";

const BUY_FITNESS = "Buy for $4.99 a month";

const choose = (page: Page, name: string | RegExp) => page.getByRole("radio", { name }).click();
const chooseTier = (page: Page, name: string) =>
  page.getByRole("radiogroup", { name: "Tiers" }).getByRole("radio", { name }).click();

/** A free athlete with a skipped workout, stopped at the paywall. */
async function blockedAthlete(page: Page, request: APIRequestContext) {
  const athlete = await createAthlete(request);
  await skipNextWorkout(athlete);
  await signIn(page, athlete);
  await button(page, "Recalculate").click();
  await expect(button(page, BUY_FITNESS)).toBeVisible();
  return athlete;
}

test("skip, Recalculate, paywall, buy: the recalculation resumes by itself, once", async ({
  page,
  request,
}) => {
  const athlete = await blockedAthlete(page, request);
  await button(page, BUY_FITNESS).click();
  await expect(shownText(page, "Version 2 is now your plan.")).toBeVisible();

  await page.reload();
  await expect(shownText(page, "Your plan is up to date")).toBeVisible();
  expect(await readPlan(athlete)).toMatchObject({ status: "current", version: 2 });
  expect(await tierOf(athlete)).toBe("fitness");
});

test("a tier that lapses under an open preview leads through the paywall, and back", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await skipNextWorkout(athlete);
  await signIn(page, athlete);
  await button(page, "Recalculate").click();
  await expect(heading(page, "What would change")).toBeVisible();
  await giveTier(athlete, "free");
  await button(page, "Recalculate").click();
  await button(page, BUY_FITNESS).click();
  await expect(shownText(page, "Version 2 is now your plan.")).toBeVisible();
  await button(page, "Done").click();
  await expect(page.getByRole("tab", { name: "Today" })).toBeVisible();
});

test("cancel and failure leave the tier unchanged with a message, and closing forgets the recalculation", async ({
  page,
  request,
}) => {
  const athlete = await blockedAthlete(page, request);
  await choose(page, "Is cancelled");
  await button(page, BUY_FITNESS).click();
  await expect(shownText(page, "Cancelled. You were not charged")).toBeVisible();
  await choose(page, "Fails");
  await button(page, BUY_FITNESS).click();
  await expect(page.getByRole("alert")).toContainText("The purchase failed");
  expect(await tierOf(athlete)).toBe("free");

  await button(page, "Close").click();
  await openSubscription(page);
  await button(page, "See the paid tiers").click();
  await button(page, BUY_FITNESS).click();
  await expect(heading(page, "Fitness")).toBeVisible();
  expect(await readPlan(athlete)).toMatchObject({ status: "stale", version: 1 });
});

test("a pending payment unlocks nothing until it is approved", async ({ page, request }) => {
  const athlete = await blockedAthlete(page, request);
  await choose(page, "Stays pending");
  await button(page, BUY_FITNESS).click();
  await expect(shownText(page, "Your payment is pending")).toBeVisible();
  expect(await tierOf(athlete)).toBe("free");

  await athlete.api("POST", "/local/store/event", { event: "approve" });
  await button(page, "Check again").click();
  await expect(shownText(page, "Version 2 is now your plan.")).toBeVisible();
});

test("a charge that cannot be confirmed is pending across a restart, and then arrives by itself", async ({
  page,
  request,
}) => {
  await blockedAthlete(page, request);
  const confirmingCalls = /\/api\/(billing\/(verify|refresh)|entitlement)$/;
  await page.route("**/api/local/store/checkout", async (route) => {
    await page.route(confirmingCalls, (confirming) => confirming.abort());
    await route.continue();
  });
  await button(page, BUY_FITNESS).click();
  await expect(shownText(page, "Confirmation is pending")).toBeVisible();

  let verifications = 0;
  page.on("request", (sent) => (verifications += Number(sent.url().endsWith("/billing/verify"))));
  await page.goto("/subscription");
  await expect(shownText(page, "Confirmation is pending")).toBeVisible();
  // It retries on a timer, and not as fast as its calls fail.
  await page.waitForTimeout(2000);
  expect(verifications).toBeLessThan(8);
  await page.unroute(confirmingCalls);
  await expect(heading(page, "Fitness")).toBeVisible({ timeout: 30_000 });
  await expect(shownText(page, "Confirmation is pending")).toBeHidden();
});

test("restore finds nothing, then asks before it moves another account's subscription", async ({
  page,
  request,
}) => {
  const formerAccount = await createAthlete(request, { goal: null });
  await giveTier(formerAccount, "pt_basic");
  const athlete = await blockedAthlete(page, request);
  await button(page, "Restore").click();
  await expect(shownText(page, "Nothing to restore")).toBeVisible();

  // The phone's store account is now the one that paid for the former account.
  const receipts = await formerAccount.api<Receipt[]>("GET", "/local/store/receipts");
  await page.route("**/api/local/store/receipts", (route) => route.fulfill({ json: receipts }));
  await button(page, "Restore").click();
  await button(page, "Leave it there").click();
  await expect(shownText(page, "stays with the other account")).toBeVisible();
  expect([await tierOf(formerAccount), await tierOf(athlete)]).toEqual(["pt_basic", "free"]);

  await button(page, "Restore").click();
  await button(page, "Move it to this account").click();
  await expect(shownText(page, "Version 2 is now your plan.")).toBeVisible();
  expect([await tierOf(formerAccount), await tierOf(athlete)]).toEqual(["free", "pt_basic"]);
});

test("Manage subscription follows an upgrade, a downgrade, a payment problem, a lapse and a refund", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await signIn(page, athlete);
  await openSubscription(page);
  await expect(shownText(page, /^Renews on/)).toBeVisible();

  await button(page, "Change tier").click();
  await chooseTier(page, "PT Plus");
  await button(page, "Upgrade for $14.99 a month").click();
  await expect(heading(page, "PT Plus")).toBeVisible();
  await page.getByRole("switch", { name: "Adapt my plan overnight", checked: true }).click();
  await expect.poll(() => athlete.api("GET", "/me")).toMatchObject({ adaptOvernight: false });

  await button(page, "Change tier").click();
  await chooseTier(page, "Fitness");
  await button(page, "Switch to $4.99 a month").click();
  await expect(shownText(page, /^Changes to Fitness on/)).toBeVisible();
  expect(await tierOf(athlete)).toBe("pt_plus");
  await button(page, "Renew").click();
  await expect(heading(page, "Fitness")).toBeVisible();

  await button(page, "Fail a payment").click();
  await expect(shownText(page, /Fix it in Google Play by .* to keep Fitness/)).toBeVisible();
  await button(page, "Fix the payment").click();
  await button(page, "Stop renewing").click();
  await expect(shownText(page, /^Ends on/)).toBeVisible();
  await button(page, "Lapse").click();
  await expect(shownText(page, "Your Fitness subscription has ended")).toBeVisible();
  await expect(heading(page, "Free")).toBeVisible();

  await button(page, "See the paid tiers").click();
  await button(page, BUY_FITNESS).click();
  await expect(heading(page, "Fitness")).toBeVisible();
  await button(page, "Refund").click();
  await expect(shownText(page, "Your Fitness subscription was refunded")).toBeVisible();

  await button(page, "Back").click();
  await openTab(page, "Plan");
  await expect(shownText(page, "Spring 10 km").first()).toBeVisible();
  expect(await tierOf(athlete)).toBe("free");
});

test("the paywall says how many workouts would change, and keeps its links when prices fail", async ({
  page,
  request,
}) => {
  const athlete = await blockedAthlete(page, request);
  const { changeCount } = await athlete.api<{ changeCount: number }>("GET", "/plan/impact");
  const words = changeCount > 0 ? `would change ${changeCount} workout` : "no workout would change";
  await expect(shownText(page, words)).toBeVisible();

  await page.route("**/api/billing/setup", (route) => route.abort());
  await page.reload();
  await expect(shownText(page, "Prices are unavailable")).toBeVisible();
  await expect(page.getByRole("link", { name: /Terms of use|Privacy policy/ })).toHaveCount(2);
});

test("a failed payment shows on Today with the downgrade that was scheduled, until it is put right", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "pt_plus");
  await athlete.api("POST", "/local/store/checkout", { tier: "fitness" });
  await athlete.api("POST", "/local/store/event", { event: "failPayment" });
  await signIn(page, athlete);
  const notice = shownText(page, /^Your last payment did not go through.*you change to Fitness/);
  await expect(notice).toBeVisible();

  await openSubscription(page);
  await button(page, "Fix the payment").click();
  await expect(heading(page, "Fitness")).toBeVisible();
  await button(page, "Back").click();
  await openTab(page, "Today");
  await expect(notice).toBeHidden();
});

test("a pending upgrade shows across a restart until it settles, and no success outlives its tier", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await signIn(page, athlete);
  await openSubscription(page);
  await choose(page, "Stays pending");
  await button(page, "Change tier").click();
  await chooseTier(page, "PT Plus");
  await button(page, "Upgrade for $14.99 a month").click();
  const pending = shownText(page, "Your payment is pending. PT Plus starts");
  await expect(pending).toBeVisible();

  await page.goto("/subscription");
  await expect(pending).toBeVisible();
  await expect(heading(page, "Fitness")).toBeVisible();
  await button(page, "Approve payment").click();
  await expect(heading(page, "PT Plus")).toBeVisible();
  await expect(pending).toBeHidden();

  await button(page, "Restore purchases").click();
  await expect(shownText(page, "Subscription restored")).toBeVisible();
  await button(page, "Refund").click();
  await expect(heading(page, "Free")).toBeVisible();
  await expect(shownText(page, "Subscription restored")).toBeHidden();
});
