import { randomUUID } from "node:crypto";

import { expect } from "@playwright/test";
import { addDays, daysBetween, isHardWorkout } from "@tlp/core";

import { inDays, signIn, today } from "./support/athlete";
import { button, shownText } from "./support/locators";
import { comingWorkout, createRunner, ensureWorkoutToday, readPlan, spelled } from "./support/plan";
import { test } from "./support/test";

const DAY_MS = 86_400_000;

test("after illness, a free athlete gets a safe version of today's workout, with the original on offer", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const { workouts } = await readPlan(athlete);
  for (const { id } of workouts.filter(({ date }) => date === today()))
    await athlete.api("DELETE", `/workouts/${id}`);
  const hard = await comingWorkout(athlete, isHardWorkout);
  const copyId = randomUUID();
  await athlete.api("PATCH", `/workouts/${hard.id}`, { date: today(), copyId });
  await athlete.api("PUT", "/availability", {
    exceptions: [{ start: inDays(-4), end: inDays(-1), reason: "illness" }],
  });
  const stored = async () => (await readPlan(athlete)).workouts.find(({ id }) => id === copyId);
  await signIn(page, athlete);

  await expect(shownText(page, "Made easier for today")).toBeVisible();
  await expect(shownText(page, /^Heart rate · Zone [12]$/)).toBeVisible();
  await button(page, "Use the original").click();
  await expect(shownText(page, /^Heart rate · Zone [345]$/)).toBeVisible();
  await expect.poll(stored).toMatchObject({ asPlanned: true });

  await button(page, "Use the safe version").click();
  await expect(shownText(page, "Made easier for today")).toBeVisible();
  await button(page, "Mark done").click();
  await button(page, "Save workout").click();
  await expect.poll(stored).toMatchObject({ state: "done" });
  expect((await stored())?.actualMin).toBeLessThanOrEqual(45);
  expect((await stored())?.actualLoad).toBeLessThan(hard.targetLoad);
});

test("after three weeks off, the plan says why it is stale, and the day's hard workout is eased", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const hard = await comingWorkout(
    athlete,
    (workout) => workout.date >= inDays(21) && isHardWorkout(workout),
  );
  // Only the phone lives through them, as it would with no connection.
  await page.addInitScript(`timekeeper.travel(Date.now() + ${daysBetween(today(), hard.date) * DAY_MS})`);
  await signIn(page, athlete);

  await expect(shownText(page, /^In the last 14 days you logged none of the .* planned$/)).toBeVisible();
  await expect(button(page, "Recalculate")).toBeVisible();
  await expect(shownText(page, "Made easier for today")).toBeVisible();
  await expect(shownText(page, /^Heart rate · Zone [12]$/)).toBeVisible();
});

test("an athlete who is too tired is told to rest, and warned if they train anyway", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  await ensureWorkoutToday(athlete);
  await athlete.api("POST", "/completed", {
    id: randomUUID(),
    source: "manual",
    sport: "bike",
    start: `${inDays(-1)}T06:00:00Z`,
    durationSec: 10 * 3600,
    avgHr: 140,
  });
  await signIn(page, athlete);

  await expect(shownText(page, /^Rest today$/)).toBeVisible();
  await expect(button(page, "Mark done")).toBeHidden();
  await button(page, "Use the original").click();
  await expect(shownText(page, /^Today's training would take your form to −\d\d/)).toBeVisible();
  await button(page, "Skip").click();
  await expect(shownText(page, "Today may be too much")).toBeHidden();
});

test("a move that puts two hard days together says so first", async ({ page, request }) => {
  const athlete = await createRunner(request);
  const first = await comingWorkout(
    athlete,
    (workout) => workout.date >= inDays(28) && isHardWorkout(workout),
  );
  const second = await comingWorkout(
    athlete,
    (workout) => workout.date > first.date && isHardWorkout(workout),
  );
  await signIn(page, athlete);
  await page.goto(`/workout/${first.id}`);
  await button(page, "Move").click();
  await button(page, "Show later days").click();

  const eve = button(page, new RegExp(`^${spelled(addDays(second.date, -1))}`));
  await expect(eve).toContainText("Hard days too close");
  await eve.click();
  await expect(button(page, "Move anyway")).toBeVisible();
  expect((await readPlan(athlete)).status).toBe("current");
});
