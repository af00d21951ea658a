import { expect, type Page } from "@playwright/test";
import { shownForm } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn } from "./support/athlete";
import { audit } from "./support/audit";
import { button, shownText } from "./support/locators";
import { ensureWorkoutToday, readPlan, spelled } from "./support/plan";
import { field, stored } from "./support/record";
import { test } from "./support/test";

const API = "**/api/**";

/** Only the API is cut off, so that the page itself can load again, as an installed app does. */
async function goOffline(page: Page) {
  await page.waitForFunction(() =>
    ["getPlan", "listCompleted", "listGoals", "getTrainingHistory"].every((name) =>
      JSON.stringify(localStorage).includes(name),
    ),
  );
  await page.route(API, (route) => route.abort("internetdisconnected"));
}

async function logAnHour(page: Page) {
  await page.getByLabel("Duration", { exact: true }).fill("60");
  await page.getByLabel("Average heart rate", { exact: true }).fill("153");
  await button(page, "Save workout").click();
}

/** As Today's gauge has them, after checking that History's chart ends on the same. */
async function formOnScreen(page: Page) {
  await openTab(page, "Today");
  const gauge = await page.getByRole("img", { name: /^Form / }).getAttribute("aria-label");
  const [, fitness, fatigue] = /Fitness (\d+), fatigue (\d+)/.exec(gauge!)!.map(Number);
  await openTab(page, "History");
  const ends = new RegExp(
    `Fitness starts at \\d+ and ends at ${fitness},.*Fatigue starts at \\d+ and ends at ${fatigue},`,
  );
  await expect(page.getByRole("img", { name: ends })).toBeVisible();
  return { fitness, fatigue };
}

test("offline, Today and History show the form that the server then works out", async ({ page, request }) => {
  const athlete = await createAthlete(request, { profile: { weeklyHours: 4 } });
  await signIn(page, athlete);
  await goOffline(page);
  await button(page, "Log workout").click();
  await field(page, "Duration").fill("4h");
  await field(page, "Average heart rate").fill("160");
  await field(page, "Date").fill(inDays(-1));
  await button(page, "Save workout").click();
  await expect(shownText(page, /^1 change is saved on your phone/)).toBeVisible();
  const offline = await formOnScreen(page);
  expect(offline.fatigue! - offline.fitness!).toBeGreaterThan(10);

  await page.unroute(API);
  await expect.poll(() => stored(athlete)).toHaveLength(1);
  expect(shownForm((await readPlan(athlete)).form)).toMatchObject(offline);
});

test("a workout logged offline outlives a restart, and arrives once on reconnecting", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const { id } = await ensureWorkoutToday(athlete);
  await signIn(page, athlete);
  await goOffline(page);
  await button(page, "Mark done").click();
  await button(page, "Change details").click();
  await logAnHour(page);
  await expect(page.getByText("Actual load")).toBeVisible();

  await page.reload();
  await expect(page.getByText(/^1 change is saved on your phone/)).toBeVisible();
  await expect(page.getByText("Actual load")).toBeVisible();
  expect(await stored(athlete)).toEqual([]);

  await page.unroute(API);
  await expect(page.getByText("You are offline")).toBeHidden();
  await expect.poll(() => stored(athlete)).toMatchObject([{ plannedId: id, load: 81 }]);
  await page.reload();
  await openTab(page, "History");
  await expect(button(page, / 81 Load$/)).toHaveCount(1);
  expect(await stored(athlete)).toHaveLength(1);
});

test("a workout whose reply is lost counts once, while it waits and when it is sent again", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await signIn(page, athlete);
  await page.route("**/api/completed", async (route) => {
    if (route.request().method() !== "POST") return route.fallback();
    await route.fetch();
    await route.abort("connectionreset");
  });
  await button(page, "Log workout").click();
  await logAnHour(page);
  await expect(page.getByText(/^1 change is saved on your phone/)).toBeVisible();
  const reread = page.waitForResponse("**/api/plan");
  await page.reload();
  await reread;
  expect(shownForm((await readPlan(athlete)).form)).toMatchObject(await formOnScreen(page));
  await expect(button(page, /^Running/)).toHaveCount(1);

  await page.unrouteAll({ behavior: "wait" });
  await expect(shownText(page, /^1 change is saved on your phone/)).toBeHidden();
  expect(await stored(athlete)).toHaveLength(1);
});

test("weeks later and still offline, Today and Plan open on the day that it then is", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const later = (await readPlan(athlete)).workouts.find(({ date }) => date >= inDays(30))!;
  await signIn(page, athlete);
  await goOffline(page);

  await page.clock.setSystemTime(`${later.date}T09:00:00Z`);
  await page.reload();
  await expect(page.getByText(spelled(later.date), { exact: true })).toBeVisible();
  await expect(button(page, "Mark done")).toBeVisible();
  await openTab(page, "Plan");
  await expect(button(page, /^Show \d earlier weeks$/)).toBeVisible();
});

test("a change that the server refuses is shown, and those after it still arrive", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const { id } = await ensureWorkoutToday(athlete);
  await signIn(page, athlete);
  await goOffline(page);
  await button(page, "Skip").click();
  await button(page, "Log workout").click();
  await logAnHour(page);
  await expect(page.getByText(/^2 changes are saved on your phone/)).toBeVisible();

  // Meanwhile, on another phone.
  await athlete.api("DELETE", `/workouts/${id}`);
  await page.unroute(API);
  await expect(page.getByText("That workout is no longer in your plan.")).toBeVisible();
  await expect.poll(() => stored(athlete)).toHaveLength(1);
  await audit(page, "refused");
  await button(page, "Discard").click();
  await expect(page.getByText("That workout is no longer in your plan.")).toBeHidden();
});
