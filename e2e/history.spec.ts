import { expect } from "@playwright/test";

import { createAthlete, openTab, signIn } from "./support/athlete";
import { button } from "./support/locators";
import { field, openHistory, record, stored } from "./support/record";
import { test } from "./support/test";

const EMPTY = "No workouts yet – log one or sync health data.";

test("acceptance 5: 60 minutes at 153 with a threshold of 170 shows a load of 81", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await openHistory(page, athlete);
  await expect(page.getByText(EMPTY)).toBeVisible();

  await button(page, "Log workout").click();
  await field(page, "Duration").fill("60");
  await expect(page.getByText("= 42, estimated")).toBeVisible();
  await field(page, "Average heart rate").fill("153");
  await expect(page.getByText("60 min at 153 of 170 bpm = 81")).toBeVisible();
  await button(page, "Save workout").click();

  await expect(button(page, /^Running 1 h Today 81 Load/)).toBeVisible();
  expect(await stored(athlete)).toMatchObject([{ load: 81, source: "manual" }]);
});

test("acceptance 6: syncing twice imports the 3 workouts once, with daily steps", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await openHistory(page, athlete);
  const imported = button(page, /Imported/);

  await button(page, "Sync").click();
  await expect(imported).toHaveCount(3);
  await button(page, "Sync").click();
  await expect(page.getByText("Health data is up to date")).toBeVisible();
  await expect(imported).toHaveCount(3);
  await expect(page.getByText(/^[\d,]+ steps today$/)).toBeVisible();

  await page.getByRole("radio", { name: "Daily health" }).click();
  await expect(page.getByText(/^[\d,]+ steps$/).first()).toBeVisible();
  await expect(page.getByText(/^\d+ bpm at rest$/).first()).toBeVisible();
  await expect.poll(() => athlete.api("GET", "/daily-health")).toHaveLength(30);
  expect(await stored(athlete)).toHaveLength(3);
});

test("a new phone's first sync adds no copies, and brings back nothing deleted", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await openHistory(page, athlete);
  await button(page, "Sync").click();
  await page.getByRole("button", { name: /^Cycling.*Imported/ }).click();
  await button(page, "Delete workout").click();
  await button(page, "Delete").click();
  await expect.poll(() => stored(athlete)).toHaveLength(2);

  const newPhone = await (await page.context().browser()!.newContext()).newPage();
  await openHistory(newPhone, athlete);
  const lastWrite = newPhone.waitForResponse((reply) => reply.request().method() === "PUT");
  await button(newPhone, "Sync").click();
  await lastWrite;
  await expect(button(newPhone, /Imported/)).toHaveCount(2);
  expect(await stored(athlete)).toHaveLength(2);
  await newPhone.context().close();
});

test("acceptance 7: with permission denied History explains, and logging works", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await signIn(page, athlete);
  await openTab(page, "Settings");
  await page.getByRole("switch", { name: "Health permission" }).click();
  const toggle = page.getByRole("switch", { name: "Sync health data" });
  await toggle.click();
  await expect(page.getByText("Permission to read health data was denied")).toBeVisible();
  await expect(toggle).not.toBeChecked();

  await page.goto("/history");
  await expect(page.getByText("Permission to read health data was denied")).toBeVisible();
  await button(page, "Log workout").click();
  await field(page, "Duration").fill("45");
  await button(page, "Save workout").click();
  await expect(button(page, /^Running 45 min Today 32 Estimated/)).toBeVisible();
  expect(await stored(athlete)).toMatchObject([{ source: "manual" }]);
});

test("a 15-hour recording is corrected without losing a second of it", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await record(athlete, 3, { durationSec: 56_789, avgHr: 120, distanceM: 101_234.5 });
  await openHistory(page, athlete);
  await button(page, /^Running/).click();
  await button(page, "Correct workout").click();
  await page.getByRole("radio", { name: "Cross-country skiing" }).click();
  await field(page, "Average heart rate").fill("125");

  const sent = page.waitForRequest((call) => call.method() === "PUT");
  await button(page, "Save workout").click();
  expect((await sent).postDataJSON()).toEqual({ sport: "xcski", avgHr: 125 });
  await expect(page.getByRole("heading", { name: "Cross-country skiing" })).toBeVisible();
  await expect(page.getByText("946.5 min at 125 of 170 bpm = 853")).toBeVisible();
  await expect
    .poll(() => stored(athlete))
    .toMatchObject([{ durationSec: 56_789, distanceM: 101_234.5, avgHr: 125 }]);
});

test("older workouts load as the list is scrolled", async ({ page, request }) => {
  const athlete = await createAthlete(request, { goal: null });
  for (let daysAgo = 1; daysAgo < 60; daysAgo++) await record(athlete, daysAgo);
  await record(athlete, 60, { sport: "mtb" });
  await openHistory(page, athlete);
  await expect(page.getByRole("img", { name: /^Fitness, fatigue and form/ })).toBeVisible();

  await page.mouse.move(195, 600);
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(button(page, /^Mountain biking/)).toBeVisible({ timeout: 500 });
  }).toPass();
});

test("a synced pool swim has pace and stroke-rate charts that answer a touch", async ({ page, request }) => {
  await openHistory(page, await createAthlete(request));
  await button(page, "Sync").click();
  await expect(button(page, /Imported/)).toHaveCount(3);
  await page.getByRole("radio", { name: "Swimming" }).click();

  await expect(page.getByRole("img", { name: /^Stroke rate/ })).toBeVisible();
  await page.getByRole("img", { name: /^Swim pace/ }).tap({ position: { x: 10, y: 60 } });
  await expect(page.getByText("Length 1 · 25 m")).toBeVisible();
  await expect(page.getByText("2:04 /100 m")).toBeVisible();
});
