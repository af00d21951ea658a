import { expect, type Page } from "@playwright/test";
import { type Availability, dayOf, weekdayOf } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn, tenKilometres, type TestAthlete } from "./support/athlete";
import { button, heading } from "./support/locators";
import { giveTier } from "./support/paid-tiers";
import { createRunner, readPlan, weekOf } from "./support/plan";
import { test } from "./support/test";

async function openAvailability(page: Page, athlete: TestAthlete): Promise<void> {
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await page.getByRole("button", { name: /^Availability/ }).click();
}

test("a changed week is saved, and the plan then needs recalculation", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await openAvailability(page, athlete);
  const save = page.getByRole("button", { name: "Save", exact: true });

  await page.getByRole("textbox", { name: "Saturday" }).fill("601");
  await save.click();
  await expect(page.getByRole("alert")).toContainText("from 0 to 600");

  await page.getByRole("textbox", { name: "Saturday" }).fill("180");
  await page.getByRole("button", { name: "Less time on Monday" }).click();
  await save.click();

  await expect(page.getByText("Saved. Your plan needs recalculation.")).toBeVisible();
  await expect(page.getByRole("button", { name: /Up to 8 h 45 min a week/ })).toBeVisible();
  const { weekdays } = await athlete.api<Availability>("GET", "/availability");
  expect(weekdays.map(({ maxMinutes }) => maxMinutes)).toEqual([60, 45, 60, 60, 60, 60, 180]);
  expect(await athlete.api("GET", "/plan")).toMatchObject({ status: "stale" });
});

test("an exception is checked, saved and removed", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await openAvailability(page, athlete);
  const exceptions = async () => (await athlete.api<Availability>("GET", "/availability")).exceptions;

  await page.getByRole("button", { name: "Add exception" }).click();
  await page.getByRole("radio", { name: "Travel" }).click();
  await page.getByLabel("First day").fill(inDays(10));
  await page.getByLabel("Last day").fill(inDays(9));
  await page.getByRole("button", { name: "Save exception" }).click();
  await expect(page.getByRole("alert")).toContainText("The end cannot be before the start.");

  await page.getByLabel("Last day").fill(inDays(14));
  await page.getByRole("button", { name: "Save exception" }).click();
  const row = page.getByRole("button", { name: /Travel · No training/ });
  await row.click();
  expect(await exceptions()).toEqual([
    { start: inDays(10), end: inDays(14), reason: "travel", maxMinutes: 0 },
  ]);

  await page.getByRole("button", { name: "Remove exception" }).click();
  await page.getByRole("button", { name: "Remove", exact: true }).click();
  await expect(page.getByText("Away, ill, injured or on holiday?")).toBeVisible();
  expect(await exceptions()).toEqual([]);
  expect((await readPlan(athlete)).status).toBe("current");
});

test("a save keeps what another device has changed meanwhile", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await openAvailability(page, athlete);
  await page.getByRole("textbox", { name: "Saturday" }).fill("180");

  const trip = { start: inDays(30), end: inDays(31), reason: "travel", maxMinutes: 0 };
  const elsewhere = weekOf(60).map((day) => (day.weekday === 2 ? { ...day, maxMinutes: 30 } : day));
  await athlete.api("PUT", "/availability", { weekdays: elsewhere, exceptions: [trip] });
  await button(page, "Save").click();
  await expect(page).toHaveURL("/goals");

  const { weekdays, exceptions } = await athlete.api<Availability>("GET", "/availability");
  expect(weekdays.map(({ maxMinutes }) => maxMinutes)).toEqual([60, 60, 30, 60, 60, 60, 180]);
  expect(exceptions).toEqual([trip]);
});

test("a second tap on Save does not land on the screen below", async ({ page, request }) => {
  await signIn(page, await createAthlete(request));
  await openTab(page, "Settings");
  await button(page, /^Availability/).click();
  await button(page, "Save").dblclick({ delay: 100 });
  await expect(page.getByRole("tab", { name: "Settings" })).toHaveAttribute("aria-selected", "true");
});

test("swimming is kept to the days with a pool", async ({ page, request }) => {
  const athlete = await createAthlete(request, { profile: { sports: ["triathlon"] }, goal: null });
  await openAvailability(page, athlete);
  await button(page, "Choose sports by weekday").click();
  for (const day of ["Monday", "Wednesday", "Friday", "Saturday", "Sunday"]) {
    await page.getByLabel(`Sports on ${day}`).getByRole("checkbox", { name: "Swimming" }).click();
  }
  await button(page, "Save").click();
  await expect(page).toHaveURL("/goals");

  await athlete.api("POST", "/goals", { ...tenKilometres(), sport: "triathlon", distanceKm: 25.75 });
  const swims = (await readPlan(athlete)).workouts.filter(({ sport }) => sport === "swim");
  expect(new Set(swims.map(({ date }) => weekdayOf(dayOf(date))))).toEqual(new Set([2, 4]));
});

test("an injured runner who can still cycle gets rides in place of runs", async ({ page, request }) => {
  const athlete = await createRunner(request);
  await giveTier(athlete, "fitness");
  await openAvailability(page, athlete);
  await button(page, "Add exception").click();
  await page.getByRole("radio", { name: "Injury" }).click();
  await page.getByRole("checkbox", { name: "Cycling" }).click();
  await page.getByLabel("Last day").fill(inDays(13));
  await button(page, "Save exception").click();
  await expect(button(page, /Injury · Only cycling/)).toBeVisible();

  await button(page, "Recalculate").click();
  await expect(heading(page, "What would change")).toBeVisible();
  await button(page, "Recalculate").click();
  await expect(page.getByText("Plan recalculated")).toBeVisible();
  const whileInjured = (await readPlan(athlete)).workouts.filter(({ date }) => date <= inDays(13));
  expect(new Set(whileInjured.map(({ sport }) => sport))).toEqual(new Set(["bike"]));
});
