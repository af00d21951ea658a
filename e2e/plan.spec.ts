import { randomUUID } from "node:crypto";

import { expect } from "@playwright/test";
import { isWalk } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn, tenKilometres, today } from "./support/athlete";
import { button, shownText } from "./support/locators";
import {
  comingWorkout,
  createRunner,
  ensureWorkoutToday,
  insistOnMove,
  readPlan,
  scrollPlanTo,
  tilesOn,
} from "./support/plan";
import { test } from "./support/test";

test("the season runs through every goal, with each week's hours and its recovery weeks", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  await athlete.api("POST", "/goals", {
    ...tenKilometres(),
    name: "Autumn half",
    distanceKm: 21.1,
    eventDate: inDays(220),
  });
  await signIn(page, athlete);
  await openTab(page, "Plan");

  await expect(shownText(page, "On course")).toBeVisible();
  await button(page, "Later goal").click();
  await expect(shownText(page, "Autumn half")).toBeVisible();
  await expect(shownText(page, "Longest run")).toBeVisible();
  await scrollPlanTo(shownText(page, /^Recovery week$/).first());
  await expect(page.getByRole("img", { name: /^Running \d h/ }).first()).toBeVisible();
  await expect(async () => {
    await page.mouse.wheel(0, 100_000);
    await expect(button(page, /^Autumn half,/)).toBeInViewport({ timeout: 500 });
  }).toPass();
});

test("a beginner's marathon in twelve weeks is called out of reach, with what would help", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, { goal: { name: "City marathon", distanceKm: 42.195 } });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await expect(button(page, /^City marathon.*Out of reach.*Longest run.*The event asks 2 h/)).toBeVisible();
  await openTab(page, "Plan");
  await expect(shownText(page, "What would help most")).toBeVisible();
});

test("a walk reads as a walk", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const { id } = await comingWorkout(athlete, isWalk);
  await signIn(page, athlete);
  await page.goto(`/workout/${id}`);
  await expect(shownText(page, /^Walking · /)).toBeVisible();
  await expect(shownText(page, /^Walk \d+ /).first()).toBeVisible();
  await expect(shownText(page, /^Run/)).toHaveCount(0);
});

test("Plan shows what was done, planned or not", async ({ page, request }) => {
  const athlete = await createRunner(request);
  const planned = await ensureWorkoutToday(athlete);
  const entry = { source: "manual", start: `${today()}T00:00:00Z`, startIsGuess: true, avgHr: 153 };
  const extraId = randomUUID();
  await athlete.api("POST", "/completed", {
    ...entry,
    id: randomUUID(),
    plannedId: planned.id,
    sport: "run",
    durationSec: 58 * 60,
  });
  await athlete.api("POST", "/completed", { ...entry, id: extraId, sport: "bike", durationSec: 20 * 60 });
  await signIn(page, athlete);
  await openTab(page, "Plan");
  await button(page, "Jump to today").click();

  await expect(tilesOn(page, today())).toContainText([/Done · 58 min · Load 78/, /Extra · 20 min · Load 27/]);
  await tilesOn(page, today()).last().click();
  await expect(page).toHaveURL(`/completed/${extraId}`);
});

test("a race ahead cannot be marked done, and a workout ahead can only be done today", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const race = await comingWorkout(athlete, ({ goalId }) => Boolean(goalId));
  await signIn(page, athlete);
  await page.goto(`/workout/${race.id}`);
  await expect(button(page, /^Open the goal/)).toBeVisible();
  await expect(button(page, /Mark done|Do it today/)).toHaveCount(0);

  await page.goto(`/workout/${(await comingWorkout(athlete)).id}`);
  await expect(button(page, "Do it today")).toBeVisible();
  await expect(button(page, "Mark done")).toHaveCount(0);
  await button(page, "Do it today").click();
  await insistOnMove(page);
  await button(page, "Mark done").click();
  await button(page, "Save workout").click();
  await expect(shownText(page, /^\w+ · Today$/)).toBeVisible();
  await expect
    .poll(async () => (await readPlan(athlete)).workouts.filter(({ state }) => state === "done"))
    .toMatchObject([{ date: today() }]);
});
