import { randomUUID } from "node:crypto";

import { expect } from "@playwright/test";
import type { PlanPreview } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn } from "./support/athlete";
import { button, heading, shownText } from "./support/locators";
import { giveTier, nextWorkoutOf, skipNextWorkout, tierOf } from "./support/paid-tiers";
import { ensureWorkoutToday, readPlan, scrollPlanTo, tilesOn } from "./support/plan";
import { test } from "./support/test";

test("acceptance 3: on the free tier, a skip and Recalculate open the paywall, and the plan stays stale", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const workout = await nextWorkoutOf(athlete);
  await signIn(page, athlete);
  await openTab(page, "Plan");
  await scrollPlanTo(tilesOn(page, workout.date).first());
  await tilesOn(page, workout.date).first().click();
  await button(page, "Skip").click();
  await button(page, "Back").click();
  await button(page, "Recalculate").click();

  await expect(heading(page, "Subscribe to recalculate")).toBeVisible();
  await expect(page.getByRole("radiogroup", { name: "Tiers" }).getByRole("radio")).toHaveText([
    /Fitness.*\$4\.99/,
    /PT Basic.*\$9\.99/,
    /PT Plus.*\$14\.99/,
  ]);
  await button(page, "Close").click();
  await expect(shownText(page, "Your plan needs recalculation")).toBeVisible();
  expect(await readPlan(athlete)).toMatchObject({
    status: "stale",
    version: 1,
    pendingChanges: [{ kind: "skipped", refId: workout.id }],
  });
});

test("acceptance 4: on a paid tier, five days of travel are emptied, and done workouts stay", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  const planned = await ensureWorkoutToday(athlete);
  const start = new Date().toISOString();
  await athlete.api("POST", "/completed", {
    id: randomUUID(),
    source: "manual",
    plannedId: planned.id,
    sport: "run",
    start,
    durationSec: planned.durationMin * 60,
    avgHr: 145,
  });
  const before = await readPlan(athlete);
  const isTravelDay = ({ date }: { date: string }) => date >= inDays(3) && date <= inDays(7);
  const isDone = ({ state }: { state: string }) => state === "done";
  expect(before.workouts.filter(isTravelDay)).not.toEqual([]);
  expect(before.workouts.filter(isDone)).toHaveLength(1);

  await signIn(page, athlete);
  await openTab(page, "Settings");
  await button(page, /^Availability/).click();
  await button(page, "Add exception").click();
  await page.getByRole("radio", { name: "Travel" }).click();
  await page.getByLabel("First day", { exact: true }).fill(inDays(3));
  await page.getByLabel("Last day", { exact: true }).fill(inDays(7));
  await page.getByLabel("Minutes a day", { exact: true }).fill("0");
  await button(page, "Save exception").click();
  await expect(button(page, "Save exception")).toBeHidden();
  await button(page, "Back").click();
  await openTab(page, "Today");
  await button(page, "Recalculate").click();

  await expect(heading(page, "What would change")).toBeVisible();
  await expect(shownText(page, "Your availability changed")).toBeVisible();
  await expect(page.getByRole("img", { name: /^Weekly load, before and after/ })).toBeVisible();
  await expect(shownText(page, "You have less time that day.").first()).toBeVisible();
  const preview = await athlete.api<PlanPreview>("GET", "/plan/preview");
  await button(page, "Recalculate").click();
  await expect(shownText(page, `Version ${before.version + 1} is now your plan.`)).toBeVisible();

  const after = await readPlan(athlete);
  expect(after).toMatchObject({ status: "current", version: before.version + 1, pendingChanges: [] });
  expect(after.workouts.filter(isTravelDay)).toEqual([]);
  expect(after.workouts.filter(isDone)).toEqual(before.workouts.filter(isDone));
  expect(after.weeks.map(({ load }) => load)).toEqual(preview.weeks.map((week) => week.after));

  await button(page, "Done").click();
  await expect(page.getByRole("tab", { name: "Today" })).toBeVisible();
  await expect(shownText(page, "Your plan needs recalculation")).toBeHidden();
});

const travel = (from: number, to: number) => ({
  exceptions: [{ start: inDays(from), end: inDays(to), reason: "travel", maxMinutes: 0 }],
});

test("a change made after the preview is shown before it is saved, and undo brings the old plan back", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await athlete.api("PUT", "/availability", travel(3, 7));
  const before = await readPlan(athlete);
  await signIn(page, athlete);
  await button(page, "Recalculate").click();
  await expect(heading(page, "What would change")).toBeVisible();

  await athlete.api("PUT", "/availability", travel(10, 16));
  await button(page, "Recalculate").click();
  await expect(shownText(page, "The preview has changed")).toBeVisible();
  expect((await readPlan(athlete)).version).toBe(before.version);

  await button(page, "Recalculate").click();
  await expect(shownText(page, "Plan recalculated")).toBeVisible();
  expect((await readPlan(athlete)).workouts).not.toEqual(before.workouts);

  await button(page, "Undo recalculation").click();
  await expect(heading(page, "What would change")).toBeVisible();
  expect(await readPlan(athlete)).toMatchObject({ status: "stale", workouts: before.workouts });
});

test("offline, recalculation needs a connection, and goes on when there is one", async ({
  page,
  context,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await skipNextWorkout(athlete);
  await signIn(page, athlete);
  await expect(button(page, "Recalculate")).toBeVisible();
  await context.setOffline(true);
  await button(page, "Recalculate").click();
  await expect(shownText(page, "Recalculation needs a connection")).toBeVisible();
  await expect(shownText(page, /^You skipped/)).toBeVisible();

  await context.setOffline(false);
  await expect(heading(page, "What would change")).toBeVisible();
  await button(page, "Recalculate").click();
  await expect(shownText(page, "Version 2 is now your plan.")).toBeVisible();
});

test("after two recalculations, and on a tier that has lapsed, undo brings the old plan back", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "fitness");
  await athlete.api("PUT", "/availability", travel(3, 7));
  const before = await readPlan(athlete);
  await athlete.api("POST", "/plan/recalculate");
  await athlete.api("POST", "/plan/recalculate");
  await athlete.api("POST", "/local/store/event", { event: "lapse" });
  expect(await tierOf(athlete)).toBe("free");

  await signIn(page, athlete);
  await openTab(page, "Plan");
  await button(page, /^Last recalculation/).click();
  await button(page, "Undo recalculation").click();
  await expect(shownText(page, /^It would change \d+ workouts\./)).toBeVisible();
  expect((await readPlan(athlete)).workouts).toEqual(before.workouts);
});
