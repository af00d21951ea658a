import { expect, type Page } from "@playwright/test";
import { addDays, type Goal, type Plan } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn, tenKilometres } from "./support/athlete";
import { test } from "./support/test";

const button = (page: Page, name: string | RegExp) => page.getByRole("button", { name });

test("acceptance 2: an event 7 days ahead is blocked, citing the 14-day minimum", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, { goal: null });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, "Add goal").click();
  await page.getByLabel("Name", { exact: true }).fill("Next week’s 10 km");
  await page.getByLabel("Event date").fill(inDays(7));
  await page.getByRole("radio", { name: "10 km" }).click();
  await button(page, "Save goal").click();

  await expect(page.getByRole("alert")).toContainText("The event must be at least 14 days ahead.");
  await expect(page.getByLabel("Name", { exact: true })).toHaveValue("Next week’s 10 km");
  expect(await athlete.api("GET", "/goals")).toEqual([]);

  await page.getByLabel("Event date").fill(inDays(14));
  await button(page, "Save goal").click();
  await expect(page.getByRole("tab", { name: "Plan" })).toHaveAttribute("aria-selected", "true");
  const plan = await athlete.api<Plan>("GET", "/plan");
  expect(plan.raceDay?.date).toBe(inDays(14));
});

test("renaming a goal in miles keeps its distance and its plan", async ({ page, request }) => {
  const athlete = await createAthlete(request, {
    profile: { units: "imperial" },
    goal: { distanceKm: 12.345 },
  });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /Spring 10 km.*7\.67 mi.*12 weeks to go.*Priority A/).click();
  await page.getByLabel("Name", { exact: true }).fill("<b>Round the lake</b>");
  await button(page, "Save goal").click();

  await expect(button(page, "<b>Round the lake</b>")).toBeVisible();
  expect(await athlete.api<Goal[]>("GET", "/goals")).toMatchObject([{ distanceKm: 12.345 }]);
  expect(await athlete.api<Plan>("GET", "/plan")).toMatchObject({ version: 1 });
});

test("deleting the A goal asks first, then offers a new one and plans for it", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const autumn = { ...tenKilometres(), name: "Autumn half", eventDate: inDays(150), priority: "B" };
  const { id } = await athlete.api<Goal>("POST", "/goals", autumn);
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /Spring 10 km/).click();

  await button(page, "Delete goal").click();
  await button(page, "Cancel").click();
  expect(await athlete.api("GET", "/goals")).toHaveLength(2);

  await button(page, "Delete goal").click();
  await page.getByRole("button", { name: "Delete", exact: true }).click();
  await page
    .getByRole("dialog", { name: "Pick a new A goal" })
    .getByRole("button", { name: /Autumn half/ })
    .click();

  await expect(page.getByRole("tab", { name: "Plan" })).toHaveAttribute("aria-selected", "true");
  expect(await athlete.api("GET", "/goals")).toMatchObject([{ id, priority: "A" }]);
  expect(await athlete.api("GET", "/plan")).toMatchObject({ goalId: id, status: "current" });
});

test("a target time is read with its pace, kept, and taken away again", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const stored = async () => (await athlete.api<Goal[]>("GET", "/goals"))[0]?.targetTimeSec;
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /Spring 10 km/).click();
  await page.getByLabel("Target time").fill("55:00");
  await expect(page.getByText("0:55:00 means 5:30 /km.")).toBeVisible();
  await button(page, "Save goal").click();

  await button(page, /Target 0:55:00/).click();
  expect(await stored()).toBe(3300);
  await page.getByLabel("Target time").fill("");
  await button(page, "Save goal").click();
  await expect.poll(stored).toBeUndefined();
});

test("a deletion whose reply is lost is still reported as done", async ({ page, request }) => {
  const athlete = await createAthlete(request, { goal: { priority: "B" } });
  await page.route("**/api/goals/*", async (route) => {
    await route.fetch();
    await route.abort();
  });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /Spring 10 km/).click();
  await button(page, "Delete goal").click();
  await page.getByRole("button", { name: "Delete", exact: true }).click();

  await expect(page.getByText("Goal deleted")).toBeVisible();
  await expect(button(page, /Spring 10 km/)).toBeHidden();
});

test("a race that is under 14 days away can still be corrected", async ({ page, request }) => {
  const athlete = await createAthlete(request, { profile: { timeZone: "Etc/GMT+12" }, goal: null });
  const { today } = await athlete.api<Plan>("GET", "/plan");
  await athlete.api("POST", "/goals", { ...tenKilometres(), eventDate: addDays(today, 14) });
  // Twenty-six hours to the east, it is a later day whatever the hour.
  await athlete.api("PUT", "/me", { timeZone: "Pacific/Kiritimati" });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /1[23] days to go/).click();
  await page.getByRole("radio", { name: "5 km" }).click();
  await button(page, "Save goal").click();
  await expect.poll(() => athlete.api("GET", "/goals")).toMatchObject([{ distanceKm: 5 }]);
});
